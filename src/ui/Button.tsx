import { ActivityIndicator, StyleSheet, type StyleProp, type ViewStyle } from 'react-native';
import { Icon, type IconName } from './Icon';
import { Hint, Text } from './Text';
import { colours, glow, radius, space, type Colour } from './theme';
import { Touchable } from './Touchable';

const LOOKS = {
  primary: {
    ink: 'onAccent',
    ground: { backgroundColor: colours.accent, ...glow(colours.accent, 18) },
  },
  secondary: { ink: 'text', ground: { backgroundColor: colours.raised } },
  quiet: { ink: 'text', ground: {} },
  danger: { ink: 'danger', ground: { backgroundColor: colours.dangerWash } },
} satisfies Record<string, { ink: Colour; ground: ViewStyle }>;

export interface ButtonProps {
  readonly label: string;
  readonly onPress: () => void;
  readonly look?: keyof typeof LOOKS;
  readonly icon?: IconName;
  readonly isDisabled?: boolean;
  readonly isBusy?: boolean;
  readonly style?: StyleProp<ViewStyle>;
}

export function Button({
  label,
  onPress,
  look = 'secondary',
  icon,
  isDisabled,
  isBusy,
  style,
}: ButtonProps) {
  const { ink, ground } = LOOKS[look];
  return (
    <Touchable
      onPress={onPress}
      disabled={isDisabled || isBusy}
      aria-busy={isBusy}
      style={[styles.button, ground, style]}
    >
      {isBusy ? (
        <ActivityIndicator aria-hidden color={colours[ink]} />
      ) : (
        icon && <Icon name={icon} colour={ink} />
      )}
      <Text variant="strong" colour={ink} isCentred>
        {label}
      </Text>
    </Touchable>
  );
}

export type IconButtonProps = ButtonProps & { readonly icon: IconName };

/** Its label is for screen readers. */
export function IconButton({
  label,
  onPress,
  look = 'quiet',
  icon,
  isDisabled,
  style,
}: IconButtonProps) {
  const { ink, ground } = LOOKS[look];
  return (
    <Touchable
      aria-label={label}
      onPress={onPress}
      disabled={isDisabled}
      style={[styles.round, ground, style]}
    >
      <Icon name={icon} colour={ink} size={22} />
    </Touchable>
  );
}

/** An icon over a short label, for a row of tools that share its width. */
export function ToolButton({ label, onPress, icon, isDisabled, style }: IconButtonProps) {
  return (
    <Touchable onPress={onPress} disabled={isDisabled} style={[styles.tool, style]}>
      <Icon name={icon} size={22} />
      <Hint isCentred>{label}</Hint>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: 52,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.s,
    paddingHorizontal: space.l,
    paddingVertical: space.s,
    borderRadius: radius.m,
  },
  round: { alignItems: 'center', borderRadius: radius.round },
  tool: { flexGrow: 1, alignItems: 'center', gap: 2, padding: space.xs, borderRadius: radius.m },
});
