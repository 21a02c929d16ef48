// All that outlives an account is a hash of its random id, with no date. It tells nothing of the
// member, and lets a device that still holds their writing learn that it should erase it.
import { hash } from 'node:crypto';

const hashOf = (id) => hash('sha256', id);

export const noteErased = (db, id) =>
  db
    .insertInto('erasedAccounts')
    .values({ idHash: hashOf(id) })
    .onConflict((clash) => clash.doNothing())
    .execute();

/** False for an id that was never here, so a server on the wrong database erases nothing. */
export const wasErased = async (db, id) =>
  Boolean(
    await db
      .selectFrom('erasedAccounts')
      .select('idHash')
      .where('idHash', '=', hashOf(id))
      .executeTakeFirst(),
  );
