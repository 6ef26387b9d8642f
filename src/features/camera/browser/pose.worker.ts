import { createTracker, loadLiteRtModels, trackPicture, type RunModel } from '@/features/pose';

import { MODEL_ASSETS } from '../services/modelAssets';
import { answerNewest } from './answerNewest';
import { createCropSampler } from './createCropSampler';
import { createPictureReader } from './createPictureReader';
import { startLiteRt } from './startLiteRt';
import type { Capture, WorkerMessage } from './worker.types';

const send = (message: WorkerMessage) => postMessage(message);
const fail = (error: unknown) => send({ type: 'failed', cause: String(error) });

async function start() {
  const runGraph = await loadLiteRtModels(
    await startLiteRt(),
    (name) => location.origin + MODEL_ASSETS[name],
  );
  const sampleCrop = createCropSampler();
  const run: RunModel = async (name, inputs) =>
    name === 'landmarksWarp' ? sampleCrop(inputs) : runGraph(name, inputs);
  const tracker = createTracker();
  const readPicture = createPictureReader();

  async function answer({ image, tMs }: Capture) {
    const startMs = performance.now();
    const picture = await readPicture(image);
    const frame = await trackPicture(tracker, picture, tMs, run);
    send({
      type: 'frame',
      frame,
      aspect: picture.width / picture.height,
      workMs: performance.now() - startMs,
    });
  }

  const take = answerNewest((capture) => answer(capture).catch(fail));
  addEventListener('message', ({ data }: MessageEvent<Capture>) => take(data));
  send({ type: 'ready' });
}

start().catch(fail);
