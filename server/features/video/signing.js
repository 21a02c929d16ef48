// A playback address is /stream/<grant>/<file>. The grant says whose it is, for what and until when.
// A segment's name is signed too, so someone whose playlist is refused cannot guess the next one.
import { createHmac, timingSafeEqual } from 'node:crypto';

import { HOUR } from '../../../core/dates.js';
import { forbidden } from '../../http/errors.js';

// Rounded, so that asking again gives the same address. It lasts from 12 to 18 hours.
const STEP = 6 * HOUR;
const LIFE = 18 * HOUR;

const GRANT_FIELDS = ['kind', 'id', 'folder', 'reelId', 'session', 'expiresAt'];
const SEGMENT = /^((\d+)-(\w+)-(\d+)-(\d))\.([\w-]+)\.ts$/;

const signatureOf = (app, text, length) =>
  createHmac('sha256', app.settings.secret)
    .update(`video ${text}`)
    .digest('base64url')
    .slice(0, length);

const grantSignature = (app, payload) =>
  signatureOf(app, `grant ${payload}`, 27);
const segmentSignature = (app, folder, name) =>
  signatureOf(app, `segment ${folder} ${name}`, 16);

function requireMatch(expected, given = '') {
  const [a, b] = [Buffer.from(expected), Buffer.from(given)];
  if (a.length !== b.length || !timingSafeEqual(a, b)) {
    throw forbidden('This video address is not valid.', {
      code: 'bad_signature',
    });
  }
}

/** The caller's address for a master playlist. `target` is `{ kind, id, folder, reelId? }`. */
export function signedUrl(request, target) {
  const app = request.server;
  const expiresAt = Math.floor(app.clock.now() / STEP) * STEP + LIFE;
  const grant = { ...target, session: request.session, expiresAt };
  const payload = Buffer.from(
    JSON.stringify(GRANT_FIELDS.map((field) => grant[field])),
  ).toString('base64url');
  const origin =
    app.settings.publicUrl ?? `${request.protocol}://${request.host}`;
  return new URL(
    `/stream/${payload}.${grantSignature(app, payload)}/master.m3u8`,
    origin,
  ).href;
}

export function readGrant(app, token) {
  const [payload, signature] = token.split('.');
  requireMatch(grantSignature(app, payload), signature);
  const values = JSON.parse(Buffer.from(payload, 'base64url'));
  const fields = GRANT_FIELDS.map((field, index) => [field, values[index]]);
  return { ...Object.fromEntries(fields), signature };
}

export function requireUnexpired(app, grant) {
  if (grant.expiresAt <= app.clock.now()) {
    throw forbidden('This video address has expired.', { code: 'expired' });
  }
  return grant;
}

/** `count` seconds of a take, from `index`. */
export function segmentName(app, folder, { take, rendition, index, count }) {
  const name = `${take}-${rendition}-${index}-${count}`;
  return `${name}.${segmentSignature(app, folder, name)}.ts`;
}

export function readSegmentName(app, folder, file) {
  const [, name, take, rendition, index, count, signature] =
    file.match(SEGMENT) ?? [];
  requireMatch(segmentSignature(app, folder, name), signature);
  return {
    take: Number(take),
    rendition,
    index: Number(index),
    count: Number(count),
  };
}
