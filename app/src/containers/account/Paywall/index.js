import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import {
  mayStartTrial,
  meetsTier,
  TRIAL_DAYS as days,
} from '../../../../../core/tiers';
import PillButton from '../../../components/PillButton';
import RetryStrip from '../../../components/RetryStrip';
import Screen from '../../../components/Screen';
import Stack from '../../../components/Stack';
import { selectMember } from '../../../selectors/account';
import describeMembership from '../../../utils/describeMembership';

import Hero from './Hero';
import Offer from './Offer';
import TierCard from './TierCard';
import useStyles from './styles';
import useBilling from './useBilling';

/** `tier` is what the member was stopped for. With `skippable` it is onboarding's offer. */
export default function Paywall({ go, next, tier: needed, skippable }) {
  const { t } = useTranslation('paywall');
  const styles = useStyles();
  const member = useSelector(selectMember);
  const billing = useBilling();
  const { tier, subscription } = member;
  const [arrivedAs] = useState(tier);
  const frame = {
    title: t('title'),
    onBack: go.back,
    width: 'full',
    padded: false,
  };
  const onward = <PillButton label={t('continue')} onPress={() => next()} />;

  // The key starts the welcome at the top, however far the offer was scrolled.
  if (!meetsTier(arrivedAs, tier)) {
    return (
      <Screen key="welcome" {...frame} footer={onward}>
        <Hero
          tier={tier}
          headline={t('welcome', { tier: t(`tiers.${tier}`) })}
          message={t(`opened.${tier}`)}
        />
        <Stack pad="md" style={styles.column}>
          <TierCard tier={tier} price={describeMembership(subscription)} />
        </Stack>
      </Screen>
    );
  }

  const offersTrial = mayStartTrial(member);
  const [headline, message] =
    tier === 'gold'
      ? ['atTheTop', 'opened.gold']
      : ['headline', offersTrial ? 'trial.offer' : 'promise'];
  return (
    <Screen
      {...frame}
      actions={[skippable && { label: t('skip'), onPress: () => next() }]}
      banner={
        <RetryStrip
          visible={Boolean(billing.failed)}
          onRetry={billing.reload}
        />
      }
      footer={
        offersTrial ? (
          <PillButton
            label={t('trial.start', { days })}
            busy={billing.busy === 'trial'}
            onPress={() => billing.run('trial', (store) => store.startTrial())}
          />
        ) : (
          skippable && onward
        )
      }
    >
      <Hero tier={tier} headline={t(headline)} message={t(message, { days })} />
      <Offer member={member} billing={billing} needed={needed} />
    </Screen>
  );
}
