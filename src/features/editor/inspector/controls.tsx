import { observer } from 'mobx-react-lite';
import { StyleSheet } from 'react-native';
import { removeEvents } from '@/core/editor/commands/events';
import { useMessages } from '@/i18n/useMessages';
import { IconButton, ToolButton } from '@/ui/Button';
import { Segmented, type SegmentedProps } from '@/ui/Segmented';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { TOUCH_SIZE, space } from '@/ui/theme';
import type { CommandProps } from '../useCommands';

interface HeadingProps {
  readonly title: string;
  readonly detail?: string;
}

export function Heading({ title, detail }: HeadingProps) {
  return (
    <Column aria-live="polite">
      <Text role="heading" aria-level={2} variant="title">
        {title}
      </Text>
      {detail && <Hint>{detail}</Hint>}
    </Column>
  );
}

export function Choices<Choice extends string | number>(props: SegmentedProps<Choice>) {
  return (
    <Column gap="xs">
      <Hint>{props.label}</Hint>
      <Segmented wraps {...props} />
    </Column>
  );
}

const ACTIONS = [
  ['copy', 'duplicate'],
  ['paste', 'paste'],
  ['repeat', 'repeat'],
  ['mirror', 'mirror'],
  ['swapSides', 'swap'],
] as const;

/** Names a selection, and offers what can be done to any. */
export const SelectionHeader = observer(function SelectionHeader({
  editor,
  run,
  ...heading
}: CommandProps & HeadingProps) {
  const { commands } = useMessages().editor;
  return (
    <Column gap="xs">
      <Row gap="s">
        <Column fills>
          <Heading {...heading} />
        </Column>
        <IconButton icon="delete" label={commands.remove} onPress={() => removeEvents(editor)} />
      </Row>
      <Row wraps style={styles.actions}>
        {ACTIONS.map(([command, icon]) => (
          <ToolButton
            key={command}
            icon={icon}
            label={commands[command]}
            isDisabled={command === 'paste' && !editor.tools.clipboard}
            onPress={() => run(command)}
          />
        ))}
      </Row>
    </Column>
  );
});

/** For the inspector's buttons, which are lower than a screen's main ones. */
export const COMPACT = { minHeight: TOUCH_SIZE, flexGrow: 1 } as const;

const styles = StyleSheet.create({
  actions: { marginHorizontal: -space.s },
});
