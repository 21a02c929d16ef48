import { useEffect, useId, useSyncExternalStore } from 'react';

import { ThemeProvider } from '../../theme';
import Presence from '../Presence';

import ActionList from './ActionList';
import Confirmation from './Confirmation';
import Toast from './Toast';
import { addHost, snapshot, subscribe } from './requests';

const QUESTIONS = { actions: ActionList, confirm: Confirmation };

/** Draws what `requests.js` was asked for. The root has one, and so has each open sheet. */
export default function Overlays() {
  const id = useId();
  const { hosts, question, notice } = useSyncExternalStore(subscribe, snapshot);
  useEffect(() => addHost(id), [id]);
  if (hosts.at(-1) !== id) {
    return null;
  }
  const Question = QUESTIONS[question?.kind];
  return (
    <ThemeProvider palette="system">
      <Presence>{Question && <Question {...question} />}</Presence>
      {notice && <Toast notice={notice} />}
    </ThemeProvider>
  );
}
