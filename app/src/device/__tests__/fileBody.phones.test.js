import axios from 'axios';
import { File, UploadType } from 'expo-file-system';
import { tags } from 'expo-keep-awake';
import { Platform } from 'react-native';

import fileBody from '../fileBody';

const video = {
  uri: Platform.select({
    ios: 'file:///tmp/Inbox/Romans%208.mov',
    android:
      'content://com.android.providers.media.documents/document/video%3A7',
  }),
  mimeType: 'video/quicktime',
};
const upload = jest.spyOn(File.prototype, 'upload');

function send(request) {
  const body = fileBody(video);
  return axios({
    ...body,
    method: 'POST',
    baseURL: 'https://example.org',
    url: '/admin/videos',
    headers: { ...body.headers, Authorization: 'Bearer token' },
    ...request,
  });
}

const settle = () => new Promise(setImmediate);

test('a file streams from disk with the screen on, and its answer reads like any other', async () => {
  const seen = [];
  upload.mockImplementation(async (_url, { onProgress }) => {
    onProgress({ bytesSent: 1e9, totalBytes: 4e9 });
    const name = Platform.select({
      ios: 'Content-Type',
      android: 'content-type',
    });
    return {
      status: 413,
      headers: { [name]: 'application/json' },
      body: '{"code":"too_large"}',
    };
  });
  const { status, headers, data } = await send({
    params: { title: 'Romans 8' },
    onUploadProgress: ({ progress }) => seen.push([progress, tags.size]),
  });

  expect(upload.mock.contexts.at(-1).uri).toBe(video.uri);
  const [url, options] = upload.mock.lastCall;
  expect(url).toBe('https://example.org/admin/videos?title=Romans+8');
  expect(options).toMatchObject({
    httpMethod: 'POST',
    uploadType: UploadType.MULTIPART,
    fieldName: 'file',
  });
  expect(options.headers).toEqual({
    Accept: expect.any(String),
    Authorization: 'Bearer token',
  });
  expect(seen).toEqual([[0.25, 1]]);
  expect([status, headers['content-type'], data]).toEqual([
    413,
    'application/json',
    { code: 'too_large' },
  ]);
  await settle();
  expect(tags.size).toBe(0);
});

test('a lost connection rejects, and lets the screen sleep', async () => {
  upload.mockRejectedValue(new Error('Unable to upload the file'));
  await expect(send()).rejects.toThrow('Unable to upload');
  await settle();
  expect(tags.size).toBe(0);
});
