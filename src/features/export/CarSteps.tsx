import { StyleSheet } from 'react-native';
import { useMessages } from '@/i18n/useMessages';
import { Column, Row } from '@/ui/Stack';
import { Text } from '@/ui/Text';

export function CarSteps() {
  const t = useMessages();
  return (
    <Column role="list" gap="m">
      {Object.values(t.exporting.steps).map((step, index) => (
        <Row key={step} role="listitem" gap="m" style={styles.step}>
          <Text variant="strong" colour="accent" style={styles.number}>
            {index + 1}
          </Text>
          <Text>{step}</Text>
        </Row>
      ))}
    </Column>
  );
}

const styles = StyleSheet.create({
  step: { alignItems: 'flex-start' },
  number: { minWidth: 12, flexShrink: 0 },
});
