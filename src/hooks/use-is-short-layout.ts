import { useWindowDimensions } from 'react-native';

const MIN_FULL_HEIGHT = 500;

/** True on a phone in landscape, where bars and pictures must leave the height to the content. */
export function useIsShortLayout(): boolean {
  return useWindowDimensions().height < MIN_FULL_HEIGHT;
}
