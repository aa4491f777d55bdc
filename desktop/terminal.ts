/** All that the command line prints. */
import { asFailure } from '../src/utils/media/failure';
import type { Output } from '../src/utils/media/output';
import type { ToolRequest } from '../src/utils/media/tools/catalogue';
import { partOf } from '../src/utils/media/tools/parts';
import { DEVIATION_TEXTS } from '../src/utils/text/deviations';
import { describeFailure } from '../src/utils/text/messages';
import { describeNotice, OVER_ESTIMATE } from '../src/utils/text/notices';
import { describePart } from '../src/utils/text/parts';
import { describeCopy, describeOutput } from '../src/utils/text/plans';
import { describeChange } from '../src/utils/text/savings';
import { formatTime } from '../src/utils/text/time';
import { formatBytes } from '../src/utils/text/units';
import type { Listener, Result } from './processFile';

const BAR_CELLS = 30;

export function drawLine(text: string): void {
  if (process.stderr.isTTY) {
    process.stderr.write(`\r\x1b[K${text}`);
  }
}

const sentencesOf = ({ notices }: Output) => notices.map(describeNotice);

const forecast = (planned: Output) =>
  [...sentencesOf(planned), `Estimated size: ${formatBytes(planned.estimatedBytes)}`].join('\n');

/** Parts overlap, and the bar is the newest one's. */
let newest: ToolRequest | undefined;

export const listener: Listener = (request, planned) => {
  newest = request;
  const part = partOf(request);
  if (process.stderr.isTTY && (!part || part.number === 1)) {
    console.error(forecast(planned) + (part ? ` for ${describePart(part)}` : ''));
  }
  return ({ fraction, attempt }) => {
    if (request !== newest) {
      return;
    }
    const bar = '#'.repeat(Math.floor(fraction * BAR_CELLS)).padEnd(BAR_CELLS, '-');
    const words = [
      `${Math.floor(fraction * 100)}%`,
      part && describePart(part),
      attempt > 1 && 'trying again',
    ];
    drawLine(`[${bar}] ${words.filter(Boolean).join(', ')}`);
  };
};

const deviationsOf = ({ made }: Result) =>
  made?.deviations.map(deviation => DEVIATION_TEXTS[deviation]) ?? [];

/** What was measured, or after a dry run what is promised. */
export function resultJson(input: string, result: Result): string {
  const { output, request, planned, made } = result;
  const part = partOf(request);
  const picture = made ? made.picture : planned.video;
  return JSON.stringify({
    input,
    output,
    ...(part && { part: part.number, parts: part.count }),
    sizeBytes: made?.sizeBytes ?? null,
    estimatedBytes: planned.estimatedBytes,
    sourceBytes: planned.sourceBytes,
    width: picture?.stored.width ?? null,
    height: picture?.stored.height ?? null,
    displayWidth: picture?.width ?? null,
    displayHeight: picture?.height ?? null,
    videoCodec: picture?.codec ?? null,
    hdr: Boolean(picture?.hdr),
    startMs: Math.round(planned.span.startMs),
    endMs: Math.round(planned.span.endMs),
    durationMs: made?.durationMs ?? Math.round(planned.durationMs),
    videoBitrateBps: planned.video && Math.round(planned.video.bitrateBps),
    copied: made?.copied ?? planned.video?.copied ?? false,
    overEstimate: made?.overEstimate ?? false,
    notices: [...sentencesOf(planned), ...deviationsOf(result)],
  });
}

function partLine(result: Result): string {
  const { output, planned, made } = result;
  const { startMs, endMs } = planned.span;
  return [
    output,
    `${formatTime(startMs)} to ${formatTime(endMs)}`,
    made ? formatBytes(made.sizeBytes) : `about ${formatBytes(planned.estimatedBytes)}`,
    describeOutput(planned),
    ...((made?.copied ?? planned.video?.copied) ? ['copied'] : []),
    ...(made ? deviationsOf(result) : sentencesOf(planned)),
  ].join('\t');
}

export function resultText(result: Result): string {
  const { output, request, planned, made } = result;
  if (partOf(request)) {
    return partLine(result);
  }
  if (!made) {
    return [output, describeOutput(planned), describeCopy(planned), forecast(planned)]
      .filter(Boolean)
      .join('\n');
  }
  const [before, after] = [planned.sourceBytes, made.sizeBytes];
  const alreadySmall = planned.purpose === 'saving' && planned.limitBytes === null;
  return [
    output,
    `${formatBytes(before)} → ${formatBytes(after)}, ${describeChange(before, after)}`,
    ...(made.copied
      ? [
          alreadySmall
            ? describeNotice({ code: 'ALREADY_SMALL' })
            : 'The picture was copied, with no quality lost.',
        ]
      : []),
    ...(made.overEstimate ? [OVER_ESTIMATE] : []),
    ...deviationsOf(result),
  ].join('\n');
}

/** The command's own errors, and Node's, are sentences already. */
export function errorText(error: unknown): string {
  const failure = asFailure(error);
  if (failure.code === 'UNEXPECTED' && failure.detail) {
    return failure.detail.replace(/^\w*Error( \[\w+\])?: /, '');
  }
  if (process.env.VIDEO_COMPRESSOR_DEBUG && failure.detail) {
    console.error(failure.detail);
  }
  return describeFailure(failure);
}
