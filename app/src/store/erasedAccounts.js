import { send } from '../api/http';
import storage from '../device/storage';

import { accountsOnDevice, prefixesOf } from './persistence';

/**
 * A 401 leaves an account's writing on the device, for when its member signs in again. This
 * erases it once the server says that the account was deleted. With no answer it stays.
 */
export default async function forgetErasedAccounts(signedInId) {
  for (const accountId of await accountsOnDevice()) {
    if (accountId !== signedInId) {
      const { data } = await send(
        { method: 'POST', url: '/auth/erased', data: { id: accountId } },
        { session: null },
      );
      if (data?.erased === true) {
        await storage.removeUnder(prefixesOf({ accountId }).account);
      }
    }
  }
}
