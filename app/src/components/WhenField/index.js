import DateTimePicker, {
  DateTimePickerAndroid,
} from '@react-native-community/datetimepicker';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';

import { localDate } from '../../../../core/dates';
import { instantOf, wallTime } from '../../../../core/streak/reminders';
import { useTheme } from '../../theme';
import { deviceZone, now } from '../../utils/clock';
import { formatDate, formatTimeOfDay } from '../../utils/format';
import { writingHabits } from '../../utils/locale';
import AppText from '../AppText';
import FieldFrame from '../FieldFrame';
import Glyph from '../Glyph';
import PillButton from '../PillButton';
import Presence from '../Presence';
import Sheet from '../Sheet';
import Tappable from '../Tappable';

import useStyles from './styles';

// The pickers deal in instants on the phone's clock. Not Date's: Hermes keeps the zone that the app started in.
const MODES = {
  date: {
    toInstant: (date, zone) => instantOf({ date, time: '12:00', zone }),
    toText: localDate,
    icon: 'calendar-blank-outline',
    prompt: 'chooseDate',
    display: 'inline',
    format: (date) => formatDate(date, 'full'),
  },
  time: {
    toInstant: (time, zone) =>
      instantOf({ date: localDate(now(), zone), time, zone }),
    toText: wallTime,
    icon: 'clock-outline',
    prompt: 'chooseTime',
    display: 'spinner',
    format: formatTimeOfDay,
  },
};

/** The system's own picker, behind DateField and TimeField. Values are text, never instants. */
export default function WhenField({
  mode,
  value,
  onChange,
  min,
  max,
  ...frame
}) {
  const { t } = useTranslation();
  const styles = useStyles();
  const { colors, isDark } = useTheme();
  const [draft, setDraft] = useState(null);
  const { toInstant, toText, icon, prompt, display, format } = MODES[mode];
  const toDate = (text) =>
    text ? new Date(toInstant(text, deviceZone())) : undefined;
  const choose = (date) => onChange(toText(date.getTime(), deviceZone()));
  const picker = { mode, minimumDate: toDate(min), maximumDate: toDate(max) };
  const shown = value ? format(value) : t(prompt);

  const open = () => {
    const start = toDate(value) ?? toDate(min) ?? new Date(now());
    if (Platform.OS === 'android') {
      DateTimePickerAndroid.open({
        ...picker,
        value: start,
        is24Hour: writingHabits().clock24,
        onValueChange: (_event, date) => choose(date),
      });
    } else {
      setDraft(start);
    }
  };

  return (
    <FieldFrame {...frame}>
      <Tappable
        label={frame.label}
        aria-valuetext={shown}
        onPress={open}
        style={styles.button}
      >
        <AppText color={value ? 'heading' : 'muted'} style={styles.value}>
          {shown}
        </AppText>
        <Glyph name={icon} color="brand" />
      </Tappable>
      <Presence>
        {draft && (
          <Sheet
            visible
            title={frame.label}
            onClose={() => setDraft(null)}
            footer={
              <PillButton
                label={t('done')}
                onPress={() => {
                  choose(draft);
                  setDraft(null);
                }}
              />
            }
          >
            <DateTimePicker
              {...picker}
              value={draft}
              display={display}
              accentColor={colors.header}
              themeVariant={isDark ? 'dark' : 'light'}
              onValueChange={(_event, date) => setDraft(date)}
              style={styles.picker}
            />
          </Sheet>
        )}
      </Presence>
    </FieldFrame>
  );
}
