import { action, observable, type IObservableArray } from 'mobx';
import { observer } from 'mobx-react-lite';
import { createContext, use, useEffect, useId, useMemo, useState, type ReactNode } from 'react';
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
  /** Asks before something is lost. `label` is the answer that goes ahead. */
  readonly confirmLoss: (words: Record<'title' | 'message' | 'label', string>) => Promise<boolean>;
  /** Confirms in passing that something worked. */
  readonly toast: (message: string) => void;
}

type OpenQuestion = Question<unknown> & {
  readonly askerId: string;
  readonly settle: (answer: never) => void;
};

interface Host extends Pick<Dialogs, 'toast'> {
  readonly open: (question: OpenQuestion) => void;
  readonly withdrawChoices: (askerId: string) => void;
}

const TOAST_MS = 4_000;
const DialogsContext = createContext<Host | null>(null);

/** A browser's Back leaves a screen from under its question, which then counts as backed out of. */
export function useDialogs(): Dialogs {
  const host = use(DialogsContext);
  if (!host) throw new Error('useDialogs needs a DialogsProvider above it');
  const askerId = useId();
  useEffect(() => () => host.withdrawChoices(askerId), [host, askerId]);
  return useMemo(() => {
    const ask: Dialogs['ask'] = (asked) =>
      new Promise((settle) => host.open({ ...asked, askerId, settle }));
    return {
      ask,
      confirmLoss: async ({ label, ...words }) =>
        (await ask({ ...words, answers: [{ value: true, label, look: 'danger' }] })) ?? false,
      toast: host.toast,
    };
  }, [host, askerId]);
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

const close = action(
  (questions: IObservableArray<OpenQuestion>, question: OpenQuestion, answer?: unknown) => {
    questions.remove(question);
    question.settle(answer as never);
  },
);

export const DialogsProvider = observer(function DialogsProvider({
  children,
}: {
  readonly children: ReactNode;
}) {
  const t = useMessages();
  const [questions] = useState(() => observable.array<OpenQuestion>([], { deep: false }));
  const [message, toast] = useState<string | null>(null);
  const host = useMemo<Host>(
    () => ({
      open: action((question) => void questions.push(question)),
      withdrawChoices(askerId) {
        for (const question of questions.filter((open) => open.answers && open.askerId === askerId))
          close(questions, question);
      },
      toast,
    }),
    [questions],
  );

  const question = questions.at(0);
  const answer = (value?: unknown) => question && close(questions, question, value);
  return (
    <DialogsContext value={host}>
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
});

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
