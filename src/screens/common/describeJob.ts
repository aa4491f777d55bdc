import { format } from 'date-fns/format';
import { isThisYear } from 'date-fns/isThisYear';
import { isToday } from 'date-fns/isToday';
import { isYesterday } from 'date-fns/isYesterday';
import type { DoneJob, Job } from '../../store/storage/format';
import { partOf } from '../../utils/media/tools/parts';
import { DEVIATION_TEXTS } from '../../utils/text/deviations';
import { describeNotice } from '../../utils/text/notices';
import { titleOfPart } from '../../utils/text/parts';
import { describeChange } from '../../utils/text/savings';
import { formatName } from '../../utils/text/tools';
import { formatBytes, formatLength, formatResolution } from '../../utils/text/units';
import { TOOL_ICONS } from '../tools/icons';

const STATUSES: Record<Job['status'], string> = {
  queued: 'Waiting',
  running: 'Running',
  done: 'Done',
  failed: 'Failed',
  cancelled: 'Cancelled',
  noFile: 'No file',
};

export const statusOf = (job: Job, missing: boolean): string =>
  missing ? 'File missing' : STATUSES[job.status];

/** A job that made no file goes by its source's name. */
export const nameOf = (job: Job): string =>
  job.status === 'done' ? job.outputName : job.sourceName;

export type Dated = Pick<Job, 'createdAt'>;

export const dateOf = ({ createdAt }: Job): string =>
  format(createdAt, isThisYear(createdAt) ? 'd MMM, HH:mm' : 'd MMM yyyy');

export const timeOf = ({ createdAt }: Dated): string => format(createdAt, 'HH:mm');

export function dayOf({ createdAt }: Dated): string {
  if (isToday(createdAt) || isYesterday(createdAt)) {
    return isToday(createdAt) ? 'Today' : 'Yesterday';
  }
  return format(createdAt, isThisYear(createdAt) ? 'EEEE d MMMM' : 'd MMMM yyyy');
}

/** Such as MP4, 720p and 1:00. */
export function factsOf({ container, picture, durationMs, request }: DoneJob): string[] {
  const detail = 'bitrateKbps' in request.settings && `${request.settings.bitrateKbps} kbps`;
  return [
    formatName(container),
    picture ? formatResolution(picture) : detail,
    formatLength(durationMs),
  ].filter(fact => fact !== false);
}

/** What its output lacks that its form may not have said. It is shown wherever the file can be shared. */
export const surprisesOf = ({ losses = [], lossFoundLate, deviations = [] }: DoneJob): string[] => [
  ...(lossFoundLate ? losses.map(describeNotice) : []),
  ...deviations.map(deviation => DEVIATION_TEXTS[deviation]),
];

/** What a list says of a job. */
export function rowOf(job: Job, missing: boolean, thumbnailUrl: (jobId: string) => string) {
  const done = job.status === 'done' ? job : null;
  const status = statusOf(job, missing);
  const part = partOf(job.request);
  const before = 'sourceSizeBytes' in job ? job.sourceSizeBytes : undefined;
  return {
    name: nameOf(job),
    thumbnail: {
      toolIcon: TOOL_ICONS[job.request.tool],
      url: done?.picture ? thumbnailUrl(job.id) : null,
      length: done && formatLength(done.durationMs),
    },
    figures: done
      ? `${formatName(done.container)} · ${formatBytes(done.sourceSizeBytes)} → ${formatBytes(done.outputSizeBytes)}`
      : before === undefined
        ? null
        : formatBytes(before),
    status:
      done && !missing
        ? `${part ? titleOfPart(part) : status} · ${describeChange(done.sourceSizeBytes, done.outputSizeBytes)}`
        : status,
    warning: done && !missing ? surprisesOf(done).join(' ') : '',
    fault: missing || job.status === 'failed',
  };
}
