import { randomUUID } from 'node:crypto';

import { leadingSubscription, statusAt, tierAt } from '../../../core/tiers.js';

/** Users joined to their subscriptions: a row for each, which `toMember` folds into one. */
export const usersWithSubscriptions = (db) =>
  db
    .selectFrom('users')
    .leftJoin('subscriptions', 'subscriptions.userId', 'users.id')
    .selectAll('users')
    .select([
      'source',
      'product',
      'status',
      'periodEnd',
      'originalTransactionId',
    ]);

/** The spec's User, with the tier that its subscriptions give at `now`. */
export function toMember(rows, now) {
  const [user] = rows;
  const subscriptions = rows
    .filter((row) => row.source)
    .map((row) => ({
      userId: user.id,
      source: row.source,
      product: row.product,
      status: statusAt(row, now),
      periodEnd: row.periodEnd,
      originalTransactionId: row.originalTransactionId,
    }));
  const subscription = leadingSubscription(subscriptions, now);
  return {
    id: user.id,
    authId: user.googleSubject
      ? `google:${user.googleSubject}`
      : `phone:${user.phoneE164}`,
    displayName: user.displayName,
    photoUrl: user.photoUrl,
    phoneE164: user.phoneE164,
    googleEmail: user.googleEmail,
    role: user.role,
    tier: tierAt(subscription, now),
    trialUsed: Boolean(user.trialUsed),
    reminderTime: user.reminderTime,
    timezone: user.timezone,
    createdAt: user.createdAt,
    subscription,
    subscriptions,
  };
}

/** The members in `rows`, as a Map by one of their columns. */
export function membersBy(column, rows, now) {
  const grouped = new Map();
  for (const row of rows) {
    grouped.set(row[column], [...(grouped.get(row[column]) ?? []), row]);
  }
  return new Map([...grouped].map(([key, own]) => [key, toMember(own, now)]));
}

export async function findMember({ db, clock }, id) {
  const rows = await usersWithSubscriptions(db)
    .where('users.id', '=', id)
    .execute();
  return rows.length > 0 ? toMember(rows, clock.now()) : null;
}

/**
 * The id of the account with this identity, `{ phoneE164 }` or `{ googleSubject }`. If there
 * is none it is made with `fields`; its displayName stays empty until onboarding.
 */
export async function findOrCreateAccount(
  { db, clock },
  identity,
  fields = {},
) {
  await db
    .insertInto('users')
    .values({
      ...fields,
      ...identity,
      id: randomUUID(),
      timezone: fields.timezone ?? 'UTC',
      createdAt: clock.iso(),
    })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  const { id } = await db
    .selectFrom('users')
    .select('id')
    .where((eb) => eb.and(identity))
    .executeTakeFirstOrThrow();
  return id;
}

export const updateUser = (db, id, changes) =>
  db.updateTable('users').set(changes).where('id', '=', id).execute();

/** Call after changing a member's tier or role: open rooms check again, and their devices refresh. */
export function announceMemberChange(app, userId) {
  app.bus.publish('member:changed', { userId });
  app.realtime.toMember(userId).emit('member:changed');
}
