import * as v from 'valibot';
import { asFailure, Failure, inInput } from '../failure';
import { draftKeep } from '../keep/plan';
import type { JobPlan } from '../output';
import { clipSpec, onlyPiece, piecesOf, planOfClips, type SpecOf } from '../plan/clips';
import { framed, type Framing } from '../plan/framing';
import type { Plan } from '../plan/plan';
import { makePlan } from '../plan/planner';
import type { Span } from '../plan/span';
import type { Abilities, OutputSpec, Purpose } from '../plan/spec';
import type { Facts } from '../source/facts';
import { AudioSchema, audioSpec } from './audio';
import { CompressSchema, compressSpec } from './compress';
import { ConvertSchema, convertSpec } from './convert';
import { TrimSchema, trimSpec } from './trim';

/** Stored history holds requests. A new setting is `v.optional` with a default, so older ones still open. */
export const RequestSchema = v.variant('tool', [
  v.object({ tool: v.literal('compress'), settings: CompressSchema }),
  v.object({ tool: v.literal('convert'), settings: ConvertSchema }),
  v.object({ tool: v.literal('audio'), settings: AudioSchema }),
  v.object({ tool: v.literal('trim'), settings: TrimSchema }),
]);

export type ToolRequest = v.InferOutput<typeof RequestSchema>;
export type Tool = ToolRequest['tool'];
export type SettingsOf = { [R in ToolRequest as R['tool']]: R['settings'] };

const SPECS: {
  [T in Tool]: (facts: Facts, settings: SettingsOf[T], abilities: Abilities) => OutputSpec;
} = {
  compress: compressSpec,
  convert: convertSpec,
  audio: audioSpec,
  trim: trimSpec,
};

export interface Traits {
  takesSeveral: boolean;
  /** False where it takes only the audio, and so takes a file that has no video. */
  makesVideo: boolean;
  /** It keeps every track that the format holds. The others take one audio track. */
  keepsAllTracks: boolean;
  purpose: Purpose;
}

export const TRAITS: Record<Tool, Traits> = {
  compress: { takesSeveral: true, makesVideo: true, keepsAllTracks: false, purpose: 'saving' },
  convert: { takesSeveral: true, makesVideo: true, keepsAllTracks: true, purpose: 'format' },
  audio: { takesSeveral: true, makesVideo: false, keepsAllTracks: false, purpose: 'format' },
  trim: { takesSeveral: false, makesVideo: true, keepsAllTracks: true, purpose: 'length' },
};

/** The size that the file may not pass, if the request sets one. */
export const sizeLimitOf = ({ settings }: ToolRequest): number | null =>
  'preset' in settings && settings.preset === 'fit' ? settings.limitBytes : null;

export const isKeep = ({ settings }: ToolRequest): boolean =>
  'preset' in settings && settings.preset === 'keep';

/** The keep preset takes all of the picture, whatever else its settings hold. */
export const framingOf = (request: ToolRequest): Framing | undefined =>
  'framing' in request.settings && !isKeep(request) ? request.settings.framing : undefined;

export const TOOLS = Object.keys(SPECS) as Tool[];

export const specFor = <T extends Tool>(
  facts: Facts,
  request: { tool: T; settings: SettingsOf[T] },
  abilities: Abilities,
): OutputSpec => ({
  ...SPECS[request.tool](facts, request.settings, abilities),
  purpose: TRAITS[request.tool].purpose,
});

/** The request for one span alone. */
function withSpan(request: ToolRequest, span: Span | null): ToolRequest {
  const { settings } = request;
  const part = 'part' in settings && settings.part;
  return span
    ? ({
        ...request,
        settings: { ...settings, span, ...(part && { part: { ...part, span } }) },
      } as ToolRequest)
    : request;
}

/** A request as the clips to read, and what to ask of each. Throws what is refused. */
export function readRequest(source: Facts, request: ToolRequest, abilities: Abilities) {
  const { settings } = request;
  const facts = framed(source, framingOf(request));
  const asked = specFor(facts, request, abilities).span;
  const cuts = ('cuts' in settings && settings.cuts) || [];
  const specOf: SpecOf = (of, span) => ({
    ...specFor(of, cuts.length > 0 || facts.joined ? withSpan(request, span) : request, abilities),
    span,
    isClip: cuts.length > 0,
  });
  return {
    facts,
    specOf,
    pieces: piecesOf(facts, asked, cuts),
  };
}

/**
 * What the tool would probably make, at once and without reading the source. Only a resolved plan is a
 * promise. Throws the Failure that says why the tool cannot do this.
 */
export const draftPlan = (source: Facts, request: ToolRequest): JobPlan =>
  isKeep(request) ? draftKeep(source) : draftToSend(source, request);

/** The same, for any request but Keep. */
export function draftToSend(source: Facts, request: ToolRequest): Plan {
  const { facts, pieces, specOf } = readRequest(source, request, { hevcBitDepth: 10 });
  const only = onlyPiece(facts, pieces);
  if (only) {
    return makePlan(facts, specOf(facts, only.span));
  }
  const planned = pieces.map(piece => {
    try {
      return [piece, makePlan(piece.facts, clipSpec(specOf(piece.facts, piece.span)))] as const;
    } catch (error) {
      throw inInput(error, piece.input);
    }
  });
  return planOfClips(facts, planned, specOf);
}

export type Planned = { plan: JobPlan; refusal: null } | { plan: null; refusal: Failure };

/** For a form, which shows a refusal where it would show the estimate. */
export function tryPlan(facts: Facts, request: ToolRequest): Planned {
  try {
    return { plan: draftPlan(facts, request), refusal: null };
  } catch (error) {
    return { plan: null, refusal: asFailure(error) };
  }
}
