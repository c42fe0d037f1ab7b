import { useWindowDimensions } from 'react-native';
import { useTheme } from './useTheme';

/** Whether there is room for the navigation beside the screen, and for tables. Large text needs more. */
export function useIsLaptop(): boolean {
  const { width, fontScale } = useWindowDimensions();
  return width / fontScale >= useTheme().size.laptop;
}
