import {
  newThread,
  question,
  teachingFields,
} from '../../../core/assistant/schemas.js';
import { DAY, HOUR, MINUTE } from '../../../core/dates.js';
import { idParams, pageQuery } from '../../../core/schemas.js';
import { paged } from '../../http/paging.js';

import { allowanceOf } from './allowance.js';
import { ask, failAbandoned } from './ask.js';
import { guidanceAlone } from './choosing/care.js';
import { readTeaching, saveTeaching } from './teaching.js';
import {
  exchangesIn,
  ownThread,
  startThread,
  threadsOf,
  toMessages,
} from './threads.js';

const NEW_THREADS = {
  max: 500,
  per: DAY,
  message: 'That is too many new conversations for one day.',
};
/** Failed answers are free, so they need a limit of their own. */
const ATTEMPTS = {
  max: 300,
  per: HOUR,
  message: 'That is too many attempts. Please try again in an hour.',
};

export default async function assistantRoutes(app) {
  const { db } = app;
  app.sweeps.every('abandoned questions', MINUTE, () => failAbandoned(app));

  app.get(
    '/assistant/allowance',
    { schema: { summary: 'How many questions are left today' } },
    ({ member }) => allowanceOf(app, member),
  );

  app.get(
    '/assistant/threads',
    { schema: { summary: 'Threads, last used first', querystring: pageQuery } },
    ({ member, query }) =>
      paged(threadsOf(db, member), query, {
        by: ['updatedAt', 'id'],
        direction: 'desc',
      }),
  );

  app.post(
    '/assistant/threads',
    { schema: { summary: 'Start a thread', body: newThread } },
    async ({ member, body }) => {
      await app.limits.take(`threads:${member.id}`, NEW_THREADS);
      return startThread(app, member, body?.id);
    },
  );

  app.delete(
    '/assistant/threads/:id',
    { schema: { summary: 'Delete a thread', params: idParams } },
    async ({ member, params }, reply) => {
      const { id } = await ownThread(db, member, params.id);
      await db.deleteFrom('assistantThreads').where('id', '=', id).execute();
      return reply.code(204).send();
    },
  );

  app.get(
    '/assistant/threads/:id/messages',
    {
      schema: {
        summary:
          'The latest messages, oldest first; next leads to earlier ones',
        params: idParams,
        querystring: pageQuery,
      },
    },
    async ({ member, params, query }) => {
      const { id } = await ownThread(db, member, params.id);
      const { items, next } = await paged(exchangesIn(db, id), query, {
        by: ['position'],
        direction: 'desc',
      });
      return { items: items.reverse().flatMap(toMessages), next };
    },
  );

  app.post(
    '/assistant/threads/:id/messages',
    { schema: { summary: 'Ask a question', params: idParams, body: question } },
    async ({ member, params, body }) => {
      try {
        await app.limits.take(`questions:${member.id}`, ATTEMPTS);
        const answer = await ask(app, member, { ...body, threadId: params.id });
        return { ...answer, allowance: await allowanceOf(app, member) };
      } catch (error) {
        // Neither a limit nor a failed model stands between a member and crisis guidance.
        if ([429, 503].includes(error.status)) {
          const guidance = guidanceAlone(body.text);
          error.details = { ...error.details, guidance: guidance ?? undefined };
        }
        throw error;
      }
    },
  );

  const teachingPage = async () => ({
    teaching: await readTeaching(db),
    hasModel: Boolean(app.settings.modelUrl),
  });

  app.get(
    '/admin/assistant',
    { schema: { summary: 'The summary of teaching that the model follows' } },
    teachingPage,
  );

  app.put(
    '/admin/assistant',
    { schema: { summary: 'Change that summary', body: teachingFields } },
    async ({ body }) => {
      await saveTeaching(db, body.teaching);
      return teachingPage();
    },
  );
}
