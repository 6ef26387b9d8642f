import { gap } from '@/shared/utils/plane';

import type { Pixel } from '../tracker/tracker.types';

/**
 * The landmarks whose heat the model still gives: shoulders, wrists, hips to toes, and the body's axis. No measure
 * reads the others, and their heat would cost a thirtieth of a frame.
 */
export const HEATED_LANDMARKS = [11, 12, 15, 16, 23, 24, 25, 26, 27, 28, 29, 30, 31, 32, 33, 34];
/** The landmark model's heat map: for each cell of a square grid over the crop, one logit for each of those. */
export const CELLS = 64;
export const CHANNELS = HEATED_LANDMARKS.length;
export const HEATMAP_LENGTH = CELLS * CELLS * CHANNELS;

/** A place in fractions of the crop, and how sure the heat map is, from 0 to 1, that a landmark is there. */
export interface Spot extends Pixel {
  heat: number;
}

const REACH_CELLS = 3;

/** The centre of a landmark's heat close around a place, with the highest heat there. */
export function centreOfHeat(heatmap: Float32Array, landmark: number, around: Pixel): Spot {
  'worklet';
  const channel = HEATED_LANDMARKS.indexOf(landmark);
  if (channel < 0) return { x: around.x, y: around.y, heat: 0 };
  const column = Math.floor(around.x * CELLS);
  const row = Math.floor(around.y * CELLS);
  const firstColumn = Math.max(0, column - REACH_CELLS);
  const lastColumn = Math.min(CELLS - 1, column + REACH_CELLS);
  const lastRow = Math.min(CELLS - 1, row + REACH_CELLS);
  const { exp } = Math;
  let total = 0;
  let peak = 0;
  let sumX = 0;
  let sumY = 0;
  for (let r = Math.max(0, row - REACH_CELLS); r <= lastRow; r++) {
    let at = (r * CELLS + firstColumn) * CHANNELS + channel;
    for (let c = firstColumn; c <= lastColumn; c++, at += CHANNELS) {
      // The sigmoid, written out: Hermes does not inline a worklet's calls, and there would be 800 a frame.
      const heat = 1 / (1 + exp(-heatmap[at]));
      total += heat;
      sumX += heat * c;
      sumY += heat * r;
      if (heat > peak) peak = heat;
    }
  }
  return total > 0
    ? { x: sumX / total / CELLS, y: sumY / total / CELLS, heat: peak }
    : { x: around.x, y: around.y, heat: 0 };
}

/** A joint warms several cells, so every second one is enough to find it. */
const STRIDE_CELLS = 2;
const MIN_LOGIT = -1.5;
const MAX_SPOTS = 3;
/** Warm cells closer than this are one spot. */
const SPOT_RADIUS = 5 / CELLS;

/**
 * Where the heat map sees a joint of either side, hottest first, within `reach` of `centre`.
 * The right side's landmark follows the left side's.
 */
export function hotSpots(heatmap: Float32Array, leftLandmark: number, centre: Pixel, reach: number): Spot[] {
  'worklet';
  const first = (at: number) => Math.max(0, Math.ceil((at - reach) * CELLS));
  const last = (at: number) => Math.min(CELLS - 1, (at + reach) * CELLS);
  const [firstColumn, lastColumn, lastRow] = [first(centre.x), last(centre.x), last(centre.y)];
  const leftChannel = HEATED_LANDMARKS.indexOf(leftLandmark);
  const warm: (Pixel & { logit: number; landmark: number })[] = [];
  for (let row = first(centre.y); row <= lastRow; row += STRIDE_CELLS) {
    for (let column = firstColumn; column <= lastColumn; column += STRIDE_CELLS) {
      const at = (row * CELLS + column) * CHANNELS + leftChannel;
      const side = heatmap[at + 1] > heatmap[at] ? 1 : 0;
      const logit = heatmap[at + side];
      if (logit > MIN_LOGIT)
        warm.push({ x: column / CELLS, y: row / CELLS, logit, landmark: leftLandmark + side });
    }
  }

  const spots: Spot[] = [];
  warm.sort((a, b) => b.logit - a.logit);
  for (let i = 0; i < warm.length && spots.length < MAX_SPOTS; i++) {
    const cell = warm[i];
    if (gap(cell, centre) > reach || spots.some((spot) => gap(spot, cell) <= SPOT_RADIUS)) continue;
    spots.push(centreOfHeat(heatmap, cell.landmark, cell));
  }
  return spots;
}
