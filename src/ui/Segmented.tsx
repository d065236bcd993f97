import { StyleSheet } from 'react-native';
import { Row } from './Stack';
import { Text } from './Text';
import { colours, radius, space } from './theme';
import { Touchable } from './Touchable';
import { useHasLargeText } from './useLayout';

export interface SegmentedProps<Choice> {
  readonly label: string;
  readonly choices: readonly Choice[];
  readonly chosen: Choice | undefined;
  readonly nameOf: (choice: Choice) => string;
  readonly onChoose: (choice: Choice) => void;
  /** Separate chips on as many lines as they need. */
  readonly wraps?: boolean;
}

export function Segmented<Choice extends string | number>({
  label,
  choices,
  chosen,
  nameOf,
  onChoose,
  wraps,
}: SegmentedProps<Choice>) {
  const hasLargeText = useHasLargeText();
  return (
    <Row
      role="radiogroup"
      aria-label={label}
      wraps={wraps ?? hasLargeText}
      style={wraps ? styles.chips : styles.group}
    >
      {choices.map((choice) => (
        <Touchable
          key={choice}
          role="radio"
          aria-checked={choice === chosen}
          onPress={() => onChoose(choice)}
          style={[styles.segment, wraps && styles.chip, choice === chosen && styles.chosen]}
        >
          <Text variant="label" colour={choice === chosen ? 'accent' : 'muted'} isCentred>
            {nameOf(choice)}
          </Text>
        </Touchable>
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  group: {
    alignItems: 'stretch',
    borderRadius: radius.m,
    backgroundColor: colours.surface,
    borderWidth: 1,
    borderColor: colours.line,
  },
  segment: {
    flexGrow: 1,
    flexShrink: 1,
    paddingHorizontal: space.s + 2,
    borderRadius: radius.m - 1,
  },
  chips: { gap: space.xs },
  chip: { borderRadius: radius.s, backgroundColor: colours.surface },
  chosen: { backgroundColor: colours.accentWash },
});
