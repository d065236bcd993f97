import { StyleSheet } from 'react-native';
import type { VideoJob } from '@/core/video/videoJob';
import { MS_PER_MINUTE, MS_PER_SECOND } from '@/engine/math/time';
import type { Messages } from '@/i18n/languages';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { ProgressBar } from '@/ui/ProgressBar';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { useScreenAwake } from '../shell/useScreenAwake';

/** Coarse, so that a guess does not flicker. */
const STEP_SECONDS = 5;

function timeLeft(leftMs: number | null, words: Messages['video']): string {
  if (leftMs === null) return words.estimating;
  if (leftMs > MS_PER_MINUTE) return words.minutesLeft(Math.round(leftMs / MS_PER_MINUTE));
  return words.secondsLeft(
    STEP_SECONDS * Math.max(1, Math.ceil(leftMs / MS_PER_SECOND / STEP_SECONDS)),
  );
}

interface Props {
  readonly job: VideoJob;
  readonly onCancel: () => void;
}

/** Cancel is not where Render was, so that a double tap does not undo itself. */
export function RenderProgress({ job, onCancel }: Props) {
  const t = useMessages();
  useScreenAwake();
  const hasStarted = job.state === 'rendering';
  const { fraction, leftMs } = hasStarted ? job : { fraction: 0, leftMs: null };
  return (
    <Column gap="m">
      <Card>
        <Row gap="m" style={styles.apart}>
          <Text role="status" variant="strong">
            {hasStarted ? t.video.rendering : t.video.preparing}
          </Text>
          <Text variant="strong" colour="accent" style={styles.figure}>
            {t.percent(Math.floor(100 * fraction))}
          </Text>
        </Row>
        <ProgressBar label={t.video.rendering} fraction={fraction} />
        <Row gap="m" style={styles.apart}>
          <Text colour="muted">{timeLeft(leftMs, t.video)}</Text>
          <Button label={t.common.cancel} onPress={onCancel} />
        </Row>
      </Card>
      <Hint>{t.video.keepOpen}</Hint>
    </Column>
  );
}

const styles = StyleSheet.create({
  apart: { justifyContent: 'space-between' },
  figure: { flexShrink: 0, fontVariant: ['tabular-nums'] },
});
