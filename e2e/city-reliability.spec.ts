import { expect, test } from '@playwright/test';

import { getDistance } from '@/lib/city/geometry';
import { FIRST_SCENE, getScene, getScenesOfDay } from '@/test/catalog';

import { getFrameCount, getGpuMemory, setForeground, waitForFrames, waitForStreet } from './support/city';
import { expectSceneToOpen, openStreet, PARADE, readPosition, walkTo } from './support/city-play';
import { openGame, readProgress, tapButton } from './support/game';
import { playScene } from './support/scenes';

test.use({ viewport: { width: 320, height: 568 } });

const readCameraPosition = (page) => page.evaluate(() => ({ ...window.cityProbe.camera.position }));

async function readHeapBytes(page) {
  const session = await page.context().newCDPSession(page);
  await session.send('HeapProfiler.collectGarbage');
  const { usedSize, backingStorageSize } = await session.send('Runtime.getHeapUsage');
  return usedSize + backingStorageSize;
}

async function visitPhrasebook(page) {
  await tapButton(page, 'Pause');
  await tapButton(page, 'Phrasebook');
  await page.getByRole('button', { name: /^Back to/ }).click();
  await waitForStreet(page);
}

test('ten visits to the phrasebook leave the player where they stood, without memory growth', async ({ page }) => {
  const point = { x: 3.3, z: 13 };
  await openStreet(page, FIRST_SCENE.id, { x: 3.3, z: 15 });
  await walkTo(page, point);
  await visitPhrasebook(page);
  await visitPhrasebook(page);
  const [cameraPosition, heapBytes] = [await readCameraPosition(page), await readHeapBytes(page)];
  for (let visitIndex = 2; visitIndex < 10; visitIndex++) await visitPhrasebook(page);
  expect(getDistance(await readPosition(page), point)).toBeLessThan(0.5);
  expect(getDistance(await readCameraPosition(page), cameraPosition)).toBeLessThan(0.01);
  expect(await readHeapBytes(page)).toBeLessThan(heapBytes * 1.25);
});

test('a minute in the background draws nothing, and a walk goes on from where it was', async ({ page }) => {
  await page.clock.install();
  await openStreet(page, 'meet-tiana', PARADE.anchors['theatre-steps'].player);
  // The paused clock keeps the walk from ending before the app is in the background.
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 60_000);
  await page.getByRole('button', { name: /^Day 1 · Parade/ }).click();
  await page.clock.runFor(500);
  await setForeground(page, false);
  await expect
    .poll(async () => getDistance(await readPosition(page), PARADE.anchors['park-gate'].player))
    .toBeGreaterThan(8);
  const [frameCount, cameraPosition] = [await getFrameCount(page), await readCameraPosition(page)];
  await page.clock.runFor(60_000);
  expect(await getFrameCount(page)).toBe(frameCount);

  await page.clock.resume();
  await setForeground(page, true);
  await waitForFrames(page, 1);
  const resumedPosition = await page.evaluate((index) => window.cityProbe.frames[index].cameraPosition, frameCount);
  expect(getDistance(resumedPosition, cameraPosition)).toBeLessThan(1);
  await expectSceneToOpen(page, getScene('meet-tiana'));
});

test('a walk continues when the canvas remounts', async ({ page }) => {
  await openStreet(page, 'meet-tiana', PARADE.anchors['theatre-steps'].player);
  // One task starts the walk and hides the app, so that the walk cannot end in between.
  await page.getByRole('button', { name: /^Day 1 · Parade/ }).evaluate((goalPill) => {
    goalPill.click();
    document.getElementById('root').style.display = 'none';
  });
  await expect(page.locator('canvas')).toHaveCount(0);
  await page.locator('#root').evaluate((root) => (root.style.display = ''));
  await page.waitForFunction(() => window.cityProbe.rendererCount === 2);
  await waitForFrames(page, 2);
  await expectSceneToOpen(page, getScene('meet-tiana'));
});

test('Menu, Map, Kingston and Go leave one city on the stack', async ({ page }) => {
  await openStreet(page, FIRST_SCENE.id);
  await tapButton(page, 'Pause');
  await tapButton(page, 'Map');
  await page.getByRole('button', { name: /^Kingston, / }).click();
  await tapButton(page, 'Go');
  await waitForStreet(page);
  await expect(page.locator('canvas')).toHaveCount(1);
});

test('ten district changes leave no more geometries or textures on the GPU', async ({ page }) => {
  const exit = PARADE.exits.find(({ destinationDistrictId }) => destinationDistrictId === 'beat-street');
  await openStreet(page, FIRST_SCENE.id, exit.arrival);
  const memories = [];
  for (let tripIndex = 0; tripIndex < 5; tripIndex++) {
    for (const districtName of ['Beat Street', 'Parade']) {
      await tapButton(page, `Walk to ${districtName}`);
      await waitForStreet(page, districtName);
    }
    memories.push(await getGpuMemory(page));
  }
  expect(memories.at(-1)).toEqual(memories[0]);
});

test('Day 1 can be completed from the day list when creating the renderer throws', async ({ page }) => {
  await page.addInitScript(() => {
    HTMLCanvasElement.prototype.getContext = () => null;
  });
  await openGame(page);
  await page.getByRole('button', { name: 'Next step: Day 1' }).click();
  await tapButton(page, 'Open the day list');
  for (const scene of getScenesOfDay(1)) {
    await tapButton(page, `${scene.title}, new`);
    await playScene(page, scene);
    await tapButton(page, 'Done');
  }
  expect(await readProgress(page)).toMatchObject({ openDayNumber: 2 });
});
