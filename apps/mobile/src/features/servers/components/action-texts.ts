/** For containers and units. */
export const ACTION_TEXTS = {
  start: { label: 'Start', result: 'started', effect: 'It runs until it ends or you stop it.' },
  stop: {
    label: 'Stop',
    result: 'stopped',
    effect: 'Whatever depends on it stops working until you start it again.',
  },
  restart: {
    label: 'Restart',
    result: 'restarted',
    effect: 'Whatever depends on it is interrupted while it restarts.',
  },
};
