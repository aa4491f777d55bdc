/** Copies video, audio, subtitles and chapters into the output. */
import { assemblyArguments, readsSource } from '../../ffmpeg/arguments';
import { chaptersFile, isRewritten, subripArguments } from '../../ffmpeg/extras';
import { scratchFiles, type Run } from '../../ffmpeg/run';
import { videoList, type Segment } from '../../ffmpeg/segments';
import { withoutOverlaps } from '../../ffmpeg/subrip';
import { clipsOf } from '../../plan/clips';
import { estimatedBytes } from '../../plan/estimate';
import { planDurationMs, type VideoPlan } from '../../plan/plan';
import type { Reader } from '../platform';
import { runFfmpeg, secondsToPassOver } from '../sessions';
import { faultOf, type Fault } from './fault';

/** What a demuxer says of frames that are not there, as in a download with a hole in it. It only sends a copy on to be decoded. */
const DAMAGE =
  /Invalid NAL unit size|missing picture in access unit|Failed to parse|Failed to read packet/;

/** `Platform.read` gives a character for each byte. */
const fromUtf8 = (bytes: string) =>
  decodeURIComponent(bytes.replace(/[%\x80-\xff]/g, byte => `%${byte.charCodeAt(0).toString(16)}`));

async function rewriteCues(reader: Reader, { plan, scratchStem }: Run): Promise<Fault | null> {
  const [clip = plan] = clipsOf(plan);
  const paths = plan.subtitles
    .filter(isRewritten)
    .map(({ from }) => scratchFiles(scratchStem).cues(from.index));
  const silentSeconds = () => secondsToPassOver(clip.source.sizeBytes);
  const fault =
    paths.length > 0
      ? faultOf(
          await runFfmpeg(reader, url => subripArguments(plan, clip, scratchStem, url), {
            silentSeconds,
          }),
        )
      : null;
  for (const path of fault ? [] : paths) {
    await reader.platform.write(path, withoutOverlaps(fromUtf8(await reader.platform.read(path))));
  }
  return fault;
}

export async function assemble(
  reader: Reader,
  run: Run,
  video: VideoPlan,
  segments: readonly Segment[],
  onFraction: (fraction: number) => void,
): Promise<Fault | null> {
  const { plan } = run;
  const files = scratchFiles(run.scratchStem);
  await (segments.length > 0 && reader.platform.write(files.segments, videoList(segments)));
  await (plan.chapters.length > 0 &&
    reader.platform.write(files.chapters, chaptersFile(plan.chapters)));
  const unread = await rewriteCues(reader, run);
  if (unread) {
    return unread;
  }
  const ending = await runFfmpeg(reader, url => assemblyArguments(run, video, url), {
    openings: readsSource(plan) ? 1 : 0,
    // FFmpeg's time is that of the track that is furthest behind, which may be in a gap.
    onStatistics: ({ outputMs, bytes }) =>
      onFraction(Math.max(outputMs / planDurationMs(plan), bytes / estimatedBytes(plan))),
    // It reports nothing while it reads up to a cut, or moves the moov box to the front.
    silentSeconds: () =>
      secondsToPassOver(Math.max(estimatedBytes(plan), plan.seek ? 0 : plan.source.sizeBytes)),
  });
  return video.copy && !plan.source.unfinished && DAMAGE.test(ending.log)
    ? { verdict: 'short', log: ending.log }
    : faultOf(ending);
}
