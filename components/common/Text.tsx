import type { ReactElement } from 'react';
import { Text as NativeText, type TextProps, type TextStyle } from 'react-native';

import { palette, typeface, typeScale, type Tone } from '~/constants/theme';

export type Typography = { size?: keyof typeof typeScale; tone?: Tone; bold?: boolean };

export function typographyStyle({ size = 'body', tone = 'ink', bold }: Typography): TextStyle {
  const [fontSize, lineHeight] = typeScale[size];
  const fontFamily = bold ? typeface.bold : typeface.regular;
  return { fontSize, lineHeight, fontFamily, color: palette[tone] };
}

export function Text({ size, tone, bold, ...props }: Typography & TextProps): ReactElement {
  // A right-to-left name stays on the same side of its row as the others.
  const style: TextStyle = { ...typographyStyle({ size, tone, bold }), writingDirection: 'ltr' };
  return <NativeText style={style} {...props} />;
}
