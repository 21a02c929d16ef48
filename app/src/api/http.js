import axios from 'axios';

import fileBody from '../device/fileBody';
import { noteServerTime } from '../utils/clock';
import { SERVER_URL } from '../utils/serverUrl';
import { firstAnswerTo } from '../utils/waitingReads';

const TIMEOUT = 20_000;
const UNREACHABLE = { error: { status: 0, code: 'unreachable' } };

export const http = axios.create({
  baseURL: SERVER_URL,
  timeout: TIMEOUT,
  validateStatus: null,
});

/**
 * Makes one call, described by axios's config, as the account whose store `account` belongs to.
 * Gives `{ data }` or `{ error: { status, code, message, field } }`; status 0 means no answer.
 */
export async function send(request, account) {
  const { session } = account;
  const call = () =>
    http({
      ...request,
      headers: {
        ...(session && { Authorization: `Bearer ${session.token}` }),
        ...request.headers,
      },
    });
  const isRead = (request.method ?? 'GET').toUpperCase() === 'GET';
  let response;
  try {
    response = await (isRead ? firstAnswerTo(call) : call());
  } catch {
    return UNREACHABLE;
  }
  const { status, data, headers } = response;
  // A page comes from something in between, such as a hotel's Wi-Fi or a proxy's holding page.
  // Its 200 must not pass for a saved write, nor its 401 end the session.
  if (
    (status < 300 || status === 401) &&
    headers['content-type']?.startsWith('text/html')
  ) {
    return UNREACHABLE;
  }
  if (headers['x-server-time']) {
    noteServerTime(Number(headers['x-server-time']));
  }
  if (status < 300) {
    return { data: data === '' ? null : data };
  }
  if (status === 401 && session) {
    account.endSession({ keepWriting: true });
  }
  return { error: { ...(typeof data === 'object' && data), status } };
}

/** A request that uploads a picked file, `{ uri, name, mimeType, file }`, as the field `file`. */
export const upload = (picked, request) => ({
  method: 'POST',
  timeout: 0,
  ...request,
  ...fileBody(picked),
});
