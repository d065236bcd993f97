import { useId, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Defs, LinearGradient, Rect, Stop } from 'react-native-svg';
import type { Clip } from '@/engine/editing/clip';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { TOUCH_SIZE, colours, radius } from '@/ui/theme';
import { useSlider, type SliderOptions } from '@/ui/useSlider';
import type { EditorProps } from '../useCommands';

const THUMB = 20;
const TRACK = 8;

interface Props extends EditorProps, Omit<SliderOptions, 'onChange'> {
  /** The colours along the track. */
  readonly stops: readonly string[];
  /** What a value makes of each selected event. */
  readonly change: (clip: Clip, value: number) => Clip;
}

/** Changes the selected events as a drag does: shown as it moves, one step to undo, and Escape cancels. */
export function GradientSlider({ editor: { draft, selection }, stops, change, ...options }: Props) {
  const { label, valueText, value, min = 0, max } = options;
  const gradientId = useId();
  const grip = useRef<'free' | 'held' | 'moved'>('free');
  const onChange = (next: number) => {
    const wasCancelled = grip.current === 'moved' && !draft.proposal;
    if (wasCancelled) return;
    draft.propose({ clips: selection.clips.map((clip) => change(clip, next)) });
    if (grip.current === 'free') draft.accept();
    else grip.current = 'moved';
  };
  const letGo = () => {
    grip.current = 'free';
    draft.accept();
  };
  const { width, props } = useSlider({ ...options, onChange }, { inset: THUMB / 2 });
  return (
    <Column>
      <Row gap="m" style={styles.labels}>
        <Hint>{label}</Hint>
        <Text variant="label">{valueText}</Text>
      </Row>
      <View
        {...props}
        style={styles.target}
        onStartShouldSetResponder={() => {
          grip.current = 'held';
          return true;
        }}
        onResponderRelease={letGo}
        onResponderTerminate={letGo}
      >
        <View aria-hidden style={styles.track}>
          <Svg width="100%" height={TRACK}>
            <Defs>
              <LinearGradient id={gradientId}>
                {stops.map((colour, index) => (
                  <Stop key={index} offset={index / (stops.length - 1)} stopColor={colour} />
                ))}
              </LinearGradient>
            </Defs>
            <Rect width="100%" height={TRACK} rx={TRACK / 2} fill={`url(#${gradientId})`} />
          </Svg>
          <View style={[styles.thumb, { left: ((width - THUMB) * (value - min)) / (max - min) }]} />
        </View>
      </View>
    </Column>
  );
}

const styles = StyleSheet.create({
  labels: { justifyContent: 'space-between' },
  target: {
    height: TOUCH_SIZE,
    marginVertical: -6,
    justifyContent: 'center',
    borderRadius: radius.s,
    cursor: 'pointer',
    userSelect: 'none',
  },
  track: { justifyContent: 'center', pointerEvents: 'none' },
  thumb: {
    position: 'absolute',
    width: THUMB,
    height: THUMB,
    borderRadius: radius.round,
    borderWidth: 3,
    borderColor: colours.text,
    backgroundColor: colours.night,
  },
});
