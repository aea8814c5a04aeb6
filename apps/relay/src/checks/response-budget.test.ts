import { getSampleUrl } from '@uptime/dev/relay/sample-network';
import { buildHttpTarget, startCheckFixture } from '@uptime/test/support/relay/check-setup';

import { createResponseBudget } from './response-budget';

const MIB = 1024 * 1024;

describe('while one device holds 16 MiB', () => {
  function fillBudget(): {
    openReservation: ReturnType<typeof createResponseBudget>;
    releaseBytes: () => void;
  } {
    const openReservation = createResponseBudget();
    const { reserveBytes, releaseBytes } = openReservation(1);
    reserveBytes(16 * MIB);
    return { openReservation, releaseBytes };
  }

  it.each([
    ['refuses its next large body', 1, MIB, false],
    ['grants its small body', 1, 2048, true],
    ['grants a large body of another device', 2, MIB, true],
  ])('%s', (_name, deviceId, byteCount, expected) => {
    expect(fillBudget().openReservation(deviceId).reserveBytes(byteCount)).toBe(expected);
  });

  it('grants its large body after the release', () => {
    const { openReservation, releaseBytes } = fillBudget();

    releaseBytes();

    expect(openReservation(1).reserveBytes(MIB)).toBe(true);
  });
});

it('makes a check unknown when its device holds too many unfinished responses', async () => {
  const { relay, target } = await startCheckFixture();
  target.setHandler((_request, response) => response.write(Buffer.alloc(MIB - 1)));
  const checkTarget = { ...buildHttpTarget(getSampleUrl(target.url), { keyword: 'ok' }), httpSecrets: null };

  const report = await Promise.race(
    Array.from({ length: 25 }, () => relay.jobContext.checkRunner.probeTarget(checkTarget, 1)),
  );

  expect(report).toMatchObject({ outcome: 'unknown', summary: 'Skipped' });
});
