import { observer } from 'mobx-react-lite';
import { changeEach } from '@/core/editor/commands/events';
import type { CarBody, LampProfile } from '@/engine/cars/profiles';
import { shapeOf, withFades } from '@/engine/editing/lampShape';
import { takesFades } from '@/engine/editing/tracks';
import { FADE_TIMES_MS } from '@/engine/show/commands';
import type { Messages } from '@/i18n/languages';
import { useMessages } from '@/i18n/useMessages';
import { Hint } from '@/ui/Text';
import { rowName } from '../names';
import type { EditorProps } from '../useCommands';
import { Choices } from './controls';
import { shared } from './values';

const FADES = [0, ...FADE_TIMES_MS] as const;

function remarksOn(lamp: LampProfile, { lamps }: CarBody, t: Messages): string[] {
  const joined = lamps.filter(({ drivenBy }) => drivenBy[0] === lamp.drivenBy[0]);
  return [
    lamp.kind === 'snap' && t.editor.snapsOnly,
    lamp.alwaysRamps && t.editor.alwaysFades,
    (lamp.rampTimeFrom ?? lamp.id) !== lamp.id && t.editor.sharesFade,
    joined.length > 1 && t.editor.joinedLamps(joined.map(t.parts.fitted)),
  ].filter((remark) => typeof remark === 'string');
}

/** Fade times, for those of the selected lamps that have them. */
export const LampControls = observer(function LampControls({ editor }: EditorProps) {
  const t = useMessages();
  const { selection, draft, show } = editor;
  const fading = selection.clips.filter(({ track }) => takesFades(track));
  const [track] = selection.tracks;
  const isOneRow = shared(selection.tracks, (each) => rowName(each, t)) !== undefined;
  const remarks = track.kind === 'lamp' && isOneRow ? remarksOn(track.part, show.body, t) : [];
  const choices = (fade: 'fadeInMs' | 'fadeOutMs', label: string) => (
    <Choices
      label={label}
      choices={FADES}
      chosen={shared(fading, (clip) => shapeOf(clip)[fade])}
      nameOf={t.editor.fade}
      onChoose={(fadeMs) =>
        changeEach(editor, (clip) =>
          takesFades(clip.track) ? withFades(draft.timeline, clip, { [fade]: fadeMs }) : clip,
        )
      }
    />
  );
  return (
    <>
      {fading.length > 0 && choices('fadeInMs', t.editor.turnsOn)}
      {fading.length > 0 && choices('fadeOutMs', t.editor.turnsOff)}
      {remarks.length > 0 && <Hint>{remarks.join(' ')}</Hint>}
    </>
  );
});
