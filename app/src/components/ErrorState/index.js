import { useTranslation } from 'react-i18next';

import describeError from '../../utils/describeError';
import useAnnouncement from '../../utils/useAnnouncement';
import EmptyState from '../EmptyState';

/** For a request that failed with nothing cached to show. Trying again would not find what is gone. */
export default function ErrorState({ error, onRetry, ...rest }) {
  const { t } = useTranslation();
  const message = describeError(error);
  useAnnouncement(rest.message ?? message);
  const isGone = error?.status === 404;
  return (
    <EmptyState
      drawing={isGone ? 'search' : 'offline'}
      title={t(isGone ? 'failed.gone' : 'failed.title')}
      message={message}
      action={
        onRetry &&
        !isGone && {
          label: t('retry'),
          kind: 'secondary',
          onPress: () => onRetry(),
        }
      }
      {...rest}
    />
  );
}
