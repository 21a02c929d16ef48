import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useEndMembershipMutation } from '../../../api/endpoints/members';
import AppText from '../../../components/AppText';
import { confirm, toastError } from '../../../components/Overlays/requests';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Presence from '../../../components/Presence';
import Section from '../../../components/Section';
import Subscriptions from '../../../components/Subscriptions';
import { nameOf } from '../nameOf';

import GrantSheet from './GrantSheet';

export default function Membership({ member, onChanged }) {
  const { t } = useTranslation('member');
  const [endMembership, ending] = useEndMembershipMutation();
  const [isGranting, setIsGranting] = useState(false);
  const heldFrom = (wanted) =>
    member.subscriptions.find(
      ({ source, status }) => source === wanted && status !== 'expired',
    );
  const granted = heldFrom('staff');

  async function end() {
    const agreed = await confirm({
      title: t('end.title', { name: nameOf(member) }),
      message: t('end.message'),
      confirmLabel: t('end.confirm'),
      danger: true,
    });
    if (agreed) {
      await endMembership({ id: member.id })
        .unwrap()
        .then(onChanged, toastError);
    }
  }

  return (
    <Section title={t('profile:membership')}>
      <Panel>
        <Subscriptions member={member} />
        {heldFrom('store') && (
          <AppText variant="small" color="muted">
            {t('fromStore')}
          </AppText>
        )}
      </Panel>
      <PillButton
        label={t(granted ? 'renew' : 'grant')}
        onPress={() => setIsGranting(true)}
      />
      {(granted || heldFrom('trial')) && (
        <PillButton
          kind="quiet"
          label={t('end.action')}
          busy={ending.isLoading}
          onPress={end}
        />
      )}
      <Presence>
        {isGranting && (
          <GrantSheet
            member={member}
            granted={granted}
            onSaved={onChanged}
            onClose={() => setIsGranting(false)}
          />
        )}
      </Presence>
    </Section>
  );
}
