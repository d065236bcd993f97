import { memo } from 'react';
import { StyleSheet } from 'react-native';
import useLatestCallback from 'use-latest-callback';
import { useMessages } from '@/i18n/useMessages';
import { IconButton } from '@/ui/Button';
import { Row } from '@/ui/Stack';
import { colours, radius } from '@/ui/theme';
import { Figure, type FigureProps } from '../Figure';

const ICONS = { earlier: 'back', later: 'forward', shorter: 'minus', longer: 'add' } as const;
type Step = keyof typeof ICONS;

interface Props extends FigureProps<number> {
  readonly steps: readonly [down: Step, up: Step];
  readonly onStep: (step: Step) => void;
}

/** Spared the render that its figure gets on every frame of a drag. */
const StepButton = memo(function StepButton({
  step,
  onStep,
}: Pick<Props, 'onStep'> & { readonly step: Step }) {
  const label = useMessages().editor.commands[step];
  return <IconButton icon={ICONS[step]} label={label} onPress={() => onStep(step)} />;
});

/** A time that is stepped along the grid, or typed. */
export function Stepper({ steps: [down, up], onStep, ...figure }: Props) {
  const step = useLatestCallback(onStep);
  return (
    <Row style={styles.stepper}>
      <StepButton step={down} onStep={step} />
      <Figure {...figure} look="centred" />
      <StepButton step={up} onStep={step} />
    </Row>
  );
}

const styles = StyleSheet.create({
  stepper: {
    flexGrow: 1,
    flexBasis: 156,
    borderRadius: radius.s,
    backgroundColor: colours.surface,
  },
});
