import * as v from 'valibot';
import { FORMATS, VIDEO_CONTAINERS, type VideoContainer } from '../formats';
import { SpanSchema } from '../plan/span';
import type { Abilities, OutputSpec, VideoSpec } from '../plan/spec';
import { videoOf } from '../plan/video';
import { bitDepth, type Facts, type VideoTrack } from '../source/facts';
import { isInOwnCodec, unchanged } from './convert';
import { CutsChoice, FramingChoice, TrackChoice } from './settings';

export const TrimSchema = v.object({
  span: SpanSchema,
  cuts: CutsChoice,
  container: v.picklist(VIDEO_CONTAINERS),
  track: TrackChoice,
  framing: FramingChoice,
});

export type TrimSettings = v.InferOutput<typeof TrimSchema>;

/** The source's own format where we write it. */
export const trimContainer = (facts: Facts): VideoContainer =>
  VIDEO_CONTAINERS.find(container => container === facts.container) ?? 'mp4';

/** HEVC stays HEVC, and HDR stays HDR, as far as the device can write them. */
function keptCoding(
  { codec, picture }: VideoTrack,
  container: VideoContainer,
  { hevcBitDepth }: Abilities,
): VideoSpec['coding'] {
  const hdr = picture.hdr !== null && hevcBitDepth === 10;
  const deep = hdr || (!picture.hdr && bitDepth(picture) === 10 && hevcBitDepth === 10);
  return FORMATS[container].copies.video.includes('hevc') &&
    (hdr || (codec === 'hevc' && hevcBitDepth > 0))
    ? { codec: 'hevc', bitDepth: deep ? 10 : 8, hdr }
    : undefined;
}

export function trimSpec(facts: Facts, settings: TrimSettings, abilities: Abilities): OutputSpec {
  if (facts.container !== settings.container) {
    // A rotation needs only a display matrix, for video that is already what the format would write.
    const { picture } = videoOf(facts);
    const copy = !!picture.framed && isInOwnCodec(facts, settings.container);
    return unchanged(facts, settings, { copy });
  }
  const coding = keptCoding(videoOf(facts), settings.container, abilities);
  const spec = unchanged(facts, settings, { copy: true, coding });
  return { ...spec, audio: { ...spec.audio, copiesAnyCodec: true } };
}
