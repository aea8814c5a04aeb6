import type { Locator } from '@playwright/test';

/** `time` has the form "07:30". */
export async function pickTime(app: Locator, buttonName: string, time: string): Promise<void> {
  const [hour = '', minute = ''] = time.split(':');
  await app.getByRole('button', { name: buttonName }).click();
  await app.getByLabel('Hour', { exact: true }).fill(hour);
  await app.getByLabel('Minute', { exact: true }).fill(minute);
  await app.getByRole('button', { name: 'OK', exact: true }).click();
}

/** `dayName` has the form "Sunday 28 March", and is `monthOffset` months after the button's date. */
export async function pickDate(
  app: Locator,
  buttonName: string,
  dayName: string,
  monthOffset = 0,
): Promise<void> {
  await app.getByRole('button', { name: buttonName }).click();
  if (monthOffset > 0)
    await app.getByRole('button', { name: 'Next month' }).click({ clickCount: monthOffset });
  await app.getByRole('radio', { name: dayName }).click();
  await app.getByRole('button', { name: 'OK', exact: true }).click();
}
