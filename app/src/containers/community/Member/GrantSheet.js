import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { localDate } from '../../../../../core/dates';
import { grant } from '../../../../../core/members/schemas';
import { useGrantMembershipMutation } from '../../../api/endpoints/members';
import PillButton from '../../../components/PillButton';
import Sheet from '../../../components/Sheet';
import useSchemaForm from '../../../hooks/useSchemaForm';
import { selectToday } from '../../../selectors/environment';
import { zoneOrOwn } from '../../../utils/clock';
import GrantFields, { monthsAfter } from '../GrantFields';
import { nameOf } from '../nameOf';

/** A renewal counts from the last day of the grant that is running, so no paid day is lost. */
export default function GrantSheet({ member, granted, onSaved, onClose }) {
  const { t } = useTranslation('member');
  const today = useSelector(selectToday);
  const [grantMembership] = useGrantMembershipMutation();
  const from = granted
    ? localDate(granted.periodEnd, zoneOrOwn(member.timezone))
    : today;
  const form = useSchemaForm(grant, {
    product: granted?.product ?? 'silver',
    endDate: monthsAfter(from, 1),
  });

  const save = form.submit(async (values) => {
    await grantMembership({ id: member.id, ...values }).unwrap();
    onSaved();
    onClose();
  });

  return (
    <Sheet
      visible
      title={t(granted ? 'renew' : 'grant')}
      subtitle={nameOf(member)}
      onClose={onClose}
      onSubmit={save}
      footer={
        <PillButton
          label={t('save')}
          busy={form.formState.isSubmitting}
          onPress={save}
        />
      }
    >
      <GrantFields form={form} from={from} />
    </Sheet>
  );
}
