import { StyleSheet } from 'react-native';
import { splitKey, type Analysis } from '@/engine/analysis/analysis';
import { clock } from '@/i18n/format';
import { useMessages } from '@/i18n/useMessages';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';

export function SongFacts({
  music,
}: {
  readonly music: Pick<Analysis, 'tempoBpm' | 'key' | 'durationMs'>;
}) {
  const t = useMessages();
  const facts = [
    [t.music.tempo, t.music.bpm(music.tempoBpm)],
    [t.music.key, t.music.keyName(splitKey(music.key))],
    [t.music.length, clock(music.durationMs)],
  ];
  return (
    <Row gap="m" wraps style={styles.facts}>
      {facts.map(([name, value]) => (
        <Column key={name}>
          <Hint>{name}</Hint>
          <Text variant="title">{value}</Text>
        </Column>
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({ facts: { justifyContent: 'space-between' } });
