import i18n from '../i18n';

import { formatDate } from './format';

/** One line on where a subscription stands, such as 'Free trial until May 2, 2027'. */
export default function describeMembership(subscription, zone) {
  if (!subscription) {
    return i18n.t('membership:none');
  }
  const { status, source, product, periodEnd } = subscription;
  const state = status === 'active' && source === 'staff' ? 'granted' : status;
  return i18n.t(`membership:${state}`, {
    tier: i18n.t(`tiers.${product}`),
    date: formatDate(periodEnd, 'long', zone),
  });
}
