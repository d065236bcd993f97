import { router } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { useDeferredValue, useState } from 'react';
import { StyleSheet } from 'react-native';
import useLatestCallback from 'use-latest-callback';
import { SAMPLE_ID } from '@/core/preview/showSource';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Screen } from '@/ui/Screen';
import { Column, Row } from '@/ui/Stack';
import { colours, space } from '@/ui/theme';
import { useLayout } from '@/ui/useLayout';
import { DropTarget } from '../import/DropTarget';
import { PreviewPane } from '../preview/PreviewScreen';
import { usePageTitle } from '../shell/Header';
import { showPath } from '../shell/navigation';
import { useApp } from '../shell/useApp';
import { useKeys } from '../shell/useKeys';
import { WithShow } from '../show/WithShow';
import { LibraryHeader } from './LibraryHeader';
import { ShowList } from './ShowList';

const openShow = (id: string) => router.navigate(showPath(id));
const newShow = () => router.navigate('/import');

export const LibraryScreen = observer(function LibraryScreen() {
  const t = useMessages();
  const { library } = useApp();
  const layout = useLayout();
  const [query, setQuery] = useState('');
  const [pickedId, setPickedId] = useState('');
  usePageTitle(t.library.title);
  useKeys({ n: newShow }); // Tab reaches the button only after every show.

  const hasPane = layout !== 'phone';
  const hasShows = library.entries.length > 0;
  const isPickedListed = pickedId === SAMPLE_ID || library.entry(pickedId) !== undefined;
  const selectedId = isPickedListed ? pickedId : (library.entries.at(0)?.show.id ?? SAMPLE_ID);
  const previewedId = useDeferredValue<string | null>(selectedId, null); // The list comes up first.
  const pickOrOpen = useLatestCallback((id: string) =>
    id === pickedId ? openShow(id) : setPickedId(id),
  );

  return (
    <Screen>
      <Row fills style={styles.columns}>
        <Column style={styles[layout]}>
          <LibraryHeader query={hasShows ? query : undefined} onSearch={setQuery} />
          <ShowList
            query={hasShows ? query.trim() : ''}
            selectedId={hasPane ? selectedId : undefined}
            onOpen={hasPane ? pickOrOpen : openShow}
          />
          <Button
            look="primary"
            icon="add"
            label={t.library.newShow}
            onPress={newShow}
            style={styles.newShow}
          />
        </Column>
        {hasPane && (
          <Column fills style={styles.pane}>
            {previewedId && <WithShow id={previewedId} view={PreviewPane} />}
          </Column>
        )}
      </Row>
      <DropTarget onBegun={() => router.navigate('/analysis')} />
    </Screen>
  );
});

const styles = StyleSheet.create({
  columns: { alignItems: 'stretch' },
  phone: { flex: 1 },
  tablet: { width: 350 },
  desktop: { width: 410 },
  newShow: { marginHorizontal: space.l, marginVertical: space.m },
  pane: { borderLeftWidth: 1, borderColor: colours.line },
});
