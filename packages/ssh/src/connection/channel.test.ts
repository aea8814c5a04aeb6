import { setImmediate as waitForMicrotasks } from 'node:timers/promises';

import { decodeMessage, encodeMessage, type Field } from '../shared/encoding';
import { MessageType } from '../shared/message-type';
import { Channel, type ChannelOptions } from './channel';

const REMOTE_ID = 7;
const RECEIVE_WINDOW = 100;
const SEND_WINDOW = 3;
const MAX_SEND_LENGTH = 2;

function createOpenChannel(onData: ChannelOptions['onData'] = jest.fn()) {
  const sendMessage = jest.fn();
  const channel = new Channel({ sendMessage }, 0, { windowSize: RECEIVE_WINDOW, onData });
  const receiveMessage = (type: number, ...fields: Field[]) =>
    channel.handleMessage(decodeMessage(encodeMessage(type, ...fields)));
  receiveMessage(MessageType.CHANNEL_OPEN_CONFIRMATION, REMOTE_ID, SEND_WINDOW, MAX_SEND_LENGTH);
  return { channel, receiveMessage, sentMessages: sendMessage.mock.calls };
}

it('sends no more than the server’s window and packet size allow', () => {
  const { channel, sentMessages } = createOpenChannel();

  channel.write(Uint8Array.of(1, 2, 3, 4));

  expect(sentMessages).toEqual([
    [MessageType.CHANNEL_DATA, REMOTE_ID, Uint8Array.of(1, 2)],
    [MessageType.CHANNEL_DATA, REMOTE_ID, Uint8Array.of(3)],
  ]);
});

it('sends queued data, then EOF, when the server extends its window', () => {
  const { channel, receiveMessage, sentMessages } = createOpenChannel();
  channel.write(Uint8Array.of(1, 2, 3, 4));
  channel.write('eof');

  receiveMessage(MessageType.CHANNEL_WINDOW_ADJUST, 10);

  expect(sentMessages.slice(2)).toEqual([
    [MessageType.CHANNEL_DATA, REMOTE_ID, Uint8Array.of(4)],
    [MessageType.CHANNEL_EOF, REMOTE_ID],
  ]);
});

it('extends the receive window only by the bytes that the consumer has finished with', async () => {
  const onData = jest
    .fn()
    .mockResolvedValueOnce(undefined)
    .mockReturnValueOnce(new Promise(() => undefined));
  const { receiveMessage, sentMessages } = createOpenChannel(onData);

  receiveMessage(MessageType.CHANNEL_DATA, new Uint8Array(40));
  receiveMessage(MessageType.CHANNEL_DATA, new Uint8Array(60));
  await waitForMicrotasks();

  expect(sentMessages).toEqual([[MessageType.CHANNEL_WINDOW_ADJUST, REMOTE_ID, 40]]);
});

it('rejects data beyond the receive window', () => {
  const { receiveMessage } = createOpenChannel();

  expect(() => receiveMessage(MessageType.CHANNEL_DATA, new Uint8Array(101))).toThrow(
    'Received 101 bytes with a window of 100',
  );
});

it('sends nothing after CHANNEL_CLOSE', () => {
  const { channel, receiveMessage, sentMessages } = createOpenChannel();
  channel.close(null);

  channel.write(Uint8Array.of(1));
  receiveMessage(MessageType.CHANNEL_CLOSE);

  expect(sentMessages).toEqual([[MessageType.CHANNEL_CLOSE, REMOTE_ID]]);
});

it('delivers no data after it is closed', () => {
  const onData = jest.fn();
  const { channel, receiveMessage } = createOpenChannel(onData);
  channel.close(null);

  receiveMessage(MessageType.CHANNEL_DATA, 'late');

  expect(onData).not.toHaveBeenCalled();
});
