import { useEffect, useId, useState, type ReactNode } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useMessages } from '@/i18n/useMessages';
import { IconButton } from './Button';
import { Overlay } from './Overlay';
import { Row } from './Stack';
import { Text } from './Text';
import { colours, radius, space } from './theme';
import { useLayout } from './useLayout';

interface Props {
  readonly title: string;
  readonly onClose: () => void;
  readonly children: ReactNode;
}

/** The second tap of a double one lands beside the sheet that the first opened. */
const DOUBLE_TAP_MS = 500;

const openSheets = new Set<string>();

/** For shortcuts, which must not act on a screen that a sheet covers. */
export const isSheetOpen = () => openSheets.size > 0;

/** Open while it is mounted: at the bottom edge of a phone, in the middle of a larger screen. */
export function Sheet({ title, onClose, children }: Props) {
  const t = useMessages();
  const isPhone = useLayout() === 'phone';
  const insets = useSafeAreaInsets();
  const [openedAtMs] = useState(Date.now);
  const id = useId();
  useEffect(() => {
    openSheets.add(id);
    return () => void openSheets.delete(id);
  }, [id]);
  return (
    <Overlay label={title} onClose={onClose}>
      <KeyboardAvoidingView behavior="padding" style={[styles.scrim, isPhone && styles.atBottom]}>
        <View
          style={StyleSheet.absoluteFill}
          onStartShouldSetResponder={() => true}
          onResponderRelease={() => {
            if (Date.now() - openedAtMs > DOUBLE_TAP_MS) onClose();
          }}
        />
        <View
          style={[
            styles.sheet,
            { marginTop: insets.top + space.xl },
            isPhone && [styles.docked, { paddingBottom: insets.bottom }],
          ]}
        >
          <Row gap="s" style={styles.header}>
            <Text role="heading" aria-level={2} variant="title" style={styles.title}>
              {title}
            </Text>
            <IconButton icon="close" label={t.common.close} onPress={onClose} />
          </Row>
          <ScrollView
            tabIndex={0}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={styles.body}
          >
            {children}
          </ScrollView>
        </View>
      </KeyboardAvoidingView>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  scrim: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colours.scrim,
  },
  atBottom: { justifyContent: 'flex-end' },
  sheet: {
    width: '100%',
    maxWidth: 480,
    flexShrink: 1,
    marginBottom: space.xl,
    borderRadius: radius.l,
    borderWidth: 1,
    borderColor: colours.line,
    backgroundColor: colours.surface,
  },
  docked: {
    marginBottom: 0,
    borderBottomLeftRadius: 0,
    borderBottomRightRadius: 0,
    borderBottomWidth: 0,
  },
  header: { paddingLeft: space.xl, paddingRight: space.m, paddingTop: space.m },
  title: { flex: 1 },
  body: { gap: space.l, padding: space.xl, paddingTop: space.s },
});
