// Turns, crops and sources drawn by chance, on the desktop's and both phones' routes.
//
//   SEED=7 COUNT=600 npx jest test/sweep/framing

import '../phone/fakes/phone';
import { VIDEO_CONTAINERS } from '../../src/utils/media/formats';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { boot, runJob } from '../phone/jobs';
import { runTool } from '../support/compress';
import { framingFaults, paintedClip } from '../support/framing';
import { chanceOf } from './chance';

const { SEED = '0', COUNT = '24' } = process.env;
const DEVICES = ['desktop', 'android', 'ios'];

function drawSource({ happens, oneOf }) {
  const ending = oneOf(['mp4', 'mp4', 'mp4', 'mov', 'mov', 'mkv', 'webm', 'avi', 'ts']);
  const holdsMarks = ['mp4', 'mov', 'mkv'].includes(ending);
  const [width, height] = oneOf([
    [320, 180],
    [318, 236],
    [200, 356],
    [240, 240],
  ]);
  const odd = Number(ending === 'webm' && happens(0.7));
  const hdr = holdsMarks && happens(0.2);
  return {
    ending,
    width: width + odd,
    height: height + odd,
    pixelAspect: oneOf([1, 1, 1, 2, 1.5, 0.75]),
    rotation: holdsMarks ? oneOf([0, 90, 180, 270]) : 0,
    mirrored: holdsMarks && happens(0.3),
    interlaced: !hdr && ending !== 'webm' && happens(0.2),
    hdr,
  };
}

function drawRequest({ happens, between, oneOf }, { ending }) {
  const [width, height] = oneOf(['9:16', '1:1', '4:5', '16:9', '7:3']).split(':').map(Number);
  const atPct = oneOf([0, 100, Math.round(between(0, 100)), Math.round(between(0, 100))]);
  const crop = happens(0.8) ? { shape: { width, height }, atPct } : null;
  const framing = { rotation: oneOf([...(crop ? [0] : []), 90, 180, 270]), crop };
  const span = { startMs: oneOf([0, 0, 300]), endMs: 900 };
  const container = oneOf([...VIDEO_CONTAINERS, ...Array(4).fill(ending.replace('ts', 'mp4'))]);
  const preset = oneOf(['balanced', 'max', 'fit']);
  return happens(0.6)
    ? { tool: 'trim', settings: { span, container, track: null, framing } }
    : {
        tool: 'compress',
        settings: { ...settingsFor(preset), span: oneOf([span, null]), framing },
      };
}

async function outputOn(device, file, request) {
  if (device === 'desktop') {
    return runTool(file, request);
  }
  await boot(device);
  return runJob(file, request);
}

const cases = Array.from({ length: Math.ceil(COUNT / DEVICES.length) }, (_, number) => {
  const chance = chanceOf(`framing ${SEED} ${number}`);
  const source = drawSource(chance);
  return [number, source, drawRequest(chance, source)];
});

test.each(cases)('case %i: %j %j', async (_, source, request) => {
  const { framing } = request.settings;
  const file = paintedClip(source, framing);
  const faults = [];
  for (const device of DEVICES) {
    const { path } = await outputOn(device, file, request);
    faults.push(...framingFaults(path, source, framing).map(fault => `${device}: ${fault}`));
  }
  expect(faults).toEqual([]);
});
