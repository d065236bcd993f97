import { observer } from 'mobx-react-lite';
import { copyToRepeats, repeatsOf } from '@/core/editor/commands/clipboard';
import { selectedSection } from '@/core/editor/commands/navigation';
import { spanOf, type Frames } from '@/engine/editing/frames';
import { clock } from '@/i18n/format';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { useDialogs } from '@/ui/Dialogs';
import { frameClock } from '../names';
import type { CommandProps, EditorProps } from '../useCommands';
import { COMPACT, SelectionHeader } from './controls';
import { PatternPicker } from './PatternPicker';
import { SectionControls } from './SectionControls';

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

/** For a section, or any other stretch of the whole show. */
export const RangeInspector = observer(function RangeInspector({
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
