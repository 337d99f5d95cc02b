// Timing for the benchmarks. They report ratios, which hold from one machine to another.
import { performance } from "node:perf_hooks";

export const WARM_UP_RUNS = 2;

export const median = (values) =>
  values.toSorted((first, second) => first - second)[Math.floor(values.length / 2)];

export async function timeMs(action) {
  const start = performance.now();
  await action();
  return performance.now() - start;
}

/** The median time of `action`, which may be async. `before` runs untimed ahead of each run. */
export async function medianMs(action, { runs = 15, before } = {}) {
  const times = [];
  for (let run = -WARM_UP_RUNS; run < runs; run++) {
    const prepared = await before?.();
    const tookMs = await timeMs(() => action(prepared));
    if (run >= 0) times.push(tookMs);
  }
  return median(times);
}

/** Prints `measured / baseline` beside its limit, and returns whether it is within it. */
export function printRatio(label, measured, baseline, limit, unit = "ms") {
  const ratio = measured / baseline;
  const isMet = ratio <= limit;
  const figures = `${measured.toFixed(2)} / ${baseline.toFixed(2)} ${unit}`;
  const verdict = `${isMet ? "within" : "OVER"} ${limit}×`;
  console.log(`  ${label.padEnd(52)}${ratio.toFixed(2).padStart(6)}×  ${verdict}  (${figures})`);
  return isMet;
}
