import { rmSync } from 'node:fs';
import { browserSession } from '../support/browserSession';
import { clip, H264, picture, plainClip, tone } from '../support/clips';
import { fileOf } from '../support/editFile';
import { atRest, field, isInView, numberedClip, setLimit, slider } from '../support/forms';
import { DOUBLE_TEXT, isWhollyInView, NARROW, openOn, PHONES } from '../support/layout';
import { drop, failNextJob, holdStep, middleOf } from '../support/pageSteps';
import { until } from '../support/wait';

const session = browserSession({ autoOpen: false });

let video;
beforeAll(() => (video = plainClip(`${'W'.repeat(120)}.mp4`, 2, '1280x720')));

/** Loses its HDR, its frame rate, its surround sound, a track and its subtitles. */
let lossy;
beforeAll(() => {
  const subtitles = fileOf('a.srt', '1\n00:00:00,100 --> 00:00:00,900\nHello\n');
  lossy = clip(
    'film.mkv',
    picture('320x180', 120),
    tone(),
    ['-i', subtitles],
    '-t 1 -map 0 -map 1 -map 1 -map 2 -c:a aac -ac 6 -vf setparams=color_trc=arib-std-b67',
    H264,
  );
});

const isUpright = ({ viewport }) => viewport.height > viewport.width;

describe.each([
  ['on every phone', [...Object.values(PHONES), NARROW]],
  ['at double text size', [{ ...DOUBLE_TEXT, footerShare: 1 / 3 }]],
])('%s', (_, phones) => {
  // A long line of losses takes more than a third of the height under large text.
  const withTallFooter = phones.map(each => (each.textScale ? DOUBLE_TEXT : each));

  test("Home and each tool's form hold", async () => {
    const { app, check } = await openOn(session, ...phones);
    const tiles = app.button(/^(Compress|Convert|Extract MP3|Trim)\. /);
    await check('Video Compressor', tiles);
    expect(await tiles.count()).toBe(4);
    await app.pick(fileOf('notes.mp4', 'text'));
    await check('Video Compressor', app.page.getByRole('alert'), phone =>
      isUpright(phone) ? [] : tiles.locator('[dir=auto]'),
    );
    await app.tap('OK');
    for (const tool of ['Convert', 'Extract MP3', 'Trim']) {
      await app.pick(video, tool);
      await check(tool, () => app.button(tool));
      await app.tap('Back');
    }
    await app.pick(video);
    const presets = app.page.getByRole('radiogroup', { name: 'Preset' });
    await check(
      'Compress',
      () => app.button('Compress'),
      phone => (isUpright(phone) && !phone.cramped ? presets : []),
    );
    for (const preset of ['Fit under', 'Custom', 'Same look']) {
      await app.tap(preset, 'radio');
      await check('Compress', app.button('Compress'));
    }
    await app.tap('Back');
    await drop(app.page, video, video);
    await check('Which tool?', app.button(/^Send each under/), tiles);
  });

  test('every loss is met on the way to the main button', async () => {
    const { app, check } = await openOn(session, ...withTallFooter);
    for (const [files, tool, choice, ...losses] of [
      [lossy, 'Compress', 'Custom', 'HDR', 'smoothness', 'other tracks', 'surround', 'subtitles'],
      [lossy, 'Convert', 'AVI', 'HDR', 'surround', 'subtitles'],
      [lossy, 'Trim', 'AVI', 'HDR', 'surround', 'subtitles'],
      [[lossy, lossy], 'Compress', 'Maximum', 'HDR', 'subtitles'],
    ]) {
      await app.form(files, tool);
      await app.tap(choice, 'radio');
      const button = app.button(new RegExp(`^${tool}( 2 videos)?$`));
      const told = app.button(new RegExp(`^Loses: .*${losses.join('.*')}`));
      if (phones[0].textScale) {
        // Under large text the footer may move to the content's end, with the button still beneath the losses.
        await check(tool, told);
        const [over, under] = await Promise.all([told, button].map(each => each.boundingBox()));
        expect(over.y).toBeLessThan(under.y);
      } else {
        await check(tool, told, () => [button, told]);
      }
      await app.tap('Back');
    }
  });

  test('a job, its Result, My Files and Settings hold', async () => {
    const { app, check } = await openOn(session, ...phones);
    const release = await holdStep(app.page, 'produce');
    await failNextJob(app.page, 'NO_STORAGE');
    await app.start(video);
    await check('Not finished', app.button('Retry'), app.page.getByRole('alert'));
    await app.tap('Retry');
    await check(
      'Compressing',
      app.label('Progress'),
      app.label(/^Remaining/),
      app.button('Cancel'),
    );
    release();
    await check('Result', app.label(/smaller, from/), app.button(/^(Share|Save to Gallery)$/));
    await app.tap('Save to Gallery');
    await check('Result', app.button('Saved to Gallery'), app.button('Share'));
    await app.tap('Compare');
    await check('Compare', app.label(/^Before/), app.label(/^After/), app.label('Moment'));
    await app.tap('Back');
    await app.more('Open My Files');
    await check('My Files', app.page.getByRole('listitem'));
    await app.tap('Select');
    await app.tap('All');
    await check('My Files', app.button(/^(Share|Save|Remove)$/));
    await app.tap('Remove');
    await check('Remove this file?', app.button(/^(Remove from list|Delete file too)$/));
    await app.tap('Cancel');
    await app.tab('Settings');
    await check('Settings');
  });

  test('the offer of parts, their stepper, their job and their summary hold', async () => {
    const { app, check } = await openOn(session, ...withTallFooter);
    const release = await holdStep(app.page, 'produce');
    await app.form(plainClip('play.mp4', 6, '854x480'));
    await app.tap('Fit under', 'radio');
    await app.tap(/^Limit/);
    await check('Limit', app.button('Done'));
    await app.tap('Cancel');
    await setLimit(app, '0.2');
    const upright = name => phone => (isUpright(phone) && !phone.cramped ? app.button(name) : []);
    await check('Compress', app.button('Compress'), upright(/^Split in \d/));
    await app.tap(/^Split in \d/);
    await check('Compress', app.button('Compress'), upright('More parts'));
    await app.tap('Compress');
    await check('Compressing', app.text(/^Part 1 of/i), app.label('Progress'));
    release();
    await check('Summary', app.button(/^(Share|Save) all$/));
  });

  test('a queue and its summary hold, and a toast covers no button', async () => {
    const { app, host, check } = await openOn(session, ...phones);
    const release = await holdStep(app.page, 'produce');
    await app.pick([video, fileOf('notes.mp4', 'text'), plainClip()]);
    await check('Compress', app.button('Compress 2 videos'));
    await app.tap('Compress 2 videos');
    await check('Compressing', app.text('1 of 2'), app.button(/^(Skip|Stop all)$/));
    release();
    const buttons = app.button(/^(Share|Save) all$/);
    await check('Summary', buttons);

    // The toast is to stay for all of the phones.
    await app.page.evaluate(() => {
      const start = window.setTimeout;
      window.setTimeout = (act, ms, ...rest) => (ms > 2000 ? 0 : start(act, ms, ...rest));
    });
    rmSync(host.path('outputs', host.list('outputs')[0]));
    await app.tap('Share all');
    const toast = app.page.getByRole('status');
    await toast.waitFor();
    await check('Summary', toast, buttons);
  });
});

test("Trim's footer keeps its height, so four taps on one spot are four steps", async () => {
  const { app } = await openOn(session, PHONES['375x667']);
  const filter = 'scale=180:320,setparams=color_trc=arib-std-b67';
  await app.form(numberedClip('hdr.mp4', 4, undefined, { filter }), 'Trim');
  const footerTop = async () => (await app.page.getByTestId('footer').boundingBox()).y;
  const [top, spot] = [await footerTop(), await middleOf(app.button('Start 0.1 s later'))];
  for (const time of ['00:00.1', '00:00.2', '00:00.3', '00:00.4']) {
    await app.page.mouse.click(...spot);
    await app.button(/^Instant /).waitFor();
    await atRest(app);
    expect([await field(app, 'Start').inputValue(), await footerTop()]).toEqual([time, top]);
  }
  await app.resize({ width: 360, height: 640 }, { top: 24, bottom: 48 });
  await until(() => isInView(app, slider(app, 'Start handle')));
});

test.each([NARROW, DOUBLE_TEXT])('the losses open in full on a cramped phone', async phone => {
  const { app, check } = await openOn(session, phone);
  await app.form([lossy, video]);
  await app.tap(/^Loses: /);
  await check('What you get', () => app.button('OK'));
});

test('on its side at double text size, the main button is in view, or marked as below', async () => {
  const { app, check } = await openOn(session, { ...PHONES['844x390'], textScale: 2 });
  await app.form(video);
  await check('Compress', app.button('Compress'));
  await app.tap('Back');
  await app.form(lossy);
  await check('Compress', app.button(/^Loses: /));
});

test('a field that is being typed in stays in view, whatever moves it', async () => {
  const { viewport, insets } = PHONES['375x667'];
  const { app } = await openOn(session, PHONES['375x667']);
  await app.form(video, 'Trim');
  // On a busy machine, news of a scroll comes after the next change of layout.
  await app.page.evaluate(() =>
    window.addEventListener('scroll', event => event.stopPropagation(), { capture: true }),
  );
  const end = field(app, 'End');
  await end.focus();
  for (const keyboard of [300, 370]) {
    await app.resize({ ...viewport, height: viewport.height - keyboard }, insets);
    await until(() => isWhollyInView(end));
  }
  // A phone does not scroll by itself when something grows above what is in view.
  await app.page.addStyleTag({
    content: '* { overflow-anchor: none } [data-testid=preview] { min-height: 300px }',
  });
  await until(() => isWhollyInView(end));
  expect(await end.evaluate(element => element === document.activeElement)).toBe(true);
});
