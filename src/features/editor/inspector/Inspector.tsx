import { observer } from 'mobx-react-lite';
import { ScrollView, StyleSheet } from 'react-native';
import { copyToRepeats, repeatsOf } from '@/core/editor/commands/clipboard';
import { sectionKinds, selectedSection, workOnSection } from '@/core/editor/commands/navigation';
import { spanOf, type Frames } from '@/engine/editing/frames';
import { clock } from '@/i18n/format';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { useDialogs } from '@/ui/Dialogs';
import { Icon } from '@/ui/Icon';
import { Row } from '@/ui/Stack';
import { Hint } from '@/ui/Text';
import { colours, space } from '@/ui/theme';
import { frameClock, rowName, trackName } from '../names';
import type { CommandProps, EditorProps } from '../useCommands';
import { COMPACT, Choices, Heading, SelectionHeader } from './controls';
import { EventInspector } from './EventInspector';
import { PatternPicker } from './PatternPicker';
import { SectionControls } from './SectionControls';
import { shared } from './values';

const CopyToRepeats = observer(function CopyToRepeats({
  editor,
  index,
}: EditorProps & { readonly index: number }) {
  const words = useMessages().editor;
  const { toast } = useDialogs();
  const starts = repeatsOf(editor, index).map(({ startFrame }) =>
    clock(startFrame * editor.frameMs),
  );
  if (starts.length === 0) return null;
  return (
    <Button
      icon="duplicate"
      label={words.copyToRepeats(starts.length)}
      style={COMPACT}
      onPress={() => copyToRepeats(editor, index) && toast(words.copiedTo(starts.join(', ')))}
    />
  );
});

const RangeInspector = observer(function RangeInspector({
  editor,
  run,
  range,
}: CommandProps & { readonly range: Frames }) {
  const t = useMessages();
  const index = selectedSection(editor);
  const { startMs, endMs } = spanOf(range, editor.frameMs);
  const kind = index === undefined ? undefined : editor.show.music.sections[index].kind;
  return (
    <>
      <SelectionHeader
        editor={editor}
        run={run}
        title={kind ? t.music.sectionKinds[kind] : t.editor.range}
        detail={`${frameClock(startMs, t)} – ${frameClock(endMs, t)}`}
      />
      <Button
        icon="reroll"
        label={t.editor.commands.reroll}
        style={COMPACT}
        onPress={() => run('reroll')}
      />
      {index !== undefined && <CopyToRepeats editor={editor} index={index} />}
      {index !== undefined && <SectionControls editor={editor} index={index} />}
      <PatternPicker editor={editor} />
    </>
  );
});

const HINTS = [
  ['section', 'song'],
  ['event', 'select'],
  ['add', 'add'],
] as const;

/** With no event or range selected: what can be done with the rows in hand, and how to begin. */
const RowInspector = observer(function RowInspector({ editor, run }: CommandProps) {
  const t = useMessages();
  const { tracks } = editor.selection;
  const hasRows = tracks.length > 0;
  const title = hasRows
    ? (shared(tracks, (track) => trackName(track, t)) ??
      shared(tracks, (track) => rowName(track, t)) ??
      t.editor.rows(tracks.length))
    : t.editor.nothingSelected;
  const offers = [
    hasRows && (['add', 'add'] as const),
    editor.tools.clipboard !== null && (['paste', 'paste'] as const),
    hasRows && (['selectAll', 'marquee'] as const),
  ].filter((offer) => offer !== false);
  return (
    <>
      <Heading title={title} />
      {offers.map(([command, icon]) => (
        <Button
          key={command}
          icon={icon}
          label={t.editor.commands[command]}
          style={COMPACT}
          onPress={() => run(command)}
        />
      ))}
      <Choices
        label={t.editor.workOn}
        choices={sectionKinds(editor)}
        chosen={undefined}
        nameOf={(kind) => t.music.sectionKinds[kind]}
        onChoose={(kind) => workOnSection(editor, kind)}
      />
      {HINTS.map(([hint, icon]) => (
        <Row key={hint} gap="m" style={styles.hint}>
          <Icon name={icon} colour="muted" />
          <Hint>{t.editor.hints[hint]}</Hint>
        </Row>
      ))}
    </>
  );
});

export const Inspector = observer(function Inspector(props: CommandProps) {
  const t = useMessages();
  const { clips, range } = props.editor.selection;
  const ofEvents = clips.length > 0 ? <EventInspector {...props} /> : <RowInspector {...props} />;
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
  hint: { alignItems: 'flex-start' },
});
