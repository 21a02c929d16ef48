import { createInterface } from 'node:readline';

import {
  AUDIO_KBPS,
  PICTURES,
  RENDITIONS,
} from '../../../../core/video/renditions.js';

import { startProgram } from './programs.js';
import { toneMap } from './toneMap.js';

const MAX_PIXELS = 8192 * 4352;
// Sound is cut between AAC frames, so a whole segment can measure a little under a second.
const WHOLE_SEGMENT_SECONDS = 0.95;
// The silence given to a source without sound has no end, and `-shortest` does not stop it.
const SILENCE_OVERRUN_SEGMENTS = 15;

export const segmentFile = (take, rendition, index) =>
  `${take}-${rendition}-${index}.ts`;

/** Fits a picture of any shape into the rendition's box, turned to match it. */
function fit({ long, short }) {
  const width = `if(gte(dar,1),min(${long},${short}*dar),min(${short},${long}*dar))`;
  return `scale=w='2*ceil(${width}/2-0.01)':h='2*ceil(ow/dar/2-0.25)',setsar=1`;
}

/** Both tracks start at zero, have no holes, and are padded so that the last second is whole. */
function filters({ hasAudio, transfer, seconds, fps }) {
  const [small, large] = PICTURES;
  const hold = seconds ? 'stop=-1' : `stop=${fps}`;
  const pad = seconds ? 'apad' : 'apad=pad_dur=1';
  const picture = [
    fit(large),
    `fps=${fps}:start_time=0`,
    ...toneMap(transfer),
    'format=yuv420p',
  ];
  const sound = hasAudio
    ? `[0:a:0]aresample=48000:async=1:first_pts=0,${pad}`
    : 'anullsrc=r=48000';
  return [
    `[0:V:0]${picture.join(',')},tpad=${hold}:stop_mode=clone,split[${large.name}][copy]`,
    `[copy]${fit(small)}[${small.name}]`,
    `${sound},aformat=channel_layouts=stereo[audio]`,
  ].join(';');
}

const pictureOptions = ({ name, kbps, level }, index) => [
  ...['-map', `[${name}]`, `-level:v:${index}`, String(level)],
  ...[`-maxrate:v:${index}`, `${kbps}k`, `-bufsize:v:${index}`, `${kbps}k`],
];

function output({ name }, index, take) {
  const options = [
    `select=\\'${index < PICTURES.length ? `v:${index},a` : 'a'}\\'`,
    'f=segment',
    'segment_format=mpegts',
    'segment_time=1',
    'individual_header_trailer=0',
    'segment_list_type=csv',
    "segment_list=\\'pipe:1\\'",
  ];
  return `[${options.join(':')}]${segmentFile(take, name, '%d')}`;
}

function encoderArguments(job) {
  const { input, take, seconds, fps } = job;
  return [
    ...['-nostdin', '-nostats', '-loglevel', 'error'],
    // Rebuilt filters would pad from zero again when a source changes size.
    ...['-reinit_filter:v', '0', '-max_pixels', String(MAX_PIXELS), ...input],
    ...['-filter_complex', filters(job), '-map_metadata', '-1'],
    ...PICTURES.flatMap(pictureOptions),
    ...['-c:v', 'libx264', '-profile:v', 'main', '-crf', '23'],
    ...['-preset', 'veryfast', '-tune', 'zerolatency', '-threads', '2'],
    ...['-g', String(fps), '-sc_threshold', '0'],
    ...['-map', '[audio]', '-c:a', 'aac', '-b:a', `${AUDIO_KBPS}k`],
    ...['-aac_coder', 'fast'],
    ...(seconds ? ['-t', String(seconds)] : []),
    ...['-f', 'tee'],
    RENDITIONS.map((each, index) => output(each, index, take)).join('|'),
  ];
}

/**
 * The one pipeline: any input to one-second segments of every rendition, in `folder`.
 * `onSegments(count)` is called whenever one more second is whole in all of them.
 * `seconds` is the length of a file, where known.
 */
export function startEncoder(ffmpeg, { folder, onSegments, signal, ...job }) {
  const { fps = 30, hasAudio = true } = job;
  const args = encoderArguments({ ...job, fps, hasAudio });
  const { child, ended } = startProgram(ffmpeg, args, { cwd: folder, signal });
  const counts = Object.fromEntries(RENDITIONS.map(({ name }) => [name, 0]));
  let whole = 0;
  const pictureEnded = () =>
    !hasAudio && counts.audio > whole + SILENCE_OVERRUN_SEGMENTS;

  createInterface({ input: child.stdout }).on('line', (line) => {
    const [file, start, end] = line.split(',');
    if (end - start >= WHOLE_SEGMENT_SECONDS) {
      counts[file.split('-')[1]] += 1;
    }
    if (Math.min(...Object.values(counts)) > whole) {
      whole += 1;
      onSegments(whole);
    }
    if (pictureEnded()) {
      child.kill('SIGKILL');
    }
  });
  return {
    child,
    ended: ended.then((failure) => (pictureEnded() ? null : failure)),
  };
}
