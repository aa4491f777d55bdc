// A seeded random walk through the real screens. For a long one:
// WALK_SEEDS=1-40 WALK_STEPS=250 npx jest test/browser/walk

import { linkSync } from 'node:fs';
import { basename, join } from 'node:path';
import fc from 'fast-check';
import { browserSession } from '../support/browserSession';
import { clip, H264, newFolder, picture, plainClip, tone } from '../support/clips';
import { fileOf } from '../support/editFile';
import { startAgain } from '../support/mishaps';
import { drop } from '../support/pageSteps';
import { pause } from '../support/wait';
import { Ledger } from '../support/walk/ledger';

const STEPS = Number(process.env.WALK_STEPS ?? 120);
const [FIRST, LAST = FIRST] = (process.env.WALK_SEEDS ?? '1-2').split('-').map(Number);
const SEEDS = Array.from({ length: LAST - FIRST + 1 }, (_, i) => FIRST + i);
const PATIENCE_MS = 30_000;

const KINDS = {
  tap: 62,
  doubleTap: 18,
  back: 5,
  drop: 6,
  stall: 4,
  wait: 4,
  reload: 2,
  restart: 1,
};
/** Most controls only change a setting, so those that lead somewhere are chosen more often. */
const WEIGHTS = [
  [/^(Compress|Convert|Extract MP3|Trim|Join)( .*videos?)?$/, 30],
  [/^(Join into one video|Cut out)$/, 20],
  [/^Send (each )?under /, 12],
  [/^(Carry on|Retry.*|Summary|Try other settings|Use this part|More|Rename)$|Home$/, 8],
  [/^(Remove|Delete)|My Files$/, 3],
  [
    /^(Compress|Convert|Extract MP3|Trim)\. |^(Done|Back|Use in another tool|Choose a part.*|Limit.*|Loses: .*)$/,
    4,
  ],
  [/./, 1],
];
const WAY_HOME = ['Stop', 'Cancel', 'Not now', 'OK', 'Done', 'Back', 'Home'];

const session = browserSession({ autoOpen: false });
let originals;
beforeAll(() => {
  const good = plainClip('good.mp4', 1, '128x72');
  originals = [
    ...Array(7).fill(good),
    fileOf('empty.mp4', ''),
    clip('silent.mp4', picture('128x72'), '-t 1', H264),
    clip('sound.mp4', tone(), '-t 1'),
  ];
});

/** Whole numbers below `n`, and choices by weight, from one seed. */
function chanceFrom(seed) {
  const numbers = fc.sample(fc.noBias(fc.nat()), { seed, numRuns: STEPS * 12 });
  const below = n => numbers.pop() % n;
  function weighted(weights) {
    let rest = below(weights.reduce((sum, weight) => sum + weight));
    return weights.findIndex(weight => (rest -= weight) < 0);
  }
  return { below, weighted };
}

function startWalk(seed) {
  const { page } = session.app;
  const { below, weighted } = chanceFrom(seed);
  const ledger = new Ledger();
  const folder = newFolder();
  const trail = [];
  let count = 0;
  let screen;

  function newVideos(most, shared = false) {
    const paths = Array.from({ length: 1 + below(most) }, () => join(folder, `v${++count}.mp4`));
    paths.forEach(path => linkSync(originals[below(originals.length)], path));
    ledger.handOver(
      paths.map(path => basename(path)),
      shared,
    );
    return paths;
  }
  const look = () => page.evaluate(() => window.walk.look());
  const stall = on => page.evaluate(stalled => window.walk.setStalled(stalled), on);
  const anyControl = () =>
    weighted(screen.controls.map(label => WEIGHTS.find(([words]) => words.test(label || '-'))[1]));

  async function tap(index, times = 1) {
    if (screen.prompts[0] === 'File name') {
      await page
        .getByRole('textbox', { name: 'File name' })
        .fill(['a/b', 'Été', `n${count}`][below(3)]);
    }
    if (index >= 0) {
      const at = await page.evaluate(i => window.walk.aimAt(i), index);
      for (let time = 0; time < times; time += 1) {
        await page.mouse.click(...at);
      }
    }
  }

  const moves = {
    tap: () => tap(anyControl()),
    doubleTap: () => tap(anyControl(), 2),
    back: () => tap(screen.controls.indexOf('Back'), 1 + below(2)),
    drop: () => drop(page, ...newVideos(3, true)),
    stall: () => stall(below(2) === 0),
    wait: () => stall(false).then(() => pause(400)),
    async reload() {
      await page.reload();
      await page.locator('h1').first().waitFor();
    },
    async restart() {
      await session.host.stop('SIGKILL');
      await startAgain(session);
    },
  };

  async function answerPicker() {
    const input = page.locator('input[type=file]');
    const most = (await input.getAttribute('multiple')) === null ? 1 : 3;
    await (below(10) === 0 ? input.dispatchEvent('cancel') : input.setInputFiles(newVideos(most)));
  }

  /** The app works on by itself, so a fault counts only if it lasts. */
  async function step(name, move) {
    const before = screen;
    await move();
    screen = await look();
    const { taps } = screen;
    trail.push(`${before?.title} ${before?.prompts}: ${name} ${taps.join(' + ')}`);
    if (screen.picking) {
      await answerPicker();
      screen = await look();
    }
    for (const began = Date.now(); ; screen = await look()) {
      const faults = [
        ...(screen.title && screen.controls.length > 0 ? [] : ['This is a dead end.']),
        ...(screen.prompts.length > 0 && screen.title === 'Which tool?'
          ? ['A prompt was left.']
          : []),
        ...(screen.text.includes("Couldn't save your history") ? ['A write is owed.'] : []),
        ...session.app.problems,
      ];
      faults.push(...(faults.length ? [] : ledger.audit(session.host, before, screen, taps[0])));
      if (faults.length === 0) {
        return;
      }
      if (Date.now() - began > PATIENCE_MS) {
        throw new Error([...faults, '', ...trail.slice(-20), '', screen.text].join('\n'));
      }
      await pause(20);
    }
  }

  return {
    ledger,
    begin: () => step('reload', moves.reload),
    async next() {
      const kind = Object.keys(KINDS)[weighted(Object.values(KINDS))];
      // Left to chance, nearly every job would be cancelled.
      const lingers = /^(Compress|Convert|Extract|Trimm)ing$|Reading the video…/m.test(screen.text);
      await (lingers && below(3) > 0 ? step('wait', moves.wait) : step(kind, moves[kind]));
    },
    /** From anywhere, the plain ways out lead to Home. */
    async goHome() {
      await stall(false);
      for (let tries = 0; tries < 200 && screen.title !== 'Video Compressor'; tries += 1) {
        const ways = WAY_HOME.map(way => screen.controls.findIndex(label => label.endsWith(way)));
        await step('leave', () => tap(ways.find(index => index >= 0)).then(() => pause(30)));
      }
      return screen.title;
    },
  };
}

test.each(SEEDS)(
  'on walk %i, no video and no file is lost, and there is no dead end',
  async seed => {
    const { app } = await session.open(undefined, {
      viewport: { width: 375, height: 667 },
      tapGuardMs: null,
    });
    await app.page.addInitScript({ path: join(__dirname, '../support/walk/page.js') });
    // With a listener, the system's dialog stays shut, and the walk answers for it.
    app.page.on('filechooser', () => {});
    const walk = startWalk(seed);
    await walk.begin();
    for (let step = 0; step < STEPS; step += 1) {
      await walk.next();
    }
    expect(await walk.goHome()).toBe('Video Compressor');
    if (process.env.WALK_SEEDS) {
      process.stdout.write(`Walk ${seed}, ${STEPS} steps: ${JSON.stringify(walk.ledger.tally)}\n`);
    }
  },
  240_000 + STEPS * 2000,
);
