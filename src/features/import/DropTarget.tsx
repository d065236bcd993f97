import { useIsFocused } from 'expo-router';
import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import useLatestCallback from 'use-latest-callback';
import { readSequence } from '@/core/export/sequenceFile';
import type { PickedFile } from '@/core/ports/files';
import { useMessages } from '@/i18n/useMessages';
import { windowControls } from '@/platform/windowControls';
import { useDialogs } from '@/ui/Dialogs';
import { Emblem } from '@/ui/Emblem';
import { Message } from '@/ui/Message';
import { colours, radius, space } from '@/ui/theme';
import { useApp } from '../shell/useApp';
import { useAttempt } from '../shell/useAttempt';
import type { SongPurpose } from './useChooseSong';

const isSequence = ({ name }: PickedFile) => /\.fseq$/i.test(name);

interface Props extends SongPurpose {
  /** For a screen that can wait for the song. */
  readonly onSequenceAlone?: (file: PickedFile) => Promise<void>;
}

/** Lets the whole screen take a dropped song, alone or with its sequence. */
export function DropTarget({ sequence, onBegun, onSequenceAlone }: Props) {
  const t = useMessages();
  const attempt = useAttempt();
  const { ask } = useDialogs();
  const { newShow } = useApp();
  const isFocused = useIsFocused();
  const [isOver, setIsOver] = useState(false);

  const take = async (files: PickedFile[]) => {
    const song = files.find((file) => !isSequence(file));
    const sequenceFile = files.find(isSequence);
    if (!song && sequenceFile && onSequenceAlone) return onSequenceAlone(sequenceFile);
    if (!song) return ask({ title: t.importing.openExisting, message: t.importing.dropBoth });
    void newShow.begin(song, sequenceFile ? await readSequence(sequenceFile) : sequence);
    onBegun?.();
  };
  const onDrop = useLatestCallback((files: PickedFile[]) => attempt(take(files)));
  useEffect(
    () => (isFocused ? windowControls.watchDrops({ onHover: setIsOver, onDrop }) : undefined),
    [isFocused, onDrop],
  );

  return (
    isOver && (
      <View style={styles.target}>
        <Message picture={<Emblem />} title={t.library.dropHere} />
      </View>
    )
  );
}

const styles = StyleSheet.create({
  target: {
    position: 'absolute',
    inset: space.s,
    borderRadius: radius.l,
    borderWidth: 2,
    borderColor: colours.accent,
    backgroundColor: `${colours.night}ee`,
    pointerEvents: 'none',
  },
});
