import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import EmptyState from '../../../components/EmptyState';
import ErrorState from '../../../components/ErrorState';
import Screen from '../../../components/Screen';
import Skeleton from '../../../components/Skeleton';
import { selectIsOnline } from '../../../selectors/environment';

import LockedDevotion from './LockedDevotion';
import OpenDevotion from './OpenDevotion';
import useDevotion from './useDevotion';

function Absence({ query, isMissing, go }) {
  const { t } = useTranslation('devotion');
  const isOnline = useSelector(selectIsOnline);
  const action = {
    label: t('readToday'),
    kind: 'secondary',
    onPress: go.today,
  };
  if (isMissing || !isOnline) {
    const reason = isMissing ? 'missing' : 'notSaved';
    return (
      <EmptyState
        drawing={isMissing ? 'search' : 'offline'}
        title={t(`${reason}.title`)}
        message={t(`${reason}.message`)}
        action={action}
      />
    );
  }
  return query.isError && !query.isFetching ? (
    <ErrorState error={query.error} onRetry={query.refetch} />
  ) : (
    <Skeleton count={1} lines={8} />
  );
}

function OneDevotion({ id, at, go }) {
  const { t } = useTranslation('devotion');
  const { devotion, locked, ...absence } = useDevotion(id);
  if (devotion) {
    return <OpenDevotion {...{ devotion, at, go }} />;
  }
  if (locked) {
    return <LockedDevotion outline={locked} go={go} />;
  }
  return (
    <Screen title={t('title')} onBack={go.back}>
      <Absence {...absence} go={go} />
    </Screen>
  );
}

/** With `at: 'comments'` it opens on them. */
export default function Devotion(props) {
  return <OneDevotion key={props.id} {...props} />;
}
