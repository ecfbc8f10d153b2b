import type { ScaledSize } from 'react-native';

import { estimateWidth, widestWord } from '~/components/common/textWidth';

/** Below this width a row also takes half of the list's side margins. */
export const NARROW = 360;

// The four keys with their gaps, and the row's padding.
const KEYS_WIDTH = 204;
const MAX_NAME_LINES = 2;

/** Whether a name and balance can stand beside the keys with no word or figure cut up. */
export function fitsBesideKeys(name: string, amount: string, window: ScaledSize): boolean {
  const margins = window.width < NARROW ? 16 : 32;
  const room = (window.width - margins - KEYS_WIDTH) / window.fontScale;
  return (
    widestWord(name, 'body') <= room &&
    estimateWidth(name, 'body') <= room * MAX_NAME_LINES &&
    estimateWidth(amount, 'label') <= room
  );
}
