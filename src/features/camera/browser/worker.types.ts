import type { PoseFrame } from '@/features/pose';

/** One picture from the camera. Whoever holds it last must close the image. */
export interface Capture {
  image: ImageBitmap;
  /** When the camera took it, on the page's `performance.now()` clock. */
  tMs: number;
}

/** The pose worker says `ready` once, and then answers the newest `Capture` with a `frame`. */
export type WorkerMessage =
  | { type: 'ready' }
  | { type: 'frame'; frame: PoseFrame; aspect: number; workMs: number }
  | { type: 'failed'; cause: string };
