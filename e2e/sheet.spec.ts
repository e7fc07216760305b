import { expect, test } from '@playwright/test';

import { openScreenState, SCREEN_STATES } from './support/screen-states';

/** Opens the menu and drags its title down by `distance`. Returns the title and its position before the drag. */
async function dragMenuTitle(page, distance) {
  await openScreenState(page, SCREEN_STATES.menu);
  const title = page.getByRole('heading', { name: 'Paused' });
  await title.hover();
  const { x, y, width, height } = await title.boundingBox();
  await page.mouse.down();
  await page.mouse.move(x + width / 2, y + height / 2 + distance, { steps: 30 });
  await page.mouse.up();
  return { title, initialY: y };
}

test('a long drag on its header closes a sheet', async ({ page }) => {
  const { title } = await dragMenuTitle(page, 160);
  await expect(title).toHaveCount(0);
});

test('a sheet returns to its position after a short drag', async ({ page }) => {
  const { title, initialY } = await dragMenuTitle(page, 30);
  await expect.poll(async () => (await title.boundingBox()).y).toBe(initialY);
});
