import type { Notice } from '../media/notices';
import type { Output } from '../media/output';
import type { CompressSettings } from '../media/tools/compress';
import { describeNotice } from './notices';
import { describeChange } from './savings';
import { formatSpanLength } from './spans';
import { formatName } from './tools';
import { formatCount, formatLength, formatResolution } from './units';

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

/** Keep takes a video as it is. This names what was chosen under another preset, and is empty if nothing was. */
export const describeDroppedByKeep = ({ span, framing, mute, track }: CompressSettings): string =>
  [
    span && 'Keep takes the whole video, not the part that you chose.',
    framing && "Keep doesn't crop or turn the picture.",
    mute ? 'Keep leaves the sound in.' : track !== null && 'Keep leaves every sound track in.',
  ]
    .filter(Boolean)
    .join(' ');

/** More would push a form's controls out of view. */
const MOST_LOSSES = 5;

/** The losses of several videos, each once, in a line for each number of videos that they befall. */
export function describeLosses(losses: readonly Notice[]): string {
  const counts = new Map<string, { notice: Notice; count: number }>();
  for (const notice of losses) {
    const key = JSON.stringify(notice);
    counts.set(key, { notice, count: (counts.get(key)?.count ?? 0) + 1 });
  }
  const lines = new Map<number, string>();
  for (const { notice, count } of [...counts.values()].slice(0, MOST_LOSSES)) {
    const line = lines.get(count) ?? `${formatCount(count, 'video')}:`;
    lines.set(count, `${line} ${describeNotice(notice)}`);
  }
  const more =
    counts.size > MOST_LOSSES ? ` The list names ${counts.size - MOST_LOSSES} more.` : '';
  return [...lines.values()].join('\n') + more;
}

const kbps = (bitrateBps: number) => `${Math.round(bitrateBps / 1000)}\u00a0kbps`;

/** What will come out, in a few words: under a size limit, all that the planner chose. */
export function describeOutput(output: Output): string {
  const { video, audio, container, sourceBytes, limitBytes } = output;
  const length = (output.isTrimmed ? formatSpanLength : formatLength)(output.durationMs);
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
