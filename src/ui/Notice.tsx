import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Icon, type IconName } from './Icon';
import { Column, Row } from './Stack';
import { Text } from './Text';
import { colours, radius, space, type Colour } from './theme';

const TONES = {
  info: { icon: 'info', ink: 'muted', ground: 'surface' },
  ok: { icon: 'ok', ink: 'good', ground: 'surface' },
  warn: { icon: 'warning', ink: 'accent', ground: 'accentWash' },
  fail: { icon: 'error', ink: 'danger', ground: 'dangerWash' },
} as const satisfies Record<string, { icon: IconName; ink: Colour; ground: Colour }>;

export function toneOf(tone: keyof typeof TONES) {
  return TONES[tone];
}

interface Props {
  readonly tone?: keyof typeof TONES;
  readonly icon?: IconName;
  readonly title?: string;
  readonly children: ReactNode;
}

export function Notice({ tone = 'info', icon, title, children }: Props) {
  const { ink, ground } = TONES[tone];
  return (
    <Row
      role={tone === 'fail' ? 'alert' : undefined}
      gap="m"
      style={[styles.notice, { backgroundColor: colours[ground] }]}
    >
      <Icon name={icon ?? TONES[tone].icon} colour={ink} />
      <Column gap="xs" fills>
        {title && <Text variant="strong">{title}</Text>}
        <Text colour={title || tone === 'info' ? 'muted' : 'text'}>{children}</Text>
      </Column>
    </Row>
  );
}

const styles = StyleSheet.create({
  notice: { alignItems: 'flex-start', padding: space.l, borderRadius: radius.m },
});
