import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';

import { guidanceFor } from '../../../../../core/assistant/concern';
import { MAX_QUESTION } from '../../../../../core/assistant/limits';
import { MINUTE } from '../../../../../core/dates';
import { askQuestion } from '../../../actions/assistant';
import { useAllowanceQuery } from '../../../api/endpoints/assistant';
import AppText from '../../../components/AppText';
import Composer from '../../../components/Composer';
import OfflineBanner from '../../../components/OfflineBanner';
import Presence from '../../../components/Presence';
import RetryStrip from '../../../components/RetryStrip';
import Screen from '../../../components/Screen';
import useServerNow from '../../../hooks/useServerNow';
import { threadOpened } from '../../../reducers/assistant';
import { selectIsOnline } from '../../../selectors/environment';
import useNeedsRetry from '../../../utils/useNeedsRetry';
import ThreadList from '../ThreadList';

import Conversation from './Conversation';
import useStyles from './styles';
import useThread from './useThread';

/** How few questions are left when the count begins to show. */
const FEW = 5;

/** The questions left today, or undefined if the server has not said since the day began. */
function useQuestionsLeft() {
  const now = useServerNow(MINUTE);
  const { data } = useAllowanceQuery();
  return now < Date.parse(data?.resetsAt) ? data.remaining : undefined;
}

export default function AssistantScreen({ go }) {
  const { t } = useTranslation('assistant');
  const styles = useStyles();
  const dispatch = useDispatch();
  const isOnline = useSelector(selectIsOnline);
  const { threadId, exchanges, query, isSending } = useThread();
  const needsRetry = useNeedsRetry(query);
  const left = useQuestionsLeft();
  const [isListing, setListing] = useState(false);
  const [draft, setDraft] = useState('');

  const ask = (question) => dispatch(askQuestion(question));
  const send = (text) => {
    if (left === 0) {
      throw { status: 429, message: t('limitReached') };
    }
    ask({ text });
  };
  const isBlocked = !isOnline || left === 0;
  const count = left === 0 ? t('limitReached') : t('left', { count: left });

  return (
    <Screen
      title={t('title')}
      scroll={false}
      actions={[
        {
          icon: 'history',
          label: t('threads.title'),
          onPress: () => setListing(true),
        },
        {
          icon: 'square-edit-outline',
          label: t('threads.new'),
          onPress: () => dispatch(threadOpened(null)),
        },
      ]}
      banner={
        isOnline ? (
          <RetryStrip
            visible={needsRetry && Boolean(query.currentData)}
            onRetry={query.refetch}
          />
        ) : (
          <OfflineBanner message={t('offline')} />
        )
      }
    >
      <Conversation
        key={threadId}
        {...{ exchanges, query, go }}
        guidance={
          isBlocked && draft.trim()
            ? guidanceFor(draft, { isClear: false })
            : null
        }
        onAsk={isBlocked || isSending ? undefined : ask}
      />
      <View style={styles.foot}>
        <Composer
          label={t('field')}
          sendLabel={t('send')}
          maxLength={MAX_QUESTION}
          hint={left <= FEW ? count : undefined}
          disabled={!isOnline || isSending}
          onDraft={setDraft}
          onSend={send}
        />
        <AppText variant="caption" color="muted" center style={styles.caution}>
          {t('disclaimer')}
        </AppText>
      </View>
      <Presence>
        {isListing && (
          <ThreadList currentId={threadId} onClose={() => setListing(false)} />
        )}
      </Presence>
    </Screen>
  );
}
