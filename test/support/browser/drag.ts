import type { Locator } from '@playwright/test';

/** Drags `source` to the center of `target`, and leaves the mouse button down. */
export async function holdOver(source: Locator, target: Locator): Promise<void> {
  const { mouse } = source.page();
  await source.hover();
  const { x, y, width, height } = await target.evaluate((element) => element.getBoundingClientRect());
  await mouse.down();
  await mouse.move(x + width / 2, y + height / 2, { steps: 20 });
}
