import { observer } from 'mobx-react-lite';
import { StyleSheet } from 'react-native';
import { clock } from '@/i18n/format';
import { useMessages } from '@/i18n/useMessages';
import { ProgressBar } from '@/ui/ProgressBar';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import type { ShowProps } from './WithShow';

interface MeterProps {
  readonly label: string;
  readonly used: number;
  readonly max: number;
  readonly format: (value: number) => string;
}

function Meter({ label, used, max, format }: MeterProps) {
  const t = useMessages();
  const isOver = used > max;
  return (
    <Column gap="xs">
      <Row gap="m" style={styles.labels}>
        <Hint>{label}</Hint>
        <Text variant="label" colour={isOver ? 'danger' : 'text'} style={styles.amount}>
          {t.budgets.usedOf(format(used), format(max))}
        </Text>
      </Row>
      <ProgressBar label={label} fraction={used / max} colour={isOver ? 'danger' : 'good'} />
    </Column>
  );
}

/** How much of each of the car's allowances a show uses. */
export const Budgets = observer(function Budgets({ show }: ShowProps) {
  const t = useMessages();
  const { length, duty, flashes, closures } = show.take.report.budgets;
  return (
    <Column gap="m">
      <Meter label={t.music.length} used={length.durationMs} max={length.maxMs} format={clock} />
      {duty && (
        <Meter label={t.budgets.duty} used={duty.dutyPct} max={duty.maxPct} format={t.percent} />
      )}
      <Meter label={t.budgets.flashes} used={flashes.count} max={flashes.max} format={t.number} />
      {closures.map(({ channelId, count, max }) => (
        <Meter
          key={channelId}
          label={t.budgets.commands(t.parts.channel(channelId, show.body))}
          used={count}
          max={max}
          format={t.number}
        />
      ))}
      <Hint>{t.budgets.ownRules}</Hint>
    </Column>
  );
});

const styles = StyleSheet.create({
  labels: { justifyContent: 'space-between' },
  amount: { flexShrink: 0 },
});
