import { useTranslation } from 'react-i18next';

import { useStoredEventQuery } from '../../../api/endpoints/events';
import Absent from '../Absent';

import Editor from './Editor';

// The form belongs to the version that it opened.
const ONCE = { refetchOnFocus: false, refetchOnReconnect: false };

export default function EventEditorScreen({ id, go }) {
  const { t } = useTranslation('eventsAdmin');
  const query = useStoredEventQuery(id, { ...ONCE, skip: !id });
  return !id || (query.currentData && !query.isFetching) ? (
    <Editor key={id} event={query.currentData} go={go} />
  ) : (
    <Absent title={t('edit')} query={query} go={go} />
  );
}
