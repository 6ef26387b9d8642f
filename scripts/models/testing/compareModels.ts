// Prints how far each output of the pruned landmark model is from Google's. LiteRT.js cannot run inside Jest.
import { readFileSync } from 'node:fs';

import * as liteRt from '@litertjs/core';

import { HEATED_LANDMARKS, HEATMAP_LENGTH, loadLiteRtModels } from '@/features/pose';

import { loadModels } from '../../../cli/analyze/video/loadModels';

const GOOGLES_CHANNELS = 39;
const googles = readFileSync(require.resolve('@mediapipe/pose/pose_landmark_full.tflite'));
const crop = Float32Array.from({ length: 256 * 256 * 3 }, (_, i) => 0.5 + 0.5 * Math.sin(i / 97));
const outputsOf = async (run) =>
  (await run('landmarks', [crop.buffer])).map((each) => new Float32Array(each));

void loadModels().then(async (run) => {
  const pruned = await outputsOf(run);
  const whole = await outputsOf(await loadLiteRtModels(liteRt, () => googles));
  const gaps = pruned.map((output) => {
    const isHeat = output.length === HEATMAP_LENGTH;
    const original = whole
      .find(({ length }) => length === (isHeat ? 64 * 64 * GOOGLES_CHANNELS : output.length))
      .filter((_, i) => !isHeat || HEATED_LANDMARKS.includes(i % GOOGLES_CHANNELS));
    return [
      output.length,
      output.reduce((worst, value, i) => Math.max(worst, Math.abs(value - original[i])), 0),
    ];
  });
  console.log(JSON.stringify(Object.fromEntries(gaps)));
});
