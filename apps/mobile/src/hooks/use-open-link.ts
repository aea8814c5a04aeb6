import { router, useNavigationContainerRef } from 'expo-router';
import { useCallback } from 'react';

import { planLinkNavigation } from './link-navigation';
import { buildReturnAction } from './use-removal-guard';

/** Returns a function that opens a path which came from outside the app's screens. */
export function useOpenLink(): (path: string) => void {
  const navigationRef = useNavigationContainerRef();
  return useCallback(
    (path) => {
      // expo-router nests the root stack in a navigator of its own.
      const stack = navigationRef.current?.getRootState()?.routes[0]?.state;
      const navigation = planLinkNavigation(stack?.routes ?? [], path);
      switch (navigation.type) {
        case 'showTab':
          // Above a stack screen, `navigate` would push a second tab navigator, which has no Back button.
          return router.canDismiss() ? router.dismissTo(path) : router.navigate(path);
        case 'push':
          return router.navigate(path);
        case 'replace':
          return router.replace(path);
        case 'return':
          // `dismissTo` finds a screen by its name alone, so it could pick another server's.
          if (stack?.stale === false) navigationRef.dispatch(buildReturnAction(stack, navigation.index));
      }
    },
    [navigationRef],
  );
}
