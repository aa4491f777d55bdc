// Sources painted for one framing, and what must come out of them. None of it uses the app's geometry.
//
// The turned picture is a pattern of light and dark cells, and is red wherever it is to be cut away.

import { clip, ffmpeg, H264, probe, tone } from './clips';
import { fileOf } from './editFile';
import { HLG, VP9, X265 } from './tools';

const CELL = 12;
/** Of grey around the frame, in pixels: a crop may be rounded, and colour has half the resolution. */
const MARGIN = 5;

const CODINGS = {
  mp4: `${H264} -crf 12`,
  mov: `${H264} -crf 12`,
  mkv: `${H264} -crf 12`,
  ts: `${H264} -crf 12`,
  webm: `${VP9} -b:v 2M -pix_fmt yuv420p`,
  avi: '-c:v mpeg4 -q:v 2',
};

const isLight = (x, y) =>
  (Math.sin(Math.floor(x / CELL) * 12.9898 + Math.floor(y / CELL) * 78.233) * 43758.5453) % 1 > 0;

/** Where a point of the unit square goes when that is turned clockwise. */
const clockwise = ([x, y], degrees) => (degrees > 0 ? clockwise([1 - y, x], degrees - 90) : [x, y]);

/** The turned picture's size, and the frame in it. */
function geometry({ width, height, pixelAspect = 1, rotation = 0 }, framing) {
  const { crop } = framing;
  const sides = [width * pixelAspect, height];
  const whole = (rotation + framing.rotation) % 180 ? sides.reverse() : sides;
  const shape = crop ? [crop.shape.width, crop.shape.height] : whole;
  const scale = Math.min(whole[0] / shape[0], whole[1] / shape[1]);
  const size = shape.map(side => side * scale);
  const corner = whole.map((side, i) => ((side - size[i]) * (crop?.atPct ?? 0)) / 100);
  return { whole, size, corner };
}

function storedPixels(source, framing) {
  const { width, height, pixelAspect = 1, rotation = 0, mirrored } = source;
  const { whole, size, corner } = geometry(source, framing);
  const margin = MARGIN * Math.max(1, pixelAspect);
  const bytes = Buffer.alloc(width * height * 3);
  for (let i = 0; i < width * height; i += 1) {
    const stored = [((i % width) + 0.5) / width, (Math.floor(i / width) + 0.5) / height];
    // A file's rotation is anticlockwise, and its mirror comes after that.
    const [x, y] = clockwise(stored, 360 - rotation);
    const at = clockwise([mirrored ? 1 - x : x, y], framing.rotation).map((to, k) => to * whole[k]);
    const outside = at.some(
      (to, k) => to < corner[k] - margin || to > corner[k] + size[k] + margin,
    );
    const grey = isLight(...at) ? 200 : 40;
    bytes.set(outside ? [255, 0, 0] : [grey, grey, grey], i * 3);
  }
  return bytes;
}

/** A second of video. `source` has its stored size and its ending, and any of the traits that are read here. */
export function paintedClip(source, framing) {
  const { ending, width, height, pixelAspect = 1, rotation, mirrored, interlaced, hdr } = source;
  const filters = [
    `loop=-1:1,setsar=${pixelAspect}`,
    interlaced && 'setfield=tff',
    hdr && HLG.replace('-vf ', ''),
  ];
  const file = clip(
    `painted.${ending}`,
    `-f rawvideo -pix_fmt rgb24 -s ${width}x${height} -framerate 25`,
    ['-i', fileOf('frame.rgb', storedPixels(source, framing))],
    tone(),
    ['-t', '1', '-vf', filters.filter(Boolean).join(',')],
    hdr ? `${X265} -crf 12` : CODINGS[ending],
    interlaced ? '-flags +ildct' : '',
  );
  const marks = `-display_rotation ${rotation ?? 0} ${mirrored ? '-display_hflip' : ''}`;
  return rotation || mirrored ? clip(`painted.${ending}`, marks, ['-i', file], '-c copy') : file;
}

/** The share of the frame's cells' middles that a player does not show as they were painted. */
function wrongShare(file, { size, corner }) {
  const [width, height] = size.map(Math.round);
  const shown = ffmpeg(
    ['-i', file],
    `-map 0:V:0 -vf scale=${width}:${height},format=gray -frames:v 1 -f rawvideo -`,
  );
  const mean = shown.reduce((sum, value) => sum + value, 0) / shown.length;
  const isClearOfEdges = at => at % CELL > 3 && at % CELL < CELL - 3;
  const places = [...shown.keys()]
    .map(i => [i, corner[0] + (i % width) + 0.5, corner[1] + Math.floor(i / width) + 0.5])
    .filter(([, x, y]) => isClearOfEdges(x) && isClearOfEdges(y));
  return places.filter(([i, x, y]) => shown[i] > mean !== isLight(x, y)).length / places.length;
}

/** Whether any picture in the file has red in it, in its covers and behind a crop mark too. */
export const holdsRed = file =>
  probe(file)
    .streams.filter(stream => stream.codec_type === 'video')
    .some(({ index }) =>
      ffmpeg(
        ['-apply_cropping', 'none', '-i', file],
        `-map 0:${index} -vf format=yuv444p,extractplanes=v -f rawvideo -`,
      ).some(value => value > 160),
    );

function shownShape({ width, height, sample_aspect_ratio: aspect = '1:1', side_data_list = [] }) {
  const [across, down] = aspect.split(':');
  const shape = (width * (across / down || 1)) / height;
  return side_data_list.some(({ rotation }) => rotation % 180) ? 1 / shape : shape;
}

/** All that is wrong with a video or a thumbnail that was made of a `paintedClip`. */
export function framingFaults(file, source, framing) {
  const frame = geometry(source, framing);
  const shape = shownShape(probe(file).video) / (frame.size[0] / frame.size[1]);
  const wrong = wrongShare(file, frame);
  return [
    Math.abs(shape - 1) > 0.03 && `its shape is off by a factor of ${shape.toFixed(3)}`,
    wrong > 0.01 && `${Math.round(wrong * 100)} % of the picture is wrong`,
    holdsRed(file) && 'it holds what lay outside the frame',
  ].filter(Boolean);
}
