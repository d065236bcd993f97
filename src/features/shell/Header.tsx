import { useIsFocused } from 'expo-router';
import { useEffect, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useMessages } from '@/i18n/useMessages';
import { windowControls } from '@/platform/windowControls';
import { IconButton } from '@/ui/Button';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { TITLE_BAR_HEIGHT, space } from '@/ui/theme';
import { goBack } from './navigation';

export function usePageTitle(title: string): void {
  const { common, language } = useMessages();
  const isFocused = useIsFocused();
  useEffect(() => {
    if (isFocused) windowControls.describe({ title: `${title} · ${common.appName}`, language });
  }, [isFocused, title, common.appName, language]);
}

interface TitleBarProps {
  readonly title: string;
  readonly subtitle?: string;
  readonly children?: ReactNode;
}

export function TitleBar({
  title,
  subtitle,
  leading,
  children,
}: TitleBarProps & { readonly leading?: ReactNode }) {
  return (
    <Row gap="xs" style={[styles.bar, !leading && styles.indented]}>
      {leading}
      <Column fills>
        <Text
          role="heading"
          aria-level={leading ? 1 : 2}
          variant="title"
          numberOfLines={subtitle ? 1 : 2}
        >
          {title}
        </Text>
        {subtitle && <Hint numberOfLines={2}>{subtitle}</Hint>}
      </Column>
      {children}
    </Row>
  );
}

export function Header({ parentPath, ...bar }: TitleBarProps & { readonly parentPath?: string }) {
  const t = useMessages();
  usePageTitle(bar.title);
  return (
    <TitleBar
      {...bar}
      leading={<IconButton icon="back" label={t.common.back} onPress={() => goBack(parentPath)} />}
    />
  );
}

const styles = StyleSheet.create({
  bar: { minHeight: TITLE_BAR_HEIGHT, paddingHorizontal: space.s, paddingVertical: space.xs },
  indented: { paddingLeft: space.xl },
});
