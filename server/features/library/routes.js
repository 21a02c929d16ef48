import { videoQuery, videoSchema } from '../../../core/library/schemas.js';
import { idParams as params, pageQuery } from '../../../core/schemas.js';
import { mayUse } from '../../../core/tiers.js';
import { tierNeeded } from '../../http/errors.js';
import { paged } from '../../http/paging.js';
import {
  deleteVideo,
  describeVideos,
  guardPlayback,
  playbackUrl,
  receiveVideo,
  videoPart,
} from '../video/index.js';

import {
  addVideo,
  categoriesOf,
  editVideo,
  findVideo,
  readyVideos,
} from './queries.js';

const NEWEST_FIRST = { by: ['createdAt', 'id'], direction: 'desc' };

export default async function libraryRoutes(app) {
  const allVideos = () => app.db.selectFrom('videos');

  async function describe(videos) {
    const ids = videos.map(({ playbackId }) => playbackId);
    const reels = await describeVideos(app, ids);
    return videos.map((video) => ({
      ...video,
      ...reels.get(video.playbackId),
      sample: Boolean(video.sample),
    }));
  }

  const describeOne = async (video) => (await describe([video]))[0];

  async function pageOf(videos, query) {
    const { items, next } = await paged(
      videos.selectAll(),
      query,
      NEWEST_FIRST,
    );
    return { items: await describe(items), next };
  }

  async function watchable({ member, id }) {
    const video = await findVideo(allVideos(), id);
    if (!mayUse(member, video.minTier)) {
      throw tierNeeded(video.minTier);
    }
    return video;
  }

  guardPlayback(app, 'library', watchable);

  app.get(
    '/videos',
    {
      schema: { summary: 'The library, newest first', querystring: videoQuery },
    },
    ({ query }) =>
      pageOf(
        readyVideos(app.db).$if(Boolean(query.category), (videos) =>
          videos.where('category', '=', query.category),
        ),
        query,
      ),
  );

  app.get(
    '/video-categories',
    { schema: { summary: 'The categories that hold a video' } },
    async () => ({
      items: await categoriesOf(app.db, readyVideos(app.db)),
      next: null,
    }),
  );

  app.get(
    '/videos/:id',
    { schema: { summary: 'One video', params } },
    async (request) =>
      describeOne(await findVideo(readyVideos(app.db), request.params.id)),
  );

  app.get(
    '/videos/:id/stream',
    { schema: { summary: 'The signed address of a video’s playlist', params } },
    async (request) => {
      const { id, playbackId } = await watchable({
        member: request.member,
        id: request.params.id,
      });
      return {
        url: await playbackUrl(request, { kind: 'library', id, playbackId }),
      };
    },
  );

  app.get(
    '/admin/videos',
    {
      schema: {
        summary: 'Every video, with its conversion’s status',
        querystring: pageQuery,
      },
    },
    ({ query }) => pageOf(allVideos(), query),
  );

  app.get(
    '/admin/videos/:id',
    { schema: { summary: 'One video, ready or not', params } },
    async (request) =>
      describeOne(await findVideo(allVideos(), request.params.id)),
  );

  app.post(
    '/admin/videos',
    {
      schema: {
        summary: 'Upload a video in the multipart field `file`',
        querystring: videoSchema,
      },
    },
    async (request, reply) => {
      const { file } = await videoPart(request);
      const playbackId = await receiveVideo(app, file);
      const video = await addVideo(app, { ...request.query, playbackId });
      return reply.code(201).send(await describeOne(video));
    },
  );

  app.put(
    '/admin/videos/:id',
    { schema: { summary: 'Edit a video', params, body: videoSchema } },
    async (request) =>
      describeOne(await editVideo(app, request.params.id, request.body)),
  );

  app.delete(
    '/admin/videos/:id',
    { schema: { summary: 'Delete a video and its files', params } },
    async (request, reply) => {
      const { id, playbackId } = await findVideo(
        allVideos(),
        request.params.id,
      );
      await app.db.deleteFrom('videos').where('id', '=', id).execute();
      await deleteVideo(app, playbackId);
      return reply.code(204).send();
    },
  );
}
