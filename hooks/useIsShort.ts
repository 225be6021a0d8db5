import { useWindowDimensions } from 'react-native';

import { SHORT_HEIGHT } from '../constants/layout';

/** True for a phone in landscape. */
export function useIsShort(): boolean {
  const { width, height } = useWindowDimensions();
  return height < SHORT_HEIGHT && width > height;
}
