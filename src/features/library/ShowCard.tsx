import { StyleSheet, View } from 'react-native';
import type { Show } from '@/core/library/show';
import { BODIES } from '@/engine/cars/bodies';
import { clock } from '@/i18n/format';
import { useMessages } from '@/i18n/useMessages';
import { IconButton } from '@/ui/Button';
import { Chip } from '@/ui/Chip';
import { toneOf } from '@/ui/Notice';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { colours, radius, space } from '@/ui/theme';
import { Touchable } from '@/ui/Touchable';
import { useHasLargeText } from '@/ui/useLayout';
import { CarPicture } from '../show/CarPicture';
import { carName, dotted } from '../show/names';
import { SkylinePicture } from './SkylinePicture';

interface Props {
  readonly show: Pick<Show, 'title' | 'settings' | 'durationMs' | 'skyline' | 'validation'>;
  readonly songName: string;
  readonly footnote?: string;
  readonly tag?: string;
  /** What is unusual about the show just now. */
  readonly remark?: string;
  readonly isSelected: boolean;
  readonly onOpen: () => void;
  readonly onActions?: () => void;
}

export function ShowCard({
  show,
  songName,
  footnote,
  tag,
  remark,
  isSelected,
  onOpen,
  onActions,
}: Props) {
  const t = useMessages();
  const hasLargeText = useHasLargeText();
  const { carModel } = show.settings;
  return (
    <View>
      <Touchable
        onPress={onOpen}
        onLongPress={onActions}
        style={[styles.card, isSelected && styles.selected]}
      >
        <Row gap="m">
          {!hasLargeText && <CarPicture model={carModel} style={styles.picture} />}
          <Column fills>
            <Row gap="s" style={onActions && styles.besideActions}>
              <Text variant="strong" numberOfLines={2}>
                {show.title}
              </Text>
              {tag && <Chip label={tag} colour="accent" />}
            </Row>
            <Hint numberOfLines={tag ? undefined : 1}>{songName}</Hint>
            <Hint>{dotted(carName(BODIES[carModel], t), clock(show.durationMs))}</Hint>
            {footnote && <Hint>{footnote}</Hint>}
            {remark ? (
              <Text variant="label" colour="accent">
                {remark}
              </Text>
            ) : null}
            {show.validation !== 'ok' && (
              <Text variant="label" colour={toneOf(show.validation).ink}>
                {t.budgets.states[show.validation]}
              </Text>
            )}
          </Column>
        </Row>
        <SkylinePicture skyline={show.skyline} />
      </Touchable>
      {onActions && (
        <IconButton
          icon="more"
          label={t.library.actionsFor(show.title)}
          onPress={onActions}
          style={styles.actions}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    gap: space.s,
    padding: space.m,
    borderRadius: radius.m,
    borderWidth: 1,
    borderColor: colours.surface,
    backgroundColor: colours.surface,
  },
  selected: { borderColor: colours.accent },
  picture: { width: '32%', maxWidth: 140 },
  besideActions: { paddingRight: space.xl + space.s },
  actions: { position: 'absolute', top: 2, right: 2 },
});
