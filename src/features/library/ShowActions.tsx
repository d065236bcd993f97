import { useState } from 'react';
import { tidyTitle, type Show } from '@/core/library/show';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { ListRow } from '@/ui/ListRow';
import { Sheet } from '@/ui/Sheet';
import { Column } from '@/ui/Stack';
import { Text } from '@/ui/Text';
import { TitleField } from '../setup/TitleField';
import { useApp } from '../shell/useApp';
import { useAttempt } from '../shell/useAttempt';
import { KeptEditsList } from '../sync/KeptEditsList';

function RenameForm({
  title,
  onSave,
}: {
  readonly title: string;
  readonly onSave: (title: string) => void;
}) {
  const t = useMessages();
  const [typed, setTyped] = useState(title);
  const isBlank = !tidyTitle(typed);
  const save = () => {
    if (!isBlank) onSave(typed);
  };
  return (
    <>
      <TitleField
        autoFocus
        selectTextOnFocus
        value={typed}
        onChangeText={setTyped}
        onSubmitEditing={save}
      />
      <Button look="primary" label={t.common.save} isDisabled={isBlank} onPress={save} />
    </>
  );
}

interface Props {
  readonly show: Show;
  readonly onClose: () => void;
  /** A renamed show or a copy is now the latest. */
  readonly onEdited: () => void;
}

export function ShowActions({ show, onClose, onEdited }: Props) {
  const t = useMessages();
  const attempt = useAttempt();
  const { library, sync } = useApp();
  const [step, setStep] = useState<'menu' | 'rename' | 'recover' | 'delete'>('menu');
  const finish = (work: Promise<void>) => {
    onClose();
    attempt(work);
  };
  const titles = {
    menu: show.title,
    rename: t.library.rename,
    recover: t.sync.kept.title,
    delete: t.library.deleteTitle(show.title),
  };
  return (
    <Sheet title={titles[step]} onClose={onClose}>
      {step === 'menu' && (
        <Column gap="xs">
          {library.keptEdits.has(show.id) && (
            <ListRow
              icon="history"
              colour="accent"
              label={t.sync.kept.title}
              onPress={() => setStep('recover')}
            />
          )}
          <ListRow icon="rename" label={t.library.rename} onPress={() => setStep('rename')} />
          <ListRow
            icon="duplicate"
            label={t.library.duplicate}
            onPress={() => finish(library.duplicate(show.id).then(onEdited))}
          />
          <ListRow
            icon="delete"
            colour="danger"
            label={t.library.delete}
            onPress={() => setStep('delete')}
          />
        </Column>
      )}
      {step === 'rename' && (
        <RenameForm
          title={show.title}
          onSave={(title) => finish(library.rename(show.id, title).then(onEdited))}
        />
      )}
      {step === 'recover' && <KeptEditsList showId={show.id} onDone={onClose} />}
      {step === 'delete' && (
        <>
          <Text colour="muted">{t.library.deleteMessage}</Text>
          {sync.choice.isOn && <Text>{t.sync.deletesEverywhere}</Text>}
          <Column gap="s">
            <Button
              look="danger"
              label={t.library.delete}
              onPress={() => finish(library.remove(show.id))}
            />
            <Button look="quiet" label={t.common.cancel} onPress={onClose} />
          </Column>
        </>
      )}
    </Sheet>
  );
}
