/** Subtitles, fonts, chapters and tags. */
import { FORMATS } from '../formats';
import { clipsOf } from '../plan/clips';
import { planDurationMs, type Plan, type SubtitlePlan } from '../plan/plan';
import type { Chapter, Labels } from '../source/facts';
import { bitstreamFilters, PREAMBLE, sourceArguments, zeroMs } from './input';
import { cuesWithin } from './packets';
import { scratchFiles } from './run';

/** The MOV muxer knows a language only under one of its codes, and drops any other. */
const MOV_LANGUAGES: Partial<Record<string, string>> = {
  fre: 'fra',
  deu: 'ger',
  nld: 'dut',
  swe: 'sve',
  ell: 'gre',
  isl: 'ice',
  zho: 'chi',
  gle: 'iri',
  sqi: 'alb',
  rum: 'ron',
  cze: 'ces',
  slo: 'slk',
  mkd: 'mac',
  hye: 'arm',
  kat: 'geo',
  bod: 'tib',
  mya: 'bur',
  msa: 'may',
  cym: 'wel',
  eus: 'baq',
  nob: 'nor',
  nno: 'nor',
};

export function labelArguments(
  { container }: Plan,
  stream: string,
  labels: Labels & { isForced?: boolean },
): string[] {
  const { language, title, isDefault, isForced, dispositions } = labels;
  const marks = [
    ...(isDefault ? ['default'] : []),
    ...(isForced ? ['forced'] : []),
    ...dispositions,
  ];
  return [
    ...(language
      ? [
          `-metadata:s:${stream}`,
          `language=${(container === 'mov' && MOV_LANGUAGES[language]) || language}`,
        ]
      : []),
    ...(title ? [`-metadata:s:${stream}`, `title=${title}`] : []),
    ...[`-disposition:${stream}`, marks.join('+') || '0'],
  ];
}

/** `mov_text` shows one cue at a time, so cues from another codec may have to be merged: see `subrip.ts`. */
export const isRewritten = ({ from, codec }: SubtitlePlan): boolean =>
  codec === 'mov_text' && from.codec !== 'mov_text';

/** Writes the tracks that are rewritten as SubRip, on the source's own timeline. */
export const subripArguments = (plan: Plan, clip: Plan, stem: string, url: string): string[] => [
  ...[...PREAMBLE, ...sourceArguments(clip.source, url, clip.seek?.toMs)],
  ...plan.subtitles
    .filter(isRewritten)
    .flatMap(({ from }) => [
      ...['-map', `0:${from.index}`, '-f', 'srt', `file:${scratchFiles(stem).cues(from.index)}`],
    ]),
];

/** `source` is the number of the source's input. `openCues` opens a track's own file, and gives that one's. */
export function subtitleArguments(
  plan: Plan,
  source: number,
  openCues: (track: number) => number,
): string[] {
  const kept = clipsOf(plan).map(clip => ({
    startMs: zeroMs(clip),
    endMs: zeroMs(clip) + planDurationMs(clip),
  }));
  return [
    ...plan.subtitles.flatMap((track, i) => {
      const { from, codec } = track;
      return [
        ...['-map', isRewritten(track) ? `${openCues(from.index)}:0` : `${source}:${from.index}`],
        ...[`-c:s:${i}`, codec, ...bitstreamFilters(`s:${i}`, cuesWithin(kept))],
        ...labelArguments(plan, `s:${i}`, from),
      ];
    }),
    // A font is found by its name and type, which are tags.
    ...plan.fonts.flatMap((index, i) => [
      ...['-map', `${source}:${index}`, `-c:t:${i}`, 'copy'],
      ...[`-map_metadata:s:t:${i}`, `${source}:s:${index}`],
    ]),
  ];
}

/** FFmpeg's own way to copy chapters keeps those that only touch a cut, and all of their tags. */
export const chaptersFile = (chapters: readonly Chapter[]): string =>
  [
    ';FFMETADATA1\n',
    ...chapters.map(
      ({ startMs, endMs }) =>
        `[CHAPTER]\nTIMEBASE=1/1000\nSTART=${Math.round(startMs)}\nEND=${Math.round(endMs)}\n`,
    ),
  ].join('');

/** For a job's temporary files. */
export const NO_TAGS = ['-map_metadata', '-1', '-map_chapters', '-1'];

/** No tag of the file or of a track is copied, since any may hold the location. `chaptersInput` is the number of that input, or -1. */
export const tagArguments = (
  { container, source, chapters }: Plan,
  chaptersInput: number,
): string[] => [
  ...['-map_metadata:g', '-1', '-map_metadata:s', '-1', '-map_chapters', String(chaptersInput)],
  ...chapters.flatMap(({ title }, i) => (title ? [`-metadata:c:${i}`, `title=${title}`] : [])),
  ...(source.capturedAt ? ['-metadata', `${FORMATS[container].dateTag}=${source.capturedAt}`] : []),
];
