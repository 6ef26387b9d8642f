// Stands in for the pose worker. scriptedPose.ts sets `self.script`, whether before or after this file runs.
const script = (self.script ??= { clips: [] });
const HOLD_INTERVAL_MS = 1000 / 30;

let tMs;
/** How far `tMs` is ahead of this worker's clock. */
let leadMs;

async function show(points, aspect, afterMs, speed = 1) {
  tMs += afterMs;
  leadMs += afterMs - afterMs / speed;
  const waitMs = tMs - leadMs - performance.now();
  await new Promise((resolve) => (waitMs > 0 ? setTimeout(resolve, waitMs) : resolve()));
  postMessage({ type: 'frame', frame: { tMs, points }, aspect, workMs: 20 });
}

async function run() {
  for (;;) {
    const clip = script.clips.shift();
    if (clip) {
      const { frames, aspect, speed } = clip;
      for (const [i, frame] of frames.entries()) {
        await show(frame.points, aspect, i ? frame.tMs - frames[i - 1].tMs : HOLD_INTERVAL_MS, speed);
      }
      script.held = { points: frames.at(-1).points, aspect };
      clip.done();
    } else {
      await show(script.held?.points ?? [], script.held?.aspect ?? 1, HOLD_INTERVAL_MS);
    }
  }
}

onmessage = ({ data }) => {
  data.image.close();
  if (tMs !== undefined) return;
  tMs = data.tMs;
  leadMs = tMs - performance.now();
  void run();
};
postMessage({ type: 'ready' });
