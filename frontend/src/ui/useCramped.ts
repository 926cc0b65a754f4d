import { useWindowDimensions } from 'react-native';

/** The narrowest screen, at the ordinary text size, on which two controls fit side by side. */
const ROOMY_WIDTH = 280;

/** Whether the text is so large for this screen that controls must be stacked. A wider line names its own width. */
export function useCramped(roomyWidth = ROOMY_WIDTH): boolean {
  const { width, fontScale } = useWindowDimensions();
  return width / fontScale < roomyWidth;
}
