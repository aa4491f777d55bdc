// Joins and cut-outs drawn by chance, on the desktop's and both phones' routes.
//
//   SEED=7 COUNT=200 npx jest test/sweep/clips

import '../phone/fakes/phone';
import { rename } from 'node:fs/promises';
import { join } from 'node:path';
import { VIDEO_CONTAINERS } from '../../src/utils/media/formats';
import { produce } from '../../src/utils/media/job/produce';
import { inspect, inspectJoin } from '../../src/utils/media/job/read/inspect';
import { resolvePlan } from '../../src/utils/media/job/read/resolve';
import { clipsOf } from '../../src/utils/media/plan/clips';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { newFolder } from '../support/clips';
import { chanceOf } from './chance';
import { DEVICES, open } from './devices';
import { truthOf } from './faults';
import { play } from './playback';
import { drawSource, makeSource } from './sources';

const { SEED = '0', COUNT = '12' } = process.env;
const ROUNDING_MS = 3;
const IN_STEP_MS = 45;
/** A seam may fall within a beep, and a clip moves this far to begin on a frame. */
const EDGE_MS = { beep: 200, frame: 50 };

function drawRequest({ between, oneOf, happens }, { durationMs, audioTracks }, joins) {
  const cuts = (joins && happens(0.6) ? [] : [0.15, 0.55]).map(share => {
    const startMs = Math.round(durationMs * between(share, share + 0.1));
    return { startMs, endMs: Math.round(startMs + durationMs * between(0.05, 0.2)) };
  });
  const span = { startMs: 0, endMs: durationMs };
  const compress = { tool: 'compress', settings: { ...settingsFor('high'), cuts } };
  const trim = {
    tool: 'trim',
    settings: { span, cuts, container: oneOf(VIDEO_CONTAINERS), track: null },
  };
  const audio = { tool: 'audio', settings: { span: null, cuts, bitrateKbps: 128, track: null } };
  return joins ? compress : oneOf([compress, trim, trim, audioTracks.length > 0 ? audio : trim]);
}

/** What the plan's clips show and sound, on the output's timeline. */
function dueOf(plan, truths) {
  const due = { frames: [], beepsMs: [], seamsMs: [0] };
  for (const { input, span, source, video } of clipsOf(plan)) {
    const { frames, beepsMs } = truths[input];
    const [fromMs, toMs] = [span.startMs, span.endMs].map(ms => ms + source.timestamps.originMs);
    const atMs = due.seamsMs.at(-1);
    const first = Math.max(
      0,
      frames.findLastIndex(({ ms }) => ms <= fromMs + ROUNDING_MS),
    );
    const step = video ? Math.round(video.from.frameRate / video.to.frameRate) : 1;
    due.frames.push(
      ...frames
        .slice(first)
        .filter(({ ms }, i) => i === 0 || ms < toMs)
        .map(({ number, ms }, i) => ({
          number,
          ms: atMs + (i === 0 ? 0 : ms - fromMs),
          // One may be thinned out, or lie too near to a seam to tell.
          isSure:
            step === 1 &&
            ms < toMs - ROUNDING_MS &&
            (i > 0 || Math.abs(frames[first + 1]?.ms - fromMs) > 2 * ROUNDING_MS),
        })),
    );
    due.beepsMs.push(
      ...beepsMs.filter(ms => ms > fromMs && ms < toMs).map(ms => atMs + ms - fromMs),
    );
    due.seamsMs.push(atMs + toMs - fromMs);
  }
  return due;
}

const cases = Array.from({ length: COUNT }, (_, number) => [
  number,
  number % 2 ? 'a join' : 'cut-outs',
  DEVICES[number % 3],
]);

test.each(cases)('list %i: %s on %s', async (number, kind, device) => {
  const chance = chanceOf(`${SEED} clips ${number}`);
  const joins = kind === 'a join';
  const sources = Array.from({ length: joins ? 3 : 1 }, () => drawSource(chance));
  const files = sources.map(makeSource);
  const reader = await open(device, ...files);
  const inspectOne = input => inspect(reader.platform, input);
  const facts = await (joins
    ? inspectJoin(reader.inputs, 1, inspectOne)
    : inspectOne(reader.input));
  const request = drawRequest(chance, facts, joins);
  const plan = await resolvePlan(reader, facts, request);
  const path = join(newFolder(), `result.${plan.container}`);
  const { details } = await produce(reader.platform, {
    ...reader,
    plan,
    workFolder: `${path}.work`,
    signal: new AbortController().signal,
    onProgress() {},
    place: checked => rename(checked, path),
  }).catch(error => error);

  const due = dueOf(
    plan,
    files.map((file, i) => truthOf(file, sources[i])),
  );
  const faults = details.attempts
    .filter(({ verdict }) => !['good', 'too-big'].includes(verdict))
    .map(JSON.stringify);
  const context = JSON.stringify({ files, sources, request, log: details.log });
  expect(faults.map(fault => `${fault} ${context}`)).toEqual([]);

  const output = play(path, { picture: plan.video, sound: plan.audioTracks[0] });
  const zeroMs = output.frames[0]?.ms ?? (plan.container === 'mp3' ? 25 : 0);
  const askedMs =
    facts.durationMs - request.settings.cuts.reduce((sum, cut) => sum + cut.endMs - cut.startMs, 0);
  const gridMs = plan.container === 'avi' ? 1000 / plan.video.to.frameRate : 0;
  if (Math.abs(due.seamsMs.at(-1) - askedMs) > due.seamsMs.length * (EDGE_MS.frame + gridMs)) {
    faults.push(`it lasts ${due.seamsMs.at(-1)}, not ${askedMs}`);
  }
  const left = plan.video ? due.frames : [];
  // AVI repeats a slow frame.
  const shown = output.frames.filter(
    (frame, i, all) => !gridMs || frame.number !== all[i - 1]?.number,
  );
  for (const { number: frame, ms } of shown) {
    const at = left.findIndex(
      each =>
        each.number === frame && Math.abs(each.ms - (ms - zeroMs)) <= ROUNDING_MS + 2 * gridMs,
    );
    const skipped = left.splice(0, at + 1).slice(0, -1);
    faults.push(...(at < 0 ? [`frame ${frame} at ${ms - zeroMs} is out of place`] : []));
    faults.push(
      ...skipped
        .filter(({ isSure }) => isSure && !gridMs)
        .map(each => `frame ${each.number} at ${each.ms} is missing`),
    );
  }
  faults.push(
    ...left
      .filter(({ isSure }) => isSure && !gridMs)
      .map(each => `frame ${each.number} at ${each.ms} is missing`),
  );
  const heard = output.beepsMs.map(ms => ms - zeroMs);
  const lacking = (these, those) =>
    these.filter(
      ms =>
        due.seamsMs.every(seam => Math.abs(seam - ms) > EDGE_MS.beep) &&
        those.every(other => Math.abs(other - ms) > IN_STEP_MS),
    );
  faults.push(
    ...lacking(due.beepsMs, heard).map(ms => `no beep at ${ms}`),
    ...lacking(heard, due.beepsMs).map(ms => `a beep at ${ms}`),
  );
  expect(faults.length > 0 ? [...faults.slice(0, 6), context] : []).toEqual([]);
});
