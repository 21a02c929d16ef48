import { roleOf } from '../../../core/events/rules.js';
import { DROPPED_EVENT } from '../../../core/rooms/protocol.js';
import { conflict, notFound } from '../../http/errors.js';
import { authorOf, withAuthors } from '../rooms/authors.js';

import { changeClass } from './records.js';
import { partsIn } from './standing.js';

export const sanctionKinds = {
  sanction: {
    load: (db, ids) =>
      withAuthors(db, 'classSanctions')
        .where('classSanctions.id', 'in', ids)
        .execute(),
    present: (row) => ({ person: authorOf(row), sanction: row.sanction }),
  },
};

/** `sanction` is 'muted', 'removed', or null to lift either. It lasts for this event only. */
export async function setSanction(app, standing, { userId, sanction }) {
  const eventId = standing.event.id;
  const id = `${eventId}:${userId}`;
  const before = await changeClass(app, standing, async (trx, log) => {
    const part = (await partsIn(trx, eventId, [userId])).get(userId);
    if (!part) {
      throw notFound('member');
    }
    if (sanction && roleOf(part, Boolean(part.helperId)) !== 'member') {
      throw conflict('Staff and helpers cannot be muted or removed.');
    }
    const lifted = await trx
      .deleteFrom('classSanctions')
      .where('id', '=', id)
      .returning('sanction')
      .executeTakeFirst();
    if (sanction) {
      await trx
        .insertInto('classSanctions')
        .values({ id, eventId, userId, sanction, createdAt: app.clock.iso() })
        .execute();
    }
    await log({
      kind: 'sanction',
      id,
      audience: 'moderators',
      ownerId: userId,
    });
    return lifted?.sanction;
  });
  app.bus.publish('events:seat', { eventId, userId });
  // Someone removed is in no feed, so nothing else would tell them to try the door again.
  if (before === 'removed') {
    app.realtime.toMember(userId).emit(DROPPED_EVENT, { key: eventId });
  }
}
