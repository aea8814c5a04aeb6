import { useCallback, useEffect, useState } from 'react';

import type { PermissionStatus } from '../services/notifications';
import type { Services } from '../services/services';
import { useServices } from '../services/services-context';

export function readNotificationPermission({ notifications }: Services): Promise<PermissionStatus> {
  return notifications.getPermission();
}

/**
 * Reads a value that the user can change in the system settings, such as a permission, on mount and on each
 * return to the foreground. `readValue` must be a stable function.
 */
export function useSystemValue<T>(readValue: (services: Services) => Promise<T>): {
  value: T | undefined;
  refresh: () => void;
} {
  const services = useServices();
  const [value, setValue] = useState<T>();
  const refresh = useCallback(() => {
    readValue(services).then(setValue, (error: unknown) => services.crashReporter.reportError(error));
  }, [readValue, services]);

  useEffect(() => {
    refresh();
    return services.appLifecycle.subscribe((isInForeground) => {
      if (isInForeground) refresh();
    });
  }, [refresh, services]);

  return { value, refresh };
}
