import { observer } from 'mobx-react-lite';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { makeMutable, useAnimatedStyle, type SharedValue } from 'react-native-reanimated';
import { mix } from 'react-native-redash';
import { CHANNEL_NUMBERS } from '@/engine/cars/channels';
import { range } from '@/engine/math/numbers';
import { CAR_STATE_SLOTS } from '@/engine/simulation/simulator';
import { useMessages } from '@/i18n/useMessages';
import { Column, Row } from '@/ui/Stack';
import { Hint } from '@/ui/Text';
import { colours, lampColours, radius, space } from '@/ui/theme';
import { useClockFrames } from '../show/useClock';
import type { ShowProps } from '../show/WithShow';
import { indicatorLights, type IndicatorLight } from './indicatorLights';

const UNLIT_OPACITY = 0.16;

function Lamp({
  light,
  level,
}: {
  readonly light: IndicatorLight;
  readonly level: SharedValue<number>;
}) {
  const lit = useAnimatedStyle(() => ({ opacity: mix(level.get(), UNLIT_OPACITY, 1) }));
  return (
    <Animated.View
      style={[
        styles.lamp,
        light.isBar && styles.bar,
        { backgroundColor: lampColours[light.colour] },
        lit,
      ]}
    />
  );
}

function Opening({ position }: { readonly position: SharedValue<number> }) {
  const travelled = useAnimatedStyle(() => ({
    transform: [{ scaleX: mix(position.get(), 0.08, 1) }],
  }));
  return (
    <View style={styles.travel}>
      <Animated.View style={[styles.travelled, travelled]} />
    </View>
  );
}

/** What every lamp and moving part is doing now, whichever end of the car the camera is at. */
export const Indicators = observer(function Indicators({ show }: ShowProps) {
  const t = useMessages();
  const { body, playback } = show;
  const simulator = show.stageShow.simulatorOf(body.id);
  // A value a slot, so that a frame redraws only the lamps that changed.
  const [{ slots, state }] = useState(() => ({
    slots: range(CAR_STATE_SLOTS).map(() => makeMutable(0)),
    state: new Float32Array(CAR_STATE_SLOTS),
  }));
  useClockFrames(playback, simulator, (atMs) => {
    const next = simulator.stateAt(atMs);
    next.forEach((value, slot) => {
      if (value !== state[slot]) slots[slot].set(value);
    });
    state.set(next);
  });

  const moving = body.closures.filter(({ id }) => show.take.timeline.channels.has(id));
  const onePerGroup = [...new Map(moving.map((closure) => [closure.group, closure])).values()];
  return (
    <Row aria-hidden wraps style={styles.strip}>
      {(['front', 'rear'] as const).map((end) => {
        const lights = indicatorLights(body, end);
        return (
          <Column
            key={end}
            gap="xs"
            style={{ flexGrow: lights.length, minWidth: lights.length * 6 }}
          >
            <Row style={styles.lights}>
              {lights.map((light) => (
                <Lamp key={light.slot} light={light} level={slots[light.slot]} />
              ))}
            </Row>
            <Hint>{t.preview.cameras[end]}</Hint>
          </Column>
        );
      })}
      {onePerGroup.map(({ id, group, part }) => (
        <Column key={id} gap="xs">
          <Opening position={slots[CHANNEL_NUMBERS[id]]} />
          <Hint>{group === 'lid' ? t.parts.kinds[part] : t.preview.closureGroups[group]}</Hint>
        </Column>
      ))}
    </Row>
  );
});

const styles = StyleSheet.create({
  strip: { columnGap: space.m, rowGap: space.s },
  lights: { height: 6, gap: 2 },
  lamp: { flex: 1, height: 6, borderRadius: 2 },
  bar: { height: 3 },
  travel: {
    height: 6,
    overflow: 'hidden',
    borderRadius: radius.round,
    backgroundColor: colours.line,
  },
  travelled: { flex: 1, transformOrigin: 'left', backgroundColor: colours.muted },
});
