import { useTranslation } from 'react-i18next';

import { meetsTier, TIERS } from '../../../../../core/tiers';
import { useConfigQuery } from '../../../api/endpoints/account';
import { confirm, toast } from '../../../components/Overlays/requests';
import PillButton from '../../../components/PillButton';
import Stack from '../../../components/Stack';
import { useLayout } from '../../../theme';

import HowToJoin from './HowToJoin';
import Manage from './Manage';
import TierCard from './TierCard';
import useStyles from './styles';

const isPaidFor = ({ subscriptions }, tier) =>
  subscriptions.some(
    (held) =>
      held.status === 'active' &&
      (held.source === 'store'
        ? held.product === tier
        : meetsTier(held.product, tier)),
  );

/** The tiers side by side, with the ways to buy, cancel and restore. */
export default function Offer({ member, billing, needed }) {
  const { t } = useTranslation('paywall');
  const styles = useStyles();
  const { isWide } = useLayout();
  const { data: config } = useConfigQuery();
  const { products } = billing;

  function priceOf(tier) {
    const offer = products?.find(({ product }) => product === tier);
    return offer && t(`per.${offer.period}`, offer);
  }

  async function buy(tier) {
    const agreed = await confirm({
      title: t('buy.title', { tier: t(`tiers.${tier}`) }),
      message: t(config?.mode === 'local' ? 'buy.local' : 'buy.message', {
        price: priceOf(tier),
      }),
      confirmLabel: t('buy.confirm'),
    });
    if (agreed) {
      billing.run(tier, (store) => store.purchase(tier));
    }
  }

  const restore = () =>
    billing.run('restore', async (store) => {
      const found = await store.restore();
      toast(
        t(
          found && found.status !== 'expired' ? 'restored' : 'nothingToRestore',
        ),
      );
    });

  function markOf(tier) {
    if (tier === member.tier) {
      return 'current';
    }
    return tier === needed && !meetsTier(member.tier, tier)
      ? 'needed'
      : undefined;
  }

  // Stacked on a phone, the tier that the member came for leads.
  const stacked =
    needed === 'silver'
      ? ['silver', 'gold', 'bronze']
      : ['gold', 'silver', 'bronze'];

  return (
    <Stack gap="md" pad="md" style={isWide ? styles.wide : styles.column}>
      {member.subscription && <Manage member={member} billing={billing} />}
      {products?.length === 0 && (
        <HowToJoin email={config?.ministry.contactEmail} />
      )}
      <Stack row={isWide} gap="md" align="stretch">
        {(isWide ? TIERS : stacked).map((tier) => (
          <TierCard
            key={tier}
            tier={tier}
            mark={markOf(tier)}
            price={priceOf(tier) ?? t(`summary.${tier}`)}
            style={isWide && styles.beside}
            action={
              priceOf(tier) &&
              !isPaidFor(member, tier) && {
                label: t(tier === member.tier ? 'buy.keep' : 'buy.action', {
                  tier: t(`tiers.${tier}`),
                }),
                busy: billing.busy === tier,
                onPress: () => buy(tier),
              }
            }
          />
        ))}
      </Stack>
      <PillButton
        kind="quiet"
        label={t('restore')}
        busy={billing.busy === 'restore'}
        onPress={restore}
      />
    </Stack>
  );
}
