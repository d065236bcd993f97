import { observer } from 'mobx-react-lite';
import { useDeferredValue } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { useMessages } from '@/i18n/useMessages';
import { colours, space } from '@/ui/theme';
import type { CommandProps } from '../useCommands';
import { EventInspector } from './EventInspector';
import { RangeInspector } from './RangeInspector';
import { RowInspector } from './RowInspector';

export const Inspector = observer(function Inspector(props: CommandProps) {
  const t = useMessages();
  const { clips, range } = props.editor.selection;
  // A new event and its verdict are shown first, since its controls take longer to build than they do.
  const wasIdle = useDeferredValue(clips.length === 0 && !range);
  const ofEvents =
    clips.length > 0 && !wasIdle ? <EventInspector {...props} /> : <RowInspector {...props} />;
  return (
    <ScrollView
      key={range ? 'range' : 'events'} // Each opens at its top.
      role="region"
      aria-label={t.editor.inspector}
      tabIndex={0}
      style={styles.inspector}
      contentContainerStyle={styles.content}
    >
      {range ? <RangeInspector {...props} range={range} /> : ofEvents}
    </ScrollView>
  );
});

const styles = StyleSheet.create({
  inspector: { flex: 1, borderTopWidth: 1, borderColor: colours.line, outlineOffset: -2 },
  content: { gap: space.m, paddingHorizontal: space.l, paddingVertical: space.m },
});
