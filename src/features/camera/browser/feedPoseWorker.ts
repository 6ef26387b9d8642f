import type { TrackedFrame } from '../services/createPoseFeed';
import type { Capture, WorkerMessage } from './worker.types';

/** No device that can score a kick takes this long over one picture, so the worker has died without a word. */
const ANSWER_LIMIT_MS = 20_000;
/** A second's worth. More would only fill the memory of a worker that hangs. */
const MAX_UNANSWERED = 30;

/** Hands the worker each picture at once, so that it never waits for the page. It answers only the newest. */
export function feedPoseWorker(
  worker: Worker,
  onFrame: (tracked: TrackedFrame) => void,
  onFailed: (cause: string) => void,
) {
  let room = 0;
  let deadline: ReturnType<typeof setTimeout> | undefined;

  function offer(capture: Capture) {
    if (room === 0) return capture.image.close();
    room -= 1;
    worker.postMessage(capture, [capture.image]);
    deadline ??= setTimeout(() => fail('The pose worker stopped answering.'), ANSWER_LIMIT_MS);
  }

  function stop() {
    room = 0;
    clearTimeout(deadline);
    worker.onmessage = worker.onerror = null;
    worker.terminate();
  }

  function fail(cause: string) {
    stop();
    onFailed(cause);
  }

  worker.onerror = (event) => fail(event.message ?? 'The pose worker could not be loaded.');
  worker.onmessage = ({ data }: MessageEvent<WorkerMessage>) => {
    if (data.type === 'failed') return fail(data.cause);
    clearTimeout(deadline);
    deadline = undefined;
    room = MAX_UNANSWERED;
    if (data.type === 'ready') return;
    // LiteRT.js has no other way to run on the CPU than XNNPACK.
    onFrame({ frame: data.frame, aspect: data.aspect, workMs: data.workMs, xnnpack: true });
  };

  return { offer, stop };
}
