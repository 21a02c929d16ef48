// After a class: its replay, or the same recap without video, and what staff can do to it.
import { isOver } from '../../../core/events/rules.js';
import { videoSchema } from '../../../core/library/schemas.js';
import { idParams } from '../../../core/schemas.js';
import { recordedTakes } from '../../../core/video/broadcast.js';
import { chaptersOf } from '../../../core/video/chapters.js';
import {
  replayChatQuery,
  replaySettings,
} from '../../../core/video/schemas.js';
import { durationOf } from '../../../core/video/takes.js';
import { badInput, conflict, notFound } from '../../http/errors.js';
import { chatBetween, timelineOf } from '../classroom/timeline.js';
import { findEvent } from '../events/queries.js';
import { markCaughtUp } from '../events/seats.js';
import { addVideo } from '../library/queries.js';

import { eraseVideo, updateBroadcast } from './broadcasts.js';
import { copyReel } from './reels.js';
import { classVideoFor, replayOf, streamUrl } from './watching.js';

const CHAT_PAGE = 200;

const hasTeaching = ({ video, passages, questions }, { handout }) =>
  Boolean(video || handout || passages.length + questions.length > 0);

export default async function replayRoutes(app) {
  async function endedClass({ member, params }) {
    const classVideo = await classVideoFor(app, { member, id: params.id });
    if (!isOver(classVideo.event, app.clock.now())) {
      throw conflict('This class has not ended yet.', { code: 'not_ended' });
    }
    return classVideo;
  }

  async function recordedClass(request) {
    const classVideo = await endedClass(request);
    const seconds = durationOf(recordedTakes(classVideo, app.clock.now()));
    if (seconds === 0) {
      throw notFound('replay');
    }
    return { ...classVideo, seconds };
  }

  async function present(request) {
    const classVideo = await endedClass(request);
    const { event, role, refusal, broadcast } = classVideo;
    const { passages, questions } = await timelineOf(app, event.id);
    // What was asked in a mentorship session stays with those who were in it.
    const timeline = { passages, questions: refusal ? [] : questions };
    const replay = replayOf(classVideo);
    const url = streamUrl(request, 'replay', replay);
    const { published, trimStart, trimEnd } = broadcast;
    return {
      ...timeline,
      isPrivate: Boolean(refusal),
      video: url && {
        url,
        takes: replay.takes,
        durationSec: durationOf(replay.takes),
        chapters: chaptersOf(timeline, replay.takes),
        trimStart,
        ...(role === 'host' && { trimEnd, published: Boolean(published) }),
      },
    };
  }

  app.get(
    '/events/:id/replay',
    {
      schema: {
        summary: 'What an ended class taught, with its video if there is one',
        params: idParams,
      },
    },
    async (request) => {
      const recap = await present(request);
      const event = await findEvent(app.db, request.params.id);
      if (event.status !== 'cancelled' && hasTeaching(recap, event)) {
        await markCaughtUp(app, event.id, request.member);
      }
      return recap;
    },
  );

  app.get(
    '/events/:id/replay/chat',
    {
      schema: {
        summary: 'The chat between two instants of an ended class',
        params: idParams,
        querystring: replayChatQuery,
      },
    },
    async (request) => {
      const { event, member, refusal } = await endedClass(request);
      if (refusal) {
        throw refusal;
      }
      const items = await chatBetween(app, {
        ...request.query,
        eventId: event.id,
        readerId: member.id,
        limit: CHAT_PAGE,
      });
      return { items, next: null };
    },
  );

  app.patch(
    '/admin/events/:id/replay',
    {
      schema: {
        summary: 'Trim, publish or unpublish a replay',
        params: idParams,
        body: replaySettings,
      },
    },
    async (request) => {
      const { broadcast, seconds } = await recordedClass(request);
      const { published, trimStart, trimEnd } = {
        ...broadcast,
        ...request.body,
      };
      if (trimStart >= Math.min(trimEnd ?? seconds, seconds)) {
        throw badInput('trimStart must come before the end of the replay', {
          field: 'trimStart',
        });
      }
      await updateBroadcast(app, broadcast.eventId, {
        published: Number(published),
        trimStart,
        trimEnd,
      });
      return present(request);
    },
  );

  app.post(
    '/admin/events/:id/replay/copy',
    {
      schema: {
        summary: 'Add a replay, as trimmed, to the library',
        params: idParams,
        body: videoSchema,
      },
    },
    async (request) => {
      const replay = replayOf(await recordedClass(request));
      return addVideo(app, {
        ...request.body,
        playbackId: await copyReel(app, replay),
      });
    },
  );

  app.delete(
    '/admin/events/:id/replay',
    {
      schema: {
        summary: 'Delete a replay’s video; the recap stays',
        params: idParams,
      },
    },
    async (request) => {
      await eraseVideo(app, (await recordedClass(request)).broadcast);
      return present(request);
    },
  );
}
