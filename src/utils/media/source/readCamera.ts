/** What a camera tells of itself, and of a video that is more than its frames. */
import type { Facts, Tags } from './facts';
import { flagged, type Fields } from './fields';
import { readTitle } from './readTrack';
import type { ProbeReport } from './report';
import { footageOf } from './streams';

const APPLE = 'com.apple.quicktime';

const TAG_NAMES: Record<keyof Tags, string[]> = {
  place: [`${APPLE}.location.ISO6709`, 'location'],
  make: [`${APPLE}.make`, 'com.android.manufacturer', 'make'],
  model: [`${APPLE}.model`, 'com.android.model', 'model'],
};
const CINEMATIC = `${APPLE}.cinematic-video`;
const SPATIAL = `${APPLE}.spatial.format-version`;
const FULL_RATE = `${APPLE}.full-frame-rate-playback-intent`;
const ANDROID = 'com.android.version';

export const CAMERA_TAGS = [
  ...Object.values(TAG_NAMES).flat(),
  CINEMATIC,
  SPATIAL,
  FULL_RATE,
  ANDROID,
];

/** From this rate on, a phone's gallery slows its own camera's video down, unless it is marked to play at full rate. */
const SLOW_MOTION_RATE = 100;

const tagOf = (format: Fields, name: string) => format[`tag:${name.toLowerCase()}`];

export function readCamera(
  report: ProbeReport,
  video: Fields | undefined,
  frameRate: number,
): Pick<Facts, 'tags' | 'special'> {
  const { format } = report;
  const first = (names: string[]) =>
    names.map(name => readTitle(tagOf(format, name))).find(Boolean) ?? null;
  const tags = {
    place: first(TAG_NAMES.place),
    make: first(TAG_NAMES.make),
    model: first(TAG_NAMES.model),
  };
  const layered =
    footageOf(report).length > 1 ||
    !!(tagOf(format, CINEMATIC) ?? tagOf(format, SPATIAL)) ||
    (!!video && (flagged(video, 'multilayer') || (!!video.primary_eye && video.type !== '2D')));
  const slowed =
    frameRate > SLOW_MOTION_RATE &&
    (tags.make === 'Apple' || !!tagOf(format, ANDROID)) &&
    tagOf(format, FULL_RATE) !== '1';
  return {
    tags,
    special: layered ? 'layered' : slowed ? 'slow-motion' : null,
  };
}
