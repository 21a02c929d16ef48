import { createMigrate, createTransform, persistReducer } from 'redux-persist';

import { api, savedEndpoints } from '../api';
import storage from '../device/storage';

/** Characters of saved answers, newest first. A browser holds about five million in all. */
const CACHE_BUDGET = 1_000_000;
const CACHE_THROTTLE = 500;
const ACCOUNTS = 'account/';
const NOBODY = 'none';

/** Where each lifetime is stored. */
export function prefixesOf(session) {
  const account = `${ACCOUNTS}${session?.accountId ?? NOBODY}/`;
  return {
    device: 'device/',
    account,
    cache: `${account}cache/`,
    kept: `${account}kept/`,
    outbox: `${account}outbox/`,
  };
}

/** The id of each account that has something stored here. */
export async function accountsOnDevice() {
  const keys = await storage.keysUnder(ACCOUNTS);
  const ids = new Set(keys.map((key) => key.split('/')[1]));
  return [...ids].filter((id) => id !== NOBODY);
}

function persist(reducer, { lifetime, migrations = {}, ...config }, account) {
  const version = Math.max(1, ...Object.keys(migrations));
  const upgrade = createMigrate(migrations);
  // What could not be read may be readable next time, so only a cache is saved over it.
  let maySave = lifetime === 'cache';

  return persistReducer(
    {
      ...config,
      version,
      keyPrefix: account.prefixes[lifetime],
      timeout: 0,
      storage: {
        ...storage,
        setItem: async (key, value) =>
          maySave && !account.isClosed && storage.setItem(key, value),
      },
      writeFailHandler: lifetime === 'cache' ? undefined : account.onSaveFailed,
      async migrate(saved) {
        if (saved?._persist.version > version) {
          throw new Error(`${config.key} was saved by a newer release`);
        }
        const state = await upgrade(saved, version);
        maySave = true;
        return state;
      },
    },
    reducer,
  );
}

export const persistSlice = (
  { slice, lifetime, migrations, unsaved },
  account,
) =>
  lifetime
    ? persist(
        slice.reducer,
        { key: slice.name, lifetime, migrations, blacklist: unsaved },
        account,
      )
    : slice.reducer;

function answersToSave(queries) {
  let room = CACHE_BUDGET;
  const answers = Object.entries(queries)
    .filter(
      ([, query]) =>
        query?.data !== undefined && savedEndpoints.has(query.endpointName),
    )
    .sort(([, a], [, b]) => b.fulfilledTimeStamp - a.fulfilledTimeStamp)
    .filter(([, query]) => {
      const size = JSON.stringify(query).length;
      const fits = size <= room;
      room -= fits ? size : 0;
      return fits;
    })
    .map(([key, query]) => [
      key,
      { ...query, status: 'fulfilled', error: undefined },
    ]);
  return Object.fromEntries(answers);
}

function answersRead(queries) {
  // Their endpoints may not load in this run, and must still be saved again.
  Object.values(queries).forEach(({ endpointName }) =>
    savedEndpoints.add(endpointName),
  );
  return queries;
}

export const persistAnswers = (account) =>
  persist(
    api.reducer,
    {
      key: api.reducerPath,
      lifetime: 'cache',
      whitelist: ['queries'],
      throttle: CACHE_THROTTLE,
      transforms: [
        createTransform(answersToSave, answersRead, { whitelist: ['queries'] }),
      ],
    },
    account,
  );
