/**
 * A smooth curve through points in rising order of x, which never overshoots them and is level
 * beyond the first and last (monotone cubic Hermite interpolation).
 */
export function spline(xs: readonly number[], ys: readonly number[]): (x: number) => number {
  const chords = xs.slice(1).map((x, at) => (ys[at + 1] - ys[at]) / (x - xs[at]));
  const slopes = xs.map((_, at) => {
    const [before = 0, after = 0] = [chords[at - 1], chords[at]];
    return before * after > 0 ? (2 * before * after) / (before + after) : 0;
  });

  return (x) => {
    const at = xs.findLastIndex((start) => start <= x);
    if (at < 0) return ys[0];
    if (at === chords.length) return ys[at];
    const width = xs[at + 1] - xs[at];
    const t = (x - xs[at]) / width;
    const bend = (1 - t) * (slopes[at] - chords[at]) - t * (slopes[at + 1] - chords[at]);
    return ys[at] + width * t * (chords[at] + (1 - t) * bend);
  };
}
