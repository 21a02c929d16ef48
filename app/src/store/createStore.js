import { configureStore } from '@reduxjs/toolkit';
import { persistStore } from 'redux-persist';

import { api } from '../api';
import { createOutbox } from '../api/outbox';
import slices from '../reducers';
import { clockRead } from '../reducers/environment';

import { persistAnswers, persistSlice, prefixesOf } from './persistence';

/**
 * One account's store, with what it saved already loaded; `session` is null for Welcome.
 * Thunks get `store.account` as their third argument. `handlers` are `beginSession`,
 * `endSession` and `onSaveFailed`.
 */
export default async function createStore(session, handlers) {
  const account = {
    session,
    prefixes: prefixesOf(session),
    isClosed: false,
    // `{ tier }` that the last refresh went on with; null while one is still to learn the tier.
    refreshedFor: null,
    ...handlers,
  };
  const store = configureStore({
    reducer: {
      ...Object.fromEntries(
        slices.map((entry) => [entry.slice.name, persistSlice(entry, account)]),
      ),
      [api.reducerPath]: persistAnswers(account),
    },
    middleware: (defaults) =>
      // Both checks walk years of marks and writing on every action.
      defaults({
        thunk: { extraArgument: account },
        serializableCheck: false,
        immutableCheck: false,
      }).concat(api.middleware),
  });
  account.outbox = createOutbox(store, account);

  const loaded = new Promise((resolve) => {
    account.flush = persistStore(store, null, resolve).flush;
  });
  await Promise.all([loaded, account.outbox.load()]);
  store.dispatch(clockRead());

  /** Saves what is pending, after which nothing more is saved or sent. */
  async function close() {
    await Promise.all([account.outbox.close(), account.flush()]);
    account.isClosed = true;
  }

  return Object.assign(store, { account, close });
}
