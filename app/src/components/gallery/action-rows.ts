import { useWindowDimensions, type DimensionValue } from 'react-native';

const LEAST_WIDTH = 60;
/** Labels in a bar of actions grow no further with the system's text size. */
export const ACTION_FONT_SCALE = 1.3;

/** How many labelled buttons fit side by side, in the window less `taken`. */
export function useActionsInRow(taken = 0): number {
  const { width, fontScale } = useWindowDimensions();
  const scale = Math.min(ACTION_FONT_SCALE, Math.max(1, fontScale));
  return Math.max(2, Math.floor((width - taken) / (LEAST_WIDTH * scale)));
}

/** The width of each of so many buttons in a bar that wraps, such that its rows are about as full. */
export function actionWidth(count: number, mostInRow: number): DimensionValue {
  const perRow = Math.ceil(count / Math.ceil(count / mostInRow));
  return `${Math.floor(1000 / perRow) / 10}%`;
}
