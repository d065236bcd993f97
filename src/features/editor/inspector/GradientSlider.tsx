import { useId } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Defs, LinearGradient, Rect, Stop } from 'react-native-svg';
import { parseDecimal } from '@/core/text';
import type { Clip } from '@/engine/editing/clip';
import { useMessages } from '@/i18n/useMessages';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { TOUCH_SIZE, colours, radius } from '@/ui/theme';
import { useSlider, type SliderOptions } from '@/ui/useSlider';
import { Figure } from '../Figure';
import type { EditorProps } from '../useCommands';
import { useHeldChange } from './useHeldChange';

const THUMB = 20;
const TRACK = 8;

interface Props extends EditorProps, Omit<SliderOptions, 'min' | 'onChange'> {
  /** The colours along the track. */
  readonly stops: readonly string[];
  /** What a value makes of each selected event. */
  readonly change: (clip: Clip, value: number) => Clip;
  /** Its value can then be typed too. */
  readonly isPercent?: boolean;
}

export function GradientSlider({ editor, stops, change, isPercent, ...options }: Props) {
  const t = useMessages();
  const { label, valueText, value, max } = options;
  const gradientId = useId();
  const held = useHeldChange(editor);
  const onChange = (next: number) => held.propose((clip) => change(clip, Math.min(next, max)));
  const { width, props } = useSlider({ ...options, onChange }, { inset: THUMB / 2 });
  return (
    <Column>
      {isPercent ? (
        <Figure
          editor={editor}
          look="short"
          label={label}
          text={valueText}
          example={t.percent(60)}
          parse={parseDecimal}
          onSet={onChange}
        />
      ) : (
        <Row gap="m" style={styles.labels}>
          <Hint>{label}</Hint>
          <Text variant="label">{valueText}</Text>
        </Row>
      )}
      <View {...props} {...held.props} style={styles.target}>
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
          <View style={[styles.thumb, { left: ((width - THUMB) * value) / max }]} />
        </View>
      </View>
    </Column>
  );
}

const styles = StyleSheet.create({
  labels: { justifyContent: 'space-between' },
  target: {
    height: TOUCH_SIZE,
    marginBottom: -12,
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
