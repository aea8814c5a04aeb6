import { act, renderHook } from '@testing-library/react-native';
import { UserFacingError } from '@uptime/core/user-error';
import { HOME_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { createScreenServices } from '@uptime/test/support/render-app';
import type { TestServices } from '@uptime/test/support/test-services';
import type { ReactNode } from 'react';

import { ServicesContext } from '../services/services-context';
import { useAction } from './use-action';
import { ToastProvider, useToastContent } from './use-toast';

const MESSAGE = 'The relay can’t be reached.';

let services: TestServices;
beforeEach(async () => {
  services = await createScreenServices();
});

function Providers({ children }: { children: ReactNode }): ReactNode {
  return (
    <ServicesContext value={services}>
      <ToastProvider>{children}</ToastProvider>
    </ServicesContext>
  );
}

/** Runs an action whose first call fails and whose later calls succeed. */
async function runFailingAction(): Promise<{
  retryAction: () => Promise<void>;
  getToastMessage: () => string | undefined;
}> {
  const callback = jest.fn(async () => {}).mockRejectedValueOnce(new UserFacingError(MESSAGE));
  const { result } = renderHook(() => ({ action: useAction(callback), toast: useToastContent() }), {
    wrapper: Providers,
  });
  const runAction = (): Promise<void> => act(async () => result.current.action.run());
  await runAction();
  return { retryAction: runAction, getToastMessage: () => result.current.toast?.message };
}

it('shows the error in a toast', async () => {
  const { getToastMessage } = await runFailingAction();

  expect(getToastMessage()).toBe(MESSAGE);
});

it('hides the error on a retry', async () => {
  const { retryAction, getToastMessage } = await runFailingAction();

  await retryAction();

  expect(getToastMessage()).toBeUndefined();
});

it('hides the error when an offline phone gets a network', async () => {
  services.networkInfo.setNetworkState(NO_NETWORK);
  const { getToastMessage } = await runFailingAction();

  await act(async () => services.networkInfo.setNetworkState(HOME_NETWORK));

  expect(getToastMessage()).toBeUndefined();
});
