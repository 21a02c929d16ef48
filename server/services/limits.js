import { sql } from 'kysely';

import { HOUR } from '../../core/dates.js';
import { prepared, slot } from '../db/prepared.js';
import { tooMany } from '../http/errors.js';

const countUse = prepared((db) => {
  const stored = sql.ref('rateLimits.resetsAt');
  // A window far in the future is left over from before the clock was set back.
  const isOver = sql`${stored} <= ${slot('now')} or ${stored} > ${slot('farOff')}`;
  return db
    .insertInto('rateLimits')
    .values({ key: slot('key'), used: 1, resetsAt: slot('resetsAt') })
    .onConflict((conflict) =>
      conflict.column('key').doUpdateSet({
        used: sql`case when ${isOver} then 1 else ${sql.ref('rateLimits.used')} + 1 end`,
        resetsAt: sql`case when ${isOver} then ${slot('resetsAt')} else ${stored} end`,
      }),
    )
    .returning(['used', 'resetsAt']);
});

/** Rate limits counted in the database, so that several processes allow no more than one. */
export function createLimits({ db, clock, sweeps }) {
  sweeps.every('rate limits', HOUR, () =>
    db.deleteFrom('rateLimits').where('resetsAt', '<', clock.iso()).execute(),
  );

  return {
    /**
     * Counts one use of `key`, and refuses with 429 and `message` past `max` in `per`
     * milliseconds. Inside a transaction, pass its `trx`.
     */
    async take(key, { max, per, message }, trx = db) {
      const [window] = await countUse(trx, {
        key,
        now: clock.iso(),
        resetsAt: clock.iso(per),
        farOff: clock.iso(2 * per),
      });
      if (window.used > max) {
        const retryAfter = Math.ceil(
          (Date.parse(window.resetsAt) - clock.now()) / 1000,
        );
        throw tooMany(message, { retryAfter });
      }
    },

    /** Undoes one `take` of `key`, for work that then did not happen. */
    giveBack: (key) =>
      db
        .updateTable('rateLimits')
        .set((eb) => ({ used: eb('used', '-', 1) }))
        .where('key', '=', key)
        .where('used', '>', 0)
        .execute(),

    clear: (keys) =>
      db.deleteFrom('rateLimits').where('key', 'in', keys).execute(),
  };
}
