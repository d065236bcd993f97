import { observer } from 'mobx-react-lite';
import { StyleSheet } from 'react-native';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Card, Group } from '@/ui/Card';
import { SwitchRow } from '@/ui/ListRow';
import { Notice } from '@/ui/Notice';
import { ProgressBar } from '@/ui/ProgressBar';
import { Columns, Page } from '@/ui/Screen';
import { Column } from '@/ui/Stack';
import { Text } from '@/ui/Text';
import { useApp } from '../shell/useApp';
import { useScreenAwake } from '../shell/useScreenAwake';
import { Findings } from '../show/Findings';
import type { ShowProps } from '../show/WithShow';
import { DriveLayout } from './DriveLayout';
import { FreeExports } from './FreeExports';
import { InTheCar } from './InTheCar';
import type { Exporting } from './useExport';

interface WaysProps extends ShowProps {
  readonly onSaveToDrive: (() => void) | undefined;
  readonly onShare: () => void;
}

const Ways = observer(function Ways({ show, onSaveToDrive, onShare }: WaysProps) {
  const words = useMessages().exporting;
  const { exporter, platform } = useApp();
  const handover = platform.shareSheet.canShare ? 'share' : 'download';
  const isDisabled =
    exporter.activity.kind !== 'idle' || show.soundProblem?.kind === 'song_missing';
  return (
    <>
      {onSaveToDrive && (
        <Button
          look="primary"
          icon="export"
          label={words.saveToDrive}
          isDisabled={isDisabled}
          onPress={onSaveToDrive}
        />
      )}
      <Button
        look={onSaveToDrive ? 'secondary' : 'primary'}
        icon={handover}
        label={words[handover]}
        isDisabled={isDisabled}
        onPress={onShare}
      />
    </>
  );
});

/** Cancel is not where either way's button is, so that a double tap does not undo itself. */
const Writing = observer(function Writing() {
  const t = useMessages();
  const { exporter } = useApp();
  const { activity } = exporter;
  useScreenAwake(activity.kind !== 'idle');
  if (activity.kind !== 'writing') return null;
  return (
    <Card style={styles.writing}>
      <Column gap="s" fills>
        <Text variant="strong">{t.exporting.writing}</Text>
        <ProgressBar label={t.exporting.writing} fraction={activity.fraction} />
      </Column>
      <Button label={t.common.cancel} onPress={() => exporter.cancel()} />
    </Card>
  );
});

interface Props extends ShowProps {
  readonly exporting: Exporting;
}

/** Offers the ways to export a show that the car accepts. */
export const ReadyPage = observer(function ReadyPage({ show, exporting }: Props) {
  const t = useMessages();
  const opensFolders = useApp().platform.picker.folder !== undefined;
  const { baseName, usesOwnName, setUsesOwnName, share, saveToDrive } = exporting;
  const { state } = show.take.report;
  return (
    <Page
      width="wide"
      status={<Writing />}
      actions={
        <Ways show={show} onSaveToDrive={opensFolders ? saveToDrive : undefined} onShare={share} />
      }
    >
      <Columns
        first={
          <>
            <Column gap="s">
              <Notice tone={state} title={t.budgets.states[state]}>
                {state === 'ok' ? t.exporting.valid : t.exporting.warned}
              </Notice>
              {show.soundProblem && <Notice tone="warn">{t.problem(show.soundProblem)}</Notice>}
              <Findings show={show} />
              <FreeExports show={show} />
            </Column>
            <Group title={t.exporting.layout}>
              {opensFolders && (
                <Notice icon="export" title={t.exporting.plugInTitle}>
                  {t.exporting.plugIn}
                </Notice>
              )}
              <DriveLayout baseName={baseName} />
              <Card>
                <SwitchRow
                  label={t.exporting.ownName}
                  hint={t.exporting.ownNameHint}
                  isOn={usesOwnName}
                  onChange={setUsesOwnName}
                />
              </Card>
            </Group>
          </>
        }
        second={<InTheCar show={show} />}
      />
    </Page>
  );
});

const styles = StyleSheet.create({ writing: { flexDirection: 'row', alignItems: 'center' } });
