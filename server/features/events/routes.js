import { MINUTE } from '../../../core/dates.js';
import { listQuery } from '../../../core/events/schemas.js';
import { idParams } from '../../../core/schemas.js';

import { releaseLapsedSeats } from './lapsedSeats.js';
import {
  agendaFor,
  listEvents,
  presentCourse,
  presentEvent,
} from './queries.js';
import {
  giveUpCourseSeats,
  giveUpSeat,
  joinEvent,
  takeCourseSeats,
  takeSeat,
} from './seats.js';
import staffRoutes from './staffRoutes.js';
import { endLapsedEvents } from './status.js';
import { sendDueTexts } from './texts.js';

const TEXT_INTERVAL = 5000;

const about = (summary) => ({ schema: { summary, params: idParams } });

export default async function eventRoutes(app) {
  app.sweeps.every('lapsed events', MINUTE, () => endLapsedEvents(app));
  app.sweeps.every('lapsed seats', 5 * MINUTE, () => releaseLapsedSeats(app));
  if (app.sms) {
    app.sweeps.every('event texts', TEXT_INTERVAL, () => sendDueTexts(app));
  }
  await app.register(staffRoutes);

  app.get(
    '/events',
    { schema: { summary: 'Events in order of start', querystring: listQuery } },
    ({ member, query }) => listEvents(app, member, query),
  );

  app.get(
    '/agenda',
    { schema: { summary: 'My registrations, and what is on next' } },
    ({ member }) => agendaFor(app, member),
  );

  app.get('/events/:id', about('One event'), ({ member, params }) =>
    presentEvent(app, params.id, member),
  );

  app.post(
    '/events/:id/registration',
    about('Take a seat'),
    ({ member, params }) => takeSeat(app, params.id, member),
  );

  app.delete(
    '/events/:id/registration',
    about('Give up my seat'),
    async ({ member, params }, reply) => {
      await giveUpSeat(app, params.id, member.id);
      return reply.code(204).send();
    },
  );

  app.post(
    '/events/:id/join',
    about('Join, taking a free seat if I have none'),
    async ({ member, params }) => {
      await joinEvent(app, params.id, member);
      return presentEvent(app, params.id, member);
    },
  );

  app.get(
    '/courses/:id',
    about('A course, its classes and my progress'),
    ({ member, params }) => presentCourse(app, params.id, member),
  );

  app.post(
    '/courses/:id/registration',
    about('Take a seat in each class to come; `full` lists those with none'),
    async ({ member, params }) => {
      const { classes } = await presentCourse(app, params.id, member);
      const full = await takeCourseSeats(app, classes, member);
      return { ...(await presentCourse(app, params.id, member)), full };
    },
  );

  app.delete(
    '/courses/:id/registration',
    about('Give up my seat in each class to come'),
    async ({ member, params }) => {
      const { classes } = await presentCourse(app, params.id, member);
      await giveUpCourseSeats(app, classes, member.id);
      return presentCourse(app, params.id, member);
    },
  );
}
