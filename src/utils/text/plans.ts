import { t } from '@lingui/core/macro';
import type { Output } from '../media/output';
import type { CompressSettings } from '../media/tools/compress';
import { joinFacts } from './lists';
import { describeChange } from './savings';
import { formatSpanLength } from './spans';
import { formatName } from './tools';
import { formatLength, formatPixels, formatResolution } from './units';

/** What is true of an output whose video is copied. Null if it is not. */
export function describeCopy({ video, audio, lossless }: Output): string | null {
  if (!video?.copied) {
    return null;
  }
  if (audio && !audio.copied) {
    return t`The picture is copied, and the sound encoded.`;
  }
  return lossless ? t`Instant, no quality lost.` : t`Instant: the picture is copied.`;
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
    (span || cuts) && t`This takes the whole video, not your part.`,
    framing && t`The picture isn't cropped or turned.`,
    mute ? t`The sound stays in.` : track !== null && t`Every sound track stays in.`,
  ]
    .filter(Boolean)
    .join(' ');

const kbps = (bitrateBps: number) =>
  t`${{ number: Math.round(bitrateBps / 1000) }} kbps`.replace(' ', '\u00a0');

const fps = (frameRate: number) => t`${{ number: Math.round(frameRate) }} fps`;

const lengthOf = ({ isTrimmed, durationMs }: Output) =>
  (isTrimmed ? formatSpanLength : formatLength)(durationMs);

/** What will come out, in a few words: under a size limit, all that the planner chose. */
export function describeOutput(output: Output): string {
  const { video, audio, container, sourceBytes, limitBytes } = output;
  const length = lengthOf(output);
  const sound = audio && kbps(audio.bitrateBps);
  if (!video) {
    return joinFacts([formatName(container), sound, length]);
  }
  const resolution = formatResolution(video);
  if (output.purpose !== 'saving') {
    return joinFacts([formatName(container), resolution, length]);
  }
  return limitBytes === null
    ? joinFacts([resolution, describeChange(sourceBytes, output.estimatedBytes)])
    : joinFacts([
        resolution,
        fps(video.frameRate),
        sound ? t`sound ${{ bitrate: sound }}` : t`no sound`,
      ]);
}

/** Beside an estimate. Frame rates and bitrates are left to `describeTracks`. */
export function describeBriefly(output: Output): string {
  const { video, container, limitBytes } = output;
  if (!video) {
    return joinFacts([formatName(container), lengthOf(output)]);
  }
  return limitBytes === null ? describeOutput(output) : formatResolution(video);
}

/** The technical figures, in a line for the picture and one for the sound. */
export const describeTracks = ({ video, audio }: Output): string =>
  [
    video &&
      t`Picture: ${{ size: formatPixels(video) }}, ${{ rate: fps(video.frameRate).replace(' ', '\u00a0') }}, ${{ bitrate: kbps(video.bitrateBps) }}`,
    audio ? t`Sound: ${{ bitrate: kbps(audio.bitrateBps) }}` : t`No sound`,
  ]
    .filter(Boolean)
    .join('\n');
