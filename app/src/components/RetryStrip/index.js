import { useTranslation } from 'react-i18next';

import { resendWaitingReads } from '../../utils/waitingReads';
import Notice from '../Notice';

/** Over cached content that could not be refreshed, or is slow to be. */
export default function RetryStrip({ visible = true, message, onRetry }) {
  const { t } = useTranslation();
  return visible ? (
    <Notice
      strip
      tone="warning"
      icon="refresh"
      message={message ?? t('retryStrip')}
      onPress={() => {
        resendWaitingReads();
        onRetry();
      }}
    />
  ) : null;
}
