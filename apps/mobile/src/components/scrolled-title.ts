import { createContext, useContext } from 'react';
import type { NativeScrollEvent, NativeSyntheticEvent } from 'react-native';

// The top padding and one line of a `DetailHeader`'s title.
const TITLE_SCROLL_OFFSET = 40;

export const SetIsScrolledContext = createContext<((isScrolled: boolean) => void) | null>(null);

/** Returns an `onScroll` handler that tells the enclosing `StackScreen` whether its `contentTitle` is out of view. */
export function useTitleScrollHandler(): (event: NativeSyntheticEvent<NativeScrollEvent>) => void {
  const setIsScrolled = useContext(SetIsScrolledContext);
  return ({ nativeEvent }) => setIsScrolled?.(nativeEvent.contentOffset.y > TITLE_SCROLL_OFFSET);
}
