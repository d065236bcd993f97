import { Redirect } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { useEffect } from 'react';
import { StyleSheet } from 'react-native';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Emblem } from '@/ui/Emblem';
import { Message } from '@/ui/Message';
import { Notice } from '@/ui/Notice';
import { Page, Screen } from '@/ui/Screen';
import { Column } from '@/ui/Stack';
import { DropTarget } from '../import/DropTarget';
import { useChooseSong } from '../import/useChooseSong';
import { Header } from '../shell/Header';
import { useApp } from '../shell/useApp';
import { Listening } from './Listening';

export const AnalysisScreen = observer(function AnalysisScreen() {
  const t = useMessages();
  const { newShow } = useApp();
  const { state } = newShow;
  const sequence = 'sequence' in state ? state.sequence : undefined; // It stays for the next song.
  const chooseSong = useChooseSong({ sequence });
  // Leaving by any way but forward cancels.
  useEffect(
    () => () => {
      if (newShow.state.kind !== 'ready') void newShow.abandon();
    },
    [newShow],
  );

  if (state.kind === 'idle') return <Redirect href="/import" />;
  if (state.kind === 'ready') return <Redirect href="/setup" />;
  return (
    <Screen>
      <Header title={t.analysis.title} />
      {state.kind === 'analysing' ? (
        <Page actions={<Button label={t.common.cancel} onPress={() => void newShow.abandon()} />}>
          <Listening {...state} />
        </Page>
      ) : (
        <Page
          actions={
            <Button
              look="primary"
              icon="song"
              label={t.importing.chooseAnother}
              onPress={chooseSong}
            />
          }
        >
          <Message picture={<Emblem lit={0} />} title={t.common.failed} detail={state.fileName}>
            <Column style={styles.stretched}>
              <Notice tone="fail">{t.problem(state.problem)}</Notice>
            </Column>
          </Message>
        </Page>
      )}
      <DropTarget sequence={sequence} />
    </Screen>
  );
});

const styles = StyleSheet.create({ stretched: { alignSelf: 'stretch' } });
