/** Telling a drone's or dash cam's log of its position from the subtitles of a film. */

/** A label as drones write it, two coordinates in degrees, degrees and minutes, or an NMEA sentence. */
const POSITION = [
  /\b(GPS|RTK|HOME|lat(itude)?|lon(g|gt?itude)?)\s*[:(=][\s(]*[NSEW]?\s*[+-]?\d/i,
  /\d\.\d{4,}\D{1,16}\d{1,3}\.\d{4,}/,
  /\d\s*(\xc2?°|deg)\s*\d{1,2}(\.\d+)?\s*'/,
  /\bG[A-Z](RMC|GGA|GLL),/,
];
/** A film may give coordinates and have them read back, but not a third time in a row. */
const LOGGED_RUN = 3;
const SUBRIP_TIMES = /^\d+\r?\n.* --> .*$/m;

/** Takes a track's SubRip text, in pieces that hold whole cues. */
export class PositionLogFinder {
  private cues = 0;
  private placed = 0;
  private run = 0;
  private longestRun = 0;
  /** The cues that differ from the one before only in their numbers, as a camera's do with or without a fix. */
  private templated = 0;
  private template: string | undefined;

  add(subrip: string): void {
    for (const cue of subrip.split(SUBRIP_TIMES).slice(1)) {
      const isPlaced = POSITION.some(pattern => pattern.test(cue));
      const template = cue.replace(/[\d\s.+-]+/g, '');
      this.cues += 1;
      this.placed += Number(isPlaced);
      this.run = isPlaced ? this.run + 1 : 0;
      this.longestRun = Math.max(this.longestRun, this.run);
      this.templated += Number(template === this.template);
      this.template = template;
    }
  }

  get found(): boolean {
    const { cues, placed, longestRun, templated } = this;
    return placed > 0 && (longestRun >= LOGGED_RUN || placed * 4 >= cues || templated * 2 >= cues);
  }
}
