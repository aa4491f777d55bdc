import type { Size } from '../../utils/media/source/facts';
import { rotatedSize, type Rotation } from './frameEditing';

/** Lays a view out so that it fills `box` once it has been turned about its middle. */
export function rotatedStyle(box: Size & { x?: number; y?: number }, rotation: Rotation) {
  const { width, height } = rotatedSize(box, rotation);
  return {
    position: 'absolute',
    left: (box.x ?? 0) + (box.width - width) / 2,
    top: (box.y ?? 0) + (box.height - height) / 2,
    width,
    height,
    transform: [{ rotate: `${rotation}deg` }],
  } as const;
}
