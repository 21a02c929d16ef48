import { useTranslation } from 'react-i18next';

import EmptyState from '../EmptyState';
import Screen from '../Screen';

export default function CrashScreen({ onRetry }) {
  const { t } = useTranslation();
  return (
    <Screen title={t('crash.bar')}>
      <EmptyState
        drawing="offline"
        title={t('crash.title')}
        message={t('crash.message')}
        action={{ label: t('crash.action'), onPress: () => onRetry() }}
      />
    </Screen>
  );
}
