import { useTranslation } from 'react-i18next';

import { fromForm } from '../../../../../core/events/form';
import { carryForward } from '../../../../../core/events/series';
import {
  useCreateEventMutation,
  useEditEventMutation,
} from '../../../api/endpoints/events';
import { confirm } from '../../../components/Overlays/requests';
import { serverNow } from '../../../utils/clock';
import { chooseScope } from '../useStaffActions';

/** Gives `save(values)`, which resolves to what was saved, or to null if staff thought better of it. */
export default function useSaveEvent(event, ownZone) {
  const { t } = useTranslation('eventsAdmin');
  const [create] = useCreateEventMutation();
  const [edit] = useEditEventMutation();

  const agree = (topic) =>
    confirm({
      title: t(`${topic}.title`),
      message: t(`${topic}.message`),
      confirmLabel: t(`${topic}.confirm`),
    });

  async function saveEdit(fields) {
    const couldCarry =
      Object.keys(carryForward(event, fields, event)).length > 0;
    const question = { title: t('scope.save'), subtitle: t('scope.saveHint') };
    const scope = couldCarry ? await chooseScope(event, question) : 'one';
    const send = (version) =>
      edit({ id: event.id, scope, data: { ...fields, version } }).unwrap();
    try {
      return scope ? await send(event.version) : null;
    } catch (error) {
      if (error.code !== 'stale_version') {
        throw error;
      }
      return (await agree('overwrite')) ? send() : null;
    }
  }

  return async (values) => {
    const fields = fromForm(values, event, ownZone);
    const isNewlyPast =
      fields.endsAt !== event?.endsAt &&
      Date.parse(fields.endsAt) < serverNow();
    if (isNewlyPast && !(await agree('pastTime'))) {
      return null;
    }
    return event ? saveEdit(fields) : create(fields).unwrap();
  };
}
