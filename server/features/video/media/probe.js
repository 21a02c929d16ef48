import { fileInput } from './inputs.js';
import { runProgram } from './programs.js';

const TIME_LIMIT_MS = 60_000;

const isMovingPicture = (stream) =>
  stream.codec_type === 'video' &&
  stream.width > 0 &&
  !stream.disposition.attached_pic;

/**
 * `{seconds, hasAudio, transfer}` of a video file, or null for any other file. `seconds` is undefined where
 * the file does not state it, as in what a browser records.
 */
export async function probeVideo(ffprobe, path) {
  const entries =
    'format=duration:stream=codec_type,width,color_transfer:stream_disposition=attached_pic';
  const args = [
    ...['-loglevel', 'fatal', '-of', 'json', '-show_entries', entries],
    ...fileInput(path),
  ];
  const printed = await runProgram(ffprobe, args, {
    signal: AbortSignal.timeout(TIME_LIMIT_MS),
  }).catch(() => '{}');
  const { streams = [], format } = JSON.parse(printed);
  const picture = streams.find(isMovingPicture);
  if (!picture) {
    return null;
  }
  return {
    // An encoder's padding often adds a few milliseconds to a whole number of seconds.
    seconds: Math.ceil(format.duration - 0.05) || undefined,
    hasAudio: streams.some((stream) => stream.codec_type === 'audio'),
    transfer: picture.color_transfer,
  };
}

/** A JPEG of the first picture of a segment. */
export const stillOf = (ffmpeg, segmentPath) =>
  runProgram(ffmpeg, [
    ...['-loglevel', 'error', ...fileInput(segmentPath)],
    ...['-frames:v', '1', '-q:v', '4', '-f', 'mjpeg', 'pipe:1'],
  ]);
