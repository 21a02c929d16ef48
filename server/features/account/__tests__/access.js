import { photoForm } from './pictures.js';

export default [
  { route: 'GET /me', allow: 'member' },
  {
    route: 'PATCH /me',
    allow: 'member',
    prepare: () => ({ body: { displayName: 'Renamed' } }),
  },
  { route: 'DELETE /me', allow: 'member' },
  {
    route: 'POST /auth/erased',
    allow: 'public',
    prepare: ({ owner }) => ({ body: { id: owner.id } }),
  },
  { route: 'GET /me/export', allow: 'member' },
  {
    route: 'PUT /me/photo',
    allow: 'member',
    prepare: async () => ({ body: await photoForm() }),
  },
  { route: 'DELETE /me/photo', allow: 'member' },
  {
    route: 'GET /photos/:name',
    allow: 'public',
    async prepare({ owner }) {
      const { photoUrl } = await owner.ok.put('/me/photo', await photoForm());
      return { params: { name: photoUrl.split('/').at(-1) } };
    },
  },
];
