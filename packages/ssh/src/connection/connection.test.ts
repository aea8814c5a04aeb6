import type { Transport } from '../transport/transport';
import { Connection } from './connection';

afterEach(() => jest.useRealTimers());

it('stays open while bytes arrive that complete no message', () => {
  jest.useFakeTimers();
  const transport = {
    receivedByteCount: 0,
    sendMessage: jest.fn(),
    receiveMessage: () => new Promise(() => {}),
    close: jest.fn(),
  };
  new Connection(transport as unknown as Transport, 1000);

  for (let index = 0; index < 10; index++) {
    transport.receivedByteCount += 32;
    jest.advanceTimersByTime(1000);
  }

  expect(transport.close).not.toHaveBeenCalled();
});
