/**
 * The messages beside the frames: H.264's and HEVC's SEI, and MPEG-2's user data. Dash cams and camcorders
 * write their position there. FFmpeg can remove all of them from a copy or none, so we must know what they are.
 */
import type { StaticHdr, VideoTrack } from './facts';

export interface SeiFindings {
  /** Some are needed for playback: HDR metadata, an open GOP's recovery point, captions. */
  needed: boolean;
  /** Some hold a maker's private data, which may be a position. */
  foreign: boolean;
  /** What an encoding loses: closed captions, HDR10+ or HDR Vivid, and an AVCHD camcorder's record of the date. */
  captions: boolean;
  dynamicHdr: boolean;
  date: boolean;
  staticHdr?: StaticHdr;
}

/** The types of the units that hold them. */
export const SEI_UNITS: Partial<Record<string, string>> = {
  h264: '6',
  hevc: '39|40',
  mpeg2video: '178',
};

export const START_CODE = '\0\0\x01';

const PICTURE_TIMING = 1;
const REGISTERED = 4;
const UNREGISTERED = 5;
const UUID_BYTES = 16;
const RECOVERY_POINT = 6;
const MASTERING_DISPLAY = 137;
const CONTENT_LIGHT = 144;
/** Frame packing, orientation, mastering display, light level, transfer curve, ambient light and alpha. */
const DESCRIBE_THE_PICTURE = [45, 47, 137, 144, 147, 148, 165];
/** The standards define none above this. */
const LAST_STANDARD_TYPE = 205;

/** The start of the payload that x264, x265 and Apple's two encoders write. */
export const SIGNATURES = [
  '\xdc\x45\xe9\xbd',
  '\x2c\xa2\xde\x09',
  '\x47\x56\x4a\xdc',
  '\x03\x87\xf4\x4e',
];
/** Closed captions and their kin. */
const ATSC = '\xb5\x00\x31';
export const CAPTIONS = `${ATSC}GA94\x03`;
export const DYNAMIC_HDR = ['\xb5\x00\x3c', '\x26\x00\x04'];

interface Message {
  type: number;
  payload: string;
}

/** MPEG-2's user data as the SEI that stands for it: a DVD's captions, ATSC's structures, or a maker's own. */
const asSei = (data: string): Message =>
  data.startsWith('CC\x01\xf8')
    ? { type: REGISTERED, payload: CAPTIONS }
    : /^(GA94|DTG1)/.test(data)
      ? { type: REGISTERED, payload: ATSC + data }
      : { type: UNREGISTERED, payload: data };

/** Big-endian numbers of `size` bytes each. */
const numbersIn = (bytes: string, size: number) =>
  Array.from({ length: bytes.length / size }, (_, i) =>
    [...bytes.slice(i * size, (i + 1) * size)].reduce(
      (sum, byte) => sum * 256 + byte.charCodeAt(0),
      0,
    ),
  );

export function* messagesIn(units: string, codec: string): Generator<Message> {
  for (const unit of units.split(START_CODE).slice(1)) {
    if (codec === 'mpeg2video') {
      yield asSei(unit.slice(1));
      continue;
    }
    const bytes = unit
      .slice(codec === 'hevc' ? 2 : 1)
      .replaceAll('\0\0\x03', '\0\0')
      .replace(/\x80\0*$/, '');
    let at = 0;
    const number = () => {
      let sum = 0;
      for (; bytes.charCodeAt(at) === 255; at += 1) {
        sum += 255;
      }
      return sum + bytes.charCodeAt(at++);
    };
    while (at < bytes.length) {
      const type = number();
      const size = number();
      yield { type, payload: bytes.slice(at, at + size) };
      at += size;
    }
  }
}

/** `units` is SEI in Annex B form, a character for each byte. `before` is what earlier units held. */
export function readSei(units: string, video: VideoTrack, before?: SeiFindings): SeiFindings {
  const found: SeiFindings = {
    needed: false,
    foreign: false,
    captions: false,
    dynamicHdr: false,
    date: false,
    ...before,
  };
  for (const { type, payload } of messagesIn(units, video.codec)) {
    const startsWith = (marks: string[]) => marks.some(mark => payload.startsWith(mark));
    const signs = type === UNREGISTERED && startsWith(SIGNATURES);
    const registered = type === REGISTERED && startsWith([ATSC, ...DYNAMIC_HDR]);
    found.captions ||= registered && startsWith([CAPTIONS]);
    found.dynamicHdr ||= registered && startsWith(DYNAMIC_HDR);
    found.date ||= type === UNREGISTERED && payload.startsWith('MDPM', UUID_BYTES);
    if (type === MASTERING_DISPLAY && payload.length >= 24) {
      const display = [
        ...numbersIn(payload.slice(0, 16), 2),
        ...numbersIn(payload.slice(16, 24), 4),
      ];
      found.staticHdr = { display, ...found.staticHdr };
    } else if (type === CONTENT_LIGHT && payload.length >= 4) {
      found.staticHdr = { light: numbersIn(payload.slice(0, 4), 2), ...found.staticHdr };
    }
    found.foreign ||=
      (type === UNREGISTERED && !signs) ||
      (type === REGISTERED && !registered) ||
      !(type <= LAST_STANDARD_TYPE);
    found.needed ||=
      registered ||
      DESCRIBE_THE_PICTURE.includes(type) ||
      // HEVC marks an open GOP by its unit's type. Without B-frames no GOP is open.
      (type === RECOVERY_POINT && video.codec === 'h264' && video.hasBFrames) ||
      (type === PICTURE_TIMING && video.picture.scan === 'interlaced');
  }
  return found;
}
