import { observer } from 'mobx-react-lite';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { PAINTS, PAINT_NAMES } from '@/core/ports/stage';
import { MAX_PREVIEW_DELAY_MS } from '@/core/preferences';
import { useMessages } from '@/i18n/useMessages';
import { IconButton } from '@/ui/Button';
import { Group } from '@/ui/Card';
import { Sheet } from '@/ui/Sheet';
import { Slider } from '@/ui/Slider';
import { Row } from '@/ui/Stack';
import { colours, radius } from '@/ui/theme';
import { Touchable } from '@/ui/Touchable';
import { useApp } from '../shell/useApp';
import { useAttempt } from '../shell/useAttempt';

export const PreviewOptions = observer(function PreviewOptions() {
  const t = useMessages();
  const attempt = useAttempt();
  const { preferences } = useApp();
  const { paint: chosen, previewDelayMs } = preferences.current;
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <IconButton
        icon="palette"
        look="secondary"
        label={t.preview.options}
        onPress={() => setIsOpen(true)}
      />
      {isOpen && (
        <Sheet title={t.preview.options} onClose={() => setIsOpen(false)}>
          <Group title={t.preview.paint}>
            <Row role="radiogroup" aria-label={t.preview.paint} gap="s" wraps>
              {PAINT_NAMES.map((paint) => (
                <Touchable
                  key={paint}
                  role="radio"
                  aria-label={t.preview.paints[paint]}
                  aria-checked={paint === chosen}
                  onPress={() => attempt(preferences.set({ paint }))}
                  style={[styles.ring, paint === chosen && styles.chosen]}
                >
                  <View style={[styles.swatch, { backgroundColor: PAINTS[paint] }]} />
                </Touchable>
              ))}
            </Row>
          </Group>
          <Slider
            label={t.preview.delay}
            hint={t.preview.delayHint}
            value={previewDelayMs}
            valueText={t.common.milliseconds(previewDelayMs)}
            max={MAX_PREVIEW_DELAY_MS}
            step={10}
            onChange={(delayMs) => attempt(preferences.set({ previewDelayMs: delayMs }))}
          />
        </Sheet>
      )}
    </>
  );
});

const styles = StyleSheet.create({
  ring: { padding: 3, borderRadius: radius.round, borderWidth: 2, borderColor: 'transparent' },
  chosen: { borderColor: colours.accent },
  swatch: {
    width: 36,
    height: 36,
    borderRadius: radius.round,
    borderWidth: 1,
    borderColor: colours.edge,
  },
});
