import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { parseClock } from '@/core/text';
import type { Analysis } from '@/engine/analysis/analysis';
import { clamp } from '@/engine/math/numbers';
import { MS_PER_SECOND, type Span } from '@/engine/math/time';
import { MIN_EXCERPT_MS } from '@/engine/show/excerpt';
import { useMessages } from '@/i18n/useMessages';
import { Column, Row } from '@/ui/Stack';
import { Hint } from '@/ui/Text';
import { TextField } from '@/ui/TextField';
import { TOUCH_SIZE, colours, radius, sectionColours, space } from '@/ui/theme';
import { useSlider } from '@/ui/useSlider';
import { WAVEFORM_HEIGHT, Waveform } from '../show/Waveform';

const STEP_MS = 100;

/** One end of the trim, and how far it may go. */
interface Edge {
  readonly value: number;
  readonly min: number;
  readonly max: number;
  readonly onChange: (atMs: number) => void;
}

function Handle({
  label,
  msPerPoint,
  ...edge
}: Edge & { readonly label: string; readonly msPerPoint: number }) {
  const t = useMessages();
  const { props } = useSlider(
    { ...edge, label, valueText: t.fineClock(edge.value), step: STEP_MS, keyStep: MS_PER_SECOND },
    { unitsPerPoint: msPerPoint },
  );
  return (
    <View {...props} style={[styles.handle, { left: edge.value / msPerPoint - TOUCH_SIZE / 2 }]}>
      <View style={styles.grip} />
    </View>
  );
}

function TimeField({ label, value, min, max, onChange }: Edge & { readonly label: string }) {
  const t = useMessages();
  // What was typed stands until the time is changed by other means.
  const [typed, setTyped] = useState<{ text: string; value: number; isValid: boolean }>();
  const shown = typed?.value === value ? typed : { text: t.fineClock(value), isValid: true };
  // "5:00" passes through "5". If it is refused, the song must not be left cut at five seconds.
  const [beforeTyping, setBeforeTyping] = useState(value);
  const type = (text: string) => {
    const typedMs = parseClock(text) ?? -1;
    const isValid = typedMs >= min && typedMs <= max;
    const atMs = isValid ? typedMs : clamp(beforeTyping, min, max);
    setTyped({ text, isValid, value: atMs });
    onChange(atMs);
  };
  return (
    <Column fills>
      <TextField
        label={label}
        value={shown.text}
        error={shown.isValid ? undefined : t.setup.timeWrong(t.fineClock(min), t.fineClock(max))}
        keyboardType="numbers-and-punctuation"
        onFocus={() => setBeforeTyping(value)}
        onChangeText={type}
      />
    </Column>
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

interface Props {
  readonly analysis: Analysis;
  readonly trim: Span | null;
  readonly onChange: (trim: Span | null) => void;
}

/** The song's sections, with a handle and a field for each end of the part to use. */
export function TrimControl({ analysis, trim, onChange }: Props) {
  const t = useMessages();
  const [width, setWidth] = useState(0);
  const { durationMs } = analysis;
  const { startMs, endMs } = trim ?? { startMs: 0, endMs: durationMs };
  const change = (span: Span) =>
    onChange(span.startMs > 0 || span.endMs <= durationMs - STEP_MS ? span : null);
  const start: Edge = {
    value: startMs,
    min: 0,
    max: Math.max(0, endMs - MIN_EXCERPT_MS),
    onChange: (atMs) => change({ startMs: atMs, endMs }),
  };
  const end: Edge = {
    value: endMs,
    min: Math.min(durationMs, startMs + MIN_EXCERPT_MS),
    max: durationMs,
    onChange: (atMs) => change({ startMs, endMs: atMs }),
  };
  const msPerPoint = durationMs / Math.max(1, width);
  return (
    <Column gap="m">
      <View
        style={styles.waveform}
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      >
        <Waveform music={analysis} durationMs={durationMs} width={width} />
        <View style={[styles.cut, { left: 0, width: startMs / msPerPoint }]} />
        <View style={[styles.cut, { left: endMs / msPerPoint, right: 0 }]} />
        <Handle {...start} label={t.setup.trimStartHandle} msPerPoint={msPerPoint} />
        <Handle {...end} label={t.setup.trimEndHandle} msPerPoint={msPerPoint} />
      </View>
      <Legend sections={analysis.sections} />
      <Row gap="m" style={styles.fields}>
        <TimeField {...start} label={t.setup.trimStart} />
        <TimeField {...end} label={t.setup.trimEnd} />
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
