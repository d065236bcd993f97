import { observer } from 'mobx-react-lite';
import { changeEach } from '@/core/editor/commands/events';
import type { ClosureProfile } from '@/engine/cars/profiles';
import { actionOf, actionsOf, travelMs, withAction } from '@/engine/editing/closures';
import { useMessages } from '@/i18n/useMessages';
import { Hint } from '@/ui/Text';
import type { EditorProps } from '../useCommands';
import { Choices } from './controls';
import { shared } from './values';

/** For commands to one kind of moving part, of which `part` is the first selected. */
export const ClosureControls = observer(function ClosureControls({
  editor,
  part,
}: EditorProps & { readonly part: ClosureProfile }) {
  const words = useMessages().editor;
  const { selection, draft, show } = editor;
  const chosen = shared(selection.clips, actionOf);
  const travel = chosen ? travelMs(part, chosen) : 0;
  const budget = show.take.report.budgets.closures.find(({ channelId }) => channelId === part.id);
  return (
    <>
      <Choices
        label={words.action}
        choices={actionsOf(part)}
        chosen={chosen}
        nameOf={(action) => words.actions[part.group][action]}
        onChoose={(action) =>
          changeEach(editor, (clip) => withAction(draft.timeline, clip, action))
        }
      />
      <Hint>
        {travel > 0 && `${words.travel(travel)} `}
        {words.commandsUsed(budget?.count ?? 0, part.maxCommands)}
      </Hint>
    </>
  );
});
