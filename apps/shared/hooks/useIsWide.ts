import { useWindowDimensions } from 'react-native';
import { SIZE } from '../constants';

/** Whether the window is wider than the app's column. */
export function useIsWide(): boolean {
  return useWindowDimensions().width > SIZE.column;
}
