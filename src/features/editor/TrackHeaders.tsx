import { reaction } from 'mobx';
import { observer } from 'mobx-react-lite';
import { useEffect, useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { chooseRow } from '@/core/editor/commands/events';
import type { Block, Row as TrackRow } from '@/core/editor/rows';
import { useMessages } from '@/i18n/useMessages';
import { Icon } from '@/ui/Icon';
import { Column, Row } from '@/ui/Stack';
import { Text } from '@/ui/Text';
import { TOUCH_SIZE, colours, space } from '@/ui/theme';
import { Touchable } from '@/ui/Touchable';
import { INKS } from './drawing/inks';
import { rowName } from './names';
import type { EditorProps } from './useCommands';

/** Scroll events this soon after the tracks moved the headers are only the echo of that. */
const ECHO_MS = 150;
const CHEVRON_ROOM = 32;

const RowHeader = observer(function RowHeader({
  editor,
  row,
}: EditorProps & { readonly row: TrackRow }) {
  const t = useMessages();
  const tracks = row.lanes.map(({ track }) => track);
  const isInHand = tracks.some((track) => editor.selection.tracks.includes(track));
  const name = rowName(tracks[0], t);
  return (
    <Touchable
      role="checkbox"
      aria-label={name}
      aria-checked={isInHand}
      onPress={() => chooseRow(editor, tracks)}
      style={[styles.header, { height: row.height }, isInHand && styles.inHand]}
    >
      <Text variant="caption" numberOfLines={2} maxFontSizeMultiplier={1.15} style={styles.name}>
        {name}
      </Text>
      <View style={styles.sides}>
        {tracks.length > 1 &&
          Object.values(t.editor.sideInitials).map((initial, index) => (
            <Text key={index} variant="overline" colour="muted" maxFontSizeMultiplier={1.15}>
              {initial}
            </Text>
          ))}
      </View>
    </Touchable>
  );
});

/** An open group's name runs up its side, so that it takes no row of its own. */
function GroupHeaders({ editor, block }: EditorProps & { readonly block: Block }) {
  const { group, isFolded, height, rows } = block;
  const name = useMessages().editor.groups[group];
  const hasChevron = isFolded || height > 3 * CHEVRON_ROOM;
  const length = height - (hasChevron ? CHEVRON_ROOM : space.s);
  const upright = { width: length, bottom: (length - TOUCH_SIZE) / 2 };
  return (
    <Row style={[styles.group, { height }]}>
      <Touchable
        aria-label={name}
        aria-expanded={!isFolded}
        onPress={() => editor.viewport.toggleFold(group)}
        style={isFolded ? [styles.header, styles.folded] : styles.spine}
      >
        {hasChevron && <Icon name={isFolded ? 'forward' : 'down'} colour="muted" size={16} />}
        <View style={!isFolded && [styles.upright, upright]}>
          <Text variant="overline" colour="muted" numberOfLines={1} maxFontSizeMultiplier={1.15}>
            {name}
          </Text>
        </View>
      </Touchable>
      {!isFolded && (
        <Column fills>
          {rows.map((row) => (
            <RowHeader key={row.lanes[0].track.part.id} editor={editor} row={row} />
          ))}
        </Column>
      )}
    </Row>
  );
}

/** A real scroll view, kept level with the tracks, so that focus and screen readers can move it. */
export const TrackHeaders = observer(function TrackHeaders({ editor }: EditorProps) {
  const { viewport } = editor;
  const list = useRef<ScrollView>(null);
  const last = useRef({ top: 0, movedAtMs: 0 });
  useEffect(
    () =>
      reaction(
        () => viewport.top,
        (top) => {
          if (top === last.current.top) return;
          last.current = { top, movedAtMs: Date.now() };
          list.current?.scrollTo({ y: top, animated: false });
        },
        { fireImmediately: true },
      ),
    [viewport],
  );
  return (
    <ScrollView
      ref={list}
      bounces={false}
      showsVerticalScrollIndicator={false}
      scrollEventThrottle={1}
      onContentSizeChange={() => list.current?.scrollTo({ y: viewport.top, animated: false })}
      onScroll={({ nativeEvent: { contentOffset } }) => {
        if (Date.now() - last.current.movedAtMs < ECHO_MS) return;
        last.current.top = contentOffset.y;
        viewport.scrollTo({ top: contentOffset.y });
      }}
    >
      {viewport.blocks.map((block) => (
        <GroupHeaders key={block.group} editor={editor} block={block} />
      ))}
    </ScrollView>
  );
});

const RULED = { borderBottomWidth: 1, borderColor: colours.line, outlineOffset: -2 };

const styles = StyleSheet.create({
  group: { alignItems: 'stretch' },
  spine: { ...RULED, alignItems: 'center', justifyContent: 'flex-start', paddingTop: space.m },
  upright: {
    position: 'absolute',
    height: TOUCH_SIZE,
    alignItems: 'flex-end',
    justifyContent: 'center',
    transform: [{ rotate: '-90deg' }],
  },
  header: { ...RULED, flexDirection: 'row', alignItems: 'center', paddingHorizontal: space.xs },
  folded: { flex: 1, justifyContent: 'flex-start', gap: space.l, paddingLeft: space.l },
  inHand: { backgroundColor: INKS.inHand },
  name: { flex: 1, lineHeight: 16 },
  sides: { alignSelf: 'stretch', alignItems: 'center', justifyContent: 'space-around' },
});
