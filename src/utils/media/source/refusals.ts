import { Failure, type FailureCode } from '../failure';
import { MAX_DURATION_MS, MAX_SIDE } from './facts';
import { finite } from './fields';
import { readPicture } from './readPicture';
import type { ProbeReport } from './report';
import type { Streams } from './streams';

/** Why a file would not open. FFmpeg names the demuxer that it was not allowed to use. */
export function causeInLog(log: string): FailureCode {
  const demuxer = /\[(\w+) @ \w+\] Format not on whitelist/.exec(log)?.[1] ?? '';
  if (/_pipe$|^(image2|gif|apng|webp)/.test(demuxer)) {
    return 'PHOTO';
  }
  if (/^(concat|hls|dash|imf)$/.test(demuxer) || log.includes('Not detecting m3u8')) {
    return 'LIST_OF_FILES';
  }
  if (/: (No such file or directory|Permission denied|Operation not permitted)$/m.test(log)) {
    return 'SOURCE_GONE';
  }
  // A recording that was cut off has no moov box. A low probe score means a file that is no MP4 at all.
  return log.includes('moov atom not found') && !log.includes('low score')
    ? 'INCOMPLETE'
    : 'UNREADABLE';
}

/** Throws what the header alone shows cannot be used. */
export function refuseByHeader(report: ProbeReport, streams: Streams): void {
  const { video, audioTracks } = streams;
  if (report.encrypted || report.log.includes('DRM protected')) {
    throw new Failure('DRM', report.log);
  }
  // HEIC and AVIF photos are MP4 files.
  if (/^(hei[cx]|mif1|avif)/.test(report.format['tag:major_brand'] ?? '')) {
    throw new Failure('PHOTO');
  }
  const main = video ?? audioTracks[0];
  if (!main) {
    throw new Failure(causeInLog(report.log), report.log);
  }
  if (main.dv_profile === '5' || main.dv_bl_signal_compatibility_id === '0') {
    throw new Failure('DOLBY_VISION_5');
  }
  const { width, height } = video ? readPicture(video) : { width: 2, height: 2 };
  // The stated length of MPEG-TS or MPEG-PS is a guess from its last timestamp, which may have wrapped.
  const seconds = report.isMpegStream ? 0 : Number(main.duration ?? report.format.duration);
  const start = Math.max(0, finite(report.format.start_time) ?? 0);
  if (Math.max(width, height) > MAX_SIDE || (seconds - start) * 1000 > MAX_DURATION_MS) {
    throw new Failure('TOO_LARGE');
  }
  if (!(Math.min(width, height) >= 2)) {
    throw new Failure('UNREADABLE');
  }
}
