import type { ReactElement } from 'react';
import { useWindowDimensions } from 'react-native';

import { Text } from './Text';
import { estimateWidth, widestWord } from './textWidth';

const BUTTON_WIDTH = 52;
const PADDING = 16;
// Words seldom fill a line, so two lines hold less than twice as much.
const TITLE_FITS = [
  { size: 'title', lines: 1 },
  { size: 'button', lines: 1.8 },
] as const;

/** As large as the room beside the band's `buttons` allows with no word broken. */
export function ScreenTitle({ text, buttons }: { text: string; buttons: number }): ReactElement {
  const { width, fontScale } = useWindowDimensions();
  const room = width - PADDING - buttons * BUTTON_WIDTH;
  const size =
    TITLE_FITS.find(
      ({ size, lines }) =>
        widestWord(text, size) * fontScale <= room &&
        estimateWidth(text, size) * fontScale <= room * lines
    )?.size ?? 'label';
  return (
    <Text
      role="heading"
      size={size}
      bold
      numberOfLines={size === 'label' ? 3 : 2}
      maxFontSizeMultiplier={Math.max(room / widestWord(text, size), 1)}
      className="flex-1">
      {text}
    </Text>
  );
}
