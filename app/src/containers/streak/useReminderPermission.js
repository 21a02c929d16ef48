import { useState } from 'react';

import Presence from '../../components/Presence';
import Notifier from '../../device/Notifier';

import ReminderPrimer from './ReminderPrimer';

/** Render `primer`. `askToRemind()` shows it if the system has yet to ask, and settles when it closes. */
export default function useReminderPermission() {
  const [asking, setAsking] = useState(null);

  async function askToRemind() {
    if ((await Notifier.permission()) === 'undetermined') {
      await new Promise((answered) => setAsking({ answered }));
      setAsking(null);
    }
  }

  return {
    askToRemind,
    primer: (
      <Presence>
        {asking && <ReminderPrimer onClose={asking.answered} />}
      </Presence>
    ),
  };
}
