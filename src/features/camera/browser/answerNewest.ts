import type { Capture } from './worker.types';

/**
 * The worker's listener for pictures. It answers one at a time, always the newest, and closes the others, so that
 * no delay builds up.
 */
export function answerNewest(answer: (capture: Capture) => Promise<void>): (capture: Capture) => void {
  let newest: Capture | undefined;
  let isBusy = false;

  async function work() {
    isBusy = true;
    while (newest) {
      // The pictures that queued up while the model ran arrive first.
      await new Promise((resolve) => setTimeout(resolve));
      const capture = newest;
      newest = undefined;
      await answer(capture);
    }
    isBusy = false;
  }

  return (capture) => {
    newest?.image.close();
    newest = capture;
    if (!isBusy) void work();
  };
}
