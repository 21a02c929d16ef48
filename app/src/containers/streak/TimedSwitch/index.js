import debounce from 'lodash.debounce';
import { useEffect, useMemo, useState } from 'react';
import { View } from 'react-native';

import SwitchRow from '../../../components/SwitchRow';
import TimeField from '../../../components/TimeField';
import useLatest from '../../../utils/useLatest';

import useStyles from './styles';

// A browser's field reports each digit as it is typed.
const TYPING_PAUSE = 600;

/** A switch with a time of day under it. `time` is null when off; `onSave(time)` may be async. */
export default function TimedSwitch({
  time,
  usualTime,
  timeLabel,
  onSave,
  ...row
}) {
  const styles = useStyles();
  const [draft, setDraft] = useState();
  const latestSave = useLatest(onSave);

  const saveSoon = useMemo(
    () =>
      debounce(async (value) => {
        await latestSave.current(value);
        setDraft((since) => (since === value ? undefined : since));
      }, TYPING_PAUSE),
    [latestSave],
  );
  useEffect(() => () => void saveSoon.flush(), [saveSoon]);

  function change(value) {
    setDraft(value);
    if (value === '') {
      saveSoon.cancel();
    } else {
      saveSoon(value);
    }
  }

  const shown = draft === undefined ? time : draft;
  return (
    <View>
      <SwitchRow
        {...row}
        value={shown !== null}
        onChange={(isOn) => {
          change(isOn ? usualTime : null);
          saveSoon.flush();
        }}
      />
      {shown !== null && (
        <View style={styles.time}>
          <TimeField label={timeLabel} value={shown} onChange={change} />
        </View>
      )}
    </View>
  );
}
