import { useNavigation } from 'expo-router';
import {
  CommonActions,
  type NavigationAction,
  type NavigationState,
  usePreventRemove,
  useRoute,
} from 'expo-router/react-navigation';

/** Closes the screens above `stack.routes[index]`. Unlike a pop's count, it stays valid when some of them close first. */
export function buildReturnAction(stack: NavigationState, index: number): NavigationAction {
  const routes = stack.routes.slice(0, index + 1);
  return { ...CommonActions.reset({ ...stack, index, routes }), target: stack.key };
}

/**
 * While `isEnabled`, it blocks each action that would remove the calling screen and passes it to `onBlocked`, which
 * can dispatch it again. A covered screen comes to the front first, so that its question is visible.
 */
export function useRemovalGuard(isEnabled: boolean, onBlocked: (action: NavigationAction) => void): void {
  const navigation = useNavigation();
  const route = useRoute();

  usePreventRemove(isEnabled, ({ data: { action } }) => {
    const stack = navigation.getState();
    if (stack?.type === 'stack' && !navigation.isFocused()) {
      const index = stack.routes.findIndex(({ key }) => key === route.key);
      // `action` records the screens above, which have allowed their removal, so they do not ask again.
      navigation.dispatch({ ...action, ...buildReturnAction(stack, index) });
    }
    // The router ignores an action whose `source` screen has closed.
    onBlocked({ ...action, source: route.key });
  });
}
