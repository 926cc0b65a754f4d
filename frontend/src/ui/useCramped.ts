import { useWindowDimensions } from 'react-native';

/** The narrowest screen, at the ordinary text size, on which two controls fit side by side. */
const ROOMY_WIDTH = 280;

/** Whether the text is so large for this screen that controls must be stacked. */
export function useCramped(): boolean {
  const { width, fontScale } = useWindowDimensions();
  return width / fontScale < ROOMY_WIDTH;
}
