import type { AttemptRecord, JobDetails } from '../media/details';
import type { FailureCode } from '../media/failure';
import type { Container } from '../media/formats';
import type { Deviation } from '../media/job/output/made';
import type { ToolRequest } from '../media/tools/catalogue';

/** The part of a row that may be handed to a stranger: no name, path, place or date. */
interface Diagnosed {
  status: string;
  request: ToolRequest;
  errorCode?: FailureCode;
  sourceSizeBytes?: number;
  estimatedBytes?: number;
  outputSizeBytes?: number;
  container?: Container;
  picture?: { width: number; height: number } | null;
  durationMs?: number;
  deviations?: Deviation[];
  details?: JobDetails;
}

const section = (title: string, text: string | undefined) =>
  text && `${title}:\n${text.replace(/^/gm, '  ')}`;

const describeAttempt = ({ decoder, encoder, notes, verdict, tookMs }: AttemptRecord, i: number) =>
  `${i + 1}. ${decoder} > ${encoder}${notes && ` (${notes})`}: ${verdict}, ${Math.round(tookMs)} ms`;

function describeOutput(job: Diagnosed): string {
  const { container, picture, durationMs, estimatedBytes, outputSizeBytes, deviations = [] } = job;
  return [
    container,
    picture && `${picture.width}x${picture.height}`,
    durationMs && `${durationMs} ms`,
    outputSizeBytes && `${outputSizeBytes} bytes`,
    estimatedBytes && `estimated at ${estimatedBytes} bytes`,
    ...deviations,
  ]
    .filter(Boolean)
    .join(', ');
}

/** The text of "Copy details". A row that has no details still gives what is known of it. */
export function describeDetails(job: Diagnosed, appVersion: string, system: string): string {
  const { status, request, errorCode, sourceSizeBytes, details } = job;
  const size = sourceSizeBytes === undefined ? undefined : `${sourceSizeBytes} bytes`;
  return [
    `Video Compressor ${appVersion}`,
    `System: ${system}`,
    `Job: ${request.tool} ${JSON.stringify(request.settings)}`,
    `Status: ${status}${status === 'failed' ? `, ${errorCode}` : ''}`,
    section('Source', details?.source ?? size),
    section(status === 'done' ? 'Output' : 'Planned', describeOutput(job)),
    section('Attempts', details?.attempts.map(describeAttempt).join('\n')),
    section('Log', details?.log),
  ]
    .filter(Boolean)
    .join('\n');
}
