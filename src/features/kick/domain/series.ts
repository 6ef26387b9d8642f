import { clamp, lerp } from '@/shared/utils/numbers';
import type { Vector } from '@/shared/utils/vector';

/** The indexes from `from` to `to`, both included. */
export function span(from: number, to: number): number[] {
  const indexes = [];
  for (let index = from; index <= to; index += 1) indexes.push(index);
  return indexes;
}

/** The first item with the least cost. */
export function leastBy<T>(items: readonly T[], cost: (item: T) => number): T {
  const costs = items.map(cost);
  return items[Math.max(0, costs.indexOf(Math.min(...costs)))];
}

/** The index, from `from` to `to`, of the time nearest `tMs`. */
export function nearestIndex(timesMs: number[], tMs: number, from = 0, to = timesMs.length - 1): number {
  'worklet';
  let index = from;
  while (index < to && timesMs[index] + timesMs[index + 1] < 2 * tMs) index += 1;
  return index;
}

/** The indexes of the times within `reachMs` of the one at `index`, itself included. */
export function around(timesMs: number[], index: number, reachMs: number): number[] {
  let [from, to] = [index, index];
  while (timesMs[index] - timesMs[from - 1] <= reachMs) from -= 1;
  while (timesMs[to + 1] - timesMs[index] <= reachMs) to += 1;
  return span(from, to);
}

/** The steps between neighbouring times. */
export function intervalsMs(timesMs: number[]): number[] {
  return timesMs.slice(1).map((tMs, i) => tMs - timesMs[i]);
}

/** When the values pass `level` on their way to the one at `index`. If they do not, that one's time. */
export function crossingMs(timesMs: number[], values: number[], index: number, level: number): number {
  const share = (level - values[index - 1]) / (values[index] - values[index - 1]);
  return share >= 0 && share <= 1 ? lerp(timesMs[index - 1], timesMs[index], share) : timesMs[index];
}

/** A smooth curve through the values, so that a turn between two frames is not cut off. Level beyond its ends. */
export function curveThrough(timesMs: number[], values: number[]): (tMs: number) => number {
  const last = timesMs.length - 1;
  const slopes = values.map((_, i) => {
    const [before, after] = [Math.max(0, i - 1), Math.min(last, i + 1)];
    return (values[after] - values[before]) / (timesMs[after] - timesMs[before]);
  });
  let next = 1;
  return (tMs) => {
    if (tMs <= timesMs[0] || tMs >= timesMs[last]) return values[tMs <= timesMs[0] ? 0 : last];
    while (timesMs[next - 1] > tMs) next -= 1;
    while (timesMs[next] < tMs) next += 1;
    const stepMs = timesMs[next] - timesMs[next - 1];
    const share = (tMs - timesMs[next - 1]) / stepMs;
    const rise = values[next] - values[next - 1];
    const bow = lerp(slopes[next - 1] * stepMs - rise, rise - slopes[next] * stepMs, share);
    return values[next - 1] + share * (rise + (1 - share) * bow);
  };
}

/**
 * The values, with each held near where those before it or those after it were heading. A real turn is led up to
 * from both sides, and a glitch from neither. `acceleration` is in the values' unit a second squared.
 */
export function withoutSpikes(timesMs: number[], values: number[], acceleration: number): number[] {
  return values.map((value, i) => {
    if (i < 2 || i > values.length - 3) return value;
    const reaches = [-1, 1].flatMap((way) => {
      const [near, far] = [i + way, i + 2 * way];
      const [toFarMs, toNearMs] = [timesMs[i] - timesMs[far], timesMs[i] - timesMs[near]];
      const heading = lerp(values[far], values[near], toFarMs / (toFarMs - toNearMs));
      const slack = (acceleration * toFarMs * toNearMs) / 2e6;
      return [heading - slack, heading + slack, values[near]];
    });
    return clamp(value, Math.min(...reaches), Math.max(...reaches));
  });
}

/** The mean of the values round a time, with weights that fade over `sigmaMs` but always reach a frame. */
export function weightsAround(timesMs: number[], tMs: number, sigmaMs: number): [number, number][] {
  const nearestMs = Math.min(...timesMs.map((each) => Math.abs(each - tMs)));
  const weights: [number, number][] = [];
  let total = 0;
  timesMs.forEach((each, i) => {
    const exponent = ((each - tMs) ** 2 - nearestMs ** 2) / (2 * sigmaMs ** 2);
    if (exponent > 4) return;
    weights.push([i, Math.exp(-exponent)]);
    total += Math.exp(-exponent);
  });
  return weights.map(([i, weight]) => [i, weight / total]);
}

export function meanAround(timesMs: number[], vectors: Vector[], tMs: number, sigmaMs: number): Vector {
  return weightedSum(weightsAround(timesMs, tMs, sigmaMs), vectors);
}

function weightedSum(weights: [number, number][], vectors: Vector[]): Vector {
  const total = { x: 0, y: 0, z: 0 };
  for (let n = 0; n < weights.length; n += 1) {
    const vector = vectors[weights[n][0]];
    const weight = weights[n][1];
    total.x += weight * vector.x;
    total.y += weight * vector.y;
    total.z += weight * vector.z;
  }
  return total;
}

/** Smooths any series that has these times. */
export function smootherOf(timesMs: number[], sigmaMs: number): (vectors: Vector[]) => Vector[] {
  const kernels = timesMs.map((tMs) => weightsAround(timesMs, tMs, sigmaMs));
  return (vectors) => kernels.map((weights) => weightedSum(weights, vectors));
}
