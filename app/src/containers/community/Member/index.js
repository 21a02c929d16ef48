import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import { refreshMember } from '../../../actions/account';
import {
  useMemberQuery,
  useSetRoleMutation,
} from '../../../api/endpoints/members';
import AppText from '../../../components/AppText';
import EmptyState from '../../../components/EmptyState';
import ListRow from '../../../components/ListRow';
import Loaded from '../../../components/Loaded';
import { confirm, toastError } from '../../../components/Overlays/requests';
import Panel from '../../../components/Panel';
import Portrait from '../../../components/Portrait';
import Screen from '../../../components/Screen';
import Stack from '../../../components/Stack';
import SwitchRow from '../../../components/SwitchRow';
import { selectMember } from '../../../selectors/account';
import { useLayout } from '../../../theme';
import { formatDate } from '../../../utils/format';
import { contactOf, nameOf } from '../nameOf';

import Membership from './Membership';

export default function Member({ go, id }) {
  const { t } = useTranslation('member');
  const { isCramped } = useLayout();
  const dispatch = useDispatch();
  const query = useMemberQuery(id);
  const [setRole] = useSetRoleMutation();
  const isSelf = useSelector(selectMember).id === id;

  async function changeRole(member, isStaff) {
    const role = isStaff ? 'admin' : 'member';
    const agreed = await confirm({
      title: t(`role.${role}.title`, { name: nameOf(member) }),
      message: t(`role.${role}.message`),
      confirmLabel: t(`role.${role}.confirm`),
      danger: !isStaff,
    });
    if (agreed) {
      await setRole({ id, role }).unwrap().catch(toastError);
    }
  }

  const changed = () => isSelf && dispatch(refreshMember());

  if (query.error?.status === 404) {
    return (
      <Screen title={t('title')} onBack={go.back}>
        <EmptyState
          drawing="community"
          title={t('gone.title')}
          message={t('gone.message')}
        />
      </Screen>
    );
  }

  return (
    <Screen title={t('title')} onBack={go.back}>
      <Loaded query={query}>
        {(member) => (
          <Stack gap="lg">
            <Panel>
              <Stack row={!isCramped} gap="md">
                <Portrait
                  name={member.displayName}
                  photoUrl={member.photoUrl}
                  size={64}
                />
                <Stack grow={!isCramped} gap={0}>
                  <AppText variant="title" level={2}>
                    {nameOf(member)}
                  </AppText>
                  <AppText selectable>
                    {member.displayName
                      ? contactOf(member)
                      : t('members:waiting')}
                  </AppText>
                  <AppText variant="small" color="muted">
                    {t('added', { date: formatDate(member.createdAt) })}
                  </AppText>
                </Stack>
              </Stack>
            </Panel>
            <Membership member={member} onChanged={changed} />
            <Panel flush>
              <ListRow
                divider
                icon="fire"
                title={t('streak')}
                onPress={() => go.memberStreak({ id })}
              />
              <SwitchRow
                icon="shield-account-outline"
                title={t('members:staff')}
                subtitle={t('role.about')}
                value={member.role === 'admin'}
                onChange={(isStaff) =>
                  changeRole(member, isStaff).then(changed)
                }
              />
            </Panel>
          </Stack>
        )}
      </Loaded>
    </Screen>
  );
}
