const USUAL_RATES = [24000 / 1001, 24, 25, 30000 / 1001, 30, 48, 50, 60000 / 1001, 60, 120, 240];

/** AVI output is made constant at the measured rate. Below this, an uneven slide show's frames would visibly move. */
const SLOWEST_MEASURED = 10;

const near = (a: number, b: number) => Math.abs(a / b - 1) < 0.02;

/** The rate of the quickest quarter of the frames, so that a still stretch does not drag it down. */
function busyRate(times: readonly number[]): number {
  const sorted = [...times].sort((a, b) => a - b);
  const gaps = sorted
    .map((time, i) => time - (sorted[i - 1] ?? time))
    .filter(gap => gap > 0.0005)
    .sort((a, b) => a - b);
  const quick = gaps[Math.floor(gaps.length / 4)];
  if (quick === undefined) {
    return 0;
  }
  // Matroska's and FLV's millisecond time base makes the gaps jitter. Their mean cancels that.
  const alike = gaps.filter(gap => gap > quick * 0.6 && gap < quick * 1.2 + 0.001);
  return alike.length / alike.reduce((sum, gap) => sum + gap);
}

/**
 * The rate of the stretches that move. `stated` is the header's, and may be a time base such as
 * 1000, so it counts only where the packets agree.
 */
export function movingRate(facts: {
  times: readonly number[];
  mean: number;
  stated: number | undefined;
}): number {
  const { times, mean, stated } = facts;
  const measured = Math.max(busyRate(times), mean);
  if (stated && near(measured, stated) && near(mean, stated)) {
    return stated;
  }
  const distance = (rate: number) => (rate === stated ? 0 : Math.abs(rate - measured));
  const [usual] = USUAL_RATES.filter(rate => near(measured, rate)).sort(
    (a, b) => distance(a) - distance(b),
  );
  return usual ?? Math.max(SLOWEST_MEASURED, Math.ceil(measured));
}
