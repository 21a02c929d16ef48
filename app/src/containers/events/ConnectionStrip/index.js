import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import OfflineBanner from '../../../components/OfflineBanner';
import RetryStrip from '../../../components/RetryStrip';
import { selectIsOnline } from '../../../selectors/environment';
import useNeedsRetry from '../../../utils/useNeedsRetry';

/** Over a saved copy of an event or a course: says why it may be out of date. */
export default function ConnectionStrip({ query }) {
  const { t } = useTranslation('events');
  const needsRetry = useNeedsRetry(query);
  return useSelector(selectIsOnline) ? (
    <RetryStrip visible={needsRetry} onRetry={query.refetch} />
  ) : (
    <OfflineBanner message={t('offline')} />
  );
}
