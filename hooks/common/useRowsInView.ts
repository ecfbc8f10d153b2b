import { useWindowDimensions } from 'react-native';

const ROW_HEIGHT = 66;

/**
 * How many rows of two lines fill the screen, beside the `taken` height of its bars and header. A
 * list that draws no more at once opens as fast with a year's records as with a week's.
 */
export function useRowsInView(taken: number): number {
  return Math.max(Math.ceil((useWindowDimensions().height - taken) / ROW_HEIGHT), 1);
}
