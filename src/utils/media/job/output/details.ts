/** What a job leaves for diagnosing it. None of it holds a name, a path or a place. */
import type { JobDetails } from '../../details';
import type { Route } from '../../ffmpeg/routes';
import type { Run } from '../../ffmpeg/run';
import type { Plan } from '../../plan/plan';

const LOG_LINES = 8;
const LINE_CHARACTERS = 160;

/** The log's last lines, less whatever names a file or could be a position. */
export function scrubbedLog(log: string, paths: readonly string[]): string {
  const names = paths.flatMap(path => [path, path.slice(path.lastIndexOf('/') + 1)]);
  return names
    .filter(Boolean)
    .reduce((text, name) => text.replaceAll(name, '<file>'), log)
    .replace(/\b(file|ffkitsaf|content|http):.*?(?=: |$)|(?<![\w)])\/\S.*?(?=: |$)/gm, '<file>')
    .replace(/[+-]?\b\d{1,3}\.\d{4,}/g, '<number>')
    .replace(/ @ (0x)?[\da-f]+/g, '')
    .split('\n')
    .filter(line => line.trim())
    .slice(-LOG_LINES)
    .map(line => line.slice(0, LINE_CHARACTERS))
    .join('\n');
}

const kbps = (bitrateBps: number) => `${Math.round(bitrateBps / 1000)} kbps`;

function sourceSummary({ source, video, audioTracks }: Plan): string {
  const picture = video?.from.picture;
  return [
    `${source.container}, ${source.sizeBytes} bytes, ${Math.round(source.durationMs)} ms`,
    video &&
      picture &&
      [
        `${video.from.codec} ${picture.width}x${picture.height} ${picture.pixelFormat}`,
        `${video.from.frameRate.toFixed(2)} fps${video.from.hasPauses ? ' variable' : ''}`,
        `${picture.scan}, ${picture.hdr?.curve ?? 'sdr'}, ${kbps(video.from.bitrateBps)}`,
      ].join(', '),
    ...audioTracks
      .flatMap(({ from }) => from)
      .map(
        track =>
          `${track.codec}, ${track.channels} channels, ${track.sampleRate} Hz, ${kbps(track.bitrateBps)}`,
      ),
  ]
    .filter(Boolean)
    .join('\n');
}

function routeSummary({ plan, encoder, decoder, plain, missed }: Route & Pick<Run, 'missed'>) {
  const none = plan.video ? 'copy' : 'none';
  const notes = [
    encoder?.mode,
    encoder &&
      plan.video &&
      `${plan.video.to.width}x${plan.video.to.height} at ${kbps(plan.video.to.bitrateBps)}`,
    plan.seek && 'seek',
    plan.audioTracks.some(({ copy }) => copy) && 'audio copied',
    missed && 'aimed again',
    plain && 'plain',
  ];
  return {
    decoder: decoder?.name ?? (encoder ? 'software' : none),
    encoder: encoder?.name ?? none,
    notes: notes.filter(Boolean).join(', '),
  };
}

/** `paths` are those that the log may name. */
export const detailsOf = (
  plan: Plan,
  attempts: readonly {
    run: Route & Pick<Run, 'missed'>;
    verdict: string;
    tookMs: number;
    log: string;
  }[],
  paths: readonly string[],
): JobDetails => ({
  attempts: attempts.map(({ run, verdict, tookMs }) => ({ ...routeSummary(run), verdict, tookMs })),
  source: sourceSummary(plan),
  log: scrubbedLog(attempts.filter(({ log }) => log.trim()).at(-1)?.log ?? '', paths),
});
