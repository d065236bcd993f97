import { StyleSheet, View } from 'react-native';
import { Icon, type IconName } from './Icon';
import { Column } from './Stack';
import { Hint, Text } from './Text';
import { colours, glow, radius, space, type Colour } from './theme';
import { Touchable } from './Touchable';

interface Labels {
  readonly label: string;
  readonly hint?: string;
  readonly icon?: IconName;
  readonly colour?: Colour;
}

function RowLabels({ label, hint, icon, colour }: Labels) {
  return (
    <>
      {icon && <Icon name={icon} colour={colour ?? 'muted'} />}
      <Column fills>
        <Text variant="strong" colour={colour}>
          {label}
        </Text>
        {hint && <Hint>{hint}</Hint>}
      </Column>
    </>
  );
}

interface ListRowProps extends Labels {
  readonly onPress: () => void;
  readonly endIcon?: IconName;
  readonly isExpanded?: boolean;
  readonly isDisabled?: boolean;
}

export function ListRow({ onPress, endIcon, isExpanded, isDisabled, ...labels }: ListRowProps) {
  return (
    <Touchable
      onPress={onPress}
      disabled={isDisabled}
      aria-expanded={isExpanded}
      style={styles.row}
    >
      <RowLabels {...labels} />
      {endIcon && <Icon name={endIcon} colour="muted" />}
    </Touchable>
  );
}

interface SwitchRowProps extends Labels {
  readonly isOn: boolean;
  readonly onChange: (isOn: boolean) => void;
}

/** The whole row is the switch, which makes a far larger target than the system's own. */
export function SwitchRow({ isOn, onChange, ...labels }: SwitchRowProps) {
  return (
    <Touchable role="switch" aria-checked={isOn} onPress={() => onChange(!isOn)} style={styles.row}>
      <RowLabels {...labels} />
      <View style={[styles.track, isOn && styles.litTrack]}>
        <View style={[styles.thumb, isOn && styles.litThumb]} />
      </View>
    </Touchable>
  );
}

export function RadioRow({
  isChosen,
  onPress,
  ...labels
}: Labels & { readonly isChosen: boolean; readonly onPress: () => void }) {
  return (
    <Touchable role="radio" aria-checked={isChosen} onPress={onPress} style={styles.row}>
      <RowLabels {...labels} colour={isChosen ? 'accent' : 'text'} />
      {isChosen && <Icon name="check" colour="accent" />}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.m, borderRadius: radius.s },
  track: {
    width: 50,
    padding: 3,
    borderRadius: radius.round,
    borderWidth: 1,
    borderColor: colours.edge,
  },
  litTrack: {
    alignItems: 'flex-end',
    borderColor: colours.accent,
    backgroundColor: colours.accentWash,
  },
  thumb: { width: 22, height: 22, borderRadius: radius.round, backgroundColor: colours.edge },
  litThumb: { backgroundColor: colours.accent, ...glow(colours.accent) },
});
