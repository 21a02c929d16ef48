import { addCourse, addEvent, eventBody, SUPPER } from './fixtures.js';

const at =
  (add, fields) =>
  async ({ server }) => ({ params: { id: (await add(server, fields)).id } });
const anEvent = at(addEvent);
const anOpenClass = at(addEvent, { inMinutes: 5 });

async function aHelper(people) {
  const { params } = await anEvent(people);
  return { params: { ...params, userId: people.owner.id } };
}

const rows = (allow, prepare, routes) =>
  routes.map((route) => ({ route, allow, prepare }));

export default [
  ...rows('member', undefined, ['GET /events', 'GET /agenda']),
  ...rows('member', anEvent, [
    'GET /events/:id',
    'DELETE /events/:id/registration',
  ]),
  ...rows('gold', at(addEvent, { type: 'mentorship' }), [
    'POST /events/:id/registration',
  ]),
  ...rows('silver', anOpenClass, ['POST /events/:id/join']),
  ...rows('member', at(addCourse), [
    'GET /courses/:id',
    'DELETE /courses/:id/registration',
  ]),
  ...rows('silver', at(addCourse), ['POST /courses/:id/registration']),
  ...rows('staff', anOpenClass, [
    'GET /admin/events/:id',
    'DELETE /admin/events/:id',
    'POST /admin/events/:id/cancel',
    'POST /admin/events/:id/start',
    'POST /admin/events/:id/end',
    'GET /admin/events/:id/helpers',
  ]),
  ...rows('staff', aHelper, [
    'PUT /admin/events/:id/helpers/:userId',
    'DELETE /admin/events/:id/helpers/:userId',
  ]),
  {
    route: 'POST /admin/events',
    allow: 'staff',
    prepare: ({ server }) => ({ body: eventBody(server) }),
  },
  {
    route: 'POST /admin/courses',
    allow: 'staff',
    prepare: ({ server }) => ({ body: eventBody(server, { weeks: 2 }) }),
  },
  {
    route: 'PUT /admin/events/:id',
    allow: 'staff',
    prepare: async (people) => ({
      ...(await anEvent(people)),
      body: eventBody(people.server),
    }),
  },
  {
    route: 'GET /admin/events/:id/registrants',
    allow: 'staff',
    prepare: async (people) => ({
      ...(await anEvent(people)),
      query: { q: 'Ruth' },
    }),
  },
  {
    route: 'POST /admin/check-ins',
    allow: 'staff',
    async prepare({ server, owner }) {
      const { id } = await addEvent(server, SUPPER);
      const seat = await owner.ok.post(`/events/${id}/registration`);
      return { body: { ticketCode: seat.ticketCode, eventId: id } };
    },
  },
];
