import { CELLS, CHANNELS, HEATED_LANDMARKS, HEATMAP_LENGTH } from '../heatmap/heatmap';

/** A heat map with a round blob for each `[landmark, x, y, peak heat]`, in fractions of the crop. */
export function heatmapOf(blobs = []) {
  const heatmap = new Float32Array(HEATMAP_LENGTH).fill(-20);
  for (const [landmark, x, y, peak = 0.8] of blobs) {
    for (let cell = 0; cell < CELLS * CELLS; cell++) {
      const cellsAway = Math.hypot((cell % CELLS) - x * CELLS, Math.floor(cell / CELLS) - y * CELLS);
      const heat = peak * Math.exp(-(cellsAway ** 2) / 4);
      const at = cell * CHANNELS + HEATED_LANDMARKS.indexOf(landmark);
      heatmap[at] = Math.max(heatmap[at], Math.log(heat / (1 - heat)));
    }
  }
  return heatmap;
}

/**
 * The landmark model's outputs for a body that fills its crop as expected: points down the middle, a crop being
 * 2 m, each 0.2 m behind the hips. `shift` moves it right and `lift` raises its left ankle, in fractions of the crop.
 */
export function landmarkOutputs({ person = 1, shift = 0, lift = 0, top = 0.1, heatmap = heatmapOf() } = {}) {
  const heights = Array.from({ length: 39 }, (_, i) => ({ 33: 0.5, 34: top })[i] ?? 0.1 + i / 40);
  heights[27] -= lift;
  const landmarks = Float32Array.from(heights.flatMap((y) => [256 * (0.5 + shift), 256 * y, 99, 2, 5]));
  const world = Float32Array.from(heights.flatMap((y) => [0, 2 * (y - 0.5), 0.2]));
  return [heatmap.buffer, world.buffer, landmarks.buffer, Float32Array.of(person).buffer];
}

/** The detector's outputs for upright people: hips at `x`, `y` and an axis of `radius`, in fractions of the crop. */
export function detectorOutputs(people = []) {
  const logits = new Float32Array(2254).fill(-10);
  const values = new Float32Array(2254 * 12);
  people.forEach(({ x, y, radius, logit = 3 }, anchor) => {
    const [anchorX, anchorY] = [(Math.floor(anchor / 2) + 0.5) / 28, 0.5 / 28];
    const [across, hips, top] = [x - anchorX, y - anchorY, y - radius - anchorY];
    logits[anchor] = logit;
    values.set(
      [across, top, 0.1, 0.1, across, hips, across, top].map((share) => share * 224),
      anchor * 12,
    );
  });
  return [values.buffer, logits.buffer];
}
