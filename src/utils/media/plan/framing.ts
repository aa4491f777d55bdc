/** Turning and cropping. They change the facts of the picture, so every plan, estimate and still follows them. */
import * as v from 'valibot';
import {
  CropSchema,
  type Crop,
  type Facts,
  type Orientation,
  type Picture,
  type Size,
} from '../source/facts';
import { joinOf } from './join';

export const ROTATIONS = [0, 90, 180, 270] as const;

/** The picture is turned clockwise as it is displayed, and then cropped. */
export const FramingSchema = v.object({
  rotation: v.picklist(ROTATIONS),
  crop: v.nullable(CropSchema),
});

export type Framing = v.InferOutput<typeof FramingSchema>;

/** The largest frame of the crop's shape. Its sides are even, as 4:2:0 needs, unless they are the picture's own. */
export function cropRect(size: Size, { shape, atPct }: Crop): Size & { x: number; y: number } {
  const within = (side: number, wanted: number) =>
    wanted > side - 2 ? side : Math.max(2, 2 * Math.round(wanted / 2));
  const width = within(size.width, (size.height * shape.width) / shape.height);
  const height = within(size.height, (size.width * shape.height) / shape.width);
  const [x, y] = [size.width - width, size.height - height];
  return { x: (x * atPct) / 100, y: (y * atPct) / 100, width, height };
}

type Upright = Size & { orientation: Orientation };

const rotatedRight = ({ width, height, orientation: { transposed, flipX, flipY } }: Upright) => ({
  width: height,
  height: width,
  orientation: { transposed: !transposed, flipX: !flipY, flipY: flipX },
});

function framedPicture(
  { framed: before, ...picture }: Picture,
  { rotation, crop }: Framing,
): Picture {
  const { width, height, orientation } = before?.own ?? picture;
  const own = { width, height, orientation };
  const rotated = ROTATIONS.slice(0, rotation / 90).reduce<Upright>(rotatedRight, own);
  const rect = crop ? cropRect(rotated, crop) : rotated;
  const crops = rect.width < rotated.width || rect.height < rotated.height;
  return {
    ...picture,
    orientation: rotated.orientation,
    width: rect.width,
    height: rect.height,
    ...((crops || rotation > 0) && { framed: { own, crop: crops ? crop : null } }),
  };
}

/** Takes the place of any framing that the facts have already. */
export function framed(facts: Facts, framing: Framing | undefined): Facts {
  const { video, joined } = facts;
  if (joined) {
    return framing ? joinOf(joined.map(each => framed(each, framing))) : facts;
  }
  return video && (framing || video.picture.framed)
    ? {
        ...facts,
        video: {
          ...video,
          picture: framedPicture(video.picture, framing ?? { rotation: 0, crop: null }),
        },
      }
    : facts;
}
