import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSelector } from 'react-redux';

import { COMMENT_LENGTH } from '../../../../../core/comments/limits';
import AppText from '../../../components/AppText';
import Composer from '../../../components/Composer';
import ErrorState from '../../../components/ErrorState';
import Notice from '../../../components/Notice';
import Skeleton from '../../../components/Skeleton';
import TierLock from '../../../components/TierLock';
import useLeaveGuard from '../../../hooks/useLeaveGuard';
import useRoom from '../../../hooks/useRoom';
import { selectMayUse, selectMember } from '../../../selectors/account';
import { selectIsOnline } from '../../../selectors/environment';
import usePostComment from '../usePostComment';

import Threads from './Threads';
import useStyles from './styles';

/** A devotion's comments under the box to write one, for a page that scrolls and pads its sides. */
export default function CommentList({ devotionId, go, onPosted }) {
  const { t } = useTranslation('comments');
  const styles = useStyles();
  const member = useSelector(selectMember);
  const mayPost = useSelector((state) => selectMayUse(state, 'silver'));
  const isOnline = useSelector(selectIsOnline);
  const room = useRoom('devotion', devotionId);
  const post = usePostComment({ devotionId });
  const [hasDraft, setHasDraft] = useState(false);
  useLeaveGuard(hasDraft && mayPost);

  function list() {
    if (room.refusal) {
      return (
        <AppText color="muted" style={styles.inset}>
          {t('closed')}
        </AppText>
      );
    }
    if (room.isLoaded) {
      return (
        <Threads room={room} mayPost={mayPost} disabled={!isOnline} go={go} />
      );
    }
    return (
      isOnline &&
      (room.error ? (
        <ErrorState compact error={room.error} onRetry={room.refresh} />
      ) : (
        <Skeleton inset count={1} lines={2} />
      ))
    );
  }

  return (
    <View testID="comments" style={styles.comments}>
      <AppText variant="title" level={2} style={styles.inset}>
        {t('title')}
      </AppText>
      {!isOnline && (
        <Notice
          tone="quiet"
          icon="cloud-off-outline"
          message={t('offline')}
          style={styles.inset}
        />
      )}
      {mayPost ? (
        <Composer
          label={t('write')}
          sendLabel={t('post')}
          person={member}
          maxLength={COMMENT_LENGTH}
          disabled={!isOnline || Boolean(room.refusal)}
          readOnly={!isOnline}
          onDraft={(text) => setHasDraft(text.trim() !== '')}
          onSend={async (body) => {
            await post(body);
            room.afterWrite();
            onPosted?.();
          }}
        />
      ) : (
        <View style={styles.inset}>
          <TierLock
            compact
            tier="silver"
            title={t('locked')}
            message={t('lockedWhy')}
            onPress={() => go.paywall({ tier: 'silver' })}
          />
        </View>
      )}
      {list()}
    </View>
  );
}
