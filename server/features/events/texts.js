// With no push service, a text is the only word that reaches a member whose app is closed.
import { createHash } from 'node:crypto';

import { DAY, MINUTE } from '../../../core/dates.js';
import { upsertAll } from '../../db/upsert.js';

const BATCH = 100;
const RETRY_AFTER = 10 * MINUTE;

/** A move waits for staff to finish correcting it. */
const WAITS = { cancelled: 0, moved: 3 * MINUTE };

const WORDINGS = {
  cancelled: ({ title }, when, more) =>
    `Cancelled: ${title} on ${when}${more ? ' and the classes after it' : ''}.`,
  moved: ({ title, venue }, when, more) =>
    `Moved: ${title} is now on ${when}, ${venue ? `at ${venue}` : 'online'}.${more ? ' The classes after it have moved too.' : ''}`,
};

function wording(news, [first, ...later], timeZone) {
  const when = new Date(first.startsAt).toLocaleString('en-US', {
    timeZone,
    weekday: 'short',
    month: 'short',
    day: 'numeric',
    hour: 'numeric',
    minute: '2-digit',
  });
  // One character outside the GSM alphabet, such as this narrow space, halves what a text can hold.
  return WORDINGS[news](first, when.replace('\u202f', ' '), later.length > 0);
}

/** The same for any news of the same events, so that later word replaces what is still unsent. */
const textId = (userId, events) =>
  createHash('sha256')
    .update([userId, ...events.map(({ id }) => id)].join())
    .digest('hex');

/** Queues one text for each registrant, however many of these events they were coming to. `news` is 'cancelled' or 'moved'. */
export async function queueTexts(app, trx, { news, events }) {
  if (!app.sms) {
    return;
  }
  const members = new Map();
  for (const event of events) {
    const registrants = await trx
      .selectFrom('registrations')
      .innerJoin('users', 'users.id', 'registrations.userId')
      .select(['users.id', 'users.timezone'])
      .where('eventId', '=', event.id)
      .where('registrations.status', '!=', 'cancelled')
      .where('users.phoneE164', 'is not', null)
      .execute();
    for (const user of registrants) {
      const entry = members.get(user.id) ?? { ...user, theirs: [] };
      entry.theirs.push(event);
      members.set(user.id, entry);
    }
  }
  const rows = [...members.values()].map(({ id, timezone, theirs }) => ({
    id: textId(id, theirs),
    userId: id,
    body: wording(news, theirs, timezone),
    dueAt: app.clock.iso(WAITS[news]),
    createdAt: app.clock.iso(),
  }));
  for (let start = 0; start < rows.length; start += BATCH) {
    await upsertAll(trx, 'eventTexts', {
      key: ['id'],
      rows: rows.slice(start, start + BATCH),
    });
  }
}

/** Sends some of what is due. A text that fails is tried again for a day. */
export async function sendDueTexts(app) {
  const { db, clock } = app;
  await db
    .deleteFrom('eventTexts')
    .where('createdAt', '<', clock.iso(-DAY))
    .execute();
  // A member's texts go in order, or a retry could end on a time that has changed again.
  const oldest = db
    .selectFrom('eventTexts')
    .select((eb) => ['userId', eb.fn.min('createdAt').as('queuedAt')])
    .groupBy('userId');
  const due = await db
    .selectFrom('eventTexts')
    .innerJoin('users', 'users.id', 'eventTexts.userId')
    .innerJoin(oldest.as('oldest'), (join) =>
      join
        .onRef('oldest.userId', '=', 'eventTexts.userId')
        .onRef('oldest.queuedAt', '=', 'eventTexts.createdAt'),
    )
    .select(['eventTexts.id', 'body', 'dueAt', 'users.phoneE164'])
    .where('dueAt', '<=', clock.iso())
    .orderBy('dueAt')
    .limit(BATCH)
    .execute();
  for (const { id, body, dueAt, phoneE164 } of due) {
    // Putting it off claims it, so another process does not send it too.
    const { numUpdatedRows } = await db
      .updateTable('eventTexts')
      .set({ dueAt: clock.iso(RETRY_AFTER) })
      .where('id', '=', id)
      .where('dueAt', '=', dueAt)
      .executeTakeFirst();
    if (!numUpdatedRows) {
      continue;
    }
    try {
      await app.sms.send({ phone: phoneE164, text: body });
    } catch (error) {
      // A gateway that is down would make every other text wait out its own time-out.
      app.log.warn({ err: error }, 'A text about an event was not sent');
      return;
    }
    // Later word may have replaced it while it was on its way.
    await db
      .deleteFrom('eventTexts')
      .where('id', '=', id)
      .where('body', '=', body)
      .execute();
  }
}
