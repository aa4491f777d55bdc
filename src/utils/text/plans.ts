import type { Output } from '../media/output';
import type { CompressSettings } from '../media/tools/compress';
import { describeChange } from './savings';
import { formatSpanLength } from './spans';
import { formatName } from './tools';
import { formatLength, formatResolution } from './units';

/** What is true of an output whose video is copied. Null if it is not. */
export function describeCopy({ video, audio, lossless }: Output): string | null {
  if (!video?.copied) {
    return null;
  }
  if (audio && !audio.copied) {
    return 'The picture is copied, and the sound encoded.';
  }
  return lossless ? 'Instant, no quality lost.' : 'Instant: the picture is copied.';
}

/** "Same look" takes a video as it is. This names what was chosen under another preset, and is empty if nothing was. */
export const describeDroppedByKeep = ({
  span,
  cuts,
  framing,
  mute,
  track,
}: CompressSettings): string =>
  [
    (span || cuts) && 'This takes the whole video, not your part.',
    framing && "The picture isn't cropped or turned.",
    mute ? 'The sound stays in.' : track !== null && 'Every sound track stays in.',
  ]
    .filter(Boolean)
    .join(' ');

const kbps = (bitrateBps: number) => `${Math.round(bitrateBps / 1000)}\u00a0kbps`;

const lengthOf = ({ isTrimmed, durationMs }: Output) =>
  (isTrimmed ? formatSpanLength : formatLength)(durationMs);

/** What will come out, in a few words: under a size limit, all that the planner chose. */
export function describeOutput(output: Output): string {
  const { video, audio, container, sourceBytes, limitBytes } = output;
  const length = lengthOf(output);
  const sound = audio && kbps(audio.bitrateBps);
  if (!video) {
    return [formatName(container), sound, length].join(' · ');
  }
  const resolution = formatResolution(video);
  if (output.purpose !== 'saving') {
    return [formatName(container), resolution, length].join(' · ');
  }
  return limitBytes === null
    ? `${resolution} · ${describeChange(sourceBytes, output.estimatedBytes)}`
    : `${resolution} · ${Math.round(video.frameRate)} fps · ${sound ? `sound ${sound}` : 'no sound'}`;
}

/** Beside an estimate. Frame rates and bitrates are left to `describeTracks`. */
export function describeBriefly(output: Output): string {
  const { video, container, limitBytes } = output;
  if (!video) {
    return [formatName(container), lengthOf(output)].join(' · ');
  }
  return limitBytes === null ? describeOutput(output) : formatResolution(video);
}

/** The technical figures, in a line for the picture and one for the sound. */
export const describeTracks = ({ video, audio }: Output): string =>
  [
    video &&
      `Picture: ${video.width}\u00a0×\u00a0${video.height}, ${Math.round(video.frameRate)}\u00a0fps, ${kbps(video.bitrateBps)}`,
    audio ? `Sound: ${kbps(audio.bitrateBps)}` : 'No sound',
  ]
    .filter(Boolean)
    .join('\n');
