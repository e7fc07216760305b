import { expect, test } from '@playwright/test';

import { catalog, createProgressAfter, FIRST_SCENE, getLineScene, getScenesOfDay } from '@/test/catalog';
import { createProgressAtLine } from '@/test/scene-progress';

import { expectText, getButton, openGame, readProgress, seedProgress, tapButton, tapTab } from './support/game';
import { answerChecks, playLines, playScene } from './support/scenes';

const openDayList = (page) => page.getByRole('button', { name: /^Kingston week/ }).click();

test('acceptance 1: a fresh install offers Day 1, no stamps and an empty phrasebook', async ({ page }) => {
  await openGame(page);
  await expect(page.getByRole('button', { name: 'Next step: Day 1' })).toContainText(
    `Next step: Day 1${FIRST_SCENE.title}`,
  );
  await tapTab(page, 'Passport');
  await expect(page.getByRole('heading', { name: '0 of 48 stamps' })).toBeVisible();
  await tapTab(page, 'Phrasebook');
  await expectText(page, 'Phrases you hear will collect here.');
});

test('acceptance 2: walking to the first scene and playing it earns its stamp and phrases', async ({ page }) => {
  await openGame(page);
  await page.getByRole('button', { name: 'Next step: Day 1' }).click();
  await playScene(page, FIRST_SCENE);
  await tapButton(page, 'Done');
  await tapButton(page, 'Pause');
  await tapButton(page, 'Passport');
  await expect(getButton(page, 'Fruit stall, 11 Jan 2027')).toBeVisible();
  await tapTab(page, 'Phrasebook');
  for (const phrase of catalog.phrases.filter(({ firstSceneId }) => firstSceneId === FIRST_SCENE.id))
    await expectText(page, phrase.patwa);
});

test('acceptance 3: Day 2 is locked until Day 1 is complete', async ({ page }) => {
  const lastScene = getScenesOfDay(1).at(-1);
  await seedProgress(page, createProgressAfter(getScenesOfDay(1).slice(0, -1)));
  await openGame(page);
  await openDayList(page);
  await expect(getButton(page, 'Day 2, locked')).toBeDisabled();
  await tapButton(page, `${lastScene.title}, new`);
  await playScene(page, lastScene);
  await tapButton(page, 'Done');
  await expect(page.getByRole('heading', { name: 'Day 2, available' })).toBeVisible();
});

test('acceptance 7: resuming from the menu returns to line 3', async ({ page }) => {
  await openGame(page, `/scene/${FIRST_SCENE.id}`);
  const line = await playLines(page, FIRST_SCENE, (_, lineIndex) => lineIndex === 2);
  await tapButton(page, 'Menu');
  await tapButton(page, 'Resume');
  await expect(page.getByRole('progressbar', { name: 'Line 3 of' })).toBeVisible();
  await expectText(page, line.patwa);
});

test('acceptance 10: an unreviewed line shows its badge', async ({ page }) => {
  const line = catalog.lines.find(({ reviewed }) => !reviewed);
  const scene = getLineScene(line);
  await seedProgress(page, createProgressAtLine(scene, line));
  await openGame(page, `/scene/${scene.id}`);
  await expectText(page, 'Patwa under review');
});

/** Earns the first stamp, and returns its scale and opacity on every frame until it has landed. */
async function recordStampFrames(page) {
  await openDayList(page);
  await tapButton(page, `${FIRST_SCENE.title}, new`);
  await playLines(page, FIRST_SCENE);
  const frames = page.evaluate(async () => {
    const samples = [];
    while (samples.at(-1)?.opacity !== 1 || samples.at(-1).scale !== 1) {
      await new Promise(requestAnimationFrame);
      const stamp = document.querySelector('[data-testid="stamp-landing"]');
      const style = stamp && getComputedStyle(stamp);
      if (style) samples.push({ opacity: Number(style.opacity), scale: new DOMMatrix(style.transform).a });
    }
    return samples;
  });
  await answerChecks(page, FIRST_SCENE.checkIds);
  return frames;
}

test('acceptance 8: with reduced motion the stamp fades in without a bounce', async ({ page }) => {
  await openGame(page);
  await tapButton(page, 'Settings');
  await page.getByRole('switch', { name: 'Reduced motion' }).click();
  await tapButton(page, 'Back');
  const frames = await recordStampFrames(page);
  expect(frames[0].opacity).toBeLessThan(1);
  expect(new Set(frames.map(({ scale }) => scale))).toEqual(new Set([1]));
});

test('without reduced motion the stamp lands from a larger size', async ({ page }) => {
  await openGame(page);
  expect((await recordStampFrames(page))[0].scale).toBeGreaterThan(1);
});

test('a fresh install plays through to the last stamp of Day 7 without the 3D view or sound', async ({ page }) => {
  test.setTimeout(900_000);
  const scenes = catalog.days.flatMap((day) => getScenesOfDay(day.number));
  await openGame(page, '/', { muted: true });
  await openDayList(page);
  await tapButton(page, `${FIRST_SCENE.title}, new`);
  for (const scene of scenes) {
    if (scene !== FIRST_SCENE) await tapButton(page, `Next scene: ${scene.title}`);
    await playScene(page, scene);
  }
  expect(Object.keys((await readProgress(page)).stamps)).toEqual(scenes.map((scene) => scene.stampId));
});

test('the day list opens at the current day', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await openGame(page, '/week', { preset: 'day-7' });
  await expect(page.getByRole('heading', { name: /^Day 7, available/ })).toBeInViewport({ ratio: 1 });
});
