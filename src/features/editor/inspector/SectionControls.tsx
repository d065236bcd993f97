import { observer } from 'mobx-react-lite';
import {
  canSplit,
  joinWithNext,
  moveBoundary,
  setSectionKind,
  splitSection,
} from '@/core/editor/commands/music';
import { playheadFrame, sectionFrames } from '@/core/editor/commands/navigation';
import { SECTION_KINDS } from '@/engine/analysis/analysis';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Disclosure } from '@/ui/Disclosure';
import { SwitchRow } from '@/ui/ListRow';
import { Column, Row } from '@/ui/Stack';
import { clockFigure } from '../names';
import type { EditorProps } from '../useCommands';
import { COMPACT, Choices } from './controls';
import { Stepper } from './Stepper';

export const SectionControls = observer(function SectionControls({
  editor,
  index,
}: EditorProps & { readonly index: number }) {
  const t = useMessages();
  const words = t.editor;
  const { show, tools, frameMs } = editor;
  const all = sectionFrames(editor);
  const { startFrame } = all[index];
  const moveTo = (frame: number) => moveBoundary(editor, index, frame);
  return (
    <Disclosure label={words.correctSection}>
      <Column gap="m">
        <Choices
          label={words.sectionKind}
          choices={SECTION_KINDS}
          chosen={show.music.sections[index].kind}
          nameOf={(kind) => t.music.sectionKinds[kind]}
          onChoose={(kind) => setSectionKind(editor, index, kind)}
        />
        {index > 0 && (
          <Row>
            <Stepper
              {...clockFigure(startFrame * frameMs, t)}
              editor={editor}
              label={words.start}
              steps={['earlier', 'later']}
              onStep={(step) => moveTo(tools.ruling.next(startFrame, step === 'later' ? 1 : -1))}
              onSet={(atMs) => moveTo(Math.round(atMs / frameMs))}
            />
          </Row>
        )}
        <Row gap="xs" wraps>
          <Button
            icon="split"
            label={words.split}
            isDisabled={!canSplit(editor, index)}
            style={COMPACT}
            onPress={() => splitSection(editor, index, playheadFrame(editor))}
          />
          <Button
            icon="join"
            label={words.join}
            isDisabled={index === all.length - 1}
            style={COMPACT}
            onPress={() => joinWithNext(editor, index)}
          />
        </Row>
        <SwitchRow
          label={words.relight}
          hint={words.relightHint}
          isOn={tools.relightsSections}
          onChange={(relightsSections) => tools.set({ relightsSections })}
        />
      </Column>
    </Disclosure>
  );
});
