import { useMemo, useRef } from 'react';
import { Keyboard, StyleSheet, View, type GestureResponderEvent } from 'react-native';
import { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
import type { Pointer } from '@/core/editor/gestures/input';
import type { SurfaceProps } from './contracts';

/** One finger is React Native's own touch. Two, on the glass or on a trackpad, take over from it. */
export function Surface({ label, input, ...view }: SurfaceProps) {
  const twoFingers = useMemo(
    () =>
      Gesture.Simultaneous(
        Gesture.Pan()
          .runOnJS(true)
          .minPointers(2)
          .averageTouches(true)
          .enableTrackpadTwoFingerGesture(true)
          .onChange(({ changeX, changeY }) => input.scroll(-changeX, -changeY)),
        Gesture.Pinch()
          .runOnJS(true)
          .onChange(({ scaleChange, focalX }) => input.zoom(scaleChange, focalX)),
      ),
    [input],
  );

  // Android measures a moving touch from whichever view is under it, so only the first is trusted.
  const origin = useRef({ x: 0, y: 0 });
  const pointerOf = ({ nativeEvent }: GestureResponderEvent): Pointer => ({
    x: nativeEvent.pageX - origin.current.x,
    y: nativeEvent.pageY - origin.current.y,
    timeMs: nativeEvent.timestamp,
    isTouch: true,
  });
  const press = (event: GestureResponderEvent) => {
    const { pageX, pageY, locationX, locationY } = event.nativeEvent;
    origin.current = { x: pageX - locationX, y: pageY - locationY };
    // The first touch only ends the typing, which may move the event that it is on.
    if (input.isTyping) Keyboard.dismiss();
    else input.press(pointerOf(event));
  };

  return (
    <GestureHandlerRootView>
      <GestureDetector gesture={twoFingers}>
        <View
          accessible
          aria-label={label}
          style={styles.surface}
          onStartShouldSetResponder={() => true}
          onResponderTerminationRequest={() => false}
          onResponderGrant={press}
          onResponderStart={({ nativeEvent }) => {
            if (nativeEvent.touches.length > 1) input.cancel();
          }}
          onResponderMove={(event) => input.move(pointerOf(event))}
          onResponderRelease={() => input.release()}
          onResponderTerminate={() => input.cancel()}
          {...view}
        />
      </GestureDetector>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({ surface: { flex: 1, overflow: 'hidden' } });
