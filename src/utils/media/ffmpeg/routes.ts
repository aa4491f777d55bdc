import { clipsOf } from '../plan/clips';
import {
  inOwnCodec,
  withAudioEncoded,
  withMainTracksOnly,
  withoutShortcuts,
  withVideoEncoded,
} from '../plan/fallback';
import type { Plan, VideoPlan } from '../plan/plan';
import { encodingOf, type Encoder, type HardwareDecoder } from './encoder';

/** How a plan is carried out. */
export interface Route {
  /** The plan, less the shortcuts that this route does not take. */
  plan: Plan;
  /** Null copies the video, or there is none. */
  encoder: Encoder | null;
  /** In a join, that of the first clip which has one. Each clip gets its own of the kind. */
  decoder: HardwareDecoder | null;
  /** It takes no shortcut at all: no seek, no copy, no hardware and no haste in decoding. */
  plain: boolean;
}

const direct = (plan: Plan, encoder: Encoder | null = null): Route => ({
  plan,
  encoder,
  decoder: null,
  plain: false,
});

function plainRoutes(plan: Plan, encoder: Encoder | null): Route[] {
  const whole = withoutShortcuts(plan);
  return [whole, withMainTracksOnly(whole)].flatMap(each =>
    each ? [{ ...direct(each, encoder), plain: true }] : [],
  );
}

export const copyRoutes = (plan: Plan): Route[] =>
  (plan.audioTracks.some(({ copy }) => copy) ? [plan, withAudioEncoded(plan)] : [plan]).map(each =>
    direct(each),
  );

/** The share of each side that is left, once a clip is fitted inside the output's frame. */
export const shrinkFactor = ({ from: { picture }, to }: VideoPlan): number =>
  Math.min(to.width / picture.width, to.height / picture.height);

/** A clip's hardware decoder. `mayShrink` lets it scale too, where the output is smaller. */
export const decoderFor = (
  encoder: Encoder,
  video: VideoPlan,
  mayShrink: boolean,
): HardwareDecoder | null =>
  encoder.decoder?.(
    video.from,
    mayShrink && shrinkFactor(video) < 0.95 && video.from.picture.pixelAspect === 1,
  ) ?? null;

function encodeRoutes(plan: Plan | null, encoders: readonly Encoder[]): Route[] {
  if (!plan?.video) {
    return [];
  }
  const { to } = plan.video;
  const encoding = encodingOf(plan, plan.video);
  const videos = clipsOf(plan).flatMap(({ video }) => video ?? []);
  return encoders
    .filter(({ codec, pixelFormats }) => codec === to.codec && pixelFormats[to.bitDepth])
    .filter(encoder => encoder.suits?.(encoding) ?? true)
    .flatMap(encoder => {
      const route = direct(plan, encoder);
      const decoders = [
        videos.map(video => decoderFor(encoder, video, true)).find(each => each?.shrink),
        videos.map(video => decoderFor(encoder, video, false)).find(Boolean),
      ];
      return [
        ...decoders.flatMap(decoder => (decoder ? [{ ...route, decoder }] : [])),
        route,
        ...(encoder.hardware ? [] : plainRoutes(plan, encoder)),
      ];
    });
}

/** Best first. The fastest work is none, so a copy leads where the plan has one. A plain route is always last. */
export function routesFor(plan: Plan, encoders: readonly Encoder[]): Route[] {
  if (!plan.video) {
    return [direct(plan), ...plainRoutes(plan, null)];
  }
  const encoded = withVideoEncoded(plan);
  return [
    ...(plan.video.copy ? copyRoutes(plan) : []),
    ...encodeRoutes(encoded, encoders),
    ...encodeRoutes(inOwnCodec(encoded), encoders),
  ];
}

export const takesTwoPasses = ({ plan, encoder }: Route, missed: boolean): boolean =>
  !!plan.video && !!encoder?.twoPasses?.(encodingOf(plan, plan.video, missed));

/** Whether the route takes one pass at first, and two once it has missed the size. */
export const gainsAPass = (route: Route): boolean =>
  takesTwoPasses(route, true) && !takesTwoPasses(route, false);
