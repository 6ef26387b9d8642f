import { useEffect, useRef, useState } from 'react';
import {
  Easing,
  ReduceMotion,
  useSharedValue,
  withDelay,
  withRepeat,
  withSequence,
  withTiming,
  type SharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { create } from 'zustand';

import { nearestIndex } from '@/features/kick';
import { clamp } from '@/shared/utils/numbers';

const GLIDE_MS = 220;
const REWIND_MS = 420;
const END_REST_MS = 350;
/** Playing is asked for and is the content itself, so reduced motion does not skip it. */
export const ALWAYS = ReduceMotion.Never;

/** Speed and loop last as long as the app runs. */
export const usePace = create(() => ({ speed: 0.5, loop: false }));

export interface Playback {
  /** The clip's clock. Everything that moves reads it on the UI thread. */
  timeMs: SharedValue<number>;
  /** The frame last stopped on. It does not follow playing or dragging, so neither renders anything. */
  frame: number;
  playing: boolean;
  /** Whether it has come to rest on the marked frame, and has not been moved since. */
  resting: boolean;
  toggle(): void;
  step(frames: number): void;
  /** Moves to a frame through those between, or at once with reduced motion. */
  glideTo(frame: number): void;
  rest(): void;
  /** Records the frame that a drag or a tap left the clock on. */
  holdAt(frame: number): void;
  /** Records that a drag has taken the clock. */
  interrupt(): void;
}

/** Runs the clock from one time to another, at a share of life's speed. */
export const run = (fromMs: number, toMs: number, speed: number, onEnd?: (finished?: boolean) => void) =>
  withTiming(toMs, { duration: (toMs - fromMs) / speed, easing: Easing.linear, reduceMotion: ALWAYS }, onEnd);

/** It opens at rest on `markedFrame`, and comes back to it when that changes and when the kick has played. */
export function usePlayback(timesMs: number[], markedFrame: number): Playback {
  const { speed, loop } = usePace();
  const timeMs = useSharedValue(timesMs[markedFrame]);
  const [stop, setStop] = useState({ frame: markedFrame, resting: true });
  const [playing, setPlaying] = useState(false);
  // On a phone a write to the clock lands later than a read, so Play says where it starts.
  const startMs = useRef<number | null>(null);
  const last = timesMs.length - 1;
  const [firstMs, markedMs, endMs] = [timesMs[0], timesMs[markedFrame], timesMs[last]];
  const frame = stop.resting ? markedFrame : stop.frame;

  useEffect(() => {
    if (stop.resting) timeMs.set(withTiming(markedMs, { duration: REWIND_MS }));
  }, [stop, markedMs, timeMs]);

  useEffect(() => {
    if (!playing) return;
    const nowMs = startMs.current ?? timeMs.get();
    startMs.current = null;
    const finish = () => {
      setStop({ frame: 0, resting: true });
      setPlaying(false);
    };
    const onEnd = (finished?: boolean) => {
      'worklet';
      if (finished) scheduleOnRN(finish);
    };
    const rewind = withDelay(END_REST_MS, withTiming(firstMs, { duration: 0 }), ALWAYS);
    const laps = withRepeat(
      withSequence(ALWAYS, rewind, run(firstMs, endMs, speed)),
      -1,
      false,
      undefined,
      ALWAYS,
    );
    timeMs.set(loop ? withSequence(ALWAYS, run(nowMs, endMs, speed), laps) : run(nowMs, endMs, speed, onEnd));
  }, [playing, speed, loop, firstMs, endMs, timeMs]);

  function holdAt(held: number, resting = false) {
    setStop({ frame: held, resting });
    setPlaying(false);
  }

  function step(frames: number) {
    const to = clamp((playing ? nearestIndex(timesMs, timeMs.get()) : frame) + frames, 0, last);
    timeMs.set(timesMs[to]);
    holdAt(to);
  }

  function toggle() {
    if (playing) return step(0);
    startMs.current = stop.resting || frame === last ? firstMs : timesMs[frame];
    timeMs.set(startMs.current);
    setStop({ frame, resting: false });
    setPlaying(true);
  }

  function glideTo(to: number) {
    timeMs.set(withTiming(timesMs[to], { duration: GLIDE_MS }));
    holdAt(to);
  }

  return {
    timeMs,
    frame,
    playing,
    resting: stop.resting,
    toggle,
    step,
    glideTo,
    rest: () => holdAt(markedFrame, true),
    holdAt,
    interrupt() {
      if (playing || stop.resting) holdAt(frame);
    },
  };
}
