import { expect, test } from '@playwright/test';

import { openScreenState, SCREEN_STATES } from './support/screen-states';

async function dragElementDown(element, distance) {
  const { mouse } = element.page();
  await element.hover();
  const { x, y, width, height } = await element.boundingBox();
  await mouse.down();
  await mouse.move(x + width / 2, y + height / 2 + distance, { steps: 30 });
  await mouse.up();
}

async function openSheet(page, stateName) {
  await openScreenState(page, SCREEN_STATES[stateName]);
  const title = page.getByRole('dialog').getByRole('heading').first();
  return { title, initialY: (await title.boundingBox()).y };
}

const expectPosition = (title, expectedY) => expect.poll(async () => (await title.boundingBox()).y).toBe(expectedY);

test('a long drag on its header closes a sheet', async ({ page }) => {
  const { title } = await openSheet(page, 'menu');
  await dragElementDown(title, 160);
  await expect(title).toHaveCount(0);
});

test('a sheet returns to its position after a short drag', async ({ page }) => {
  const { title, initialY } = await openSheet(page, 'menu');
  await dragElementDown(title, 30);
  await expectPosition(title, initialY);
});

test('a long drag on the pronunciation card leaves its sheet open', async ({ page }) => {
  const { title, initialY } = await openSheet(page, 'phrase-detail');
  await dragElementDown(page.getByText('Say it', { exact: true }), 160);
  await expectPosition(title, initialY);
});
