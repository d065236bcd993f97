import { observer } from 'mobx-react-lite';
import { useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { findingsOf, fix, goToMark, type Finding } from '@/core/editor/commands/verdict';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Icon } from '@/ui/Icon';
import { toneOf } from '@/ui/Notice';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { TOUCH_SIZE, colours, space } from '@/ui/theme';
import { Touchable } from '@/ui/Touchable';
import { Budgets } from '../show/Budgets';
import type { EditorProps } from './useCommands';

function FindingRow({ editor, violation, mark }: EditorProps & Finding) {
  const sentence = (
    <Text variant="caption" style={styles.fills}>
      {useMessages().violation(violation, editor.show.body)}
    </Text>
  );
  if (!mark) return <Row>{sentence}</Row>;
  return (
    <Touchable onPress={() => goToMark(editor, mark)} style={styles.row}>
      {sentence}
      <Icon name="forward" colour={toneOf(mark.level).ink} />
    </Touchable>
  );
}

/** The validator's verdict with its first finding. It opens to all of them, and the budgets. */
export const Verdict = observer(function Verdict({ editor }: EditorProps) {
  const t = useMessages();
  const [isOpen, setIsOpen] = useState(false);
  const { state } = editor.show.take.report;
  const { icon, ink, ground } = toneOf(state);
  const findings = findingsOf(editor);
  const shown = isOpen ? findings : findings.slice(0, 1);
  return (
    <Column style={[styles.verdict, { backgroundColor: colours[ground] }]}>
      <Row gap="s" style={styles.bar}>
        <Touchable
          aria-expanded={isOpen}
          onPress={() => setIsOpen(!isOpen)}
          style={[styles.row, styles.fills]}
        >
          <Icon name={icon} colour={ink} />
          <Column fills aria-live="polite">
            <Text variant="label" colour={ink}>
              {t.budgets.states[state]}
            </Text>
            <Hint>{state === 'ok' ? t.budgets.title : t.editor.findings(findings.length)}</Hint>
          </Column>
          <Icon name={isOpen ? 'down' : 'up'} colour="muted" />
        </Touchable>
        {state !== 'ok' && (
          <Button label={t.editor.fix} style={styles.fix} onPress={() => fix(editor)} />
        )}
      </Row>
      {(isOpen || shown.length > 0) && (
        <ScrollView tabIndex={0} style={styles.details} contentContainerStyle={styles.content}>
          {shown.map((finding, index) => (
            <FindingRow key={index} editor={editor} {...finding} />
          ))}
          {isOpen && <Budgets show={editor.show} />}
        </ScrollView>
      )}
    </Column>
  );
});

const styles = StyleSheet.create({
  verdict: { maxHeight: '65%', borderTopWidth: 1, borderColor: colours.line },
  bar: { paddingHorizontal: space.l, paddingVertical: space.xs },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.s },
  fills: { flex: 1 },
  fix: { minHeight: TOUCH_SIZE, borderWidth: 1, borderColor: colours.edge },
  details: { flexGrow: 0 },
  content: { gap: space.s, paddingHorizontal: space.l, paddingBottom: space.m },
});
