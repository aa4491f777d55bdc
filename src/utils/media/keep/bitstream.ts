/** What a video's NAL units hold besides its pictures. An encoding loses all of it. */
import { Failure, type KeepCode } from '../failure';
import { uint } from '../mp4/boxes';
import { CAPTIONS, DYNAMIC_HDR, messagesIn, SIGNATURES, START_CODE } from '../source/sei';

export type Codec = 'h264' | 'hevc';

/** The types that need no look: slices, picture parameter sets, delimiters, filler, and Dolby Vision's, whose loss is named. */
export const PLAIN_UNITS = { h264: '1-5|8-12', hevc: '0-32|34-38|62|63' };

const UNITS = {
  h264: { typeOf: (byte: number) => byte % 32, sei: [6], sps: 7, plain: [8] },
  hevc: { typeOf: (byte: number) => Math.floor(byte / 2), sei: [39, 40], sps: 33, plain: [32, 34] },
};

const [REGISTERED, UNREGISTERED] = [4, 5];
const UUID_BYTES = 16;
/** Buffering period, picture timing, filler, recovery point, active parameter sets and picture hash. */
const OF_THE_CODING = [0, 1, 3, 6, 129, 132];
/** Mastering display, light level, alternative transfer and ambient viewing: the same in both codecs. */
const STATIC_HDR = [137, 144, 147, 148];
/** Stereo video, frame packing, and alpha channel information. */
const REASONS: Partial<Record<number, KeepCode>> = {
  21: 'KEEP_LAYERED',
  45: 'KEEP_LAYERED',
  165: 'KEEP_TRANSPARENT',
};
const PROFILES_WITH_CHROMA_FORMAT = [44, 83, 86, 100, 110, 118, 122, 128, 134, 135, 138, 139, 244];

/** H.264's `frame_mbs_only_flag`. Without it any frame may be interlaced, whatever the first one is. */
function codesOnlyFrames(sps: string): boolean {
  const bytes = sps.replaceAll('\0\0\x03', '\0\0');
  let at = 32;
  const bit = () => Math.floor(bytes.charCodeAt(Math.floor(at / 8)) / 2 ** (7 - (at++ % 8))) % 2;
  function golomb() {
    let [zeros, value] = [0, 1];
    while (bit() === 0) {
      zeros += 1;
    }
    for (; zeros > 0; zeros -= 1) {
      value = value * 2 + bit();
    }
    return value - 1;
  }
  const skip = (count: number) => Array.from({ length: Math.min(count, 300) }, golomb);

  golomb();
  if (PROFILES_WITH_CHROMA_FORMAT.includes(bytes.charCodeAt(1))) {
    // The chroma format is 4:2:0, so there are eight scaling lists.
    skip(3);
    bit();
    for (let list = bit() ? 0 : 8; list < 8; list += 1) {
      for (let left = bit() * (list < 6 ? 16 : 64), scale = 8; left > 0 && scale !== 0; left -= 1) {
        const code = golomb();
        scale = (scale + 256 + (code % 2 ? (code + 1) / 2 : -code / 2)) % 256;
      }
    }
  }
  const [, orderCountType] = skip(2);
  if (orderCountType === 1) {
    bit();
    skip(skip(3)[2] ?? 0);
  }
  skip(orderCountType === 0 ? 2 : 1);
  bit();
  skip(2);
  return bit() === 1;
}

/** A prefix SEI unit of HEVC, behind its length. */
function seiUnit([type, payload]: [number, string]): string {
  const message = `${uint(type, 1)}${uint(payload.length, 1)}${payload}\x80`;
  // eslint-disable-next-line no-control-regex
  const unit = `\x4e\x01${message.replace(/\0\0(?=[\0-\x03])/g, '\0\0\x03')}`;
  return uint(unit.length) + unit;
}

export interface Embedded {
  /** HDR10+ or HDR Vivid, which is lost. */
  dynamicHdr: boolean;
  /** HDR's static messages, as units that go before each keyframe of the copy. */
  staticHdr: string;
}

/** `units` are those of the codec record and of the whole track. Throws where a copy would lack something. */
export function readEmbedded(units: readonly string[], codec: Codec): Embedded {
  const { typeOf, sei, sps, plain } = UNITS[codec];
  const distinct = [...new Set(units.map(unit => unit.replace(/\0+$/, '')))].filter(Boolean);
  const ofType = (types: number[]) =>
    distinct.filter(unit => types.includes(typeOf(unit.charCodeAt(0))));
  const found = new Set<KeepCode>();
  const staticHdr = new Map<number, string>();
  let dynamicHdr = false;
  for (const unit of ofType(sei)) {
    for (const { type, payload } of messagesIn(START_CODE + unit, codec)) {
      const startsWith = (marks: string[]) => marks.some(mark => payload.startsWith(mark));
      // A UUID with nothing after it, as QuickTime writes, holds no data.
      const isSignature =
        type === UNREGISTERED && (startsWith(SIGNATURES) || payload.length <= UUID_BYTES);
      if (STATIC_HDR.includes(type) && (staticHdr.get(type) ?? payload) === payload) {
        staticHdr.set(type, payload);
      } else if (type === REGISTERED && startsWith(DYNAMIC_HDR)) {
        dynamicHdr = true;
      } else if (type === REGISTERED && startsWith([CAPTIONS])) {
        found.add('KEEP_CAPTIONS');
      } else if (!OF_THE_CODING.includes(type) && !isSignature) {
        found.add(REASONS[type] ?? 'KEEP_EMBEDDED');
      }
    }
  }
  // A second sequence parameter set may bring another size, colour or scan.
  const [first = '', ...others] = ofType([sps]);
  if (others.length > 0 || (codec === 'h264' && !codesOnlyFrames(first))) {
    found.add('KEEP_PICTURE');
  }
  const isUnknown = ofType([...sei, sps, ...plain]).length < distinct.length;
  const reason = [...found].find(code => code !== 'KEEP_EMBEDDED');
  if (reason || isUnknown || found.size > 0) {
    throw new Failure(reason ?? 'KEEP_EMBEDDED');
  }
  return { dynamicHdr, staticHdr: [...staticHdr].map(seiUnit).join('') };
}
