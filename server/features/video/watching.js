// Who may watch a class, live or afterwards, and what they are given.
import DataLoader from 'dataloader';

import { isOver } from '../../../core/events/rules.js';
import { idParams } from '../../../core/schemas.js';
import {
  airedTakes,
  hasAired,
  isHeld,
  PLAY_OUT,
  replayTakes,
  stateOf,
} from '../../../core/video/broadcast.js';
import { requireAccess } from '../../http/access.js';
import { notFound } from '../../http/errors.js';
import { standingsOf } from '../classroom/standing.js';

import { addStreamKind } from './admission.js';
import { findBroadcast } from './broadcasts.js';
import { newsOf } from './director.js';
import { signedUrl } from './signing.js';

/** Each `{ member, id }`'s standing in its class's room, with the class's `broadcast`. */
async function loadClassVideos(app, askers) {
  const found = new Map();
  for (const id of new Set(askers.map((asker) => asker.id))) {
    const group = askers.filter((asker) => asker.id === id);
    const members = group.map(({ member }) => member);
    try {
      const standings = await standingsOf(app, id, members);
      const broadcast = await findBroadcast(app.db, id);
      group.forEach((asker, index) =>
        found.set(asker, { ...standings[index], broadcast }),
      );
    } catch (error) {
      group.forEach((asker) => found.set(asker, error));
    }
  }
  return askers.map((asker) => found.get(asker));
}

const loaders = new WeakMap();

/**
 * Throws unless the member has the class's tier. `refusal` then says why they may not be in its
 * room. Those who ask in the same tick share the queries.
 */
export async function classVideoFor(app, asker) {
  if (!loaders.has(app.server)) {
    loaders.set(
      app.server,
      new DataLoader((askers) => loadClassVideos(app, askers), {
        cache: false,
        maxBatchSize: 500,
      }),
    );
  }
  const classVideo = await loaders.get(app.server).load(asker);
  if (classVideo.refusal?.details.code === 'tier_needed') {
    throw classVideo.refusal;
  }
  return classVideo;
}

/** Staff can watch a replay that is not published. */
export function replayOf(classVideo) {
  const { broadcast, role, now } = classVideo;
  const isShown = broadcast.published || role === 'host';
  return {
    folder: broadcast.folder,
    takes: isShown ? replayTakes(classVideo, now) : [],
  };
}

function liveOf(classVideo) {
  const { event, broadcast, refusal, now } = classVideo;
  const isPlayingOut = now - Date.parse(event.endedAt) < PLAY_OUT;
  if (isOver(event, now) && !isPlayingOut) {
    return replayOf(classVideo);
  }
  if (refusal) {
    throw refusal;
  }
  return {
    folder: broadcast.folder,
    takes: hasAired(broadcast) ? airedTakes(classVideo, now) : [],
    live: true,
    ended: stateOf(classVideo, now) === 'ended' && !isHeld(broadcast, now),
  };
}

export function streamUrl(request, kind, { folder, takes }) {
  return takes.length > 0
    ? signedUrl(request, { kind, id: request.params.id, folder })
    : null;
}

export default async function watchingRoutes(app) {
  const classVideoOf = ({ member, params }) =>
    classVideoFor(app, { member, id: params.id });

  addStreamKind(app, 'live', async (asked) =>
    liveOf(await classVideoFor(app, asked)),
  );
  addStreamKind(app, 'replay', async (asked) =>
    replayOf(await classVideoFor(app, asked)),
  );
  addStreamKind(app, 'preview', async ({ member, id }) => {
    requireAccess(member, 'staff');
    return { ...(await findBroadcast(app.db, id)), live: true };
  });

  app.get(
    '/events/:id/stream',
    {
      schema: {
        summary: 'The address of a class’s HLS playlist, live or replay',
        params: idParams,
      },
    },
    async (request) => {
      const classVideo = await classVideoOf(request);
      const live = !isOver(classVideo.event, classVideo.now);
      const url = live
        ? streamUrl(request, 'live', liveOf(classVideo))
        : streamUrl(request, 'replay', replayOf(classVideo));
      if (!url) {
        throw notFound('stream');
      }
      return { url, live };
    },
  );

  app.get(
    '/events/:id/broadcast',
    {
      schema: {
        summary:
          'Whether a class’s video is on, and its address if the caller may watch',
        params: idParams,
      },
    },
    async (request) => {
      const classVideo = await classVideoOf(request);
      const { broadcast } = classVideo;
      const news = newsOf(classVideo, app.clock.now());
      const mayWatch =
        !['none', 'ended'].includes(news.state) && !classVideo.refusal;
      return {
        ...news,
        url: mayWatch ? streamUrl(request, 'live', broadcast) : null,
        // The sample class: 'converting', then 'ready' for anyone to start.
        sample:
          broadcast.onDemand && !broadcast.playsAt
            ? broadcast.reelStatus
            : null,
      };
    },
  );
}
