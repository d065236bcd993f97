import { observer } from 'mobx-react-lite';
import { setLength, setStart } from '@/core/editor/commands/events';
import { MAX_LENGTH_IN_MS, parseLengthMs } from '@/core/editor/typing';
import { extentOf, lengthOf } from '@/engine/editing/frames';
import { useMessages } from '@/i18n/useMessages';
import { Row } from '@/ui/Stack';
import { clockFigure } from '../names';
import type { CommandProps } from '../useCommands';
import { Stepper } from './Stepper';
import { shared, whileDragged } from './values';

const Start = observer(function Start({ editor, run }: CommandProps) {
  const t = useMessages();
  const startFrame = whileDragged(editor, (clips) => Math.max(0, extentOf(clips).startFrame));
  return (
    <Stepper
      {...clockFigure(editor.frameMs * startFrame, t)}
      editor={editor}
      label={t.editor.start}
      steps={['earlier', 'later']}
      onStep={run}
      onSet={(atMs) => setStart(editor, atMs)}
    />
  );
});

const Length = observer(function Length({ editor, run }: CommandProps) {
  const t = useMessages();
  const frames = whileDragged(editor, (clips) => shared(clips, lengthOf));
  const lengthMs = editor.frameMs * (frames ?? 0);
  const inWords = lengthMs < MAX_LENGTH_IN_MS ? t.common.milliseconds : t.seconds;
  return (
    <Stepper
      editor={editor}
      label={t.editor.length}
      text={frames ? inWords(lengthMs) : t.editor.mixed}
      example={t.common.milliseconds(250)}
      parse={(typed) => parseLengthMs(typed, lengthMs, editor.frameMs)}
      steps={['shorter', 'longer']}
      onStep={run}
      onSet={(typedMs) => setLength(editor, typedMs)}
    />
  );
});

/** When the selected events start and how long they last. The figures follow a drag as it goes. */
export function Timing(props: CommandProps) {
  return (
    <Row gap="xs" wraps>
      <Start {...props} />
      <Length {...props} />
    </Row>
  );
}
