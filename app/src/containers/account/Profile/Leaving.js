import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';

import { deleteAccount, signOut } from '../../../actions/account';
import { useExportAccountMutation } from '../../../api/endpoints/account';
import ListRow from '../../../components/ListRow';
import {
  confirm,
  toast,
  toastError,
} from '../../../components/Overlays/requests';
import Panel from '../../../components/Panel';
import Section from '../../../components/Section';
import { saveFile } from '../../../device/files';
import { selectToday } from '../../../selectors/environment';
import { selectOutbox } from '../../../selectors/outbox';
import { selectEdits } from '../../../selectors/publishing';
import { selectHeldWriting } from '../../../selectors/writing';

/** Edits to a published or disputed devotion are never sent by themselves. */
const countUnpublished = (state) =>
  Object.keys(selectEdits(state)).filter(
    (id) => !selectOutbox(state).some(({ key }) => key === id),
  ).length;

/** Taking one's data, signing out and deleting the account. */
export default function Leaving() {
  const { t } = useTranslation('profile');
  const dispatch = useDispatch();
  const today = useSelector(selectToday);
  const unsent = useSelector(
    (state) =>
      selectOutbox(state).length + Object.keys(selectHeldWriting(state)).length,
  );
  const unpublished = useSelector(countUnpublished);
  const [exportAccount, exporting] = useExportAccountMutation();

  async function download() {
    const data = await exportAccount().unwrap();
    await saveFile({
      name: `my-data-${today}.json`,
      type: 'application/json',
      content: JSON.stringify(data, null, 2),
    });
  }

  async function leave() {
    const losses = [
      unsent && t('leave.unsent', { count: unsent }),
      unpublished && t('leave.unpublished', { count: unpublished }),
    ].filter(Boolean);
    const agreed = await confirm({
      title: t('leave.title'),
      message: losses.join('\n\n') || t('leave.message'),
      confirmLabel: t('signOut'),
      danger: losses.length > 0,
    });
    if (agreed) {
      dispatch(signOut());
    }
  }

  async function erase() {
    const agreed = await confirm({
      title: t('erase.title'),
      message: t('erase.message'),
      confirmLabel: t('erase.confirm'),
      danger: true,
    });
    if (agreed) {
      dispatch(deleteAccount()).then(() => toast(t('erase.done')), toastError);
    }
  }

  return (
    <Section title={t('data')}>
      <Panel flush>
        <ListRow
          divider
          icon="tray-arrow-down"
          title={t('export')}
          chevron={false}
          disabled={exporting.isLoading}
          trailing={exporting.isLoading && <ActivityIndicator aria-hidden />}
          onPress={() => download().catch(toastError)}
        />
        <ListRow
          divider
          icon="logout"
          title={t('signOut')}
          chevron={false}
          onPress={leave}
        />
        <ListRow
          danger
          icon="delete-outline"
          title={t('erase.action')}
          chevron={false}
          onPress={erase}
        />
      </Panel>
    </Section>
  );
}
