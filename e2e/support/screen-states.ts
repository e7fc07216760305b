import { expect } from '@playwright/test';

import { STORAGE_KEYS } from '@/constants/storage-keys';
import { createPresetProgress } from '@/dev/presets';
import { DISTRICTS } from '@/lib/city/baked-districts';
import {
  catalog,
  createProgressAfter,
  createProgressWithReviews,
  createReview,
  FIRST_SCENE,
  getCheckOption,
  getLineScene,
  getPhrase,
  getScene,
  NOW,
} from '@/test/catalog';
import { createProgressAt, createProgressAtCheck, createProgressAtLine } from '@/test/scene-progress';

import { openGame, seedProgress, tapButton, tapTab } from './game';
import { scaleText } from './phone';
import { chooseAnswer } from './scenes';

const getLines = (scene) => scene.lineIds.map(catalog.lineById.get);
const getTextLength = (line) =>
  [line.patwa, line.gloss, line.note, ...(line.replies ?? []).flatMap(({ text, gloss }) => [text, gloss])].join()
    .length;

const [longestLine] = catalog.lines
  .filter((line) => line.replies)
  .sort((left, right) => getTextLength(right) - getTextLength(left));
const portland = getScene('portland');
const phrase = getPhrase('Wah gwaan?');
const oneDuePhrase = createProgressWithReviews([createReview(phrase, { box: 2 })]);
const lastCheck = catalog.checkById.get(FIRST_SCENE.checkIds.at(-1));
const findCheck = (type) => catalog.checks.find((check) => check.type === type);

const atLine = (line) => {
  const scene = getLineScene(line);
  return { path: `/scene/${scene.id}`, progress: createProgressAtLine(scene, line) };
};
const afterPhrases = (scene, state) => ({
  ...state,
  progress: { ...state.progress, reviews: createProgressAfter([scene]).reviews },
});
const atCheck = (check) => ({ path: `/scene/${check.sceneId}`, progress: createProgressAtCheck(check) });
const atCard = (scene, stage) =>
  afterPhrases(scene, {
    path: `/scene/${scene.id}`,
    progress: createProgressAt(scene, { stage, rightAnswerCount: 2 }),
  });
const withVoices = (state) => ({ ...state, options: { ...state.options, voices: true } });

const answerAndContinue = async (page, option) => {
  await chooseAnswer(page, option);
  await tapButton(page, 'Continue');
};
const waitForCity = (page) =>
  expect(page.getByRole('progressbar', { name: /Loading/ })).toHaveCount(0, { timeout: 90_000 });

const phrasebook = { path: '/phrasebook', options: { preset: 'practice-due' } };
const phraseDetail = { path: `/phrase/${phrase.id}`, progress: createProgressAfter([FIRST_SCENE]) };
const practiceCard = { path: '/session', progress: oneDuePhrase };
const firstLine = atLine(getLines(FIRST_SCENE)[0]);
const journeyLine = atLine(getLines(portland)[0]);

/** Every screen in every state, by name. `act` runs after the screen opens. */
export const SCREEN_STATES = {
  'home-fresh': {},
  'home-practice-due': { options: { preset: 'practice-due' } },
  'home-low-power': { options: { preset: 'day-3', lowPower: true } },
  'home-island': { options: { preset: 'island' } },
  'home-finished': { options: { preset: 'finished' } },
  'day-list': { path: '/week', options: { preset: 'day-3' } },
  'grammar-note': { path: '/grammar/day-3' },
  'scene-intro': { path: `/scene/${FIRST_SCENE.id}` },
  'scene-out-of-order': { path: '/scene/buy-yam', options: { preset: 'day-4' } },
  'scene-locked': { path: '/scene/taxi-ride' },
  conversation: firstLine,
  'conversation-recorded': withVoices(firstLine),
  'conversation-word': { ...firstLine, act: (page) => page.getByRole('link').nth(1).click() },
  'conversation-replies': atLine(getLines(FIRST_SCENE).find((line) => line.replies)),
  'conversation-longest': atLine(longestLine),
  'conversation-ride': atLine(getLines(getScene('taxi-ride'))[1]),
  menu: { ...firstLine, act: (page) => tapButton(page, 'Menu') },
  'check-meaning': atCheck(findCheck('meaning')),
  'check-meaning-recorded': withVoices(atCheck(findCheck('meaning'))),
  'check-response': atCheck(findCheck('response')),
  'check-listening': atCheck(findCheck('listening')),
  'check-listening-recorded': {
    progress: createProgressAtCheck(findCheck('listening')),
    options: { voices: true },
    act: (page) => page.getByRole('button', { name: /^Next step/ }).click(),
  },
  'check-wrong': { ...atCheck(lastCheck), act: (page) => chooseAnswer(page, getCheckOption(lastCheck.id, false)) },
  stamp: {
    ...afterPhrases(FIRST_SCENE, atCheck(lastCheck)),
    act: (page) => answerAndContinue(page, getCheckOption(lastCheck.id, true)),
  },
  'stamp-solemn': { ...atCard(getScene('st-thomas'), 'cultureCard'), act: (page) => tapButton(page, 'Collect stamp') },
  map: { path: '/map', progress: createProgressAfter(['st-ann', 'st-elizabeth'].map(getScene)) },
  'map-parish': {
    path: '/map',
    progress: createProgressAt(getScene('westmoreland')),
    act: (page) => tapButton(page, 'Westmoreland, in progress'),
  },
  'journey-intro': { path: '/scene/westmoreland' },
  'journey-line': journeyLine,
  'journey-line-recorded': withVoices(journeyLine),
  'journey-replies': atLine(getLines(portland).find((line) => line.replies)),
  'field-note': atCard(portland, 'fieldNote'),
  'culture-card': atCard(portland, 'cultureCard'),
  'culture-card-offline': { ...atCard(portland, 'cultureCard'), options: { offline: true } },
  'phrasebook-empty': { path: '/phrasebook' },
  phrasebook,
  'phrasebook-recorded': withVoices(phrasebook),
  'phrasebook-by-day': { ...phrasebook, act: (page) => tapTab(page, 'By day') },
  'phrasebook-no-results': { ...phrasebook, act: (page) => page.getByRole('searchbox').fill('(') },
  'phrasebook-nothing-due': { path: '/phrasebook', options: { preset: 'day-2' }, act: (page) => tapTab(page, 'Due') },
  'phrase-detail': phraseDetail,
  'phrase-detail-recorded': withVoices(phraseDetail),
  'practice-empty': { path: '/practice' },
  'practice-due': { path: '/practice', options: { preset: 'practice-due' } },
  'practice-caught-up': { path: '/practice', options: { preset: 'day-3' } },
  'practice-card': practiceCard,
  'practice-card-recorded': withVoices(practiceCard),
  'practice-summary': { ...practiceCard, act: (page) => answerAndContinue(page, phrase.meaning) },
  'practice-tiles': {
    ...practiceCard,
    act: async (page) => {
      await answerAndContinue(page, phrase.meaning);
      await tapButton(page, 'Build the phrases');
      await tapButton(page, 'wah');
    },
  },
  'passport-empty': { path: '/passport' },
  'passport-finished': { path: '/passport', options: { preset: 'finished' } },
  'stamp-detail': { path: `/stamp/${FIRST_SCENE.id}`, options: { preset: 'day-2' } },
  'stamp-detail-locked': { path: '/stamp/taxi-ride' },
  settings: { path: '/settings', act: (page) => page.getByRole('switch', { name: 'Daily reminder' }).click() },
  'settings-permission-denied': {
    path: '/settings',
    options: { notifications: false },
    act: (page) => page.getByRole('switch', { name: 'Daily reminder' }).click(),
  },
  avatar: { path: '/avatar' },
  about: { path: '/about' },
  reset: { path: '/reset', options: { preset: 'day-3' } },
  'not-found': { path: '/nowhere' },
  'save-corrupt': { progress: '{' },
  'save-newer': { progress: { formatVersion: 2 } },
  'save-unreadable': {
    prepare: (page) =>
      page.addInitScript((progressKey) => {
        const { getItem } = Storage.prototype;
        Storage.prototype.getItem = function (key) {
          if (key === progressKey) throw new Error('Storage is unavailable');
          return getItem.call(this, key);
        };
      }, STORAGE_KEYS.progress),
  },
  'city-loading': { path: '/city', prepare: (page) => page.route('**/*.glb', () => undefined) },
  'city-failed': {
    path: '/city',
    prepare: (page) => page.route('**/*.glb', (route) => route.abort()),
    act: waitForCity,
  },
  city: { path: '/city', options: { preset: 'first-stamp' }, act: waitForCity },
  'city-menu': { path: '/city', act: (page) => waitForCity(page).then(() => tapButton(page, 'Pause')) },
};

const inDistrict = (preset, districtId, { x, z }) => ({
  path: '/city',
  progress: { ...createPresetProgress(catalog, preset, NOW), cityPosition: { districtId, x, z } },
  act: waitForCity,
});
const getAnchorPoint = (districtId, anchorId) => DISTRICTS[districtId].layout.anchors[anchorId].player;
const atAnchor = (preset, districtId, anchorId) => inDistrict(preset, districtId, getAnchorPoint(districtId, anchorId));

/** More views of the city screen, which differ only in what the 3D view shows. */
export const CITY_VIEW_STATES = {
  'city-parade': { path: '/city', act: waitForCity },
  'city-beat-street': atAnchor('day-5', 'beat-street', 'record-shop'),
  'city-market': atAnchor('day-4', 'coronation-market', 'yam-stall'),
  'city-waterfront': atAnchor('day-5', 'waterfront', 'sea-wall'),
  'city-half-way-tree': atAnchor('day-3', 'half-way-tree', 'clock-tower'),
  'city-dance': atAnchor('day-6', 'beat-street', 'dance-floor'),
  'city-ride': {
    ...atLine(getLines(getScene('taxi-ride'))[1]),
    path: '/city?sceneId=taxi-ride',
    act: (page) => page.waitForURL('**/scene/taxi-ride*'),
  },
};

/** Resolves when images have loaded and entrance animations have ended. */
async function waitUntilSettled(page) {
  await page.waitForFunction(
    () =>
      [...document.images].every((image) => image.complete || !image.checkVisibility() || image.y > innerHeight) &&
      [...document.querySelectorAll('[style*="opacity"][style*="translateY"]')].every(
        (element) => element.style.opacity === '1' || !element.checkVisibility(),
      ),
  );
}

export async function openScreenState(page, { path = '/', options, progress, prepare, act }, fontScale = 1) {
  if (progress) await seedProgress(page, progress);
  await prepare?.(page);
  await openGame(page, path, { ...options, fontScale });
  await page.locator('[role="button"], [role="heading"]').filter({ visible: true }).first().waitFor();
  await act?.(page);
  await waitUntilSettled(page);
  if (fontScale !== 1) await scaleText(page, fontScale);
}
