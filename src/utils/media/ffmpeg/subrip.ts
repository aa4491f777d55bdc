/** MP4's and MOV's subtitles show one cue at a time, so FFmpeg ends each where the next begins. */

const TIMES = /^\d+\r?\n(\d+):(\d\d):(\d\d),(\d+) --> (\d+):(\d\d):(\d\d),(\d+).*\r?\n/gm;

const msOf = ([hours = 0, minutes = 0, seconds = 0, ms = 0]: number[]) =>
  ((hours * 60 + minutes) * 60 + seconds) * 1000 + ms;

const timeOf = (ms: number) =>
  [ms / 3_600_000, (ms / 60_000) % 60, (ms / 1000) % 60]
    .map(part => String(Math.floor(part)).padStart(2, '0'))
    .join(':') + `,${String(ms % 1000).padStart(3, '0')}`;

/** SubRip in which no two cues overlap: each stretch has one, with the lines of all that show in it. */
export function withoutOverlaps(subrip: string): string {
  const heads = [...subrip.matchAll(TIMES)];
  const cues = heads.map((head, i) => {
    const numbers = head.slice(1).map(Number);
    const text = subrip.slice(head.index + head[0].length, heads[i + 1]?.index).trim();
    return { startMs: msOf(numbers), endMs: msOf(numbers.slice(4)), text };
  });
  const waiting = cues
    .filter(({ text }) => text)
    .sort((a, b) => a.startMs - b.startMs)
    .reverse();
  const edges = [...new Set(waiting.flatMap(({ startMs, endMs }) => [startMs, endMs]))].sort(
    (a, b) => a - b,
  );
  let showing: typeof cues = [];
  return edges
    .flatMap((ms, i) => {
      while (waiting.at(-1)?.startMs === ms) {
        showing.push(...waiting.splice(-1));
      }
      showing = showing.filter(({ endMs }) => endMs > ms);
      const lines = showing.map(({ text }) => text).join('\n');
      return lines ? [`${timeOf(ms)} --> ${timeOf(edges[i + 1] ?? ms)}\n${lines}\n\n`] : [];
    })
    .map((cue, i) => `${i + 1}\n${cue}`)
    .join('');
}
