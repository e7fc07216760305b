import { expect } from '@playwright/test';

import { DISTRICTS } from '@/lib/city/baked-districts';
import { getDistance } from '@/lib/city/geometry';
import { getProgressBefore } from '@/test/city-progress';

import { installCityProbe, skipDrawCalls, tapWorldPoint, waitForStreet } from './city';
import { expectText, getButton, openGame, readProgress, seedProgress } from './game';

export const PARADE = DISTRICTS.parade.layout;

/** Opens the city with `nextSceneId` as the next scene and the player at `position`. */
export async function openStreet(page, nextSceneId, position = {}, { isRasterized = false, ...options } = {}) {
  const { districtId = 'parade', x, z } = position;
  await installCityProbe(page);
  if (!isRasterized) await skipDrawCalls(page);
  await seedProgress(page, { ...getProgressBefore(nextSceneId), cityPosition: { districtId, x, z } });
  await openGame(page, '/city', options);
  await waitForStreet(page);
}

export const readPosition = async (page) => (await readProgress(page)).cityPosition;

/** Waits until a walk has ended within `tolerance` metres of `point`. */
export async function expectPlayerAt(page, point, tolerance = 0.5) {
  await expect.poll(async () => getDistance(await readPosition(page), point)).toBeLessThan(tolerance);
}

/** Taps the ground at `point` until the saved position satisfies `isExpected`. A passer-by may take a tap instead. */
export async function tapGroundUntil(page, point, isExpected) {
  const closeButton = getButton(page, 'Close');
  const isWalkOver = async () => isExpected(await readPosition(page));
  await expect(async () => {
    // The card of the passer-by who took the last tap may cover `point`.
    if (await closeButton.isVisible()) await closeButton.click();
    await tapWorldPoint(page, point);
    await expect.poll(isWalkOver, { timeout: 6000, intervals: [100] }).toBe(true);
  }).toPass();
}

export const walkTo = (page, point) => tapGroundUntil(page, point, (position) => getDistance(position, point) < 0.5);

/** Waits for the walk and the greeting, however slowly they are drawn. */
export async function expectSceneToOpen(page, scene) {
  await page.waitForURL(`**/scene/${scene.id}*`);
  await expectText(page, scene.introText);
}
