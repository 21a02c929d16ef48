import axios from 'axios';
import { File, UploadType } from 'expo-file-system';

import keepAwake from './keepAwake';

/**
 * The part of an axios request that sends a picked file as the multipart field `file`. It streams
 * from disk: with FormData, iOS would build the whole body in memory, and end the app over a video.
 */
export default function fileBody({ uri, mimeType }) {
  async function adapter(request) {
    const file = new File(uri);
    const release = keepAwake();
    const { status, headers, body } = await file
      .upload(axios.getUri(request), {
        httpMethod: request.method.toUpperCase(),
        headers: request.headers.toJSON(),
        uploadType: UploadType.MULTIPART,
        fieldName: 'file',
        mimeType,
        // A background session would wait for days for a connection, and not fail.
        sessionType: 'foreground',
        signal: request.signal,
        onProgress: ({ bytesSent, totalBytes }) =>
          request.onUploadProgress?.({ progress: bytesSent / totalBytes }),
      })
      .finally(release);
    // iOS capitalises the names of some headers.
    const named = Object.entries(headers).map(([name, value]) => [
      name.toLowerCase(),
      value,
    ]);
    return { status, headers: Object.fromEntries(named), data: body };
  }
  return { adapter, headers: { 'Content-Type': false } };
}
