import { Text, placedAt } from '@/platform/editor/shapes';
import { colours, typeScale, type Colour } from '@/ui/theme';

const { fontFamily, fontSize } = typeScale.overline;

/** A generous guess at a label's width, as drawn text cannot be measured on every platform. */
export function roomForLabel(text: string): number {
  return 6.5 * text.length + 10;
}

interface Props {
  readonly left: number;
  readonly baseline: number;
  readonly colour?: Colour;
  readonly children: string;
}

export function Label({ left, baseline, colour = 'text', children }: Props) {
  return (
    <Text
      transform={placedAt(Math.round(left), Math.round(baseline))}
      fontFamily={fontFamily}
      fontSize={fontSize}
      fill={colours[colour]}
    >
      {children}
    </Text>
  );
}
