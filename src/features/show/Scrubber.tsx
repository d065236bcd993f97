import { observer } from 'mobx-react-lite';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle, useSharedValue } from 'react-native-reanimated';
import { mix } from 'react-native-redash';
import type { OpenShow } from '@/core/preview/openShow';
import { LAMP_TEST_STEPS, LAMP_TEST_STEP_MS } from '@/engine/show/lampTest';
import { clock } from '@/i18n/format';
import type { Messages } from '@/i18n/languages';
import { useMessages } from '@/i18n/useMessages';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { colours, radius } from '@/ui/theme';
import { useSlider } from '@/ui/useSlider';
import { useKeys } from '../shell/useKeys';
import { useClockFrames, useClockPosition } from './useClock';
import { WAVEFORM_HEIGHT, Waveform } from './Waveform';
import type { ShowProps } from './WithShow';

const SKIP_MS = 5_000;
const PLAYHEAD_WIDTH = 2;

function lampTestStepName({ body }: OpenShow, atMs: number, t: Messages): string | undefined {
  const step = LAMP_TEST_STEPS.at(atMs / LAMP_TEST_STEP_MS);
  switch (step?.kind) {
    case undefined:
      return undefined;
    case 'wait':
      return t.preview.testWait;
    case 'lamp':
      return t.parts.channel(step.id, body);
    case 'fade_in':
      return t.preview.testFadeIn(step.fadeMs);
    case 'fade_out':
      return t.preview.testFadeOut(step.fadeMs);
    case 'bar':
      return t.parts.bars[step.id];
    case 'zone':
      return t.parts.zones[step.id];
  }
}

function sectionName({ music }: OpenShow, atMs: number, t: Messages): string | undefined {
  const section = music.sections.findLast(({ startMs }) => startMs <= atMs);
  return section && t.music.sectionKinds[section.kind];
}

export const Scrubber = observer(function Scrubber({ show }: ShowProps) {
  const t = useMessages();
  const { playback, durationMs, music } = show;
  const positionMs = useClockPosition(playback);
  const time = `${clock(positionMs)} / ${clock(durationMs)}`;
  const { width, props } = useSlider({
    label: t.preview.position,
    valueText: time,
    value: Math.round(positionMs),
    max: durationMs,
    step: show.take.timeline.frameMs,
    keyStep: SKIP_MS,
    onChange: (atMs) => playback.seek(atMs),
  });
  const skip = (byMs: number) => () => playback.seek(playback.read().positionMs + byMs);
  useKeys({ ArrowLeft: skip(-SKIP_MS), ArrowRight: skip(SKIP_MS) });

  const played = useSharedValue(0);
  useClockFrames(playback, durationMs, (atMs) => played.set(atMs / durationMs));
  const ahead = useAnimatedStyle(() => ({
    transform: [{ translateX: mix(played.get(), 0, width - PLAYHEAD_WIDTH) }],
  }));

  const nameAt = show.source.kind === 'lampTest' ? lampTestStepName : sectionName;
  return (
    <Column gap="xs">
      <View {...props} style={styles.waveform}>
        <Waveform music={music} durationMs={durationMs} width={width} />
        <Animated.View style={[styles.ahead, ahead]} />
      </View>
      <Row gap="s" style={styles.labels}>
        <Text variant="label">{nameAt(show, positionMs, t)}</Text>
        <Hint style={styles.time}>{time}</Hint>
      </Row>
    </Column>
  );
});

const styles = StyleSheet.create({
  waveform: {
    height: WAVEFORM_HEIGHT,
    overflow: 'hidden',
    borderRadius: radius.s / 3,
    cursor: 'pointer',
    userSelect: 'none',
  },
  ahead: {
    flex: 1,
    borderLeftWidth: PLAYHEAD_WIDTH,
    borderColor: colours.text,
    backgroundColor: `${colours.night}66`,
    pointerEvents: 'none',
  },
  labels: { justifyContent: 'space-between' },
  time: { flexShrink: 0, fontVariant: ['tabular-nums'] },
});
