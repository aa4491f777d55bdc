import { phone } from './fakes/phone';
import fs from 'node:fs';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { digest, plainClip } from '../support/clips';
import { isHardware } from './fakes/hardware';
import { eventually, see, tap } from './user';

const { disk, ffmpegKit, otherApps, photos, pickers, shareSheet } = phone;

const encodes = () => ffmpegKit.running().filter(({ args }) => isHardware(args));
const hang = () => ffmpegKit.withHardware(() => ({ hang: 'until cancelled' }));
const scratchFiles = () => disk.appFiles().filter(name => !/\/(outputs|thumbnails)\//.test(name));
const player = () => screen.container.queryAll(({ type }) => type === 'Video')[0];

let App, source, rerender;
beforeAll(() => {
  phone.reset({ os: 'ios' });
  App = require('../../App').default;
  source = plainClip('Holiday.mov', 2, '320x180');
});
beforeEach(async () => {
  ffmpegKit.withHardware();
  ({ rerender } = await render(<App />));
});

async function start(tool, name, ...choices) {
  const original = pickers.choose(source, name);
  await tap(new RegExp(`^${tool}\\. `));
  await see(name);
  for (const choice of choices) {
    await tap(choice, 'radio');
  }
  await tap(new RegExp(`${tool}$`));
  return original;
}

test('acceptance check 11: saving asks for access, and once it is granted the gallery has the file once', async () => {
  const original = await start('Compress', 'Holiday.mov');
  await see('Result');

  photos.access = 'denied';
  await tap(/Save to Gallery/);
  await see('Allow gallery access');
  await tap(/Open settings/);
  expect([photos.settingsOpened, photos.saved]).toEqual([1, []]);

  photos.access = 'granted';
  await tap(/Save to Gallery/);
  await see('Saved to Gallery');
  await tap(/Saved to Gallery/);
  await see('Save again?');
  await tap('Cancel');
  expect(photos.saved).toMatchObject([{ album: 'Compressed' }]);

  await tap(/Share$/);
  await eventually(() => expect(shareSheet.opened).toMatchObject([{ type: 'video/mp4' }]));
  await tap('Done');
  expect(digest(original)).toBe(digest(source));
  // The copy from Photos, its poster and the attempts are gone: an output and a thumbnail stay.
  await eventually(() => expect(disk.appFiles()).toHaveLength(2));
});

test('a job that iOS interrupts goes on by itself on return', async () => {
  hang();
  await start('Compress', 'Interrupted.mov');
  await eventually(() => expect(encodes()).toHaveLength(1));
  expect(phone.screen.keptAwake).toBe(true);
  await act(async () => phone.setAppState('background'));
  await eventually(() => expect(encodes()).toHaveLength(0));
  ffmpegKit.withHardware();
  await act(async () => phone.setAppState('active'));
  await see('Result');
  expect(phone.screen.keptAwake).toBe(false);
  await tap('Done');
});

test('acceptance check 5: on iOS a WEBM plays as a preview copy, and is saved to Files', async () => {
  await start('Convert', 'Web.mov', 'WEBM');
  await see('Result');
  await tap('Play');
  expect(player().props.source.uri).toMatch(/\.webm$/);
  await act(() => player().props.onError({ error: { code: -11828 } }));
  await see(/A small preview copy/);
  const copy = disk.resolveUrl(player().props.source.uri);
  expect([copy.endsWith('.mp4'), fs.existsSync(copy)]).toEqual([true, true]);

  const folder = pickers.chooseDestination();
  await tap(/Save to Files/);
  await eventually(() =>
    expect(fs.readdirSync(folder)).toEqual([expect.stringMatching(/\.webm$/)]),
  );
  await tap('Done');
  await eventually(() => expect(scratchFiles()).toEqual([]));
});

test('an output is renamed, diagnosed and used in another tool, and outlasts that job', async () => {
  await start('Compress', 'Secret.mov');
  await tap(/More/);
  await tap(/Copy details/);
  expect(phone.clipboard.text).toMatch(/System: iOS 18\.0.*videotoolbox/s);
  expect(phone.clipboard.text).not.toContain('Secret');
  await tap(/More/);
  await tap(/Rename$/);
  await fireEvent.changeText(screen.getByDisplayValue(/^Secret_compress/), 'Party');
  await tap(/^Rename$/);
  await see('Party.mp4');
  await tap(/More/);
  await tap(/Use in another tool/);
  await tap(/Extract MP3$/);
  await see('128 kbps');
  await tap(/Extract MP3$/);
  await see(/^Party_audio/);
  await tap('Done');
  await eventually(() => expect(scratchFiles()).toEqual([]));
  expect(disk.appFiles()).toContain('documents/outputs/Party.mp4');
});

test('of two videos of one name from Photos, one is made and the other is named with its cause', async () => {
  ['Twin.mov', 'Twin.mov', 'Other.mov'].forEach(name => pickers.choose(source, name));
  await tap(/^Compress\. /);
  await see(/only one video of each name/);
  await tap(/Compress 2 videos/);
  await see('2 of 3 videos ready');
  await tap('Done');
  await eventually(() => expect(scratchFiles()).toEqual([]));
});

test('rebuilt screens return to their job, and a video that is shared meanwhile waits for its end', async () => {
  hang();
  await start('Compress', 'Again.mov');
  await eventually(() => expect(encodes()).toHaveLength(1));
  await act(async () => otherApps.share([disk.userFile(source, 'Shared.mov')]));
  await rerender(<App key="rebuilt" />);
  await see('Compressing');
  await see('Again.mov');
  await tap('Cancel');
  // The pick has outlived its screens too.
  await see('Mute');
  await tap('Back');
  await see('Which tool?');
  await see('Shared.mov');
  expect(encodes()).toHaveLength(0);

  await tap('Cancel');
  await eventually(() => expect(scratchFiles()).toEqual([]));
});
