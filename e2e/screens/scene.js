import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';

import { addDays, DAY, HOUR, localDate, MINUTE } from '../../core/dates.js';
import { eventually } from '../../server/testUtils/index.js';

/**
 * Gives a product that has its samples something on every screen, and returns where to look.
 * `typed(text)` is what a person is taken to have typed in each field.
 */
export async function setScene(product, typed = (text) => text) {
  const now = (later = 0) =>
    new Date(+(product.now() ?? new Date()) + later).toISOString();
  const today = localDate(now(), 'UTC');
  const withId = (fields) => ({ id: randomUUID(), ...fields });
  const staff = await product.staff();
  await product.setClock(now(-14 * DAY));
  const member = await product.member({
    tier: 'gold',
    displayName: typed('Sample'),
  });
  await product.setClock(now(14 * DAY));

  const { devotion: sample } = await member.ok.get('/today');
  const { version, ...fields } = await staff.ok.get(
    `/admin/devotions/${sample.id}`,
  );
  const texts = ['title', 'body', 'question', 'prayer'].map((field) => [
    field,
    typed(fields[field]),
  ]);
  const devotion = await staff.ok.put(`/admin/devotions/${sample.id}`, {
    ...fields,
    ...Object.fromEntries(texts),
    version,
  });
  await member.ok.post(
    `/devotions/${devotion.id}/comments`,
    withId({ body: typed('I needed this today.') }),
  );
  for (const { id, publishDate } of (
    await member.ok.get('/devotions')
  ).items.slice(1, 12)) {
    await member.ok.post('/read-marks', {
      devotionId: id,
      localDate: publishDate,
      timezone: 'UTC',
      readAt: `${publishDate}T06:30:00Z`,
    });
  }
  await staff.ok.post(`/admin/members/${member.id}/read-days`, {
    localDate: addDays(today, -12),
    reason: typed('In hospital'),
  });

  const [entry, note] = [randomUUID(), randomUUID()];
  await member.ok.put(`/journal/${entry}`, {
    devotionId: devotion.id,
    body: `<p>${typed('Be still.')}</p>`,
    updatedAt: now(),
  });
  await member.ok.put(`/notes/${note}`, {
    title: typed('Sunday'),
    body: typed('Read Psalm 23.'),
    updatedAt: now(),
  });
  const thread = await member.ok.post('/assistant/threads', {});
  await member.ok.post(`/assistant/threads/${thread.id}/messages`, {
    text: typed('How do I deal with anxiety?'),
  });
  await staff.ok.put('/admin/assistant', {
    teaching: typed('Grace comes first.'),
  });
  await staff.ok.put('/admin/community', {
    guidelines: typed('Be kind.'),
    communityUrl: 'https://chat.example.org',
    contactEmail: 'office@example.org',
  });

  async function addEvent(type, title, more) {
    const when = {
      startsAt: now(-5 * MINUTE),
      endsAt: now(HOUR),
      timezone: 'UTC',
    };
    const event = await staff.ok.post('/admin/events', {
      type,
      title: typed(title),
      description: typed('Come as you are.'),
      ...when,
      ...more,
    });
    await member.ok.post(`/events/${event.id}/registration`);
    return event.id;
  }
  const supper = await addEvent('afterService', 'Sample supper', {
    venue: typed('The hall'),
  });
  const lesson = await addEvent('class', 'Sample class: Romans 8', {
    passages: ['Romans 8:1-2'],
    handout: typed('Read it twice.'),
  });
  await staff.ok.post(`/admin/events/${lesson}/start`);
  await staff.ok.post(
    `/events/${lesson}/room/passages`,
    withId({ reference: 'Romans 8:28' }),
  );
  await member.ok.post(
    `/events/${lesson}/messages`,
    withId({ text: typed('Amen') }),
  );
  await member.ok.post(
    `/events/${lesson}/room/questions`,
    withId({ text: typed('Who are the called?') }),
  );
  await member.ok.post(
    `/events/${lesson}/room/prayers`,
    withId({ text: typed('For my mother') }),
  );

  const video = await eventually(
    async () =>
      (await member.ok.get('/videos')).items[0] ??
      assert.fail('No sample video'),
    { timeout: 240_000 },
  );
  await staff.ok.put(`/admin/videos/${video.id}`, {
    title: typed(video.title),
    category: typed('Psalms'),
    minTier: 'bronze',
  });
  const { items: events } = await member.ok.get('/events');
  const replay = events.find(
    ({ status, title }) => status === 'ended' && title === video.title,
  ).id;

  const paths = (...stops) => stops.map((stop) => [stop].flat());
  return {
    member: {
      as: member,
      stops: paths(
        ...[
          '',
          'archive',
          'streak',
          'bible',
          'assistant',
          'events',
          'tickets',
          'library',
        ],
        ...[
          'journal',
          'notes',
          'community',
          'profile',
          'profile/phone',
          'memberships',
        ],
        ['devotions/:id', devotion.id],
        ['bible/:reference', 'John 3:16'],
        ['events/:id', lesson],
        ['events/:id/room', lesson],
        ['events/:id/replay', replay],
        ['courses/:id', events.find(({ courseId }) => courseId).courseId],
        ['tickets/:eventId', supper],
        ['library/:id', video.id],
        ['journal/entry/:id?', entry],
        ['notes/note/:id?', note],
      ),
    },
    staff: {
      as: staff,
      stops: paths(
        ...[
          'admin',
          'admin/devotions',
          'admin/devotions/import',
          'admin/inbox',
          'admin/events',
          'admin/scanner',
        ],
        ...[
          'admin/videos',
          'admin/readers',
          'admin/members',
          'admin/memberships',
          'admin/assistant',
          'admin/community',
        ],
        ['admin/devotions/write/:id?', devotion.id],
        ['admin/event/:id?', lesson],
        ['admin/events/:id/helpers', lesson],
        ['admin/video/:id?', video.id],
        ['admin/members/:id', member.id],
        ['admin/members/:id/read-days', member.id],
        ['events/:id/console', lesson],
        ['scanner/:eventId?', supper],
      ),
    },
  };
}
