import { StyleSheet, View } from 'react-native';
import { Column, Row } from './Stack';
import { Hint, Text } from './Text';
import { TOUCH_SIZE, colours, glow, radius } from './theme';
import { useSlider, type SliderOptions } from './useSlider';

const THUMB = 22;

export function Slider({ hint, ...options }: SliderOptions & { readonly hint?: string }) {
  const { label, valueText, value, min = 0, max } = options;
  const { props } = useSlider(options, { inset: THUMB / 2 });
  return (
    <Column>
      <Row gap="m" style={styles.labels}>
        <Text variant="strong">{label}</Text>
        <Text variant="strong" colour="accent" style={styles.value}>
          {valueText}
        </Text>
      </Row>
      <View {...props} style={styles.target}>
        <Row style={styles.track}>
          <View style={[styles.light, { width: `${(100 * (value - min)) / (max - min)}%` }]} />
          <View style={styles.thumb} />
        </Row>
      </View>
      {hint && <Hint>{hint}</Hint>}
    </Column>
  );
}

const styles = StyleSheet.create({
  labels: { justifyContent: 'space-between' },
  value: { flexShrink: 0 },
  target: {
    height: TOUCH_SIZE,
    justifyContent: 'center',
    paddingHorizontal: THUMB / 2,
    borderRadius: radius.s,
    cursor: 'pointer',
    userSelect: 'none',
  },
  track: {
    height: 4,
    borderRadius: radius.round,
    backgroundColor: colours.line,
    pointerEvents: 'none',
  },
  light: { height: 4, borderRadius: radius.round, backgroundColor: colours.accent },
  thumb: {
    width: THUMB,
    height: THUMB,
    marginLeft: -THUMB / 2,
    borderRadius: radius.round,
    backgroundColor: colours.accent,
    ...glow(colours.accent),
  },
});
