import { HEATMAP_LENGTH, type ModelName } from '@/features/pose';

const floats = (length: number, valueAt: (i: number) => number) =>
  Float32Array.from({ length }, (_, i) => valueAt(i)).buffer;

/** Made-up outputs, of the real models' sizes, that show a person whatever the picture. */
export function scriptedOutputs(): Record<ModelName, ArrayBuffer[]> {
  // In pixels from the anchor: a face's box, the hips, and the top of the body.
  const person = [0, -60, 30, 30, 0, 0, 0, -80, 0, 0, 0, 0];
  const middleAnchor = 2 * (14 * 28 + 14);
  const landmark = (i: number) =>
    i < 33 ? [100 + 7 * (i % 8), 30 + 6 * i, 0, 3, 3] : [128, i === 33 ? 128 : 26, 0, 3, 3];
  return {
    detectorWarp: [new ArrayBuffer(4 * 224 * 224 * 3)],
    detector: [floats(2254 * 12, (i) => person[i % 12]), floats(2254, (i) => (i === middleAnchor ? 2 : -9))],
    landmarksWarp: [new ArrayBuffer(4 * 256 * 256 * 3)],
    landmarks: [
      floats(39 * 5, (i) => landmark(Math.floor(i / 5))[i % 5]),
      floats(1, () => 0.99),
      floats(HEATMAP_LENGTH, (i) => (i % 7) - 4),
      floats(39 * 3, (i) => (landmark(Math.floor(i / 3))[i % 3] - 120) / 130),
    ],
  };
}
