import { useTranslation } from 'react-i18next';

import EmptyState from '../../../components/EmptyState';
import Loaded from '../../../components/Loaded';
import Screen from '../../../components/Screen';

/** True even while a saved copy is still at hand. */
export const isDeleted = (query) => query.error?.status === 404;

/** The screen in place of an event or a course that is loading, would not load or has been deleted. */
export default function Absent({ title, query, go }) {
  const { t } = useTranslation('event');
  return (
    <Screen title={title} onBack={go.back}>
      {isDeleted(query) ? (
        <EmptyState
          drawing="events"
          title={t('gone.title')}
          message={t('gone.message')}
          action={{ label: t('gone.action'), onPress: go.events }}
        />
      ) : (
        <Loaded query={query}>{() => null}</Loaded>
      )}
    </Screen>
  );
}
