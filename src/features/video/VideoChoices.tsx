import { router } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { VIDEO_SCOPES } from '@/core/video/videoJob';
import type { VideoSetup } from '@/core/video/videoSetup';
import { carCount } from '@/engine/show/fleet';
import { VIDEO_ASPECTS } from '@/engine/video/format';
import { useMessages } from '@/i18n/useMessages';
import { Group } from '@/ui/Card';
import { ListRow, SwitchRow } from '@/ui/ListRow';
import { Segmented } from '@/ui/Segmented';
import { Hint } from '@/ui/Text';
import { useLayout } from '@/ui/useLayout';
import { showPath } from '../shell/navigation';

export const VideoChoices = observer(function VideoChoices({
  setup,
}: {
  readonly setup: VideoSetup;
}) {
  const t = useMessages();
  const hasRoom = useLayout() !== 'phone';
  const { show, choices } = setup;
  return (
    <>
      <Group title={t.video.format}>
        <Segmented
          label={t.video.format}
          choices={VIDEO_ASPECTS}
          chosen={choices.aspect}
          nameOf={(aspect) => t.video.aspects[aspect]}
          onChoose={(aspect) => setup.choose({ aspect })}
        />
        {hasRoom && <Hint>{t.video.aspectHints[choices.aspect]}</Hint>}
      </Group>
      <Group title={t.video.cars}>
        <Segmented
          label={t.video.cars}
          choices={VIDEO_SCOPES}
          chosen={choices.scope}
          nameOf={(scope) => t.video.scopes[scope]}
          onChoose={(scope) => setup.choose({ scope })}
        />
        {choices.scope === 'fleet' && (
          <ListRow
            icon="fleet"
            label={t.video.arrangeFleet}
            hint={t.fleet.cars(carCount(show.fleet))}
            endIcon="forward"
            onPress={() => router.navigate(showPath(show.id, 'fleet'))}
          />
        )}
      </Group>
      {setup.lengthsMs.length > 1 && (
        <Group title={t.video.length}>
          <Segmented
            label={t.video.length}
            choices={setup.lengthsMs}
            chosen={setup.lengthMs}
            nameOf={(lengthMs) =>
              lengthMs < show.durationMs ? t.seconds(lengthMs) : t.video.wholeSong
            }
            onChoose={(lengthMs) => setup.choose({ lengthMs })}
          />
          {setup.isHighlight && <Hint>{t.video.highlightHint}</Hint>}
          {setup.isMoved && (
            <ListRow
              icon="history"
              label={t.video.backToBestPart}
              onPress={() => setup.choose({ movedToMs: null })}
            />
          )}
        </Group>
      )}
      <SwitchRow
        label={t.video.titleCard}
        hint={t.video.titleCardHint}
        isOn={choices.hasTitleCard}
        onChange={(hasTitleCard) => setup.choose({ hasTitleCard })}
      />
    </>
  );
});
