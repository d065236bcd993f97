import type { ReactNode } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { Column, Row } from './Stack';
import { colours, space } from './theme';
import { useIsSideways, useLayout } from './useLayout';

const MAX_WIDTHS = { narrow: 640, wide: 1160 };

interface Children {
  readonly children: ReactNode;
}

/** Keeps a screen clear of notches, home bars and the keyboard. */
export function Screen({ children }: Children) {
  return (
    <SafeAreaView role="main" style={styles.screen}>
      <KeyboardAvoidingView behavior="padding" style={styles.screen}>
        {children}
      </KeyboardAvoidingView>
    </SafeAreaView>
  );
}

interface PageProps extends Children {
  readonly width?: keyof typeof MAX_WIDTHS;
  /** Stay under the thumb while the page scrolls. The main one comes first. */
  readonly actions?: ReactNode;
  /** Stays just above the actions. */
  readonly status?: ReactNode;
}

/** A screen's scrolling content. */
export function Page({ width = 'narrow', actions, status, children }: PageProps) {
  const isPhone = useLayout() === 'phone';
  const stacksActions = !useIsSideways() && isPhone;
  const measure = [
    styles.measure,
    { maxWidth: MAX_WIDTHS[width], paddingHorizontal: isPhone ? space.l : space.xl },
  ];
  return (
    <>
      <ScrollView
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[measure, styles.content]}
      >
        {children}
      </ScrollView>
      {actions && (
        <Column style={styles.footer}>
          <Column gap="m" style={measure}>
            {status}
            <Column gap="s" style={!stacksActions && styles.inLine}>
              {actions}
            </Column>
          </Column>
        </Column>
      )}
    </>
  );
}

/** Two columns side by side, or one after the other on a phone. */
export function Columns({
  first,
  second,
}: {
  readonly first: ReactNode;
  readonly second: ReactNode;
}) {
  const isPhone = useLayout() === 'phone';
  return (
    <Row gap="xl" style={isPhone ? styles.stacked : styles.beside}>
      <Column gap="xl" fills={!isPhone}>
        {first}
      </Column>
      <Column gap="xl" fills={!isPhone}>
        {second}
      </Column>
    </Row>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colours.night },
  measure: { width: '100%', alignSelf: 'center' },
  content: { flexGrow: 1, gap: space.xl, paddingTop: space.s, paddingBottom: space.xl },
  footer: { paddingVertical: space.m, borderTopWidth: 1, borderColor: colours.line },
  inLine: { flexDirection: 'row-reverse', gap: space.m },
  stacked: { flexDirection: 'column', alignItems: 'stretch' },
  beside: { alignItems: 'stretch' },
});
