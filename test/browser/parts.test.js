import { statSync } from 'node:fs';
import { browserSession } from '../support/browserSession';
import { clip, H264, picture, plainClip, probe, tone } from '../support/clips';
import { estimate, setLimit } from '../support/forms';
import { failNextJob } from '../support/pageSteps';
import { HLG, markedClip, X265 } from '../support/tools';

const session = browserSession();

/** 720p at 30 frames a second, from two seconds over and over. */
function play(seconds) {
  const piece = clip('piece.mp4', picture('1280x720'), tone(), '-t 2', H264, '-b:v 3M -ac 2');
  return clip('play.mp4', ['-stream_loop', '-1', '-i', piece], `-t ${seconds} -c copy`);
}

test('twelve minutes under 16 MB are offered as three parts of 480p, and the count can be changed', async () => {
  const { app } = session;
  await app.form(play(720));
  await app.tap('Fit under', 'radio');
  await app.tap(/^Limit/);
  await app.tap('WhatsApp', 'radio');
  await app.tap('Split in 3');
  await app.label(/^Estimated total.* 480p/).waitFor();
  await app.tap('More parts');
  await app.label(/^Estimated total: 6\d(\.\d)? MB, 540p/).waitFor();
  expect(await app.page.getByText('one mail').count()).toBe(0);
  await app.tap('Fewer parts');
  await app.tap('Fewer parts');
  await app.label(/^Estimated total.* 360p/).waitFor();
  await app.tap('One file');
  expect(await estimate(app)).toMatch(/^Estimated size.* 240p/);

  await setLimit(app, '2');
  await app.text("won't fit in 2 MB").waitFor();
  await app.button('Split in 23').waitFor();
});

test('parts follow the limit and the span: a mail is warned of, too few have a way out, and one file needs none', async () => {
  const { app } = session;
  await app.form(play(720));
  await app.tap('Fit under', 'radio');
  await setLimit(app, '25');
  await app.tap('Split in 2');
  await app.text(/^Together they are 4\d(\.\d)? MB, too much for one mail/).waitFor();
  await app.tap(/^Choose a part/);
  await app.heading('Choose a part');
  expect(await estimate(app)).toMatch(/^Estimated total: 4\d/);
  await app.tap('Back');

  await setLimit(app, '2');
  await app.text("won't fit in 2 parts of 2 MB.").waitFor();
  await app.tap('Split in 23');
  await app.text('23 parts').waitFor();
  await setLimit(app, '100');
  expect([await estimate(app), await app.button('More parts').count()]).toEqual([
    expect.stringMatching(/^Estimated size/),
    0,
  ]);
});

test('the parts that the form shows come out, and one that fails is retried alone', async () => {
  const { app, host } = session;
  await app.form(play(12));
  await app.tap('Fit under', 'radio');
  await setLimit(app, '0.29');
  await app.tap('Split in 3');
  await failNextJob(app.page, 'STALLED');
  await app.tap('Compress');
  await app.text('play.mp4, part 1 of 3').waitFor();
  await app.text('2 of 3 parts ready').waitFor();
  await app.tap('Retry 1 part');
  await app.text('3 of 3 parts ready').waitFor();
  await app.button('Share all').waitFor();
  const names = host.list('outputs').sort();
  expect(names.map(name => name.slice(-9))).toEqual(['_1of3.mp4', '_2of3.mp4', '_3of3.mp4']);
  for (const file of names.map(name => host.path('outputs', name))) {
    expect([statSync(file).size <= 290_000, probe(file).video.height]).toEqual([true, 480]);
  }

  await app.tap(/Part 2 of 3/);
  await app.tap('Try other settings');
  await app.text(/^3 parts$/).waitFor();
});

test('a start waits for videos that are still being read, and holds for a loss in one of them', async () => {
  const { app, host } = session;
  const hdr = markedClip('hdr.mp4', '-t 1', HLG, X265);
  let release;
  let reads = 0;
  const released = new Promise(resolve => (release = resolve));
  await app.page.route('**/api/calls/*', async route => {
    const isRead = route.request().postDataJSON()?.step.name === 'inspect';
    await (isRead && ++reads === 2 && released);
    await route.fallback();
  });
  await app.start([plainClip(), hdr]);
  release();
  await app.button('Loses: HDR, location').waitFor();
  await app.button('Start anyway').waitFor();
  expect(host.jobs()).toEqual([]);
  await app.tap('Start anyway');
  await app.text('2 of 2 videos ready').waitFor();
});
