import { setImmediate } from 'node:timers/promises';

import { DAY } from '../../../core/dates.js';
import { nameMatcher } from '../../../core/devotions/search.js';
import { ENDING_SOON_DAYS } from '../../../core/members/schemas.js';
import { paged } from '../../http/paging.js';
import { membersBy, usersWithSubscriptions } from '../account/queries.js';

const MAX_MATCHES = 1000;
const BATCH = 1000;

/** Every account, newest first, in batches between which other requests are served. */
async function* batchesOfPeople(db) {
  const newest = db
    .selectFrom('users')
    .select(['id', 'createdAt', 'displayName', 'phoneE164', 'googleEmail'])
    .orderBy('createdAt', 'desc')
    .orderBy('id', 'desc')
    .limit(BATCH);
  let people = await newest.execute();
  while (people.length > 0) {
    yield people;
    await setImmediate();
    const { createdAt, id } = people.at(-1);
    people = await newest
      .where(({ eb, refTuple, tuple }) =>
        eb(refTuple('createdAt', 'id'), '<', tuple(createdAt, id)),
      )
      .execute();
  }
}

/**
 * A test for a name or Google address that has every word of `q`, or a number that has its digits.
 * Matched here, since SQLite folds the case of no letter outside ASCII and neither database folds accents.
 */
function matcherOf(q) {
  const matches = nameMatcher(q);
  const digits = /^\P{L}+$/u.test(q) && q.replace(/\D/g, '').replace(/^0+/, '');
  return ({ displayName, phoneE164, googleEmail }) =>
    digits
      ? phoneE164?.includes(digits)
      : matches(`${displayName} ${googleEmail ?? ''}`);
}

async function idsMatching(db, q) {
  const matches = matcherOf(q);
  const ids = [];
  for await (const people of batchesOfPeople(db)) {
    ids.push(...people.filter(matches).map(({ id }) => id));
    if (ids.length >= MAX_MATCHES) {
      break;
    }
  }
  return ids.slice(0, MAX_MATCHES);
}

/** Who loses a tier soon, and when: nothing as high outlasts it. */
function endingSoon({ db, clock }) {
  const endings = db
    .selectFrom('subscriptions as held')
    .select(({ fn }) => ['userId as id', fn.min('periodEnd').as('endsAt')])
    .where('status', '!=', 'expired')
    .where('periodEnd', '>', clock.iso())
    .where('periodEnd', '<=', clock.iso(ENDING_SOON_DAYS * DAY))
    .where(({ not, exists, selectFrom }) =>
      not(
        exists(
          selectFrom('subscriptions as later')
            .select('later.userId')
            .whereRef('later.userId', '=', 'held.userId')
            .whereRef('later.periodEnd', '>', 'held.periodEnd')
            .where('later.status', '!=', 'expired')
            .where((eb) =>
              eb('later.product', '=', 'gold').or(
                'held.product',
                '=',
                'silver',
              ),
            ),
        ),
      ),
    )
    .groupBy('userId');
  return db.selectFrom(endings.as('endings')).selectAll();
}

export async function membersById({ db, clock }, ids) {
  const rows = ids.length
    ? await usersWithSubscriptions(db).where('users.id', 'in', ids).execute()
    : [];
  const members = membersBy('id', rows, clock.now());
  return ids.flatMap((id) => members.get(id) ?? []);
}

/** Newest first; those ending soon, soonest first and each with `endsAt`. */
export async function listMembers(app, { q, show, ...page }) {
  const matching = q && (await idsMatching(app.db, q));
  if (q && matching.length === 0) {
    return { items: [], next: null };
  }
  const [everyone, order] =
    show === 'ending'
      ? [endingSoon(app), { by: ['endsAt', 'id'] }]
      : [
          app.db
            .selectFrom('users')
            .select(['id', 'createdAt'])
            .$if(show === 'staff', (users) =>
              users.where('role', '=', 'admin'),
            ),
          { by: ['createdAt', 'id'], direction: 'desc' },
        ];
  const { items, next } = await paged(
    everyone.$if(Boolean(q), (some) => some.where('id', 'in', matching)),
    page,
    order,
  );
  const endsAt = new Map(items.map((item) => [item.id, item.endsAt]));
  const members = await membersById(app, [...endsAt.keys()]);
  return {
    items: members.map((member) => ({
      ...member,
      endsAt: endsAt.get(member.id),
    })),
    next,
  };
}
