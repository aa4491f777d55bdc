import { t } from '@lingui/core/macro';
import { isThisYear } from 'date-fns/isThisYear';
import { isToday } from 'date-fns/isToday';
import { isYesterday } from 'date-fns/isYesterday';
import type { DoneJob, Job } from '../../store/storage/format';
import { TRAITS } from '../../utils/media/tools/catalogue';
import { partOf } from '../../utils/media/tools/parts';
import { DEVIATION_TEXTS } from '../../utils/text/deviations';
import { formatDate } from '../../utils/text/i18n';
import { formatList } from '../../utils/text/lists';
import { describeNotice } from '../../utils/text/notices';
import { titleOfPart } from '../../utils/text/parts';
import { describeChange, describeSizes } from '../../utils/text/savings';
import { formatName, TOOL_WORDS } from '../../utils/text/tools';
import { formatLength, formatResolution } from '../../utils/text/units';
import { TOOL_ICONS } from '../tools/icons';

const STATUSES: Record<Job['status'], string> = {
  queued: t`Waiting`,
  running: t`Running`,
  done: t`Done`,
  failed: t`Failed`,
  cancelled: t`Cancelled`,
  noFile: t`No file`,
};

export const statusOf = (job: Job, missing: boolean): string =>
  missing ? t`File missing` : STATUSES[job.status];

/** A job that made no file goes by its source's name. */
export const nameOf = (job: Job): string =>
  job.status === 'done' ? job.outputName : job.sourceName;

export type Dated = Pick<Job, 'createdAt'>;

export const dateOf = ({ createdAt }: Dated): string =>
  formatDate(createdAt, {
    day: 'numeric',
    month: 'short',
    ...(isThisYear(createdAt) ? { hour: 'numeric', minute: '2-digit' } : { year: 'numeric' }),
  });

export function dayOf({ createdAt }: Dated): string {
  if (isToday(createdAt) || isYesterday(createdAt)) {
    return isToday(createdAt) ? t`Today` : t`Yesterday`;
  }
  return formatDate(createdAt, {
    day: 'numeric',
    month: 'long',
    ...(isThisYear(createdAt) ? { weekday: 'long' } : { year: 'numeric' }),
  });
}

/** Such as MP4, 720p and 1:00. */
export function factsOf({ container, picture, durationMs, request }: DoneJob): string[] {
  const detail =
    'bitrateKbps' in request.settings && t`${{ number: request.settings.bitrateKbps }} kbps`;
  return [
    formatName(container),
    picture ? formatResolution(picture) : detail,
    formatLength(durationMs),
  ].filter(fact => fact !== false);
}

/** What its output lacks that its form may not have said. It is shown wherever the file can be shared. */
export const surprisesOf = ({
  losses = [],
  lossFoundLate,
  oneTap,
  deviations = [],
}: DoneJob): string[] => [
  ...(lossFoundLate || oneTap ? losses.map(describeNotice) : []),
  ...deviations.map(deviation => DEVIATION_TEXTS[deviation]),
];

function linesOf(job: DoneJob) {
  const { request, sourceSizeBytes: before, outputSizeBytes: after } = job;
  const part = partOf(request);
  const [container, change] = [formatName(job.container), describeChange(before, after)];
  const place = part && titleOfPart(part);
  const figures = describeSizes(before, after);
  return {
    figures,
    note: place || (TRAITS[request.tool].purpose === 'saving' ? change : container),
    warning: surprisesOf(job).join(' '),
    facts: [place, container, figures, change, formatLength(job.durationMs)],
  };
}

/** What a list shows of a job. A screen reader gets no thumbnail or day beside it, so it is told more. */
export function rowOf(job: Job, missing: boolean, thumbnailUrl: (jobId: string) => string) {
  const done = job.status === 'done' ? job : null;
  const status = statusOf(job, missing);
  const { tool } = job.request;
  const { facts, ...lines } = done && !missing ? linesOf(done) : { note: status, facts: [] };
  return {
    name: nameOf(job),
    thumbnail: {
      toolIcon: TOOL_ICONS[tool],
      url: done?.picture ? thumbnailUrl(job.id) : null,
      length: done && formatLength(done.durationMs),
    },
    ...lines,
    spoken: formatList([status, ...facts, TOOL_WORDS[tool].label, dateOf(job)]),
    fault: missing || job.status === 'failed',
  };
}
