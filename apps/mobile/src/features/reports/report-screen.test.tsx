import { fireEventAsync, screen } from '@testing-library/react-native';
import { seedDecember } from '@uptime/dev/scenarios/report.scenarios';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import type { TestServices } from '@uptime/test/support/test-services';

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
  await seedDecember(services);
  await renderApp(services, '/report');
  await screen.findByText('Worst first');
});

it('opens on the last complete month', () => {
  expect(screen.getByText('December 2026')).toBeVisible();
});

it('shows a monitor’s incidents, downtime and latency', () => {
  expect(screen.getByText('2 incidents · 43 min down · 112 ms')).toBeVisible();
});

it('offers no month before the first monitor', () => {
  expect(screen.getByRole('button', { name: 'Previous month' })).toBeDisabled();
});

it('limits the figures to the chosen group', async () => {
  await fireEventAsync.press(screen.getByRole('radio', { name: 'Home lab' }));

  expect(await screen.findByLabelText('Incidents: 0')).toBeVisible();
});

it('shares the month as a PDF', async () => {
  await pressButton('Share');

  await pressButton(/^PDF/);

  expect(services.files.sharedPdfs).toMatchObject([{ name: 'uptime-2026-12.pdf' }]);
});
