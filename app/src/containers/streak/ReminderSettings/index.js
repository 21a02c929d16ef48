import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import { changeStreakSettings } from '../../../actions/streak';
import { useChangeProfileMutation } from '../../../api/endpoints/account';
import ListRow from '../../../components/ListRow';
import { toastError } from '../../../components/Overlays/requests';
import Panel from '../../../components/Panel';
import Section from '../../../components/Section';
import Notifier from '../../../device/Notifier';
import { selectMember } from '../../../selectors/account';
import {
  selectNotifyPermission,
  selectStreakSettings,
} from '../../../selectors/streak';
import TimedSwitch from '../TimedSwitch';
import useReminderPermission from '../useReminderPermission';

import CalendarOffer from './CalendarOffer';
import PermissionHint from './PermissionHint';

const MORNING = '07:00';
const EVENING = '20:30';

/** Profile's section on reminders. It saves each change; scheduling follows by itself. */
export default function ReminderSettings() {
  const { t } = useTranslation('reminders');
  const dispatch = useDispatch();
  const { reminderTime } = useSelector(selectMember);
  const { nudgeTime } = useSelector(selectStreakSettings);
  const isWanted = Boolean(reminderTime || nudgeTime);
  const isAllowed = useSelector(selectNotifyPermission) === 'granted';
  const [changeProfile] = useChangeProfileMutation();
  const { askToRemind, primer } = useReminderPermission();

  async function saveReminder(time) {
    const { error } = await changeProfile({ reminderTime: time });
    if (error) {
      toastError(error);
    } else if (time && !reminderTime) {
      askToRemind();
    }
  }

  async function saveNudge(time) {
    await dispatch(changeStreakSettings({ nudgeTime: time }));
    if (time && !nudgeTime) {
      askToRemind();
    }
  }

  return (
    <Section title={t('title')}>
      <PermissionHint isWanted={isWanted} onAsk={askToRemind} />
      <Panel flush>
        <TimedSwitch
          icon="bell-outline"
          title={t('daily')}
          subtitle={t(Notifier.delivers ? 'dailyHint' : 'dailyWebHint')}
          timeLabel={t('time')}
          time={reminderTime}
          usualTime={MORNING}
          onSave={saveReminder}
        />
        {Notifier.delivers ? (
          <TimedSwitch
            icon="weather-night"
            title={t('nudge')}
            subtitle={t('nudgeHint')}
            timeLabel={t('nudgeTime')}
            time={nudgeTime}
            usualTime={EVENING}
            onSave={saveNudge}
          />
        ) : (
          reminderTime && <CalendarOffer time={reminderTime} />
        )}
        {isWanted && isAllowed && Notifier.openTimingSettings && (
          <ListRow
            icon="alarm"
            title={t('onTime')}
            subtitle={t('onTimeHint')}
            onPress={Notifier.openTimingSettings}
          />
        )}
      </Panel>
      {primer}
    </Section>
  );
}
