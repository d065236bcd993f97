import { useEffect, useState } from 'react';
import { Pressable, StyleSheet } from 'react-native';
import Animated, {
  Easing,
  ReduceMotion,
  useAnimatedProps,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import { clamp, mix } from 'react-native-redash';
import Svg, { Circle } from 'react-native-svg';
import { useMessages } from '@/i18n/useMessages';
import { Text } from '@/ui/Text';
import { colours, radius, space } from '@/ui/theme';

const HOLD_MS = 900;
const HINT_MS = 3_000;
/** The hint keeps its full strength for all but the last of this many parts of its time. */
const HINT_PARTS = 6;
const RING = { cx: 16, cy: 16, r: 13, fill: 'none', strokeWidth: 3 };
const RING_LENGTH = 2 * Math.PI * RING.r;

const AnimatedCircle = Animated.createAnimatedComponent(Circle);

// Both tell time, so they run even where motion is reduced.
const steadily = (value: number, duration: number) =>
  withTiming(value, { duration, easing: Easing.linear, reduceMotion: ReduceMotion.Never });

interface Props {
  /** The hint stays until the show plays, so that a notice in front of it cannot use up its time. */
  readonly isPlaying: boolean;
  readonly onTap: () => void;
  readonly onExit: () => void;
}

/** Covers the screen. A tap shows how to leave; holding fills a ring and then leaves. */
export function HoldToExit({ isPlaying, onTap, onExit }: Props) {
  const t = useMessages();
  const held = useSharedValue(0);
  const hint = useSharedValue(HINT_PARTS);
  const [isPressed, setIsPressed] = useState(false);
  const isHinting = isPressed || !isPlaying;
  useEffect(() => hint.set(isHinting ? HINT_PARTS : steadily(0, HINT_MS)), [hint, isHinting]);
  const fading = useAnimatedStyle(() => ({ opacity: clamp(hint.get(), 0, 1) }));
  const filling = useAnimatedProps(() => ({ strokeDashoffset: mix(held.get(), RING_LENGTH, 0) }));

  return (
    <Pressable
      role="button"
      aria-label={t.fleet.holdToExit}
      accessibilityActions={[{ name: 'activate' }, { name: 'escape' }]}
      onAccessibilityAction={onExit}
      delayLongPress={HOLD_MS}
      onPress={onTap}
      onLongPress={onExit}
      onPressIn={() => {
        setIsPressed(true);
        held.set(steadily(1, HOLD_MS));
      }}
      onPressOut={() => {
        setIsPressed(false);
        held.set(0);
      }}
      style={styles.cover}
    >
      <Animated.View style={[styles.hint, fading]}>
        <Svg width={2 * RING.cx} height={2 * RING.cy} style={styles.ring}>
          <Circle {...RING} stroke={colours.edge} />
          <AnimatedCircle
            {...RING}
            stroke={colours.accent}
            strokeDasharray={RING_LENGTH}
            animatedProps={filling}
          />
        </Svg>
        <Text variant="strong">{t.fleet.holdToExit}</Text>
      </Animated.View>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  cover: {
    position: 'absolute',
    inset: 0,
    alignItems: 'center',
    justifyContent: 'flex-end',
    padding: space.xxl,
    userSelect: 'none',
  },
  hint: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.m,
    padding: space.s,
    paddingRight: space.l,
    borderRadius: radius.round,
    backgroundColor: colours.surface,
  },
  ring: { transform: [{ rotate: '-90deg' }] },
});
