import { platform as phone } from '../../src/utils/device/engine/platform';
import { addressOf, boot } from '../phone/jobs';
import { desktop } from '../support/compress';

export const DEVICES = ['desktop', 'android', 'ios'];

/** A device's reader of one file, or of several to join. */
export async function open(device, ...files) {
  await (device === 'desktop' || boot(device));
  const inputs = device === 'desktop' ? files : files.map(addressOf);
  return { platform: device === 'desktop' ? desktop : phone, input: inputs[0], inputs };
}
