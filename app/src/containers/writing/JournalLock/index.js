import { useTranslation } from 'react-i18next';

import TierLock from '../../../components/TierLock';
import useGo from '../../../hooks/useGo';
import { useLayout } from '../../../theme';

/** The way to the Paywall: a row under writing that can only be read, or a page where there is none. */
export default function JournalLock({ hasWriting }) {
  const { t } = useTranslation('journal');
  const go = useGo();
  const { isCramped } = useLayout();
  // The row is pinned, and in large text its sentence would leave no room for the writing.
  const words = hasWriting
    ? {
        title: t('readOnly.title'),
        message: !isCramped && t('readOnly.message'),
      }
    : { message: t('locked') };
  return (
    <TierLock
      tier="silver"
      compact={hasWriting}
      onPress={() => go.paywall({ tier: 'silver' })}
      {...words}
    />
  );
}
