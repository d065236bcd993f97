import { StyleSheet } from 'react-native';
import {
  ANALYSIS_STAGES,
  type AnalysisProgress,
  type AnalysisStage,
} from '@/engine/analysis/analysis';
import { useMessages } from '@/i18n/useMessages';
import { Card } from '@/ui/Card';
import { Emblem } from '@/ui/Emblem';
import { Icon } from '@/ui/Icon';
import { Message } from '@/ui/Message';
import { ProgressBar } from '@/ui/ProgressBar';
import { Row } from '@/ui/Stack';
import { Text } from '@/ui/Text';
import { useScreenAwake } from '../shell/useScreenAwake';

/** Roughly each stage's part of the wait. Features are taken while the song is being decoded. */
const TIME_SHARES: Record<AnalysisStage, number> = {
  decode: 0.82,
  beats: 0.08,
  key: 0.02,
  sections: 0.08,
};

function fractionOf(stage: AnalysisStage, progress: AnalysisProgress): number {
  const stagesAhead = ANALYSIS_STAGES.indexOf(stage) - ANALYSIS_STAGES.indexOf(progress.stage);
  return stagesAhead === 0 ? progress.fraction : Number(stagesAhead < 0);
}

export function Listening({
  fileName,
  progress,
}: {
  readonly fileName: string;
  readonly progress: AnalysisProgress;
}) {
  const t = useMessages();
  useScreenAwake();
  const overall = ANALYSIS_STAGES.reduce(
    (sum, stage) => sum + TIME_SHARES[stage] * fractionOf(stage, progress),
    0,
  );
  return (
    <Message picture={<Emblem lit={overall} />} title={t.analysis.heading} detail={fileName}>
      <Card style={styles.stretched}>
        <ProgressBar label={t.analysis.stages[progress.stage]} fraction={overall} />
        {ANALYSIS_STAGES.map((stage) => (
          <Row key={stage} gap="m" style={styles.stage}>
            <Text colour={stage === progress.stage ? 'text' : 'muted'}>
              {t.analysis.stages[stage]}
            </Text>
            {stage === progress.stage ? (
              <Text variant="label" colour="accent">
                {t.percent(Math.round(100 * progress.fraction))}
              </Text>
            ) : (
              fractionOf(stage, progress) === 1 && <Icon name="check" colour="good" />
            )}
          </Row>
        ))}
      </Card>
    </Message>
  );
}

const styles = StyleSheet.create({
  stretched: { alignSelf: 'stretch' },
  stage: { justifyContent: 'space-between' },
});
