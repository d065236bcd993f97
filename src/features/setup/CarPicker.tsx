import { StyleSheet, View } from 'react-native';
import { BODIES, CAR_MODELS, type CarModel } from '@/engine/cars/bodies';
import { useMessages } from '@/i18n/useMessages';
import { Group } from '@/ui/Card';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { colours, glow, radius, space } from '@/ui/theme';
import { Touchable } from '@/ui/Touchable';
import { useHasLargeText, useIsLandscape, useIsSideways, useLayout } from '@/ui/useLayout';
import { CarPicture } from '../show/CarPicture';
import { carName } from '../show/names';

interface Props {
  readonly chosen: CarModel;
  readonly onChoose: (model: CarModel) => void;
}

function useColumns(): number {
  const layout = useLayout();
  const inGrid = useIsLandscape() && layout !== 'phone' ? 4 : 3;
  const usual = useIsSideways() ? CAR_MODELS.length : inGrid;
  return useHasLargeText() ? Math.round(usual * 0.7) : usual;
}

export function CarPicker({ chosen, onChoose }: Props) {
  const t = useMessages();
  const layout = useLayout();
  const columns = useColumns();
  return (
    <Group title={t.setup.car}>
      <Row role="radiogroup" aria-label={t.setup.car} wraps style={styles.grid}>
        {CAR_MODELS.map((model) => {
          const body = BODIES[model];
          const years = t.cars.years(body.years);
          return (
            <View
              key={model}
              style={[styles.cell, { width: `${Math.floor(1_000 / columns) / 10}%` }]}
            >
              <Touchable
                role="radio"
                aria-label={`${carName(body, t)}, ${years}`}
                aria-checked={model === chosen}
                onPress={() => onChoose(model)}
                style={[styles.car, model === chosen && styles.chosen]}
              >
                <CarPicture model={model} style={styles.picture} />
                <Column style={styles.names}>
                  <Text
                    variant={layout === 'desktop' ? 'strong' : 'label'}
                    colour={model === chosen ? 'accent' : 'text'}
                  >
                    {body.name}
                  </Text>
                  <Hint>{[body.nickname, years].filter(Boolean).join('\n')}</Hint>
                </Column>
              </Touchable>
            </View>
          );
        })}
      </Row>
      {BODIES[chosen].isApproximate && <Hint>{t.cars.approximate}</Hint>}
    </Group>
  );
}

const styles = StyleSheet.create({
  grid: { alignItems: 'stretch', margin: -space.xs },
  cell: { padding: space.xs },
  car: {
    flexGrow: 1,
    justifyContent: 'flex-start',
    borderRadius: radius.m,
    borderWidth: 1,
    borderColor: colours.line,
    backgroundColor: colours.surface,
  },
  chosen: { borderColor: colours.accent, ...glow(colours.accent, 10) },
  picture: {
    borderRadius: 0,
    borderTopLeftRadius: radius.m - 1,
    borderTopRightRadius: radius.m - 1,
  },
  names: { padding: space.s },
});
