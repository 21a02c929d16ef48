import { localDate } from '../../../core/dates.js';
import { archiveQuery, syncBody } from '../../../core/devotions/schemas.js';
import { idParams } from '../../../core/schemas.js';
import { notFound } from '../../http/errors.js';
import { nextEventFor } from '../events/queries.js';
import { streakOf } from '../streak/queries.js';

import { archivePage, monthsUntil, seriesUntil } from './archive.js';
import { addFavourite, favouriteIds, removeFavourite } from './favourites.js';
import { devotionAccess, readerOf } from './queries.js';
import { currentDevotionJson, openDevotion } from './reading.js';
import { syncCopies } from './sync.js';

const DEVOTION_FIELD = Buffer.from('{"devotion":');

const about = (summary, schema) => ({ schema: { summary, ...schema } });
const whole = (items) => ({ items, next: null });

export default async function devotionRoutes(app) {
  const { db, clock } = app;
  const todayOf = (member) => localDate(clock.now(), member.timezone);

  app.get(
    '/today',
    about("Today's devotion, the streak and the next event"),
    async ({ member }, reply) => {
      const date = todayOf(member);
      const [devotion, streak, nextEvent] = await Promise.all([
        currentDevotionJson(db, date),
        streakOf(app, member),
        nextEventFor(app, member),
      ]);
      // The devotion is most of the answer, and comes already encoded.
      const own = JSON.stringify({ date, streak, nextEvent });
      reply.type('application/json; charset=utf-8');
      return Buffer.concat([
        DEVOTION_FIELD,
        devotion,
        Buffer.from(`,${own.slice(1)}`),
      ]);
    },
  );

  app.get(
    '/devotions',
    about('The archive, without the text', { querystring: archiveQuery }),
    async ({ member, query }) =>
      archivePage(db, await readerOf(app, member), query),
  );

  app.get(
    '/devotions/months',
    about('The months of the archive'),
    async ({ member }) => whole(await monthsUntil(db, todayOf(member))),
  );

  app.get(
    '/devotions/series',
    about('The series that have begun'),
    async ({ member }) => whole(await seriesUntil(db, todayOf(member))),
  );

  app.post(
    '/devotions/sync',
    about("The days ahead, and what has changed in a phone's copies", {
      body: syncBody,
    }),
    async ({ member, body }) => ({
      ...(await syncCopies(db, await readerOf(app, member), body.held)),
      favourites: await favouriteIds(db, member),
    }),
  );

  app.get(
    '/devotions/:id',
    about('One devotion', { params: idParams }),
    async ({ member, params }) =>
      openDevotion(db, await readerOf(app, member), params.id),
  );

  app.put(
    '/devotions/:id/favourite',
    {
      config: { access: 'silver' },
      ...about('Keep a devotion as a favourite', { params: idParams }),
    },
    async ({ member, params: { id } }) => {
      if ((await devotionAccess(app, member, id)) !== 'open') {
        throw notFound('devotion');
      }
      await addFavourite(app, member, id);
      return { id, favourite: true };
    },
  );

  app.delete(
    '/devotions/:id/favourite',
    about('Remove a favourite', { params: idParams }),
    async ({ member, params: { id } }) => {
      await removeFavourite(db, member, id);
      return { id, favourite: false };
    },
  );
}
