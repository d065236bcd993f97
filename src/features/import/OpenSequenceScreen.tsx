import { useState } from 'react';
import { readSequence } from '@/core/export/sequenceFile';
import type { PickedFile } from '@/core/ports/files';
import { timelineDurationMs, type Timeline } from '@/engine/show/timeline';
import { clock } from '@/i18n/format';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { Emblem } from '@/ui/Emblem';
import { ListRow } from '@/ui/ListRow';
import { Message } from '@/ui/Message';
import { Page, Screen } from '@/ui/Screen';
import { Header } from '../shell/Header';
import { toAnalysis } from '../shell/navigation';
import { useApp } from '../shell/useApp';
import { useSingleAttempt } from '../shell/useAttempt';
import { dotted } from '../show/names';
import { DropTarget } from './DropTarget';
import { useChooseSong } from './useChooseSong';

export function OpenSequenceScreen() {
  const words = useMessages().importing;
  const { picker } = useApp().platform;
  const { isBusy, run } = useSingleAttempt();
  const [chosen, setChosen] = useState<{ name: string; sequence: Timeline }>();
  const purpose = { sequence: chosen?.sequence, onBegun: toAnalysis };
  const chooseSong = useChooseSong(purpose);
  const takeSequence = async (file: PickedFile) => {
    const sequence = await readSequence(file).finally(() => file.release());
    setChosen({ name: file.name, sequence });
  };
  const chooseSequence = () =>
    run(async () => {
      const file = await picker.file('sequence');
      if (file) await takeSequence(file);
    });

  const next = chosen
    ? ({ icon: 'song', label: words.chooseItsSong, onPress: chooseSong } as const)
    : ({ icon: 'sequence', label: words.chooseSequence, onPress: chooseSequence } as const);
  return (
    <Screen>
      <Header title={words.openExisting} />
      <Page actions={<Button look="primary" isBusy={isBusy} {...next} />}>
        <Message
          picture={<Emblem lit={chosen ? 1 : 0.5} />}
          title={next.label}
          detail={words.existingDetail}
        />
        <Card>
          <ListRow
            icon="sequence"
            colour={chosen && 'good'}
            label={words.sequenceFile}
            hint={
              chosen
                ? dotted(chosen.name, clock(timelineDurationMs(chosen.sequence)))
                : words.notChosen
            }
            endIcon={chosen ? 'check' : 'forward'}
            onPress={chooseSequence}
          />
          <ListRow
            icon="song"
            label={words.songFile}
            hint={words.notChosen}
            endIcon="forward"
            isDisabled={!chosen}
            onPress={chooseSong}
          />
        </Card>
      </Page>
      <DropTarget {...purpose} onSequenceAlone={takeSequence} />
    </Screen>
  );
}
