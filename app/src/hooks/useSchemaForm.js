import { joiResolver } from '@hookform/resolvers/joi';
import { useRef } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { validation } from '../../../core/schemas';
import { toastError } from '../components/Overlays/requests';
import describeError from '../utils/describeError';

/**
 * react-hook-form, checked by the joi schema that the server uses. `form.submit(save)` makes the
 * button's handler: if `save` throws a refusal, it shows beside the field it names, or as a toast.
 */
export default function useSchemaForm(schema, defaultValues) {
  const { t } = useTranslation();
  const form = useForm({
    defaultValues,
    resolver: joiResolver(schema, {
      ...validation,
      abortEarly: false,
      messages: {
        'any.required': t('invalid.required'),
        'string.empty': t('invalid.required'),
        'string.max': t('invalid.tooLong'),
      },
    }),
  });

  // A button is `busy` while it saves, but Enter can be pressed again.
  const isSaving = useRef(false);
  const once = (handle) => async (event) => {
    if (!isSaving.current) {
      isSaving.current = true;
      await handle(event).finally(() => (isSaving.current = false));
    }
  };

  const submit = (save) =>
    once(
      form.handleSubmit(async (values) => {
        try {
          await save(values);
        } catch (error) {
          const message = describeError(error);
          const field = error?.field ?? message.match(/^\w+/)?.[0];
          if (Object.hasOwn(form.getValues(), field)) {
            form.setError(field, { message }, { shouldFocus: true });
          } else {
            toastError(error);
          }
        }
      }),
    );

  return { ...form, submit };
}
