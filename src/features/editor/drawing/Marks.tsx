import { observer } from 'mobx-react-lite';
import { findingsOf, type Mark } from '@/core/editor/commands/verdict';
import type { Outline } from '@/core/editor/gestures/drags';
import type { Lane } from '@/core/editor/rows';
import type { Viewport } from '@/core/editor/viewport';
import { range } from '@/engine/math/numbers';
import { Path } from '@/platform/editor/shapes';
import { colours } from '@/ui/theme';
import type { EditorProps } from '../useCommands';
import { xWithin } from './boxes';
import { INKS, LEVEL_INKS } from './inks';
import { Label } from './Label';
import { box } from './paths';

interface WashProps extends Outline {
  readonly viewport: Viewport;
  readonly colour?: string;
  readonly opacity?: number;
}

/** A tinted box over some frames, and over all rows unless its depths say otherwise. */
export const Wash = observer(function Wash(props: WashProps) {
  const { viewport, startFrame, endFrame, colour = INKS.selected, opacity = 0.07 } = props;
  const [top, bottom] = props.depths ?? [-2, viewport.contentHeight + viewport.height];
  return (
    <Path
      d={box(xWithin(viewport, startFrame), top, xWithin(viewport, endFrame), bottom)}
      stroke={colour}
      fill={colour}
      fillOpacity={opacity}
    />
  );
});

const FLAG_SIZE = 14;
const HATCH_PITCH = 10;

/** A tint alone would be lost on a red or an amber lamp. */
function hatching(left: number, right: number, { top, height }: Lane): string {
  return range(Math.floor((right - left) / HATCH_PITCH))
    .map((line) => `M${left + line * HATCH_PITCH} ${top + height - 1}l${HATCH_PITCH} ${2 - height}`)
    .join('');
}

const Flag = observer(function Flag({
  editor: { viewport },
  mark,
}: EditorProps & { readonly mark: Mark }) {
  const lane = viewport.lanes.find(({ track }) => track === mark.track);
  const x = Math.max(0, viewport.xOf(mark.startFrame) - FLAG_SIZE);
  const top = lane?.top ?? viewport.top;
  const colour = LEVEL_INKS[mark.level];
  if (mark.endFrame < viewport.startFrame || mark.startFrame > viewport.endFrame) return null;
  return (
    <>
      <Wash
        {...mark}
        viewport={viewport}
        depths={lane && [lane.top + 0.5, lane.top + lane.height - 0.5]}
        colour={colour}
        opacity={lane ? 0.45 : 0.12}
      />
      {lane && (
        <Path
          d={hatching(xWithin(viewport, mark.startFrame), xWithin(viewport, mark.endFrame), lane)}
          stroke={colours.night}
          strokeWidth={2}
          strokeOpacity={0.6}
        />
      )}
      <Path d={box(x, top, x + FLAG_SIZE, top + FLAG_SIZE)} fill={colour} />
      <Label left={x + 5} baseline={top + 11} colour="night">
        !
      </Label>
    </>
  );
});

export const Violations = observer(function Violations({ editor }: EditorProps) {
  return findingsOf(editor).map(
    ({ mark }, index) => mark && <Flag key={index} editor={editor} mark={mark} />,
  );
});
