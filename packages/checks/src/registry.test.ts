import type { CheckConfig } from '@uptime/core/monitors/monitor-config';
import { NetworkError, type NetworkProbe } from '@uptime/core/network';
import { createTestCheckContext } from '@uptime/dev/servers/network/test-check-context';
import { addCleanup } from '@uptime/test/support/cleanup';

import { type CheckContext, getCheckHost, runCheck } from './registry';

const createPendingPromise = () => new Promise<never>(() => undefined);

function runTcpCheck(probeTcp: NetworkProbe['probeTcp'], overrides?: Partial<CheckContext>) {
  const context = createTestCheckContext(overrides);
  context.networkProbe.probeTcp = probeTcp;
  return runCheck({ type: 'tcp', host: 'nas.test', port: 22, latencyThresholdMs: null }, context);
}

describe('runCheck', () => {
  it('times out after 10 s by default, even when the probe never settles', async () => {
    jest.useFakeTimers();
    addCleanup(() => jest.useRealTimers());

    const report = runTcpCheck(createPendingPromise, { timeoutMs: undefined });
    jest.advanceTimersByTime(10_000);

    expect(await report).toMatchObject({ outcome: 'down', detail: 'No response within 10 s' });
  });

  it('is unknown when the signal aborts during the check', async () => {
    const controller = new AbortController();

    const report = runTcpCheck(createPendingPromise, { signal: controller.signal });
    controller.abort();

    expect(await report).toMatchObject({ outcome: 'unknown', cause: 'cancelled' });
  });

  it('sends nothing when the signal is already aborted', async () => {
    const probeTcp = jest.fn(createPendingPromise);

    await runTcpCheck(probeTcp, { signal: AbortSignal.abort() });

    expect(probeTcp).not.toHaveBeenCalled();
  });

  it('is unknown when local network access is denied', async () => {
    const report = await runTcpCheck(() => Promise.reject(new NetworkError('local_network_denied')));

    expect(report).toMatchObject({ outcome: 'unknown', cause: 'local_network_denied' });
  });

  it('is unknown after an error that is not a NetworkError', async () => {
    const report = await runTcpCheck(() => Promise.reject(new TypeError('probeTcp is undefined')));

    expect(report).toMatchObject({ outcome: 'unknown', summary: 'Not checked' });
  });
});

describe('getCheckHost', () => {
  it.each([
    [{ type: 'http', url: 'https://[2001:db8::1]:8443/health' }, '2001:db8::1'],
    [{ type: 'dns', host: 'example.test', resolver: { host: '192.0.2.53', port: 53 } }, '192.0.2.53'],
    [{ type: 'dns', host: 'example.test', resolver: null }, 'example.test'],
    [{ type: 'ping', host: 'nas.test' }, 'nas.test'],
  ])('returns the contacted host of %j', (config, expectedHost) => {
    expect(getCheckHost(config as CheckConfig)).toBe(expectedHost);
  });
});
