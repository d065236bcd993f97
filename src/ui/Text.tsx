import { Text as NativeText, type TextProps } from 'react-native';
import { colours, typeScale, type Colour } from './theme';

interface Props extends TextProps {
  readonly variant?: keyof typeof typeScale;
  readonly colour?: Colour;
  readonly isCentred?: boolean;
}

export function Text({ variant = 'body', colour = 'text', isCentred, style, ...props }: Props) {
  const look = {
    color: colours[colour],
    textAlign: isCentred ? 'center' : 'left',
    flexShrink: 1,
    minWidth: 0, // Or a browser lets one long word push its neighbours out of a row.
  } as const;
  return (
    <NativeText
      maxFontSizeMultiplier={variant === 'display' ? 1.4 : 2}
      style={[typeScale[variant], look, style]}
      {...props}
    />
  );
}

/** Small print that explains or labels what it stands beside. */
export function Hint(props: Omit<Props, 'variant' | 'colour'>) {
  return <Text variant="caption" colour="muted" {...props} />;
}
