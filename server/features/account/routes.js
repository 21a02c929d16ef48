import fs from 'node:fs/promises';

import Joi from 'joi';

import { profileChange } from '../../../core/account/schemas.js';
import { HOUR } from '../../../core/dates.js';
import { idParams } from '../../../core/schemas.js';
import { notFound } from '../../http/errors.js';
import { uploadedFile } from '../../http/uploads.js';

import { wasErased } from './erased.js';
import { PHOTO_NAME, photoFile, setPhoto } from './photos.js';
import { eraseMember, exportMember } from './privacy.js';
import { findMember, updateUser } from './queries.js';

const MAX_PHOTO_BYTES = 20_000_000;
const PHOTOS = {
  max: 30,
  per: HOUR,
  message: 'That is a lot of photos. Try again in an hour.',
};
const EXPORTS = {
  max: 20,
  per: HOUR,
  message: 'You can export again in an hour.',
};

export default async function accountRoutes(app) {
  app.get(
    '/me',
    { schema: { summary: 'The signed-in member' } },
    (request) => request.member,
  );

  app.patch(
    '/me',
    {
      schema: {
        summary: 'Change name, reminder time or zone; other fields are ignored',
        body: profileChange,
      },
    },
    async ({ member, body }) => {
      if (Object.keys(body).length > 0) {
        await updateUser(app.db, member.id, body);
      }
      return findMember(app, member.id);
    },
  );

  app.delete(
    '/me',
    { schema: { summary: 'Erase the account' } },
    async ({ member }) => {
      await eraseMember(app, member);
      return member;
    },
  );

  app.post(
    '/auth/erased',
    {
      config: { access: 'public' },
      schema: {
        summary: 'Whether the account with this id has been deleted',
        body: idParams,
      },
    },
    async ({ body }) => ({ erased: await wasErased(app.db, body.id) }),
  );

  app.get(
    '/me/export',
    { schema: { summary: 'All that is stored about the member' } },
    async ({ member }) => {
      await app.limits.take(`export:${member.id}`, EXPORTS);
      return exportMember(app, member);
    },
  );

  app.put(
    '/me/photo',
    { schema: { summary: 'Set the photo (multipart, field `file`)' } },
    async (request) => {
      await app.limits.take(`photo:${request.member.id}`, PHOTOS);
      const { bytes } = await uploadedFile(request, {
        maxBytes: MAX_PHOTO_BYTES,
      });
      await setPhoto(app, request.member, bytes);
      return findMember(app, request.member.id);
    },
  );

  app.delete(
    '/me/photo',
    { schema: { summary: 'Remove the photo' } },
    async ({ member }) => {
      await setPhoto(app, member, null);
      return findMember(app, member.id);
    },
  );

  // An image view sends no token; the name is unguessable and changes with the photo.
  app.get(
    '/photos/:name',
    {
      config: { access: 'public' },
      schema: {
        summary: 'A profile photo',
        params: Joi.object({ name: Joi.string().pattern(PHOTO_NAME) }),
      },
    },
    async ({ params }, reply) => {
      const jpeg = await fs
        .readFile(photoFile(app.settings, params.name))
        .catch((error) => {
          throw error.code === 'ENOENT' ? notFound('photo') : error;
        });
      return reply
        .type('image/jpeg')
        .header('cache-control', 'private, max-age=604800')
        .send(jpeg);
    },
  );
}
