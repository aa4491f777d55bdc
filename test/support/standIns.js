import { DESKTOP_ENCODERS } from '../../src/utils/media/ffmpeg/encoders';
import { desktop } from './compress';
import { rewritingAll, valueOf, writesSegment } from './tools';

export { valueOf };

export const [X264] = DESKTOP_ENCODERS;

/** Changes an option where it first stands. Later ones are the judge's. */
export const withValue = (args, option, change) =>
  args.map((word, i) => (i > 0 && i - 1 === args.indexOf(option) ? String(change(word)) : word));

/** Puts a filter between what the judge is shown and what the encoder takes under `label`. */
export const withFilter = (args, filter, label = 'picture') =>
  args.map(word =>
    word.replace(
      `split[${label}][judged];`,
      () => `split[given][judged];[given]${filter}[${label}];`,
    ),
  );

/** An encoder that x264 plays, with its arguments changed by `misbehave`. */
export const standIn = (name, misbehave = args => args, more = {}) => ({
  name,
  codec: 'h264',
  hardware: true,
  pixelFormats: { 8: 'yuv420p' },
  options: () => ['-preset', 'veryfast'],
  misbehave,
  ...more,
});

export const failing = args => withValue(args, '-c:v', () => 'missing');

/** The desktop with other encoders. `encodes` gets the name and arguments of each run that is judged. */
export function platformWith(...encoders) {
  const encodes = [];
  const play = args => {
    const encoder = encoders.find(({ name }) => name === valueOf(args, '-c:v'));
    if (encoder && writesSegment(args)) {
      encodes.push({ name: encoder.name, args });
    }
    return encoder?.misbehave ? encoder.misbehave(withValue(args, '-c:v', () => X264.name)) : args;
  };

  return {
    ...rewritingAll(play, desktop),
    encoders,
    hardwareFailures: new Map(),
    encodes,
    tried: () => encodes.splice(0).map(({ name }) => name),
  };
}
