import { observer } from 'mobx-react-lite';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle, useSharedValue } from 'react-native-reanimated';
import type { VideoSetup } from '@/core/video/videoSetup';
import { clock } from '@/i18n/format';
import { useMessages } from '@/i18n/useMessages';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { colours, radius } from '@/ui/theme';
import { useSlider } from '@/ui/useSlider';
import { useClockFrames } from '../show/useClock';
import { WAVEFORM_HEIGHT, Waveform } from '../show/Waveform';

const LINE_WIDTH = 2;

/** Keys and screen readers step from phrase to phrase. A finger holds the highlight by its middle. */
function useHighlightSlider(setup: VideoSetup, words: { label: string; valueText: string }) {
  const { startsMs, cut, lengthMs } = setup;
  const moveTo = (movedToMs: number) => setup.choose({ movedToMs });
  const byPhrase = useSlider({
    ...words,
    value: startsMs.indexOf(cut.startMs),
    max: startsMs.length - 1,
    step: 1,
    onChange: (index) => moveTo(startsMs[index]),
  });
  const byTouch = useSlider({
    ...words,
    value: cut.startMs + lengthMs / 2,
    max: setup.show.durationMs,
    step: 1,
    onChange: (middleMs) => moveTo(middleMs - lengthMs / 2),
  });
  const { onLayout, onResponderGrant, onResponderMove } = byTouch.props;
  return {
    width: byTouch.width,
    props: { ...byPhrase.props, onLayout, onResponderGrant, onResponderMove },
  };
}

/** The whole song, with the highlight as a lit window that slides along it. */
export const HighlightSlider = observer(function HighlightSlider({
  setup,
}: {
  readonly setup: VideoSetup;
}) {
  const t = useMessages();
  const { playback, durationMs, music } = setup.show;
  const { startMs, endMs } = setup.cut;
  const times = t.video.fromTo(clock(startMs), clock(endMs));
  const { width, props } = useHighlightSlider(setup, {
    label: t.video.highlightStart,
    valueText: times,
  });
  const xOf = (atMs: number) => (width * atMs) / durationMs;

  const playedMs = useSharedValue(0);
  useClockFrames(playback, null, (atMs) => playedMs.set(atMs));
  const playhead = useAnimatedStyle(() => ({
    transform: [{ translateX: (width * playedMs.get()) / durationMs }],
  }));

  return (
    <Column gap="xs">
      <View {...props} style={styles.song}>
        <Waveform music={music} durationMs={durationMs} width={width} />
        <View style={[styles.mark, styles.leftOut, { left: 0, width: xOf(startMs) }]} />
        <View style={[styles.mark, styles.leftOut, { left: xOf(endMs), right: 0 }]} />
        <Animated.View style={[styles.mark, styles.playhead, playhead]} />
        <View
          style={[styles.mark, styles.window, { left: xOf(startMs), width: xOf(setup.lengthMs) }]}
        />
      </View>
      <Row gap="s" style={styles.labels}>
        <Text variant="label">{setup.isMoved ? t.video.ownPart : t.video.bestPart}</Text>
        <Hint style={styles.times}>{times}</Hint>
      </Row>
    </Column>
  );
});

const styles = StyleSheet.create({
  song: { height: WAVEFORM_HEIGHT, borderRadius: radius.s, cursor: 'pointer', userSelect: 'none' },
  mark: { position: 'absolute', height: WAVEFORM_HEIGHT, pointerEvents: 'none' },
  leftOut: { backgroundColor: `${colours.night}a6` },
  playhead: { width: LINE_WIDTH, backgroundColor: colours.text },
  window: { borderWidth: LINE_WIDTH, borderColor: colours.accent, borderRadius: radius.s / 2 },
  labels: { justifyContent: 'space-between' },
  times: { flexShrink: 0, fontVariant: ['tabular-nums'] },
});
