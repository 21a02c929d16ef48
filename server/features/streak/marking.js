// Marks as members send them. In the morning many arrive at once, and those share a transaction.
import { MINUTE } from '../../../core/dates.js';
import { sharedCommits } from '../../db/sharedCommits.js';
import { updateUser } from '../account/queries.js';

import { addMarks } from './marks.js';
import { present } from './record.js';

const JUST_NOW = 10 * MINUTE;

/** The member as they are after `mark`. One made just now tells where they are; a late one does not. */
async function followZone(trx, { member, mark, now }) {
  const { timezone } = mark;
  if (
    timezone === member.timezone ||
    Date.parse(mark.readAt) < now - JUST_NOW
  ) {
    return member;
  }
  await updateUser(trx, member.id, { timezone });
  return { ...member, timezone };
}

/** Each member's first reading, then each one's second, and so on. */
function inRounds(readings) {
  const rounds = [];
  const counts = new Map();
  for (const reading of readings) {
    const round = counts.get(reading.member.id) ?? 0;
    counts.set(reading.member.id, round + 1);
    (rounds[round] ??= []).push(reading);
  }
  return rounds;
}

async function store(trx, readings) {
  const outcomes = new Map();
  for (const round of inRounds(readings)) {
    const changes = await addMarks(
      trx,
      round.map(({ member, mark, now }) => ({
        userId: member.id,
        now,
        ...mark,
      })),
    );
    for (const [index, { record, error }] of changes.entries()) {
      const reading = round[index];
      const member = error ? null : await followZone(trx, reading);
      const value = member && present(record, { member, now: reading.now });
      outcomes.set(reading, { value, error });
    }
  }
  return readings.map((reading) => outcomes.get(reading));
}

/** A failure, such as that of a member deleted meanwhile, is kept from the others by going singly. */
async function commit(app, readings) {
  try {
    return await app.db.transaction().execute((trx) => store(trx, readings));
  } catch (error) {
    if (readings.length === 1) {
      return [{ error }];
    }
    const singly = readings.map((reading) => commit(app, [reading]));
    return (await Promise.all(singly)).flat();
  }
}

/** `(app, { member, mark, now })` stores the mark, and answers with the member's Streak. */
export const markRead = sharedCommits(commit);
