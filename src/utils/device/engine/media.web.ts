import { FORMATS } from '../../media/formats';
import { call } from './call.web';
import { mediaOver } from './mediaOver';
import type { Loan } from '../types';

async function loanOf(mime: string, base64: Promise<string>): Promise<Loan> {
  const decoded = await fetch(`data:${mime};base64,${await base64}`);
  const url = URL.createObjectURL(await decoded.blob());
  return { url, release: () => URL.revokeObjectURL(url) };
}

export const media = mediaOver({
  inspect: (file, signal) => call(file, { name: 'inspect' }, signal),
  resolve: (video, source, request, signal) =>
    call(video, { name: 'resolve', source, request }, signal),
  splitPoints: (video, source, span, signal) =>
    call(video, { name: 'splitPoints', source, span }, signal),
  keyframes: (video, source, nearMs, signal) =>
    call(video, { name: 'keyframes', source, nearMs }, signal),
  frame: (file, source, { atMs, shortSide, exact }, signal) =>
    loanOf('image/jpeg', call(file, { name: 'frame', source, atMs, shortSide, exact }, signal)),
  preview: (file, source, startMs, signal) =>
    loanOf(FORMATS.mp4.mime, call(file, { name: 'preview', source, startMs }, signal)),
  produce: ({ video, plan, jobId, outputName }, onProgress, signal) =>
    call(video, { name: 'produce', plan, jobId, outputName }, signal, onProgress),
});
