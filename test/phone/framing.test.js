import { phone } from './fakes/phone';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { plainClip, probe } from '../support/clips';
import { eventually, see, tap } from './user';

const players = () => screen.root.queryAll(({ type }) => /Video$/.test(type));
const played = () => players().map(({ props }) => (props.src ?? props.source).uri);

test('on Android a screen reader moves the frame, and a turned picture plays as a turned copy', async () => {
  phone.reset({ os: 'android' });
  const App = require('../../App').default;
  await render(<App />);
  phone.pickers.choose(plainClip('Holiday.mp4', 2, '320x180'), 'Holiday.mp4');
  await tap(/^Trim\. /);
  await see('Holiday.mp4');
  await tap('Crop', 'tab');
  await tap('9:16', 'radio');
  const layout = { width: 343, height: 220 };
  await act(() => fireEvent(screen.getByTestId('preview'), 'layout', { nativeEvent: { layout } }));

  const frame = () => screen.getByRole('slider', { name: 'Frame' });
  await act(() =>
    fireEvent(frame(), 'accessibilityAction', { nativeEvent: { actionName: 'increment' } }),
  );
  expect(frame()).toHaveAccessibilityValue({ text: '55% from the left' });
  expect(played()).toEqual([expect.stringMatching(/^content:/)]);

  await tap(/^Turn right/);
  expect(played()).toEqual([]);
  await tap('Play');
  await eventually(() => expect(played()).toEqual([expect.stringMatching(/^file:/)]));
  await see('A small preview copy, up to 30 s.');
  const { video } = probe(decodeURIComponent(played()[0].replace('file://', '')));
  expect([video.width, video.height]).toEqual([180, 320]);

  await tap('Back');
  await eventually(() => expect(phone.disk.appFiles()).toEqual([]));
});
