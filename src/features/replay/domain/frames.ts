import type { Moments } from '@/features/kick';

/** The stretches before, between and after the key frames. */
const PHASES = ['Lift', 'Strike', 'Return', 'Step down'];

export function keyFramesOf({ chamber, peak, recoil }: Moments) {
  return [
    { name: 'Chamber', frame: chamber.frame },
    { name: 'Peak', frame: peak.frame },
    { name: 'Recoil', frame: recoil.frame },
  ];
}

/** What the scrubber says about each frame: "Frame 12 of 40 · 0.37 s · Strike". */
export function frameCaptions(timesMs: number[], moments: Moments): string[] {
  const keys = keyFramesOf(moments);
  return timesMs.map((tMs, frame) => {
    const phase =
      keys.find((key) => key.frame === frame)?.name ?? PHASES[keys.filter((key) => key.frame < frame).length];
    return `Frame ${frame + 1} of ${timesMs.length} · ${((tMs - timesMs[0]) / 1000).toFixed(2)} s · ${phase}`;
  });
}
