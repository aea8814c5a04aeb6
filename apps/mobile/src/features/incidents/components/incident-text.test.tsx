import { HOUR_MS } from '@uptime/core/time';

import { formatElapsedTime } from './incident-text';

it.each([
  [-500, '0:00'],
  [402_000, '6:42'],
  [4_002_000, '1:06:42'],
  [27 * HOUR_MS, '1 d 3 h'],
])('formats an elapsed time of %d ms as %s', (elapsedMs, expectedText) => {
  expect(formatElapsedTime(elapsedMs)).toBe(expectedText);
});
