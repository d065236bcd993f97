import { Image, StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import type { CarModel } from '@/engine/cars/bodies';
import { colours, radius } from '@/ui/theme';
import portraits from '../../../assets/bodies';

/** Stills from the stage, so that lists need no 3D. `npm run pictures` adds one that is missing. */
const PICTURES: Record<CarModel, number> = portraits;

export function CarPicture({
  model,
  style,
}: {
  readonly model: CarModel;
  readonly style?: StyleProp<ViewStyle>;
}) {
  return (
    <View aria-hidden style={[styles.frame, style]}>
      <Image source={PICTURES[model]} style={styles.picture} />
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    aspectRatio: 1.6,
    overflow: 'hidden',
    borderRadius: radius.s,
    backgroundColor: colours.night,
  },
  picture: { position: 'absolute', width: '100%', height: '100%' },
});
