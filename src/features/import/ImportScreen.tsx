import { router } from 'expo-router';
import { Platform, StyleSheet, View } from 'react-native';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Emblem } from '@/ui/Emblem';
import { Message } from '@/ui/Message';
import { Notice } from '@/ui/Notice';
import { Page, Screen } from '@/ui/Screen';
import { Column } from '@/ui/Stack';
import { colours, radius, space } from '@/ui/theme';
import { useLayout } from '@/ui/useLayout';
import { Header } from '../shell/Header';
import { toAnalysis } from '../shell/navigation';
import { DropTarget } from './DropTarget';
import { useChooseSong } from './useChooseSong';

export function ImportScreen() {
  const t = useMessages();
  const isPhone = useLayout() === 'phone';
  const takesDrops = Platform.OS === 'web' && !isPhone;
  const chooseSong = useChooseSong({ onBegun: toAnalysis });
  const actions = (
    <>
      <Button look="primary" icon="song" label={t.importing.choose} onPress={chooseSong} />
      <Button
        look="quiet"
        label={t.importing.openExisting}
        onPress={() => router.replace('/open')}
      />
    </>
  );
  return (
    <Screen>
      <Header title={t.importing.title} />
      <Page width="wide" actions={isPhone && actions}>
        <View style={[styles.well, takesDrops && styles.dropWell]}>
          <Message
            picture={<Emblem />}
            title={takesDrops ? t.importing.headingWithDrop : t.importing.heading}
            detail={t.importing.formats}
          >
            {!isPhone && (
              <Column gap="s" style={styles.actions}>
                {actions}
              </Column>
            )}
          </Message>
        </View>
        <Notice title={t.importing.streamingTitle}>{t.importing.streaming}</Notice>
      </Page>
      <DropTarget onBegun={toAnalysis} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  actions: { marginTop: space.m, minWidth: 260 },
  well: { flexGrow: 1 },
  dropWell: {
    borderRadius: radius.l,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: colours.edge,
  },
});
