import {
  checkInSchema,
  courseSchema,
  editSchema,
  eventSchema,
  registrantQuery,
  scopeQuery,
} from '../../../core/events/schemas.js';
import { id, idParams } from '../../../core/schemas.js';
import { requireAccess } from '../../http/access.js';

import { checkIn, findRegistrants } from './checkIn.js';
import { addHelper, helpersOf, removeHelper } from './helpers.js';
import {
  findEvent,
  presentCourse,
  presentEvent,
  requireRole,
} from './queries.js';
import {
  cancelEvent,
  createCourse,
  createEvent,
  deleteEvent,
  editEvent,
} from './schedule.js';
import { endEvent, startEvent } from './status.js';

const about = (summary, more) => ({
  schema: { summary, params: idParams, ...more },
});
const scoped = { querystring: scopeQuery };
const helperParams = { params: idParams.keys({ userId: id.required() }) };
const targetOf = ({ params, query }) => ({ id: params.id, scope: query.scope });

export default async function staffRoutes(app) {
  app.post(
    '/admin/events',
    { schema: { summary: 'Create an event', body: eventSchema } },
    async ({ body }, reply) =>
      reply.code(201).send(await createEvent(app, body)),
  );

  app.post(
    '/admin/courses',
    { schema: { summary: 'Create a weekly course', body: courseSchema } },
    async ({ member, body }, reply) => {
      const courseId = await createCourse(app, body);
      return reply.code(201).send(await presentCourse(app, courseId, member));
    },
  );

  app.get(
    '/admin/events/:id',
    about('An event as stored, with its meeting link'),
    ({ params }) => findEvent(app.db, params.id),
  );

  app.put(
    '/admin/events/:id',
    about('Edit an event', { ...scoped, body: editSchema }),
    async (request) => {
      await editEvent(app, targetOf(request), request.body);
      return findEvent(app.db, request.params.id);
    },
  );

  app.post(
    '/admin/events/:id/cancel',
    about('Cancel an event and tell its registrants', scoped),
    async (request) => {
      await cancelEvent(app, targetOf(request));
      return findEvent(app.db, request.params.id);
    },
  );

  app.delete(
    '/admin/events/:id',
    about('Delete an event that nobody is waiting for', scoped),
    async (request, reply) => {
      await deleteEvent(app, targetOf(request));
      return reply.code(204).send();
    },
  );

  for (const [step, take] of [
    ['start', startEvent],
    ['end', endEvent],
  ]) {
    app.post(
      `/admin/events/:id/${step}`,
      about(`Mark the ${step} of a class`),
      async ({ member, params }) => {
        await take(app, params.id);
        return presentEvent(app, params.id, member);
      },
    );
  }

  app.get(
    '/admin/events/:id/helpers',
    about('Who helps at an event'),
    ({ params }) => helpersOf(app, params.id),
  );

  app.put(
    '/admin/events/:id/helpers/:userId',
    about('Name a helper', helperParams),
    ({ params }) => addHelper(app, params.id, params.userId),
  );

  app.delete(
    '/admin/events/:id/helpers/:userId',
    about('Remove a helper', helperParams),
    ({ params }) => removeHelper(app, params.id, params.userId),
  );

  app.get(
    '/admin/events/:id/registrants',
    {
      config: { access: 'member' },
      ...about('Find a ticket by name: staff, or the event’s helpers', {
        querystring: registrantQuery,
      }),
    },
    async ({ member, params: { id: eventId }, query }) => {
      await requireRole(app, { eventId, member }, ['host', 'helper']);
      return findRegistrants(app.db, eventId, query.q);
    },
  );

  app.post(
    '/admin/check-ins',
    {
      config: { access: 'member' },
      schema: {
        summary: 'Check a ticket in: staff, or a helper who names their event',
        body: checkInSchema,
      },
    },
    async ({ member, body }) => {
      const { eventId } = body;
      if (eventId && member.role !== 'admin') {
        await requireRole(app, { eventId, member }, ['helper']);
      } else {
        requireAccess(member, 'staff');
      }
      return checkIn(app, body);
    },
  );
}
