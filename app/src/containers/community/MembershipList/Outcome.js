import { useTranslation } from 'react-i18next';

import { formatPhone } from '../../../../../core/account/phoneEntry';
import AppText from '../../../components/AppText';
import EmptyState from '../../../components/EmptyState';
import Panel from '../../../components/Panel';

export default function Outcome({ verb, changed, waiting, skipped }) {
  const { t } = useTranslation('membershipList');
  return (
    <>
      <EmptyState
        compact={skipped.length > 0}
        drawing="community"
        title={t(`${verb}.done`, { count: changed })}
        message={waiting > 0 && t('waiting', { count: waiting })}
      />
      {skipped.length > 0 && (
        <Panel>
          <AppText bold>{t(`${verb}.skipped`)}</AppText>
          <AppText selectable>{skipped.map(formatPhone).join('\n')}</AppText>
        </Panel>
      )}
    </>
  );
}
