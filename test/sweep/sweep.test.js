// Sources and requests drawn by chance, on the desktop's and both phones' routes. Every source plays,
// so none may be refused.
//
//   SEED=7 COUNT=2000 KEEP=folder npx jest test/sweep
//
// KEEP gets a line for each job, and the source of each that has a fault. `-t 'source 12:'` runs one again.

import '../phone/fakes/phone';
import { appendFileSync, copyFileSync, mkdirSync, rmSync } from 'node:fs';
import { rename } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { produce } from '../../src/utils/media/job/produce';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { resolvePlan } from '../../src/utils/media/job/read/resolve';
import { chanceOf } from './chance';
import { faultsOf, truthOf } from './faults';
import { drawRequest } from './requests';
import { drawSource, makeSource } from './sources';
import { DEVICES, open } from './devices';
import { settingsFor } from '../../src/utils/media/tools/compress';

const { SEED = '0', COUNT = '72', KEEP } = process.env;
const JOBS_ON_EACH = 2;
/** A size that is too small, and what Keep leaves as it is by its rules. A copy that fails its check is a fault. */
const ALLOWED = ['WONT_FIT', 'KEEP_SMALL', 'KEEP_HDR', 'KEEP_PICTURE', 'KEEP_FORMAT'];

async function outcomeOf({ platform, input }, facts, request, truth, folder) {
  try {
    const plan = await resolvePlan({ platform, input }, facts, request);
    const path = join(folder, `result.${plan.container}`);
    const made = await produce(platform, {
      input,
      plan,
      workFolder: join(folder, 'work'),
      signal: new AbortController().signal,
      onProgress() {},
      place: checked => rename(checked, path),
    });
    return { faults: faultsOf(truth, { plan, request, made, path }), ...made.details };
  } catch (error) {
    const faults = ALLOWED.includes(error.code) ? [] : [`refused: ${error.code ?? error.stack}`];
    return { faults, refusal: error.code, ...error.details };
  }
}

function keep(name, file, jobs) {
  mkdirSync(KEEP, { recursive: true });
  appendFileSync(
    join(KEEP, 'jobs.jsonl'),
    jobs.map(job => `${JSON.stringify({ name, ...job })}\n`).join(''),
  );
  if (jobs.some(({ faults }) => faults.length > 0)) {
    copyFileSync(file, join(KEEP, name));
  }
}

const sources = Array.from(
  { length: Math.ceil(COUNT / DEVICES.length / JOBS_ON_EACH) },
  (_, number) => {
    const chance = chanceOf(`${SEED} ${number}`);
    const source = drawSource(chance);
    const traits = Object.entries(source)
      .filter(([, value]) => value)
      .map(([trait, value]) => (value === true ? trait : `${trait}=${value}`));
    return [number, traits.join(' '), source, chance];
  },
);

test.each(sources)('source %i: %s', async (number, traits, source, chance) => {
  const file = makeSource(source);
  const truth = truthOf(file, source);
  const jobs = [];
  for (const device of DEVICES) {
    const reader = await open(device, file);
    const facts = await inspect(reader.platform, reader.input);
    for (let i = 0; i < JOBS_ON_EACH; i++) {
      const request = drawRequest(chance, facts);
      jobs.push({
        traits,
        device,
        request,
        ...(await outcomeOf(reader, facts, request, truth, dirname(file))),
      });
    }
  }
  if (KEEP) {
    keep(`${SEED}-${number}.${source.ending}`, file, jobs);
  }
  rmSync(dirname(file), { recursive: true });
  expect(jobs.filter(({ faults }) => faults.length > 0)).toEqual([]);
});

// Above, Keep may leave any video as it is. These it has no reason to leave.
test.each(['mp4', 'mov'])('Keep takes a camera’s %s on every device', async ending => {
  const source = {
    ...drawSource(chanceOf(`${SEED} keep ${ending}`)),
    ...{ ending, codec: 'camera', sound: 'aac', rate: 30, gop: 30, seconds: 4 },
    ...{ hdr: false, interlaced: false, noisy: false, soundGap: false, editListFrom: false },
  };
  const file = makeSource(source);
  const truth = truthOf(file, source);
  const request = { tool: 'compress', settings: settingsFor('keep') };
  for (const device of DEVICES) {
    const reader = await open(device, file);
    const facts = await inspect(reader.platform, reader.input);
    const { faults, refusal } = await outcomeOf(reader, facts, request, truth, dirname(file));
    expect({ device, faults, refusal }).toEqual({ device, faults: [], refusal: undefined });
  }
});
