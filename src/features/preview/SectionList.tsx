import { observer } from 'mobx-react-lite';
import { StyleSheet, View } from 'react-native';
import { contains } from '@/engine/math/time';
import { clock } from '@/i18n/format';
import { useMessages } from '@/i18n/useMessages';
import { Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { colours, glow, radius, sectionColours, space } from '@/ui/theme';
import { Touchable } from '@/ui/Touchable';
import { useClockPosition } from '../show/useClock';
import type { ShowProps } from '../show/WithShow';

/** The song's sections. The one that is playing is lit, and pressing one goes there. */
export const SectionList = observer(function SectionList({ show }: ShowProps) {
  const t = useMessages();
  const positionMs = useClockPosition(show.playback);
  return (
    <Row wraps>
      {show.music.sections.map((section) => {
        const isCurrent = contains(section, positionMs);
        const colour = sectionColours[section.kind];
        return (
          <Touchable
            key={section.startMs}
            onPress={() => show.playback.seek(section.startMs)}
            style={[styles.section, isCurrent && styles.current]}
          >
            <View style={[styles.dot, { backgroundColor: colour }, isCurrent && glow(colour)]} />
            <Text variant="label" style={styles.name}>
              {t.music.sectionKinds[section.kind]}
            </Text>
            <Hint>{clock(section.startMs)}</Hint>
          </Touchable>
        );
      })}
    </Row>
  );
});

const styles = StyleSheet.create({
  section: {
    width: '50%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.s,
    paddingHorizontal: space.m,
    borderRadius: radius.m,
  },
  current: { backgroundColor: colours.raised },
  dot: { width: 8, height: 8, borderRadius: radius.round },
  name: { flex: 1 },
});
