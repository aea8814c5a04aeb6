import type { NotificationResponse } from 'expo-notifications';

import { createResponseDispatcher } from './response-dispatcher';

const TAP_IDENTIFIER = 'expo.modules.notifications.actions.DEFAULT';
const DATA = { incidentId: 'incident' };

function buildResponse(
  actionIdentifier: string,
  content: object = { data: DATA },
  date = 1,
): NotificationResponse {
  return {
    actionIdentifier,
    notification: { date, request: { identifier: 'incident', content } },
  } as NotificationResponse;
}

it('reports the tap that launched the app to the first subscriber only', async () => {
  const dispatcher = createResponseDispatcher();
  const listener = jest.fn();
  await dispatcher.dispatchResponse(buildResponse(TAP_IDENTIFIER), jest.fn());

  dispatcher.subscribeToTaps(listener)();
  dispatcher.subscribeToTaps(listener);

  expect(listener.mock.calls).toEqual([[DATA]]);
});

it('reports a tap on a later notification with the same identifier', async () => {
  const dispatcher = createResponseDispatcher();
  const listener = jest.fn();
  dispatcher.subscribeToTaps(listener);
  await dispatcher.dispatchResponse(buildResponse(TAP_IDENTIFIER), jest.fn());

  await dispatcher.dispatchResponse(buildResponse(TAP_IDENTIFIER, { data: DATA }, 2), jest.fn());

  expect(listener).toHaveBeenCalledTimes(2);
});

it('keeps the subscriber of a new root component when the old one unsubscribes later', async () => {
  const dispatcher = createResponseDispatcher();
  const listener = jest.fn();
  const unsubscribeOldRoot = dispatcher.subscribeToTaps(jest.fn());
  dispatcher.subscribeToTaps(listener);
  unsubscribeOldRoot();

  await dispatcher.dispatchResponse(buildResponse(TAP_IDENTIFIER), jest.fn());

  expect(listener.mock.calls).toEqual([[DATA]]);
});

it.each(['acknowledge', 'mute'])(
  'runs %s once when the task and the listener both report it',
  async (action) => {
    const dispatcher = createResponseDispatcher();
    const handleAction = jest.fn();

    await dispatcher.dispatchResponse(
      buildResponse(action, { dataString: JSON.stringify(DATA) }),
      handleAction,
    );
    await dispatcher.dispatchResponse(buildResponse(action), handleAction);

    expect(handleAction.mock.calls).toEqual([[action, DATA]]);
  },
);
