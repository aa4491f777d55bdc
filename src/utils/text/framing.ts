import { t } from '@lingui/core/macro';
import type { Framing } from '../media/plan/framing';
import type { Size } from '../media/source/facts';
import { formatPercent, localFigures } from './i18n';

const ROTATIONS = { 90: t`turned right`, 180: t`turned 180°`, 270: t`turned left` };

export const formatShape = ({ width, height }: Size): string => localFigures(`${width}:${height}`);

export const describeRotation = (rotation: keyof typeof ROTATIONS): string => ROTATIONS[rotation];

/** Such as `cropped to 9:16` and `turned right`. */
export const framingFacts = (framing: Framing | undefined): string[] => [
  ...(framing?.crop ? [t`cropped to ${{ shape: formatShape(framing.crop.shape) }}`] : []),
  ...(framing?.rotation ? [describeRotation(framing.rotation)] : []),
];

/** Where a frame lies that moves `across` the picture, or else down it. */
export function describePlace(atPct: number, across: boolean): string {
  const named: Partial<Record<number, string>> = {
    0: across ? t`At the left` : t`At the top`,
    50: t`In the middle`,
    100: across ? t`At the right` : t`At the bottom`,
  };
  const percent = formatPercent(Math.round(atPct));
  return named[atPct] ?? (across ? t`${percent} from the left` : t`${percent} from the top`);
}
