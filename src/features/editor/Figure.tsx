import { useEffect, useRef, useState } from 'react';
import { Pressable, StyleSheet, TextInput } from 'react-native';
import { useMessages } from '@/i18n/useMessages';
import { useDialogs } from '@/ui/Dialogs';
import { Text } from '@/ui/Text';
import { TOUCH_SIZE, colours, space, typeScale } from '@/ui/theme';
import type { EditorProps } from './useCommands';

export interface FigureProps<Value> extends EditorProps {
  readonly label: string;
  /** Shown in place of the label. */
  readonly caption?: string;
  readonly text: string;
  /** Offered when what was typed cannot be read. */
  readonly example: string;
  readonly parse: (typed: string) => Value | undefined;
  readonly onSet: (value: Value) => void;
}

/** A value that can be typed over. Enter or leaving it sets the value, and Escape keeps the old one. */
export function Figure<Value>(props: FigureProps<Value> & { readonly look: keyof typeof LOOKS }) {
  const { label, caption = label, text, example, parse, onSet, look } = props;
  const { tools } = props.editor;
  const t = useMessages();
  const { toast } = useDialogs();
  const input = useRef<TextInput>(null);
  // From the moment of focus the text holds still, even if the value runs on with the music.
  const [entry, setEntry] = useState<{ text: string; state: 'untouched' | 'typed' | 'refused' }>();
  const hasFocus = entry !== undefined;
  const isRefused = entry?.state === 'refused';
  useEffect(() => {
    if (!hasFocus) return input.current?.blur();
    tools.set({ isTyping: true });
    return () => tools.set({ isTyping: false });
  }, [hasFocus, tools]);

  const isTouched = hasFocus && entry.state !== 'untouched';
  const value = isTouched ? parse(entry.text) : undefined;
  const isUnreadable = isTouched && value === undefined;
  const leave = () => {
    setEntry(undefined);
    if (value !== undefined) onSet(value);
    else if (isUnreadable) toast(t.editor.notChanged(label, example));
  };
  const submit = () => (isUnreadable ? setEntry({ ...entry, state: 'refused' }) : leave());
  return (
    <Pressable
      accessible={false}
      tabIndex={-1}
      hitSlop={{ top: space.m, bottom: space.m }}
      onPress={() => input.current?.focus()}
      style={LOOKS[look].figure}
    >
      <Text
        variant="caption"
        aria-live={hasFocus ? 'polite' : 'off'}
        colour={isRefused ? 'danger' : 'muted'}
      >
        {isRefused ? t.editor.tryTyping(example) : caption}
      </Text>
      <TextInput
        ref={input}
        selectTextOnFocus
        aria-label={label}
        aria-invalid={isRefused}
        value={entry?.text ?? text}
        autoCorrect={false}
        keyboardAppearance="dark"
        keyboardType="numbers-and-punctuation"
        selectionColor={colours.accent}
        maxFontSizeMultiplier={1.15}
        // eslint-disable-next-line @typescript-eslint/no-deprecated -- The web lacks submitBehavior.
        blurOnSubmit={false}
        onFocus={() => setEntry({ text, state: 'untouched' })}
        onChangeText={(typed) => setEntry({ text: typed, state: 'typed' })}
        onKeyPress={({ nativeEvent }) => nativeEvent.key === 'Escape' && setEntry(undefined)}
        onSubmitEditing={submit}
        onBlur={leave}
        style={[styles.input, LOOKS[look].input, hasFocus && FOCUSED, isRefused && styles.refused]}
      />
    </Pressable>
  );
}

/** In place of the page's focus ring, which would cross the label and yields only to an inline style. */
const FOCUSED = {
  outlineWidth: 0,
  borderColor: colours.accent,
  backgroundColor: colours.accentWash,
};

const styles = StyleSheet.create({
  input: {
    padding: 0,
    color: colours.text,
    fontVariant: ['tabular-nums'],
    borderBottomWidth: 1,
    borderColor: colours.edge,
  },
  refused: { borderColor: colours.danger },
});

const IN_LINE = { flexDirection: 'row', justifyContent: 'space-between', gap: space.m } as const;

const LOOKS = {
  centred: StyleSheet.create({
    figure: { flex: 1, minHeight: TOUCH_SIZE, alignItems: 'center', justifyContent: 'center' },
    input: { ...typeScale.label, width: 68, textAlign: 'center' },
  }),
  short: StyleSheet.create({
    figure: IN_LINE,
    input: { ...typeScale.label, width: TOUCH_SIZE, textAlign: 'right' },
  }),
  long: StyleSheet.create({
    figure: IN_LINE,
    input: { ...typeScale.label, width: '50%', textAlign: 'right' },
  }),
  large: StyleSheet.create({
    figure: { flex: 1, flexDirection: 'column-reverse' },
    input: { ...typeScale.title, width: 96, borderColor: colours.line },
  }),
};
