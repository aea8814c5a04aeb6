import { HOUR_MS } from '@uptime/core/time';

import { formatElapsedTime } from './incident-text';

it.each([
  [-500, '0s'],
  [402_000, '6m 42s'],
  [4_002_000, '1h 6m'],
  [27 * HOUR_MS, '1d 3h'],
])('formats an elapsed time of %d ms as %s', (elapsedMs, expectedText) => {
  expect(formatElapsedTime(elapsedMs)).toBe(expectedText);
});
