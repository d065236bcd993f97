import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Analysis } from '@/engine/analysis/analysis';
import { MS_PER_SECOND } from '@/engine/math/time';
import { useMessages } from '@/i18n/useMessages';
import { Column, Row } from '@/ui/Stack';
import { Hint } from '@/ui/Text';
import { TextField } from '@/ui/TextField';
import { TOUCH_SIZE, colours, radius, sectionColours, space } from '@/ui/theme';
import { useSlider } from '@/ui/useSlider';
import { WAVEFORM_HEIGHT, Waveform } from '../show/Waveform';
import { TRIM_STEP_MS, type Edge, type TrimEdges } from './useTrimEdges';

function Handle({
  label,
  msPerPoint,
  ...edge
}: Edge & { readonly label: string; readonly msPerPoint: number }) {
  const t = useMessages();
  const { props } = useSlider(
    {
      ...edge,
      label,
      valueText: t.fineClock(edge.value),
      step: TRIM_STEP_MS,
      keyStep: MS_PER_SECOND,
    },
    { unitsPerPoint: msPerPoint },
  );
  return (
    <View {...props} style={[styles.handle, { left: edge.value / msPerPoint - TOUCH_SIZE / 2 }]}>
      <View style={styles.grip} />
    </View>
  );
}

function Legend({ sections }: Pick<Analysis, 'sections'>) {
  const t = useMessages();
  return (
    <Row wraps style={styles.legend}>
      {[...new Set(sections.map(({ kind }) => kind))].map((kind) => (
        <Row key={kind} gap="xs">
          <View style={[styles.dot, { backgroundColor: sectionColours[kind] }]} />
          <Hint>{t.music.sectionKinds[kind]}</Hint>
        </Row>
      ))}
    </Row>
  );
}

interface Props extends TrimEdges {
  readonly analysis: Analysis;
}

/** The song's sections, with a handle and a field for each end of the part to use. */
export function TrimControl({ analysis, start, end }: Props) {
  const t = useMessages();
  const [width, setWidth] = useState(0);
  const { durationMs } = analysis;
  const msPerPoint = durationMs / Math.max(1, width);
  return (
    <Column gap="m">
      <View
        style={styles.waveform}
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      >
        <Waveform music={analysis} durationMs={durationMs} width={width} />
        <View style={[styles.cut, { left: 0, width: start.edge.value / msPerPoint }]} />
        <View style={[styles.cut, { left: end.edge.value / msPerPoint, right: 0 }]} />
        <Handle {...start.edge} label={t.setup.trimStartHandle} msPerPoint={msPerPoint} />
        <Handle {...end.edge} label={t.setup.trimEndHandle} msPerPoint={msPerPoint} />
      </View>
      <Legend sections={analysis.sections} />
      <Row gap="m" style={styles.fields}>
        {[start, end].map(({ field }) => (
          <Column key={field.label} fills>
            <TextField {...field} keyboardType="numbers-and-punctuation" />
          </Column>
        ))}
      </Row>
      <Hint>{t.setup.trimHint}</Hint>
    </Column>
  );
}

const styles = StyleSheet.create({
  waveform: { height: WAVEFORM_HEIGHT, marginHorizontal: space.xs, userSelect: 'none' },
  cut: { position: 'absolute', height: WAVEFORM_HEIGHT, backgroundColor: `${colours.surface}cc` },
  handle: {
    position: 'absolute',
    width: TOUCH_SIZE,
    height: WAVEFORM_HEIGHT,
    alignItems: 'center',
    borderRadius: radius.s,
    cursor: 'pointer',
  },
  grip: {
    width: 6,
    flex: 1,
    borderRadius: radius.round,
    backgroundColor: colours.text,
    pointerEvents: 'none',
  },
  legend: { columnGap: space.m },
  dot: { width: 8, height: 8, borderRadius: radius.round },
  fields: { alignItems: 'flex-start' },
});
