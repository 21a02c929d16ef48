import cors from '@fastify/cors';
import helmet from '@fastify/helmet';
import rateLimit from '@fastify/rate-limit';

import { MINUTE } from '../../core/dates.js';
import editorScript from '../generated/editorScript.js';

import { tooMany } from './errors.js';

const GOOGLE = 'https://accounts.google.com/gsi/';
const BUGSNAG = 'https://notify.bugsnag.com';

const contentSecurityPolicy = {
  useDefaults: false,
  directives: {
    defaultSrc: ["'self'"],
    // The ticket scanner is WebAssembly. The rich-text editor's frame has one inline script.
    scriptSrc: ["'self'", "'wasm-unsafe-eval'", editorScript, GOOGLE],
    // react-native-web writes its styles into the page.
    styleSrc: ["'self'", "'unsafe-inline'", GOOGLE],
    imgSrc: ["'self'", 'data:', 'blob:'],
    fontSrc: ["'self'", 'data:'],
    mediaSrc: ["'self'", 'blob:'],
    workerSrc: ["'self'", 'blob:'],
    connectSrc: ["'self'", 'data:', 'blob:', GOOGLE, BUGSNAG],
    frameSrc: ["'self'", GOOGLE],
    frameAncestors: ["'self'"],
    objectSrc: ["'none'"],
    baseUri: ["'none'"],
    formAction: ["'self'"],
  },
};

/** Pages need the full set of headers. */
export const protectPages = (pages) =>
  pages.register(helmet, {
    contentSecurityPolicy,
    strictTransportSecurity: false,
    // Google's button needs the page's origin, and its pop-up needs its opener.
    referrerPolicy: { policy: 'strict-origin' },
    crossOriginOpenerPolicy: { policy: 'same-origin-allow-popups' },
  });

/** The API's answers are never pages, so they carry only these. */
export async function useSecurityHeaders(app) {
  const { allowedOrigins, publicUrl } = app.settings;
  const headers = {
    ...(publicUrl?.startsWith('https:') && {
      'strict-transport-security': 'max-age=31536000',
    }),
    'x-content-type-options': 'nosniff',
  };
  app.addHook('onRequest', (request, reply, done) => {
    reply.headers(headers);
    done();
  });
  if (allowedOrigins.length > 0) {
    await app.register(cors, {
      origin: allowedOrigins,
      exposedHeaders: ['x-server-time'],
      methods: ['GET', 'POST', 'PUT', 'PATCH', 'DELETE'],
    });
  }
}

/** A hook that allows each caller `max` requests a minute. It counts in this process, so it costs no query. */
export function floodLimit(app, { max, message }) {
  const count = app.createRateLimit({
    max,
    timeWindow: MINUTE,
    keyGenerator: (request) => request.member?.id ?? request.ip,
  });
  return async (request) => {
    const { isExceeded, ttlInSeconds } = await count(request);
    if (isExceeded) {
      throw tooMany(message, { retryAfter: ttlInSeconds });
    }
  };
}

/** Stops a flood of writes before it reaches the database. Features set finer limits with `app.limits`. */
export async function limitWrites(app) {
  const max = app.settings.writesPerMinute;
  await app.register(rateLimit, { global: false });
  const limit = floodLimit(app, {
    max,
    message: `At most ${max} changes a minute are accepted.`,
  });
  app.addHook('onRequest', (request, reply, done) => {
    if (request.method === 'GET' || request.method === 'HEAD') {
      done();
    } else {
      limit(request).then(() => done(), done);
    }
  });
}
