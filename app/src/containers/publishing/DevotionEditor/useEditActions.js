import { useTranslation } from 'react-i18next';

import {
  confirm,
  showActions,
  toast,
  toastError,
} from '../../../components/Overlays/requests';
import useGo from '../../../hooks/useGo';
import { isConflict } from '../../../selectors/publishing';
import { formatDate } from '../../../utils/format';

/** What the editor's main button and its menu do. Each leaves the screen once it has worked. */
export default function useEditActions({ edit, isPublished, onRefused }) {
  const { t } = useTranslation('devotionEditor');
  const go = useGo();
  const { form } = edit;

  /** With a year loaded every day is taken, so a new devotion must be able to take one over. */
  async function saveOnItsDay(values) {
    try {
      await edit.commit(values);
    } catch (error) {
      const isReplacing =
        error.holder &&
        (await confirm({
          title: t('replace.title', {
            date: formatDate(values.publishDate, 'weekday'),
          }),
          message: t('replace.message', error.holder),
          confirmLabel: t('replace.label'),
        }));
      if (!isReplacing) {
        throw error;
      }
      await edit.commit({ ...values, replaces: error.holder.id });
    }
  }

  async function commit(step) {
    let isDone = false;
    await form.submit(async (values) => {
      try {
        await saveOnItsDay({ ...values, draft: step === 'unpublish' });
      } catch (error) {
        // A conflict has a notice of its own.
        if (isConflict(error)) {
          return;
        }
        throw error;
      }
      isDone = true;
      toast(
        t(`done.${step}`, { date: formatDate(values.publishDate, 'weekday') }),
      );
      go.back();
    })();
    if (!isDone) {
      onRefused(
        Object.keys(form.getValues()).filter(
          (name) => form.getFieldState(name).invalid,
        ),
      );
    }
  }

  const asking = (name, icon, act) => ({
    label: t(`${name}.label`),
    icon,
    danger: name === 'remove',
    async onPress() {
      const question = {
        title: t(`${name}.title`),
        message: t(`${name}.message`),
        confirmLabel: t(`${name}.label`),
        danger: true,
      };
      if (await confirm(question)) {
        await act();
      }
    },
  });

  function revert() {
    edit.drop();
    go.back();
  }

  const remove = () => edit.remove().then(() => go.back(), toastError);

  const openMenu = () =>
    showActions({
      title: form.getValues('title') || t('title'),
      actions: [
        isPublished &&
          (edit.kept || edit.isSaving) &&
          asking('revert', 'undo', revert),
        isPublished &&
          asking('unpublish', 'eye-off-outline', () => commit('unpublish')),
        asking('remove', 'trash-can-outline', remove),
      ].filter(Boolean),
    });

  return { commit, openMenu };
}
