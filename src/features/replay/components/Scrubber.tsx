import StepBack from 'lucide-react-native/icons/step-back';
import StepForward from 'lucide-react-native/icons/step-forward';
import { StyleSheet, View } from 'react-native';
import { Gesture } from 'react-native-gesture-handler';
import { useDerivedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { nearestIndex } from '@/features/kick';
import { IconButton } from '@/shared/ui/IconButton';
import { RADIUS, SIZE, SPACE, usePalette } from '@/theme';

import type { Footage } from '../domain/footage';
import { frameCaptions, keyFramesOf } from '../domain/frames';
import type { Playback } from '../hooks/usePlayback';
import { ACROSS_PX, DOWN_PX } from '../hooks/useTurning';
import { DragArea } from '../native/DragArea';
import { Playhead } from '../native/Playhead';
import { KNOB_PX, TRACK_Y } from '../native/playheadLayout';
import { PICTURE_TEXT_GROWTH } from './Picture';

const TICK = { width: 2, height: 14 };
const ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];

/** Dragging or tapping moves the clock on the UI thread. React hears only where it starts and ends. */
function scrubGesture({ timeMs, holdAt, interrupt }: Playback, timesMs: number[], pxPerMs: number) {
  const follow = ({ x }: { x: number }) => {
    'worklet';
    const frame = nearestIndex(timesMs, timesMs[0] + (x - KNOB_PX / 2) / pxPerMs);
    timeMs.set(timesMs[frame]);
    return frame;
  };
  const grip = (touch: { x: number }) => {
    'worklet';
    follow(touch);
    scheduleOnRN(interrupt);
  };
  const drop = (touch: { x: number }) => {
    'worklet';
    scheduleOnRN(holdAt, follow(touch));
  };
  return Gesture.Race(
    Gesture.Pan()
      .activeOffsetX([-ACROSS_PX, ACROSS_PX])
      .failOffsetY([-DOWN_PX, DOWN_PX])
      .onStart(grip)
      .onUpdate(follow)
      .onEnd(drop),
    Gesture.Tap().maxDistance(DOWN_PX).onEnd(drop),
  );
}

/** The kick's frames as a track, with a tick at each key frame and a step button at each end. */
export function Scrubber({
  footage,
  playback,
  kneeDeg,
  width,
}: {
  footage: Footage;
  playback: Playback;
  /** As it is drawn in the frame last stopped on. */
  kneeDeg: number;
  width: number;
}) {
  const palette = usePalette();
  const { timeMs, frame, step } = playback;
  const { timesMs } = footage.motion;
  const trackWidth = width - 2 * SIZE.touch;
  const pxPerMs = (trackWidth - KNOB_PX) / (timesMs[timesMs.length - 1] - timesMs[0]);
  const captions = frameCaptions(timesMs, footage.moments);
  const caption = useDerivedValue(() => captions[nearestIndex(timesMs, timeMs.get())]);
  const knobX = useDerivedValue(() => (timeMs.get() - timesMs[0]) * pxPerMs);
  return (
    <View style={styles.row}>
      <IconButton icon={StepBack} label="Previous frame" onPress={() => step(-1)} />
      <DragArea gesture={scrubGesture(playback, timesMs, pxPerMs)}>
        <View
          accessible
          focusable
          accessibilityRole="adjustable"
          aria-label="Frame"
          aria-valuemin={1}
          aria-valuemax={timesMs.length}
          aria-valuenow={frame + 1}
          aria-valuetext={`${captions[frame]}, knee at ${Math.round(kneeDeg)}°`}
          accessibilityActions={ACTIONS}
          onAccessibilityAction={({ nativeEvent }) => step(nativeEvent.actionName === 'increment' ? 1 : -1)}
          style={{ width: trackWidth }}
        >
          <View style={[styles.track, { backgroundColor: palette.border }]} />
          {keyFramesOf(footage.moments).map((key) => (
            <View
              key={key.name}
              style={[
                styles.tick,
                { left: (timesMs[key.frame] - timesMs[0]) * pxPerMs, backgroundColor: palette.outline },
              ]}
            />
          ))}
        </View>
      </DragArea>
      <IconButton icon={StepForward} label="Next frame" onPress={() => step(1)} />
      <View aria-hidden style={[styles.playhead, { width: trackWidth }]}>
        <Playhead caption={caption} knobX={knobX} maxFontSizeMultiplier={PICTURE_TEXT_GROWTH} />
      </View>
    </View>
  );
}

const centred = (height: number) =>
  ({ position: 'absolute', top: TRACK_Y - height / 2, height, borderRadius: RADIUS.round }) as const;

const styles = StyleSheet.create({
  row: { flexDirection: 'row' },
  playhead: { position: 'absolute', left: SIZE.touch, top: 0, pointerEvents: 'none' },
  track: { ...centred(SPACE.xs), left: KNOB_PX / 2, right: KNOB_PX / 2 },
  tick: { ...centred(TICK.height), width: TICK.width, marginLeft: (KNOB_PX - TICK.width) / 2 },
});
