import { useTranslation } from 'react-i18next';

import describeError from '../../utils/describeError';
import useAnnouncement from '../../utils/useAnnouncement';
import EmptyState from '../EmptyState';

/** For a request that failed with nothing cached to show. */
export default function ErrorState({ error, onRetry, ...rest }) {
  const { t } = useTranslation();
  const message = describeError(error);
  useAnnouncement(rest.message ?? message);
  return (
    <EmptyState
      drawing="offline"
      title={t('failed.title')}
      message={message}
      action={
        onRetry && {
          label: t('retry'),
          kind: 'secondary',
          onPress: () => onRetry(),
        }
      }
      {...rest}
    />
  );
}
