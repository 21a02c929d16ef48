import { useTranslation } from 'react-i18next';

import OfflineBanner from '../../../components/OfflineBanner';
import Screen from '../../../components/Screen';

export default function Frame({ go, isOnline, ...screen }) {
  const { t } = useTranslation('libraryAdmin');
  return (
    <Screen
      title={t('edit')}
      onBack={go.back}
      banner={<OfflineBanner visible={!isOnline} message={t('offline')} />}
      {...screen}
    />
  );
}
