import { useEffect, useRef, useState } from 'react';
import { StyleSheet, TextInput, View } from 'react-native';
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
  const { layout, line, type } = LOOKS[look];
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
    <View style={layout}>
      <Text
        variant="caption"
        aria-live={hasFocus ? 'polite' : 'off'}
        colour={isRefused ? 'danger' : 'muted'}
      >
        {isRefused ? t.editor.tryTyping(example) : caption}
      </Text>
      <View style={[styles.line, line, hasFocus && styles.focused, isRefused && styles.refused]}>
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
          // The line marks the focus. The page's own ring yields only to an inline style.
          style={[styles.input, type, { outlineWidth: 0 }]}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { justifyContent: 'center', borderBottomWidth: 1, borderColor: colours.edge },
  focused: { borderColor: colours.accent, backgroundColor: colours.accentWash },
  refused: { borderColor: colours.danger },
  // It reaches beyond its line, to be high enough for a finger.
  input: {
    height: TOUCH_SIZE,
    flexShrink: 0,
    padding: 0,
    color: colours.text,
    fontVariant: ['tabular-nums'],
  },
});

const LOW = typeScale.label.lineHeight + 1;
const BESIDE = { flexDirection: 'row', justifyContent: 'space-between', gap: space.m } as const;

const LOOKS = {
  centred: StyleSheet.create({
    layout: { flex: 1, alignItems: 'center' },
    line: { width: 68, height: LOW },
    type: { ...typeScale.label, textAlign: 'center' },
  }),
  short: StyleSheet.create({
    layout: BESIDE,
    line: { width: TOUCH_SIZE, height: LOW },
    type: { ...typeScale.label, textAlign: 'right' },
  }),
  long: StyleSheet.create({
    layout: BESIDE,
    line: { width: '50%', height: LOW },
    type: { ...typeScale.label, textAlign: 'right' },
  }),
  large: StyleSheet.create({
    layout: { flex: 1, flexDirection: 'column-reverse' },
    line: { width: 108, height: typeScale.title.lineHeight, borderColor: colours.line },
    type: typeScale.title,
  }),
};
