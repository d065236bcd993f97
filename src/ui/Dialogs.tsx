import { createContext, use, useEffect, useMemo, useState, type ReactNode } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useMessages } from '@/i18n/useMessages';
import { Button, type ButtonProps } from './Button';
import { Sheet } from './Sheet';
import { Column } from './Stack';
import { Text } from './Text';
import { TITLE_BAR_HEIGHT, colours, radius, space } from './theme';

interface Question<Answer> {
  readonly title: string;
  readonly message: string;
  /** With none, the dialog only informs. */
  readonly answers?: readonly {
    readonly value: Answer;
    readonly label: string;
    readonly look?: ButtonProps['look'];
  }[];
}

interface Dialogs {
  /** Gives undefined when the user backs out. */
  readonly ask: <const Answer>(question: Question<Answer>) => Promise<Answer | undefined>;
  /** Confirms in passing that something worked. */
  readonly toast: (message: string) => void;
}

type OpenQuestion = Question<unknown> & { readonly settle: (answer: never) => void };

const TOAST_MS = 4_000;
const DialogsContext = createContext<Dialogs | null>(null);

export function useDialogs(): Dialogs {
  const dialogs = use(DialogsContext);
  if (!dialogs) throw new Error('useDialogs needs a DialogsProvider above it');
  return dialogs;
}

function Toast({
  message,
  onDone,
}: {
  readonly message: string;
  readonly onDone: (cleared: null) => void;
}) {
  const insets = useSafeAreaInsets();
  useEffect(() => {
    AccessibilityInfo.announceForAccessibility(message);
    const timer = setTimeout(() => onDone(null), TOAST_MS);
    return () => clearTimeout(timer);
  }, [message, onDone]);
  return (
    <View role="status" style={[styles.toast, { top: insets.top + TITLE_BAR_HEIGHT }]}>
      <Text variant="label" isCentred>
        {message}
      </Text>
    </View>
  );
}

export function DialogsProvider({ children }: { readonly children: ReactNode }) {
  const t = useMessages();
  const [questions, setQuestions] = useState<readonly OpenQuestion[]>([]);
  const [message, toast] = useState<string | null>(null);
  const dialogs = useMemo<Dialogs>(
    () => ({
      ask: (asked) =>
        new Promise((settle) => setQuestions((open) => [...open, { ...asked, settle }])),
      toast,
    }),
    [],
  );

  const question = questions.at(0);
  const answer = (value?: unknown) => {
    setQuestions((open) => open.filter((other) => other !== question));
    question?.settle(value as never);
  };
  return (
    <DialogsContext value={dialogs}>
      {children}
      {message && <Toast message={message} onDone={toast} />}
      {question && (
        <Sheet title={question.title} onClose={() => answer()}>
          <Text colour="muted">{question.message}</Text>
          <Column gap="s">
            {question.answers?.map(({ value, label, look }) => (
              <Button key={label} label={label} look={look} onPress={() => answer(value)} />
            ))}
            <Button
              label={question.answers ? t.common.cancel : t.common.ok}
              look={question.answers ? 'quiet' : 'secondary'}
              onPress={answer}
            />
          </Column>
        </Sheet>
      )}
    </DialogsContext>
  );
}

const styles = StyleSheet.create({
  toast: {
    position: 'absolute',
    alignSelf: 'center',
    maxWidth: '90%',
    paddingHorizontal: space.l,
    paddingVertical: space.m,
    borderRadius: radius.l,
    borderWidth: 1,
    borderColor: colours.edge,
    backgroundColor: colours.raised,
    pointerEvents: 'none',
  },
});
