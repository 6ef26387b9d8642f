import type { Page } from '@playwright/test';

import { WORKER_FILE } from './workerFile';

/** Keeps the worker busy, as a slow model would, until `frameMs` after its picture arrived. */
const delayAnswers = (frameMs: number) => `{
  const post = postMessage.bind(self);
  let dueMs = 0;
  addEventListener('message', () => (dueMs = performance.now() + ${frameMs}));
  const never = new Int32Array(new SharedArrayBuffer(4));
  self.postMessage = (message) => (Atomics.wait(never, 0, 0, dueMs - performance.now()), post(message));
}`;

/** Makes the real pose worker manage at most `fps` pictures a second, as on a slow device. Call it before a session. */
export async function slowPose(page: Page, fps: number) {
  await page.route(WORKER_FILE, async (route) => {
    const response = await route.fetch();
    await route.fulfill({ response, body: delayAnswers(1000 / fps) + (await response.text()) });
  });
}
