import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { useVideoCategoriesQuery } from '../../../api/endpoints/library';
import Chip from '../../../components/Chip';
import FormField from '../../../components/FormField';
import Stack from '../../../components/Stack';
import TierField from '../../../components/TierField';

export default function VideoFields({ form, editable = true }) {
  const { t } = useTranslation('libraryAdmin');
  const categories = useVideoCategoriesQuery().data?.items ?? [];
  const chosen = useWatch({ control: form.control, name: 'category' });
  const field = (name) => ({
    form,
    name,
    editable,
    label: t(`fields.${name}`),
  });
  return (
    <Stack gap="md">
      <FormField {...field('title')} />
      <Stack gap="xs">
        <FormField
          {...field('category')}
          hint={categories.length > 0 ? t('categoryHint') : undefined}
        />
        <Stack row wrap gap="xs">
          {categories.map((name) => (
            <Chip
              key={name}
              label={name}
              selected={name === chosen}
              onPress={() =>
                form.setValue('category', name, {
                  shouldDirty: true,
                  shouldValidate: true,
                })
              }
            />
          ))}
        </Stack>
      </Stack>
      <FormField {...field('minTier')} as={TierField} />
    </Stack>
  );
}
