// What the app has asked to show over the screen. Plain functions, so that any handler can ask.
import { KeyboardController } from 'react-native-keyboard-controller';

import describeError from '../../utils/describeError';

const NOTHING = { hosts: [], question: null, notice: null };
const listeners = new Set();
let state = NOTHING;

function update(change) {
  state = { ...state, ...change };
  listeners.forEach((listener) => listener());
}

export const snapshot = () => state;

export function subscribe(listener) {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

/** The newest host draws, since nothing outside an open sheet can be seen above it. */
export function addHost(id) {
  update({ hosts: [...state.hosts, id] });
  return () => {
    const hosts = state.hosts.filter((host) => host !== id);
    update(hosts.length ? { hosts } : NOTHING);
  };
}

function ask(question) {
  KeyboardController.dismiss();
  state.question?.answer();
  return new Promise((resolve) => {
    const answer = (value) => {
      update({ question: null });
      resolve(value);
    };
    update({ question: { ...question, answer } });
  });
}

/** `{ title, message?, confirmLabel, cancelLabel?, danger? }`. Resolves to true or false. */
export const confirm = async (question) =>
  Boolean(await ask({ ...question, kind: 'confirm' }));

/** `{ title, subtitle?, actions: [{ label, icon, onPress, hint?, danger?, disabled? }] }`. */
export const showActions = async (question) =>
  (await ask({ ...question, kind: 'actions' }))?.onPress();

/** `options` are `tone: 'danger'` and `action: { label, onPress }`. */
export const toast = (message, options) =>
  update({ notice: { message, ...options } });

export const toastError = (error) =>
  toast(describeError(error), { tone: 'danger' });

export const dismissToast = () => update({ notice: null });
