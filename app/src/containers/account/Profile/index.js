import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { formatPhone } from '../../../../../core/account/phoneEntry';
import { useConfigQuery, useMeQuery } from '../../../api/endpoints/account';
import ListRow from '../../../components/ListRow';
import Panel from '../../../components/Panel';
import Presence from '../../../components/Presence';
import RetryStrip from '../../../components/RetryStrip';
import Screen from '../../../components/Screen';
import Section from '../../../components/Section';
import Stack from '../../../components/Stack';
import { selectMember } from '../../../selectors/account';
import { ThemeProvider } from '../../../theme';
import describeMembership from '../../../utils/describeMembership';
import useNeedsRetry from '../../../utils/useNeedsRetry';
import ReminderSettings from '../../streak/ReminderSettings';

import GoogleRow from './GoogleRow';
import Leaving from './Leaving';
import NameSheet from './NameSheet';
import Nameplate from './Nameplate';
import useStyles from './styles';

export default function Profile({ go }) {
  const { t } = useTranslation('profile');
  const styles = useStyles();
  const member = useSelector(selectMember);
  const me = useMeQuery();
  const sendsCodes = useConfigQuery().data?.phoneSignIn ?? true;
  const [isNaming, setIsNaming] = useState(false);
  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      width="full"
      padded={false}
      banner={<RetryStrip visible={useNeedsRetry(me)} onRetry={me.refetch} />}
    >
      <ThemeProvider palette="teal">
        <Nameplate member={member} />
      </ThemeProvider>
      <Stack gap="lg" pad="md" style={styles.column}>
        <Section title={t('membership')}>
          <Panel flush>
            <ListRow
              icon="medal-outline"
              title={t(`tiers.${member.tier}`)}
              subtitle={describeMembership(member.subscription)}
              onPress={() => go.paywall()}
            />
          </Panel>
        </Section>
        <ReminderSettings />
        <Section title={t('account')}>
          <Panel flush>
            <ListRow
              divider
              icon="account-outline"
              title={t('name')}
              subtitle={member.displayName}
              onPress={() => setIsNaming(true)}
            />
            {(sendsCodes || member.phoneE164) && (
              <ListRow
                icon="cellphone"
                title={t('phone:label')}
                subtitle={
                  member.phoneE164
                    ? formatPhone(member.phoneE164)
                    : t('addPhone')
                }
                onPress={sendsCodes ? () => go.changePhone() : undefined}
              />
            )}
            <GoogleRow member={member} />
          </Panel>
        </Section>
        <Leaving />
      </Stack>
      <Presence>
        {isNaming && <NameSheet onClose={() => setIsNaming(false)} />}
      </Presence>
    </Screen>
  );
}
