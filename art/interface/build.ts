import { drawAt, drawDoctorBird, drawHibiscus, drawSunburst, PALETTE } from '@/art/kit';
import { rasterizePicture, writePackImage } from '@/art/raster/write-image';
import { drawRect, type Svg } from '@/art/svg';

import { DAY_ARTWORK, drawJourneyBanner } from './days';
import {
  drawEmptyError,
  drawEmptyLost,
  drawEmptyPhrasebook,
  drawEmptyPractice,
  drawEmptySearch,
  drawPracticeComplete,
} from './empty-states';
import { drawFinishedHomeHero, drawHomeHero } from './home';
import { drawClosedPassport, drawOpenPassport, drawPassportPaper } from './passport';
import { drawListeningSpeaker, drawQuestionBackdrop } from './questions';
import {
  drawHomeTile,
  drawMapTile,
  drawPassportTile,
  drawPhrasebookTile,
  drawPracticeTile,
  drawSettingsTile,
  drawStreetTalkTile,
} from './tiles';
import { drawWordmark } from './wordmark';

type ImageDefinition = readonly [name: string, width: number, height: number, draw: () => Svg];

const PIXEL_SCALE = 3;
const WEBP_QUALITY = 84;

const drawRays = (): Svg => drawRect(0, 0, 390, 480, PALETTE.green) + drawSunburst(195, 280, 480, PALETTE.rayGreen);

const IMAGES: readonly ImageDefinition[] = [
  ['interface/home-hero', 390, 300, drawHomeHero],
  ['interface/home-hero-finished', 390, 300, drawFinishedHomeHero],
  ['interface/wordmark', 300, 80, () => drawAt(drawWordmark(), 148, 52, 0.97)],
  ['interface/tile-map', 56, 56, drawMapTile],
  ['interface/tile-phrasebook', 56, 56, drawPhrasebookTile],
  ['interface/tile-practice', 56, 56, drawPracticeTile],
  ['interface/tile-passport', 56, 56, drawPassportTile],
  ['interface/tile-settings', 56, 56, drawSettingsTile],
  ['interface/tile-home', 56, 56, drawHomeTile],
  ['interface/street-talk', 56, 56, drawStreetTalkTile],
  ['interface/passport-cover', 72, 88, () => drawAt(drawClosedPassport(PALETTE.darkGreen), 35, 44, 1.1, -7)],
  ['interface/passport-paper', 390, 390, drawPassportPaper],
  ['interface/passport-open', 390, 300, () => drawAt(drawOpenPassport(), 250, 150)],
  ['interface/sunburst', 390, 480, drawRays],
  ['interface/question-backdrop', 358, 320, drawQuestionBackdrop],
  ['interface/listening-speaker', 170, 220, drawListeningSpeaker],
  ['interface/empty-phrasebook', 300, 300, drawEmptyPhrasebook],
  ['interface/empty-practice', 300, 300, drawEmptyPractice],
  ['interface/empty-search', 300, 300, drawEmptySearch],
  ['interface/empty-lost', 300, 300, drawEmptyLost],
  ['interface/empty-error', 300, 300, drawEmptyError],
  ['interface/practice-complete', 300, 300, drawPracticeComplete],
  ['interface/doctor-bird', 96, 96, () => drawAt(drawDoctorBird(), 52, 41, 0.128)],
  ['interface/hibiscus', 80, 80, () => drawAt(drawHibiscus(), 40, 40, 1.1)],
  ['interface/journey-banner', 150, 100, drawJourneyBanner],
  ...DAY_ARTWORK.flatMap(({ drawIcon, drawBanner }, index): ImageDefinition[] => [
    [`days/day-${index + 1}-icon`, 56, 56, drawIcon],
    [`days/day-${index + 1}-banner`, 150, 100, drawBanner],
  ]),
];

export async function buildAssets(nameFilter: string): Promise<void> {
  for (const [name, width, height, draw] of IMAGES.filter(([name]) => name.includes(nameFilter))) {
    const image = rasterizePicture({ width, height, content: draw() }, PIXEL_SCALE);
    await writePackImage(`images/${name}.webp`, image, WEBP_QUALITY);
  }
}
