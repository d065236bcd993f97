import type { ReactNode } from 'react';
import { StyleSheet, TextInput, View, type TextInputProps } from 'react-native';
import { Icon, type IconName } from './Icon';
import { Column, Row } from './Stack';
import { Hint, Text } from './Text';
import { TOUCH_SIZE, colours, radius, space, typeScale } from './theme';

interface InputProps extends TextInputProps {
  readonly label: string;
  readonly error?: string;
  readonly icon?: IconName;
}

/** A box to type in, labelled for screen readers alone. */
export function Input({ label, error, icon, style, ...props }: InputProps) {
  return (
    <Row fills>
      <TextInput
        aria-label={label}
        aria-invalid={error !== undefined}
        placeholderTextColor={colours.muted}
        selectionColor={colours.accent}
        keyboardAppearance="dark"
        autoCorrect={false}
        maxFontSizeMultiplier={2}
        style={[styles.input, icon && styles.afterIcon, error !== undefined && styles.wrong, style]}
        {...props}
      />
      {icon && (
        <View style={styles.icon}>
          <Icon name={icon} colour="muted" />
        </View>
      )}
    </Row>
  );
}

export function TextField({
  hint,
  beside,
  ...input
}: InputProps & { readonly hint?: string; readonly beside?: ReactNode }) {
  const { label, error } = input;
  return (
    <Column gap="xs">
      <Text variant="label" colour="muted">
        {label}
      </Text>
      <Row gap="s">
        <Input {...input} />
        {beside}
      </Row>
      {error ? (
        <Text role="alert" variant="caption" colour="danger">
          {error}
        </Text>
      ) : (
        hint && <Hint>{hint}</Hint>
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  input: {
    flex: 1,
    minWidth: TOUCH_SIZE,
    minHeight: TOUCH_SIZE,
    paddingHorizontal: space.m,
    borderRadius: radius.m,
    borderWidth: 1,
    borderColor: colours.edge,
    color: colours.text,
    fontFamily: typeScale.body.fontFamily,
    fontSize: typeScale.body.fontSize,
  },
  afterIcon: {
    paddingLeft: space.xxl,
    borderColor: colours.line,
    backgroundColor: colours.surface,
  },
  icon: { position: 'absolute', left: space.m, pointerEvents: 'none' },
  wrong: { borderColor: colours.danger },
});
