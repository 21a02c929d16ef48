import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { isZone } from '../../../../../core/dates';
import { DEFAULT_TIERS, EVENT_TYPES } from '../../../../../core/events/rules';
import AppText from '../../../components/AppText';
import Chip from '../../../components/Chip';
import DateField from '../../../components/DateField';
import FormField from '../../../components/FormField';
import Panel from '../../../components/Panel';
import Section from '../../../components/Section';
import Stack from '../../../components/Stack';
import SwitchRow from '../../../components/SwitchRow';
import TierField from '../../../components/TierField';
import TimeField from '../../../components/TimeField';
import ZoneField from '../ZoneField';
import { TYPE_LOOKS } from '../describe';

import useStyles from './styles';

const DIRTY = { shouldDirty: true };

function Group({ name, children }) {
  const { t } = useTranslation('eventsAdmin');
  return (
    <Section title={t(`sections.${name}`)}>
      <Panel>
        <Stack gap="md">{children}</Stack>
      </Panel>
    </Section>
  );
}

function Field({ name, ...rest }) {
  const { t } = useTranslation('eventsAdmin');
  return (
    <FormField
      name={name}
      label={t(`fields.${name}`)}
      hint={t(`hints.${name}`, { defaultValue: '' })}
      {...rest}
    />
  );
}

export function What({ form }) {
  const styles = useStyles();
  const { t } = useTranslation('eventsAdmin');
  const [type, minTier] = useWatch({
    control: form.control,
    name: ['type', 'minTier'],
  });

  function chooseType(next) {
    // A tier that staff chose for themselves stays.
    if (minTier === DEFAULT_TIERS[type]) {
      form.setValue('minTier', DEFAULT_TIERS[next], DIRTY);
    }
    form.setValue('type', next, DIRTY);
  }

  return (
    <Group name="what">
      <Stack
        row
        wrap
        role="group"
        aria-label={t('fields.type')}
        style={styles.chips}
      >
        {EVENT_TYPES.map((each) => (
          <Chip
            key={each}
            icon={TYPE_LOOKS[each].icon}
            label={t(`events:types.${each}`)}
            selected={each === type}
            onPress={() => chooseType(each)}
          />
        ))}
      </Stack>
      <Field form={form} name="title" />
      <Field form={form} name="description" multiline />
    </Group>
  );
}

export function When({ form, event }) {
  const styles = useStyles();
  const { t } = useTranslation('eventsAdmin');
  const repeats = useWatch({ control: form.control, name: 'repeats' });
  return (
    <Group name="when">
      <Field form={form} name="date" as={DateField} />
      <Field form={form} name="time" as={TimeField} />
      <Field form={form} name="minutes" inputMode="numeric" />
      <Field
        form={form}
        name="timezone"
        as={ZoneField}
        hint={
          event &&
          !isZone(event.timezone) &&
          t('zone.standIn', { zone: event.timezone })
        }
      />
      {!event && (
        <SwitchRow
          title={t('fields.repeats')}
          subtitle={t('hints.repeats')}
          value={repeats}
          onChange={(value) => form.setValue('repeats', value, DIRTY)}
          style={styles.flushRow}
        />
      )}
      {repeats && <Field form={form} name="weeks" inputMode="numeric" />}
    </Group>
  );
}

export function Place({ form }) {
  return (
    <Group name="where">
      <Field form={form} name="venue" />
      <Field
        form={form}
        name="meetingUrl"
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
      />
      <Field form={form} name="capacity" inputMode="numeric" />
      <Field form={form} name="minTier" as={TierField} />
    </Group>
  );
}

export function Study({ form }) {
  const { t } = useTranslation('eventsAdmin');
  const repeats = useWatch({ control: form.control, name: 'repeats' });
  return (
    <Group name="study">
      {repeats && (
        <AppText variant="small" color="muted">
          {t('hints.firstClass')}
        </AppText>
      )}
      <Field form={form} name="passages" autoCorrect={false} />
      <Field form={form} name="handout" multiline numberOfLines={8} />
    </Group>
  );
}
