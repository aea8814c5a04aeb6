import { act, screen } from '@testing-library/react-native';
import { MINUTE_MS } from '@uptime/core/time';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertSshServer } from '@uptime/test/support/seed-servers';

// `systemctl stop ssh` closes the port and keeps the open sessions.
it('notices a closed SSH port while the connection stays open', async () => {
  const services = await createScreenServices();
  await insertSshServer(services);
  const probeTcp = jest.fn().mockResolvedValue({ latencyMs: 7 });
  services.networkProbe = {
    ...services.networkProbe,
    probeTcp,
    sendIcmpEcho: async () => ({ latencyMs: 1 }),
  };
  await renderApp(services, '/server/db-01/diagnostics');
  await screen.findByText('Top processes');
  await screen.findByText('7 ms');
  probeTcp.mockRejectedValue(new Error('The port is closed'));

  await act(async () => services.clock.advanceTime(5 * MINUTE_MS));

  expect(await screen.findByText('No answer')).toBeOnTheScreen();
});
