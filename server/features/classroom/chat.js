import { prepared, slot } from '../../db/prepared.js';
import { conflict, tooMany } from '../../http/errors.js';
import { closeReports } from '../moderation/reports.js';
import { assertCleanWords } from '../moderation/wordFilter.js';
import { authorOf, withAuthors } from '../rooms/authors.js';

import {
  changeClass,
  findIn,
  insertOnce,
  loadFrom,
  roomRow,
  updateRow,
  writtenBy,
} from './records.js';
import { requireOpen, requireVoice } from './standing.js';

const MESSAGES = { table: 'classMessages', thing: 'message' };
const SEND_LIMIT = {
  max: 30,
  per: 30_000,
  message: 'You are sending messages very quickly. Wait a moment.',
};

export const presentMessage = (row) => ({
  text: row.text,
  author: authorOf(row),
  createdAt: row.createdAt,
});

const loadMessages = (db, ids) =>
  withAuthors(db, 'classMessages')
    .where('classMessages.id', 'in', ids)
    .execute();

export const chatKinds = {
  message: {
    load: loadMessages,
    present(row, { role }) {
      if (!row.hidden) {
        return presentMessage(row);
      }
      return role === 'member'
        ? null
        : { ...presentMessage(row), hidden: true };
    },
  },
  chat: {
    async load(db, ids) {
      const [room] = await loadFrom('classRooms')(db, ids);
      const [pinned] = room?.pinnedId
        ? await loadMessages(db, [room.pinnedId])
        : [];
      return room ? [{ ...room, pinned }] : [];
    },
    present: ({ slowSeconds, pinned }) => ({
      slowSeconds,
      pinned:
        pinned && !pinned.hidden
          ? { id: pinned.id, ...presentMessage(pinned) }
          : null,
    }),
  },
};

const readPace = prepared((db) =>
  db
    .selectFrom('classRooms')
    .select('slowSeconds')
    .where('id', '=', slot('id')),
);

async function requireTurn(trx, message) {
  const [room] = await readPace(trx, { id: message.eventId });
  if (!room?.slowSeconds) {
    return;
  }
  const { last } = await trx
    .selectFrom('classMessages')
    .select((eb) => eb.fn.max('createdAt').as('last'))
    .where('userId', '=', message.userId)
    .where('eventId', '=', message.eventId)
    .where('createdAt', '<=', message.createdAt)
    .where('id', '!=', message.id)
    .executeTakeFirstOrThrow();
  const since = (Date.parse(message.createdAt) - Date.parse(last)) / 1000;
  if (last && since < room.slowSeconds) {
    const retryAfter = Math.ceil(room.slowSeconds - since);
    throw tooMany(`Slow mode is on. You can send again in ${retryAfter} s.`, {
      code: 'slow_mode',
      retryAfter,
    });
  }
}

export function postMessage(app, standing, { id, text }) {
  return changeClass(app, standing, async (trx, log) => {
    const message = { id, text, ...writtenBy(standing, app.clock.iso()) };
    if (!(await insertOnce(trx, 'classMessages', message))) {
      const [held] = await loadMessages(trx, [id]);
      return { id, ...presentMessage(held) };
    }
    requireOpen(standing);
    if (standing.role === 'member') {
      requireVoice(standing);
      assertCleanWords(text);
      await requireTurn(trx, message);
      await app.limits.take(`chat:${message.userId}`, SEND_LIMIT, trx);
    }
    await log({ kind: 'message', id });
    return { id, ...presentMessage({ ...standing.member, ...message }) };
  });
}

/** Hides or restores a message, which also settles its reports. */
export function setHidden(app, standing, { id, hidden }) {
  const eventId = standing.event.id;
  return changeClass(app, standing, async (trx, log) => {
    await findIn(trx, MESSAGES, { eventId, id });
    await updateRow(trx, { ...MESSAGES, id }, { hidden: Number(hidden) });
    await log({ kind: 'message', id });
    if (hidden && (await roomRow(trx, eventId)).pinnedId === id) {
      await updateRow(
        trx,
        { table: 'classRooms', id: eventId },
        { pinnedId: null },
      );
      await log({ kind: 'chat', id: eventId });
    }
    if (await closeReports(trx, { kind: 'message', id }, app.clock.iso())) {
      await log({ kind: 'report', id, audience: 'moderators' });
    }
  });
}

/** `settings` holds `slowSeconds`, `pinnedId` or both. */
export function changeChat(app, standing, settings) {
  const eventId = standing.event.id;
  return changeClass(app, standing, async (trx, log) => {
    const pinned =
      settings.pinnedId &&
      (await findIn(trx, MESSAGES, { eventId, id: settings.pinnedId }));
    if (pinned?.hidden) {
      throw conflict('A hidden message cannot be pinned.');
    }
    await roomRow(trx, eventId);
    await updateRow(trx, { table: 'classRooms', id: eventId }, settings);
    await log({ kind: 'chat', id: eventId });
  });
}
