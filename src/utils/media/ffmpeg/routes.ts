import {
  inOwnCodec,
  withMainTracksOnly,
  withoutShortcuts,
  withVideoEncoded,
  withAudioEncoded,
} from '../plan/fallback';
import type { Plan } from '../plan/plan';
import { encodingOf, type Encoder, type HardwareDecoder } from './encoder';

/** How a plan is carried out. */
export interface Route {
  /** The plan, less the shortcuts that this route does not take. */
  plan: Plan;
  /** Null copies the picture, or there is none. */
  encoder: Encoder | null;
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

function encodeRoutes(plan: Plan | null, encoders: readonly Encoder[]): Route[] {
  if (!plan?.video) {
    return [];
  }
  const { from, to } = plan.video;
  const encoding = encodingOf(plan, plan.video);
  return encoders
    .filter(({ codec, pixelFormats }) => codec === to.codec && pixelFormats[to.bitDepth])
    .filter(encoder => encoder.suits?.(encoding) ?? true)
    .flatMap((encoder, i) => {
      const route = direct(plan, encoder);
      const decoder = i === 0 && encoder.decoder?.(from);
      return [
        ...(decoder ? [{ ...route, decoder }] : []),
        route,
        ...(encoder.hardware || plan.archival ? [] : plainRoutes(plan, encoder)),
      ];
    });
}

/** Best first. The fastest work is none, so a copy leads where the plan has one. A plain route is always last, but for a copy that is kept: that may lose nothing. */
export function routesFor(plan: Plan, encoders: readonly Encoder[]): Route[] {
  if (!plan.video) {
    return [direct(plan), ...plainRoutes(plan, null)];
  }
  const encoded = withVideoEncoded(plan);
  return [
    ...(plan.video.copy ? copyRoutes(plan) : []),
    ...encodeRoutes(encoded, encoders),
    ...encodeRoutes(plan.archival ? null : inOwnCodec(encoded), encoders),
  ];
}

export const takesTwoPasses = ({ plan, encoder }: Route, missed: boolean): boolean =>
  !!plan.video && !!encoder?.twoPasses?.(encodingOf(plan, plan.video, missed));

/** Whether the route takes one pass at first, and two once it has missed the size. */
export const gainsAPass = (route: Route): boolean =>
  takesTwoPasses(route, true) && !takesTwoPasses(route, false);
