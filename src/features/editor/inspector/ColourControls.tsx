import { observer } from 'mobx-react-lite';
import { StyleSheet, View } from 'react-native';
import { changeEach } from '@/core/editor/commands/events';
import { FULL_TURN, rgbOf, tintOf, type Tint } from '@/engine/editing/hues';
import { colourOf, withColour } from '@/engine/editing/levels';
import { range } from '@/engine/math/numbers';
import type { Messages } from '@/i18n/languages';
import { useMessages } from '@/i18n/useMessages';
import { Row } from '@/ui/Stack';
import { colours, radius, space } from '@/ui/theme';
import { Touchable } from '@/ui/Touchable';
import { inkOf } from '../drawing/inks';
import type { EditorProps } from '../useCommands';
import { GradientSlider } from './GradientSlider';
import { shared, whileDragged } from './values';

const pure = (hueDegrees: number): Tint => ({ hueDegrees, saturation: 1 });
const inkOfTint = (tint: Tint) => inkOf(rgbOf(tint));

const WHITE: Tint = { hueDegrees: 0, saturation: 0 };
const SWATCHES = [WHITE, ...[0, 30, 120, 240, 300].map(pure)];
const RAINBOW = range(7).map((sixth) => inkOfTint(pure((sixth * FULL_TURN) / 6)));

function nameOf({ hueDegrees, saturation }: Tint, { editor: { hues, white } }: Messages): string {
  const nearest = Math.round((hues.length * hueDegrees) / FULL_TURN) % hues.length;
  return saturation === 0 ? white : hues[nearest];
}

export const ColourControls = observer(function ColourControls({ editor }: EditorProps) {
  const t = useMessages();
  const tint = whileDragged(editor, ([clip]) => tintOf(colourOf(clip)));
  const chosen = shared(editor.selection.clips, (clip) => inkOf(colourOf(clip)));
  const saturationPct = Math.round(100 * tint.saturation);
  return (
    <>
      <Row role="radiogroup" aria-label={t.editor.colour} style={styles.swatches}>
        {SWATCHES.map((swatch) => (
          <Touchable
            key={inkOfTint(swatch)}
            role="radio"
            aria-label={nameOf(swatch, t)}
            aria-checked={inkOfTint(swatch) === chosen}
            style={[styles.swatch, inkOfTint(swatch) === chosen && styles.chosen]}
            onPress={() => changeEach(editor, (clip) => withColour(clip, rgbOf(swatch)))}
          >
            <View style={[styles.dot, { backgroundColor: inkOfTint(swatch) }]} />
          </Touchable>
        ))}
      </Row>
      <GradientSlider
        editor={editor}
        label={t.editor.colour}
        valueText={nameOf(tint, t)}
        value={Math.round(tint.hueDegrees)}
        max={FULL_TURN - 1}
        step={1}
        keyStep={15}
        stops={RAINBOW}
        change={(clip, hueDegrees) =>
          withColour(clip, rgbOf({ hueDegrees, saturation: tint.saturation || 1 }))
        }
      />
      <GradientSlider
        isPercent
        editor={editor}
        label={t.editor.saturation}
        valueText={t.percent(saturationPct)}
        value={saturationPct}
        max={100}
        step={1}
        keyStep={5}
        stops={[WHITE, pure(tint.hueDegrees)].map(inkOfTint)}
        change={(clip, pct) =>
          withColour(clip, rgbOf({ ...tintOf(colourOf(clip)), saturation: pct / 100 }))
        }
      />
    </>
  );
});

const styles = StyleSheet.create({
  swatches: { justifyContent: 'space-between', marginHorizontal: -space.xs },
  swatch: { alignItems: 'center', borderRadius: radius.round },
  chosen: { borderWidth: 2, borderColor: colours.text },
  dot: { width: 30, height: 30, borderRadius: radius.round },
});
