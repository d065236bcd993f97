import { observer } from 'mobx-react-lite';
import { useRef, useState } from 'react';
import { StyleSheet, View, type GestureResponderEvent } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { parsePixels, pixelsText } from '@/core/editor/typing';
import type { BarProfile } from '@/engine/cars/profiles';
import { pixelsOf, stroked, withPixels, type Pixels } from '@/engine/editing/pixels';
import { clamp } from '@/engine/math/numbers';
import { useMessages } from '@/i18n/useMessages';
import { Column } from '@/ui/Stack';
import { Hint } from '@/ui/Text';
import { TOUCH_SIZE, colours, lampColours } from '@/ui/theme';
import { box } from '../drawing/paths';
import { Figure } from '../Figure';
import type { EditorProps } from '../useCommands';
import { useHeldChange } from './useHeldChange';
import { whileDragged } from './values';

const CELL_INSET = 8;

/** The light bar as an onlooker sees it, on which the selected events' pixels are painted. */
export const PixelControls = observer(function PixelControls({
  editor,
  bar,
}: EditorProps & { readonly bar: BarProfile }) {
  const words = useMessages().editor;
  const pixels = whileDragged(editor, ([clip]) => pixelsOf(clip));
  const held = useHeldChange(editor);
  const set = (wanted: Pixels) => held.propose((clip) => withPixels(clip, wanted));

  const [width, setWidth] = useState(0);
  const pitch = width / pixels.length;
  const pixelAt = (x: number) => clamp(Math.floor(x / pitch), 0, pixels.length - 1);
  const start = useRef({ pageX: 0, locationX: 0, pixels });
  const paintTo = ({ nativeEvent }: GestureResponderEvent) => {
    const { pageX, locationX, pixels: before } = start.current;
    set(stroked(before, pixelAt(locationX), pixelAt(locationX + nativeEvent.pageX - pageX)));
  };
  const begin = (event: GestureResponderEvent) => {
    const { pageX, locationX } = event.nativeEvent;
    start.current = { pageX, locationX, pixels };
    paintTo(event);
    return true; // Keeps Android's scroll view from taking the gesture.
  };

  const cell = (pixel: number) =>
    box(pixel * pitch, CELL_INSET, (pixel + 1) * pitch - 1, TOUCH_SIZE - CELL_INSET);
  const cells = (areLit: boolean) =>
    pixels.map((isLit, pixel) => (isLit === areLit ? cell(pixel) : '')).join('');
  return (
    <Column>
      <Figure
        editor={editor}
        look="long"
        label={words.pixels}
        text={pixelsText(pixels)}
        example={`1–3, ${pixels.length}`}
        parse={(typed) => parsePixels(typed, pixels.length)}
        onSet={set}
      />
      <View
        {...held.props}
        aria-hidden
        style={styles.strip}
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
        onResponderGrant={begin}
        onResponderMove={paintTo}
      >
        <View style={styles.cells}>
          <Svg width="100%" height={TOUCH_SIZE}>
            <Path d={cells(false)} fill={colours.line} />
            <Path d={cells(true)} fill={lampColours[bar.colour]} />
          </Svg>
        </View>
      </View>
      <Hint>{words.pixelsHint}</Hint>
    </Column>
  );
});

const styles = StyleSheet.create({
  strip: { cursor: 'pointer', userSelect: 'none' },
  cells: { pointerEvents: 'none' },
});
