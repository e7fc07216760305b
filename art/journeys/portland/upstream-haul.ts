import {
  CLOTH,
  drawAt,
  drawAtPoints,
  drawBananaBunch,
  drawBananaLeaf,
  drawBananaPlant,
  drawBoulder,
  drawCanopy,
  drawCloud,
  drawCloudStreak,
  drawCrag,
  drawDog,
  drawEgret,
  drawFigure,
  drawFoliage,
  drawForestedHill,
  drawGradientBox,
  drawHaze,
  drawHeartLeaf,
  drawPebbles,
  drawRidge,
  drawRipple,
  drawTaperedLine,
  drawWavelets,
  PALETTE,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  applyOpacity,
  drawGradientPath,
  drawPath,
  drawShadedPath,
  drawStroke,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawLeafBorder } from '../panel';
import { drawRaft } from './raft';

const WATER_PATH = 'M0,436Q120,424 230,432T390,446V844H0Z';
const SHALLOWS = '#4CC2A0';
const STONE = '#D9CDB6';
const FOAM = '#EFFFF4';
const ROPE = '#6B4423';
const RIDGE = '#8DBFC6';
const RIDGE_SHADE = '#76ABBA';
const RIDGE_HAZE = '#F2FAE0';
const FAR_FOREST = '#72BC94';
const FOREST_HAZE = '#E9F7C8';
const NEAR_FOREST = '#35966A';
const DARK_ROCK = '#8FA08C';
const LIGHT_ROCK = '#A8B09A';
const FALL_STREAK = '#A5E0DA';
const WET_ROCK = '#4E6E62';
const FOAM_SHADE = '#D6F3E6';
const SHRUB = '#2E8F60';
const BEACH = '#F1E4C0';
const SUBMERGED_PEBBLE = '#3AAE94';
const WAVELET_DARK = '#0E7F76';
const BANANA_LEAF = '#2E9A58';
const BANANA_LEAF_SHADE = '#116A46';
const LEAF_VEIN = '#A9DB8C';
const BANANA_STEM = '#4E7F34';
const BANANA = '#A6D04E';
const BANANA_SHADE = '#6EA838';
const BANANA_FLOWER = '#A82C54';
const BANANA_FLOWER_SHADE = '#7A1E44';
const NEAR_ROCK = '#6E9488';
const BORDER_LEAF_SHADE = '#08472D';
const BOTTOM_SHADE = '#053B36';
const SKY_COLORS = ['#8FD6DC', '#CFF0E4', '#FBFAD8'];
const RIVER_STOPS: readonly GradientStop[] = [
  [0, '#B5E8C0'],
  [0.2, SHALLOWS],
  [0.5, '#159484'],
  [1, '#075A56'],
];

function drawGorge(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 380], SKY_COLORS),
    drawAtPoints('120,176,1.1 250,132,0.7', drawCloud(PALETTE.white)),
    drawRidge('0,250 70,226 150,238 222,186 270,222 310,208 390,250', 380, RIDGE, RIDGE_SHADE),
    drawHaze([0, 220, 390, 100], RIDGE_HAZE),
    drawAtPoints('250,250,0.9', drawCloudStreak(PALETTE.white)),
    drawForestedHill('130,330 200,306 270,290 330,280 400,262', 430, FAR_FOREST, 7, 3),
    drawHaze([0, 310, 390, 100], FOREST_HAZE, 0.6),
    drawForestedHill('-10,232 36,250 80,282 124,322 170,366 214,404', 430, NEAR_FOREST, 10, 7),
  );
}

function drawWaterfall(): Svg {
  const drawRock = (index: number) => drawCrag(index % 2 ? DARK_ROCK : LIGHT_ROCK);
  const upperFall =
    drawPath('M58,312Q68,308 76,312Q80,336 80,362H54Q54,332 58,312Z', FOAM) +
    drawStroke('M63,318L61,344M71,326L73,354', FALL_STREAK, 1.8);
  const lowerFall =
    drawPath('M50,364Q70,358 90,364Q100,390 100,426H46Q44,390 50,364Z', FOAM) +
    drawStroke('M57,372L55,404M70,368V392M84,376L89,416M72,402V418', FALL_STREAK, 2);
  return stackLayers(
    drawPath('M40,312H92L120,424H20Z', WET_ROCK),
    drawAtPoints('42,346,0.8 92,350,-0.7 32,386,0.95 104,390,0.8 26,424,1.1 116,424,-0.9', drawRock),
    upperFall + lowerFall + drawCanopy('54,360 68,362 84,360', 3.6, FOAM_SHADE, FOAM),
    drawFoliage('26,314,0.55 98,316,0.42 64,296,0.45 2,366,0.5 132,370,0.36', SHRUB),
  );
}

function drawStonyBank(): Svg {
  return stackLayers(
    drawPath('M0,412Q200,396 390,404V460H0Z', BEACH),
    drawAtPoints('246,408,0.5 296,410,-0.62 376,414,0.75', drawBananaPlant()),
    drawPebbles([100, 410, 290, 26], 70, STONE),
    drawGradientPath(WATER_PATH, RIVER_STOPS),
    drawCanopy('44,424 66,424 90,426', 7, FOAM_SHADE, FOAM),
    drawAtPoints('14,442,0.9 114,438,0.55 136,440,0.32 372,456,0.8 340,454,0.4', drawBoulder(STONE)),
    drawAt(drawEgret(), 176, 436, 0.8),
    applyOpacity(drawPebbles([0, 560, 390, 150], 60, SUBMERGED_PEBBLE, 8), 0.45),
    drawWavelets([0, 450, 390, 200], 44, FOAM, WAVELET_DARK),
  );
}

function drawApprentice(): Svg {
  const apprentice = drawFigure({
    skin: SKIN.dark,
    hat: { style: 'cap', color: CLOTH.red },
    topColor: CLOTH.yellow,
    bottom: 'shorts',
    bottomColor: CLOTH.navy,
    heldItem: drawStroke('M-34,-36L7,-77Q16,-78 24,-66L37,-59Q42,-50 37,-42', ROPE, 1.3),
    pose: {
      hip: [0, -46],
      lean: 25,
      headTilt: 0,
      nearArm: '8,-57 20,-63',
      farArm: '24,-55 32,-58',
      nearHand: 'gripping',
      farHand: 'gripping',
      nearLeg: '-10,-26 -25,-7',
      farLeg: '19,-30 17,-4',
    },
  });
  const aboveWater = applyClip('M-60,-120H70V-11H-60Z', apprentice);
  return (
    drawAtPoints('-21,-11,0.5 17,-11,0.55', drawRipple(FOAM)) +
    aboveWater +
    drawStroke('M22,-13q4,-6 8,-5M25,-11q5,-3 8,-1M-27,-13q-3,-4 -6,-3', FOAM, 1.1)
  );
}

function drawOverhangingBanana(): Svg {
  const leaf = drawBananaLeaf(BANANA_LEAF, BANANA_LEAF_SHADE, LEAF_VEIN);
  return stackLayers(
    drawTaperedLine('400,170,8 366,180,6 352,214,5 352,300,3', BANANA_STEM),
    drawAt(drawBananaBunch(BANANA, BANANA_SHADE, 0), 352, 214, 0.8),
    drawShadedPath(
      'M352,288C368,298 360,318 352,328C342,318 336,298 352,288Z',
      BANANA_FLOWER,
      BANANA_FLOWER_SHADE,
      [-4, 0],
    ),
    drawAt(leaf, 410, 150, -1.05, -84),
    drawAt(leaf, 420, 150, -0.85, -122),
    drawAt(leaf, -24, 150, 0.8, 98),
  );
}

function drawForeground(): Svg {
  return stackLayers(
    drawAtPoints('376,668,1.7 310,690,1.1 20,690,1.6', drawCrag(NEAR_ROCK)),
    drawLeafBorder(
      drawAt(drawHeartLeaf(PALETTE.rayGreen, BORDER_LEAF_SHADE, PALETTE.leaf), 0, -20, 1.2),
      drawAt(drawHeartLeaf(), 0, -40, 1.1),
      BOTTOM_SHADE,
      740,
    ),
  );
}

export function drawUpstreamHaulPanel(): Svg {
  return stackLayers(
    drawGorge(),
    drawWaterfall(),
    drawStonyBank(),
    drawAt(drawRaft() + drawAt(drawDog(), 44, -14, 1.15), 108, 552, 1, 2),
    drawAt(drawApprentice(), 284, 598, 2.05),
    drawOverhangingBanana(),
    drawForeground(),
  );
}
