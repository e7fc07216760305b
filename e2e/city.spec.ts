import { expect, test } from '@playwright/test';
import sharp from 'sharp';

import { getDistance } from '@/lib/city/geometry';
import { isWalkable } from '@/lib/city/navigation';
import { catalog, FIRST_SCENE, getScene } from '@/test/catalog';

import { getFrameCount, tapWorldPoint, waitForFrames, waitForStreet } from './support/city';
import {
  expectPlayerAt,
  expectSceneToOpen,
  openStreet,
  PARADE,
  readPosition,
  tapGroundUntil,
  walkTo,
} from './support/city-play';
import { expectText, getButton, readProgress, tapButton } from './support/game';
import { answerChecks, leaveLine, playLines } from './support/scenes';

const KING_STREET_KERB = { x: 3.3, z: 15 };

/** Two of Parade's four lanes pass here, which halves the wait for a car. */
const EASTBOUND_LANE = { x: 14.5, z: -1.3 };
const EASTBOUND_KERB = { x: 14.5, z: -3.3 };

/** Records the loops and clips that start to play, and every volume that the music is given. */
function installAudioProbe(page) {
  return page.addInitScript(() => {
    window.playedAudio = [];
    window.musicVolumes = [];
    const volume = Object.getOwnPropertyDescriptor(HTMLMediaElement.prototype, 'volume');
    Object.defineProperty(HTMLMediaElement.prototype, 'volume', {
      ...volume,
      set(value) {
        if (decodeURIComponent(this.src).includes('music/')) window.musicVolumes.push(value);
        volume.set.call(this, value);
      },
    });
    const { play } = HTMLMediaElement.prototype;
    HTMLMediaElement.prototype.play = function (...parameters) {
      this.addEventListener('playing', () => window.playedAudio.push(this), { once: true });
      return play.apply(this, parameters);
    };
  });
}

/** Returns the volume of the file whose address contains `name`: 0 while it is paused, undefined if it never played. */
function readVolume(page, name) {
  return page.evaluate((fileName) => {
    const element = window.playedAudio.findLast(({ src }) => decodeURIComponent(src).includes(fileName));
    return element && (element.paused ? 0 : element.volume);
  }, name);
}

test('the street is drawn in many colours, with no WebGL error', async ({ page }) => {
  await openStreet(page, FIRST_SCENE.id, {}, { isRasterized: true });
  await waitForFrames(page, 2);
  expect(await page.evaluate(() => window.cityProbe.renderer.getContext().getError())).toBe(0);
  const { width, height } = page.viewportSize();
  const screenshot = await page.screenshot({ clip: { x: 0, y: height / 4, width, height: height / 2 } });
  expect((await sharp(screenshot).stats()).entropy).toBeGreaterThan(6);
});

test('acceptance 11: a car stops for the player until the path is clear', async ({ page }) => {
  const stoppedMessage = page.getByText(/^A (car|taxi|bus) has stopped for you$/);
  await openStreet(page, FIRST_SCENE.id, EASTBOUND_KERB);
  await walkTo(page, EASTBOUND_LANE);
  await expect(stoppedMessage).toBeVisible({ timeout: 120_000 });
  for (let checkIndex = 0; checkIndex < 5; checkIndex++) {
    await waitForFrames(page, 60);
    expect(await stoppedMessage.isVisible()).toBe(true);
  }
  await walkTo(page, EASTBOUND_KERB);
  await expect(stoppedMessage).toBeHidden();
});

test('tapping Miss Pearl walks to her and starts her conversation, which stops the drawing', async ({ page }) => {
  const { character, player } = PARADE.anchors['fruit-stall'];
  await openStreet(page, FIRST_SCENE.id, { x: character.x - 1, z: character.z + 4 });
  await expect(getButton(page, 'Talk to Miss Pearl')).toBeVisible();
  await tapWorldPoint(page, character, 1.3);
  await expectSceneToOpen(page, FIRST_SCENE);
  await expectPlayerAt(page, player, 1);
  const frameCount = await getFrameCount(page);
  await playLines(page, FIRST_SCENE, (_line, lineIndex) => lineIndex === 2);
  expect(await getFrameCount(page)).toBe(frameCount);
});

test('the arrow to a character who is out of view leads to them', async ({ page }) => {
  await openStreet(page, 'meet-tiana', PARADE.anchors['speaker-corner'].player);
  await tapButton(page, 'Talk to Tiana, out of view');
  await expectSceneToOpen(page, getScene('meet-tiana'));
});

test('a walk on which markers enter and leave the view makes no React commit', async ({ page }) => {
  await openStreet(page, 'meet-tiana', PARADE.anchors['theatre-steps'].player);
  await expect(getButton(page, 'Talk to Tiana, out of view')).toBeVisible();
  await page.getByRole('button', { name: /^Day 1 · Parade/ }).click();
  await expectSceneToOpen(page, getScene('meet-tiana'));
  const frames = await page.evaluate(() => window.cityProbe.frames);
  const getCommitCountAt = (distance) =>
    frames.find(({ cameraPosition }) => getDistance(cameraPosition, frames[0].cameraPosition) > distance).commitCount;
  expect(getCommitCountAt(26)).toBe(getCommitCountAt(4));
});

test('a tap on a building walks to the nearest ground, and ends the hint', async ({ page }) => {
  const start = { x: -3.4, z: 22 };
  await openStreet(page, 'meet-tiana', start);
  await expectText(page, 'Tap the ground to walk there');
  await tapGroundUntil(page, { x: -10, z: 17 }, ({ z }) => z < 19);
  expect(isWalkable({ layout: PARADE, obstacles: PARADE.obstacles }, await readPosition(page), 0)).toBe(true);
  await tapButton(page, 'Pause');
  await tapButton(page, 'Resume');
  await waitForStreet(page);
  await expect(page.getByText('Tap the ground to walk there')).toBeHidden();
});

test('tapping a passer-by shows a phrase and adds it to the phrasebook', async ({ page }) => {
  const phrase = catalog.phrases.find(({ ambientPhrase }) => ambientPhrase);
  const [chatPoint] = PARADE.chatPoints;
  await openStreet(page, FIRST_SCENE.id, { x: chatPoint.x + 2, z: chatPoint.z + 3 });
  await tapWorldPoint(page, { x: chatPoint.x, z: chatPoint.z + 0.6 }, 1.3);
  const card = page.getByRole('region', { name: 'Street talk' });
  for (const text of [phrase.patwa, phrase.meaning, phrase.pronunciationHint, 'Patwa under review'])
    await expect(card).toContainText(text);
  await tapButton(page, 'Pause');
  await tapButton(page, 'Phrasebook');
  await expectText(page, phrase.patwa);
});

test('a closed stop says when it opens', async ({ page }) => {
  await openStreet(page, FIRST_SCENE.id, PARADE.anchors['taxi-stop'].player);
  await tapButton(page, 'Taxi stop, closed');
  await expectText(page, 'This stop opens on Day 3.');
});

test('the taxi ride pauses, resumes after a relaunch, and ends at Half Way Tree', async ({ page }) => {
  const scene = getScene('taxi-ride');
  await openStreet(page, scene.id, PARADE.anchors['taxi-stop'].player);
  await tapButton(page, 'Take the taxi to Half Way Tree');
  let line = await playLines(page, scene, (_line, lineIndex) => lineIndex === 2);
  await waitForFrames(page, 3);

  await page.getByRole('button', { name: 'Menu' }).click();
  await expect(getButton(page, 'Resume')).toBeVisible();
  const frameCount = await getFrameCount(page);
  await getButton(page, 'Resume').click({ trial: true });
  expect(await getFrameCount(page)).toBe(frameCount);

  await page.goto('/?panel=false&voices=false');
  await page.getByRole('button', { name: 'Next step: Day 3' }).click();
  await expectText(page, line.patwa);
  await waitForFrames(page, 3);
  while (line) line = await leaveLine(page, line);
  await answerChecks(page, scene.checkIds);
  await tapButton(page, 'Done');
  await waitForStreet(page, 'Half Way Tree');
  await expect(getButton(page, 'Take the taxi to Parade')).toBeVisible();
  expect((await readProgress(page)).stamps).toHaveProperty(scene.stampId);
});

test('a walk plays music, both footsteps, and traffic that swells', async ({ page }) => {
  await installAudioProbe(page);
  await openStreet(page, FIRST_SCENE.id, KING_STREET_KERB);
  await walkTo(page, { x: 3.3, z: 11.5 });
  await expect.poll(() => readVolume(page, 'music/street')).toBeGreaterThan(0);
  await expect.poll(() => readVolume(page, 'footstep-left')).toBeDefined();
  await expect.poll(() => readVolume(page, 'footstep-right')).toBeDefined();

  const trafficVolumes = [];
  const getSwell = async () => {
    trafficVolumes.push((await readVolume(page, 'ambience/traffic')) ?? 0);
    return Math.max(...trafficVolumes) / Math.min(...trafficVolumes);
  };
  await expect.poll(getSwell, { timeout: 90_000, intervals: [200] }).toBeGreaterThan(1.5);
  await tapButton(page, 'Pause');
  await expect.poll(() => readVolume(page, 'ambience/traffic')).toBe(0);
});

test('the music ducks to 30% under a voice in the street, and then returns', async ({ page }) => {
  const [chatPoint] = PARADE.chatPoints;
  await installAudioProbe(page);
  await openStreet(page, FIRST_SCENE.id, { x: chatPoint.x + 2, z: chatPoint.z + 3 }, { voices: true });
  await tapWorldPoint(page, { x: chatPoint.x, z: chatPoint.z + 0.6 }, 1.3);
  const readMusicVolumes = () => page.evaluate(() => window.musicVolumes);
  await expect
    .poll(async () => Math.min(...(await readMusicVolumes())) / Math.max(...(await readMusicVolumes())))
    .toBeCloseTo(0.3);
  await expect.poll(() => readVolume(page, 'music/street')).toBeCloseTo(Math.max(...(await readMusicVolumes())));
});
