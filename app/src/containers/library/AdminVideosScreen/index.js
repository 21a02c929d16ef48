import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';

import { useAdminVideosInfiniteQuery } from '../../../api/endpoints/library';
import AppText from '../../../components/AppText';
import Badge from '../../../components/Badge';
import EmptyState from '../../../components/EmptyState';
import PagedList from '../../../components/PagedList';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Screen from '../../../components/Screen';
import Stack from '../../../components/Stack';
import { useLayout } from '../../../theme';
import Thumbnail from '../Thumbnail';
import { factsOf } from '../describe';

import useStyles from './styles';

const CHECK_AFTER = 3000;
const STATUS_TONES = { converting: 'brand', failed: 'danger' };

function VideoRow({ video, go }) {
  const { t } = useTranslation('libraryAdmin');
  const styles = useStyles();
  const { isCramped } = useLayout();
  const { id, title, status, minTier } = video;
  const badge = STATUS_TONES[status]
    ? { label: t(`statuses.${status}`), tone: STATUS_TONES[status] }
    : { label: t(`tiers.${minTier}`), tone: minTier };
  const facts = factsOf(video, t);
  return (
    <Panel
      inset
      style={styles.row}
      label={[title, facts, badge.label].join(', ')}
      onPress={() => go.videoEditor({ id })}
    >
      <Stack row gap="md">
        {!isCramped && <Thumbnail video={video} style={styles.still} />}
        <Stack grow gap="xs">
          <AppText bold color="heading">
            {title}
          </AppText>
          <AppText variant="small" color="muted">
            {facts}
          </AppText>
          <Badge {...badge} />
        </Stack>
      </Stack>
    </Panel>
  );
}

export default function AdminVideosScreen({ go }) {
  const { t } = useTranslation('libraryAdmin');
  const query = useAdminVideosInfiniteQuery();
  const { data, isFetching, refetch } = query;
  const isConverting = data?.pages.some(({ items }) =>
    items.some(({ status }) => status === 'converting'),
  );
  useEffect(() => {
    const timer =
      isConverting && !isFetching && setTimeout(refetch, CHECK_AFTER);
    return () => clearTimeout(timer);
  }, [isConverting, isFetching, refetch]);

  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      scroll={false}
      width="wide"
      footer={
        <PillButton icon="plus" label={t('add')} onPress={go.videoEditor} />
      }
    >
      <PagedList
        grid
        query={query}
        renderItem={({ item }) => <VideoRow video={item} go={go} />}
        empty={
          <EmptyState
            drawing="library"
            title={t('library:empty.title')}
            message={t('empty')}
          />
        }
      />
    </Screen>
  );
}
