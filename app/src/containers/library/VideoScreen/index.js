import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { MINUTE } from '../../../../../core/dates';
import {
  useVideoQuery,
  useVideoStreamQuery,
} from '../../../api/endpoints/library';
import AppText from '../../../components/AppText';
import Loaded from '../../../components/Loaded';
import OfflineBanner from '../../../components/OfflineBanner';
import Screen from '../../../components/Screen';
import Stack from '../../../components/Stack';
import TierLock from '../../../components/TierLock';
import { selectIsStaff, selectMayUse } from '../../../selectors/account';
import { selectIsOnline } from '../../../selectors/environment';
import ResumingPlayer from '../../video/ResumingPlayer';
import Theatre from '../../video/Theatre';
import useRefetchOnNewTier from '../../video/useRefetchOnNewTier';
import { factsOf } from '../describe';

function Watch({ video, go }) {
  const { t } = useTranslation('library');
  const { id, title, minTier } = video;
  const mayWatch = useSelector((state) => selectMayUse(state, minTier));
  const stream = useVideoStreamQuery(id, {
    skip: !mayWatch,
    pollingInterval: MINUTE,
  });
  // A player can hold many minutes in its buffer, so the server is asked if it may go on.
  const refusal =
    mayWatch && [403, 404].includes(stream.error?.status) ? stream.error : null;
  useRefetchOnNewTier(refusal, stream.refetch);
  const tier = mayWatch ? refusal?.tier : minTier;
  return (
    <>
      {!tier && (
        <Loaded query={refusal ? { ...stream, currentData: null } : stream}>
          {({ url }) => (
            <Theatre share={0.65}>
              <ResumingPlayer
                {...{ id, title, url }}
                onRetry={stream.refetch}
              />
            </Theatre>
          )}
        </Loaded>
      )}
      <Stack gap="xs" pad="md">
        <AppText variant="title" color="heading" level={2}>
          {title}
        </AppText>
        <AppText color="muted">{factsOf(video, t)}</AppText>
      </Stack>
      {tier && (
        <TierLock
          tier={tier}
          message={t('locked', { tier: t(`tiers.${tier}`) })}
          onPress={() => go.paywall({ tier })}
        />
      )}
    </>
  );
}

export default function VideoScreen({ id, go }) {
  const { t } = useTranslation('library');
  const query = useVideoQuery(id);
  const isOnline = useSelector(selectIsOnline);
  const isStaff = useSelector(selectIsStaff);
  return (
    <Screen
      title={t('video')}
      onBack={go.back}
      padded={!query.currentData}
      actions={[
        isStaff && {
          icon: 'pencil-outline',
          label: t('libraryAdmin:edit'),
          onPress: () => go.replace.videoEditor({ id }),
        },
      ]}
      banner={<OfflineBanner visible={!isOnline} message={t('offline')} />}
    >
      <Loaded query={query}>
        {(video) => <Watch key={id} video={video} go={go} />}
      </Loaded>
    </Screen>
  );
}
