import { computed } from 'mobx';
import { observer } from 'mobx-react-lite';
import { useEffect, useMemo, useRef, useState } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import type { LibraryEntry } from '@/core/library/library';
import { searchEntries } from '@/core/library/search';
import type { Show } from '@/core/library/show';
import { takeFields } from '@/core/library/take';
import { SAMPLE_ID, SAMPLE_TITLE } from '@/core/preview/showSource';
import { MS_PER_MINUTE } from '@/engine/math/time';
import { useMessages } from '@/i18n/useMessages';
import { Emblem } from '@/ui/Emblem';
import { Message } from '@/ui/Message';
import { space } from '@/ui/theme';
import { useApp } from '../shell/useApp';
import { dotted } from '../show/names';
import { EditsOfDeletedShows } from '../sync/RecoverEdits';
import { SyncStopped } from '../sync/SyncStopped';
import { ShowActions } from './ShowActions';
import { ShowCard } from './ShowCard';

interface Selection {
  readonly selectedId?: string;
  readonly onOpen: (id: string) => void;
}

const SampleCard = observer(function SampleCard({ selectedId, onOpen }: Selection) {
  const t = useMessages();
  const { take } = useApp().viewer.sample;
  const show = useMemo(() => ({ ...takeFields(take), title: SAMPLE_TITLE }), [take]);
  return (
    <ShowCard
      show={show}
      songName={t.library.sampleSong}
      tag={t.library.sample}
      isSelected={selectedId === SAMPLE_ID}
      onOpen={() => onOpen(SAMPLE_ID)}
    />
  );
});

interface StoredCardProps extends LibraryEntry {
  readonly editedAgo: string;
  readonly isSelected: boolean;
  readonly onOpen: (id: string) => void;
  readonly onActions: (show: Show) => void;
}

/** Drawn again only when its own show changes, as hundreds of others may be arriving. */
const StoredCard = observer(function StoredCard({
  show,
  song,
  editedAgo,
  isSelected,
  onOpen,
  onActions,
}: StoredCardProps) {
  const t = useMessages();
  const { library } = useApp();
  const hasKeptEdits = computed(() => library.keptEdits.has(show.id)).get();
  const isSongMissing = !library.shelf.songFiles.has(song);
  return (
    <ShowCard
      show={show}
      songName={song.artist ? dotted(song.artist, song.title) : song.fileName}
      footnote={t.library.edited(editedAgo)}
      remark={dotted(isSongMissing && t.sync.songDownloading, hasKeptEdits && t.sync.kept.tag)}
      isSelected={isSelected}
      onOpen={() => onOpen(show.id)}
      onActions={() => onActions(show)}
    />
  );
});

/** Keeps "Edited a minute ago" true in an app that stays open for days. */
function useMinutesOpen(): number {
  const [minutes, setMinutes] = useState(0);
  useEffect(() => {
    const timer = setInterval(() => setMinutes((before) => before + 1), MS_PER_MINUTE);
    return () => clearInterval(timer);
  }, []);
  return minutes;
}

function Notices() {
  return (
    <>
      <SyncStopped />
      <EditsOfDeletedShows />
    </>
  );
}

export const ShowList = observer(function ShowList({
  query,
  selectedId,
  onOpen,
}: Selection & { readonly query: string }) {
  const t = useMessages();
  const { entries } = useApp().library;
  const [actedOn, setActedOn] = useState<Show>();
  const minutesOpen = useMinutesOpen();
  const list = useRef<FlatList<LibraryEntry>>(null);
  const matches = searchEntries(entries, query);

  const afterShows = query ? (
    matches.length === 0 && (
      <Message title={t.library.noMatch(query)} detail={t.library.noMatchDetail} />
    )
  ) : (
    <>
      <SampleCard selectedId={selectedId} onOpen={onOpen} />
      {entries.length === 0 && (
        <Message picture={<Emblem />} title={t.library.emptyTitle} detail={t.library.emptyDetail} />
      )}
    </>
  );
  return (
    <>
      <FlatList
        ref={list}
        data={matches}
        extraData={[selectedId, t, minutesOpen]}
        keyExtractor={({ show }) => show.id}
        initialNumToRender={7}
        windowSize={7}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
        ListHeaderComponent={Notices}
        ListHeaderComponentStyle={styles.notices}
        ListFooterComponent={afterShows || null}
        ListFooterComponentStyle={styles.afterShows}
        renderItem={({ item }) => (
          <StoredCard
            {...item}
            editedAgo={t.ago(item.show.updatedAt)}
            isSelected={item.show.id === selectedId}
            onOpen={onOpen}
            onActions={setActedOn}
          />
        )}
      />
      {actedOn && (
        <ShowActions
          show={actedOn}
          onClose={() => setActedOn(undefined)}
          onEdited={() => list.current?.scrollToOffset({ offset: 0, animated: false })}
        />
      )}
    </>
  );
});

const styles = StyleSheet.create({
  content: { flexGrow: 1, gap: space.s, padding: space.l, paddingTop: 0 },
  notices: { gap: space.s },
  afterShows: { flexGrow: 1 },
});
