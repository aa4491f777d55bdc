import type { Framing } from '../media/plan/framing';
import type { Size } from '../media/source/facts';

const ROTATIONS = { 90: 'turned right', 180: 'turned 180°', 270: 'turned left' };

export const formatShape = ({ width, height }: Size): string => `${width}:${height}`;

export const describeRotation = (rotation: keyof typeof ROTATIONS): string => ROTATIONS[rotation];

/** Such as `cropped to 9:16` and `turned right`. */
export const framingFacts = (framing: Framing | undefined): string[] => [
  ...(framing?.crop ? [`cropped to ${formatShape(framing.crop.shape)}`] : []),
  ...(framing?.rotation ? [describeRotation(framing.rotation)] : []),
];

/** Where a frame lies that moves `across` the picture, or else down it. */
export function describePlace(atPct: number, across: boolean): string {
  const [first, last] = across ? ['left', 'right'] : ['top', 'bottom'];
  const named: Partial<Record<number, string>> = {
    0: `At the ${first}`,
    50: 'In the middle',
    100: `At the ${last}`,
  };
  return named[atPct] ?? `${Math.round(atPct)} % from the ${first}`;
}
