import {
  drawAt,
  drawAtPoints,
  drawBambooClump,
  drawBananaLeaf,
  drawCanopy,
  drawCloud,
  drawCottage,
  drawFoliage,
  drawGradientBox,
  drawGull,
  drawHaze,
  drawHeliconia,
  drawHill,
  drawPalm,
  drawRidge,
  drawSun,
  drawSunGlitter,
  drawWavelets,
  PALETTE,
} from '@/art/kit';
import { applyClip, drawGradientPath, drawPath, drawStroke, stackLayers, type GradientStop, type Svg } from '@/art/svg';

import { drawLeafBorder } from '../panel';
import { drawCrewedRaft } from './raft-crew';

const RIVER_PATH =
  'M216,374C196,380 170,388 178,398C190,412 226,412 206,428C170,452 70,456 20,500L-10,530V844H400V520C360,490 300,478 300,452C300,430 286,416 246,404C216,396 204,384 216,374Z';
const FAR_GREEN = '#3D9C7A';
const BANK_GREEN = '#1C7F55';
const DEEP_GREEN = '#0B5D3B';
const DARKEST_GREEN = '#08472D';
const SUNRISE_HAZE = '#FFF3CC';
const RIDGE = '#94BFCB';
const RIDGE_SHADE = '#7BAAC0';
const FAR_HILL = '#5FB0A8';
const VALLEY_HAZE = '#E4F3CE';
const GULL = '#3C6F78';
const FAR_PALM = '#2F8C72';
const COTTAGE_WALL = '#FFF3DC';
const COTTAGE_ROOF = '#E5604A';
const SAND = '#F6E3AC';
const BANK_TREE_LIGHT = '#5DB468';
const BANK_SHRUB = '#14754C';
const BLOSSOM = '#F0603C';
const NEAR_TREE_LIGHT = '#17774F';
const SKY_COLORS = ['#F9B98A', '#FFDD9C', SUNRISE_HAZE, SUNRISE_HAZE];
const RIVER_STOPS: readonly GradientStop[] = [
  [0, SUNRISE_HAZE],
  [0.1, '#A9E3CC'],
  [0.26, '#3FBDB2'],
  [0.55, '#11909A'],
  [1, '#075A62'],
];
const PALM_COLORS = { backColor: '#17774F', trunkColor: '#4A3322' };

function drawMountains(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 400], SKY_COLORS),
    drawSun(222, 276, 46),
    drawAtPoints('44,238,0.9 352,230,0.7', drawCloud()),
    drawRidge(
      '0,272 40,250 62,258 114,226 160,262 178,266 226,302 268,276 288,280 342,240 390,268',
      380,
      RIDGE,
      RIDGE_SHADE,
    ),
    drawHaze([0, 270, 390, 80], SUNRISE_HAZE),
    drawHill('0,290 50,290 120,312 214,346 300,310 390,290', 440, FAR_HILL),
    drawHaze([0, 320, 390, 70], VALLEY_HAZE, 0.7),
    drawAtPoints('176,246,0.7 158,236,0.5', drawGull(GULL)),
  );
}

function drawFarBanks(): Svg {
  return stackLayers(
    drawAtPoints('156,360,0.8 288,350,-1.05 274,356,0.75', drawPalm({ height: 32, lean: 4, color: FAR_PALM })),
    drawHill('0,328 84,340 170,366 214,376 310,346 390,336', 560, FAR_GREEN),
    drawCanopy('-6,328 40,327 84,338 130,353 170,364 196,372', 7, FAR_GREEN, PALETTE.lightLeaf, 2),
    drawCanopy('232,371 270,356 310,344 350,337 396,336', 7, FAR_GREEN, PALETTE.lightLeaf, 8),
    drawAt(drawCottage(COTTAGE_WALL, COTTAGE_ROOF), 110, 368, 0.55),
    drawCanopy('92,372 112,373 132,373', 4, FAR_GREEN, PALETTE.lightLeaf, 3),
  );
}

function drawRiver(): Svg {
  return stackLayers(
    drawStroke(RIVER_PATH, SAND, 7),
    drawGradientPath(RIVER_PATH, RIVER_STOPS),
    applyClip(RIVER_PATH, drawSunGlitter(226, 412, 9) + drawWavelets([0, 470, 390, 220], 40)),
  );
}

function drawNearBanks(): Svg {
  return stackLayers(
    drawPath(
      'M0,380L70,384L150,408L166,424C120,440 50,448 0,492ZM390,376L320,384L284,402C310,420 312,436 316,452C330,474 370,480 390,500Z',
      BANK_GREEN,
    ),
    drawCanopy('-6,378 40,378 84,390 122,402 154,416', 14, BANK_GREEN, BANK_TREE_LIGHT, 4),
    drawCanopy('286,396 316,386 350,378 396,372', 13, BANK_GREEN, BANK_TREE_LIGHT, 5),
    drawFoliage('92,424,0.6 24,424,0.8', BANK_SHRUB),
    drawFoliage('350,426,0.66', BANK_SHRUB, BLOSSOM),
    drawCanopy('-10,474 14,456 44,448', 16, DEEP_GREEN, BANK_GREEN, 9),
    drawAt(drawPalm({ ...PALM_COLORS, height: 190, lean: -30, frondLength: 66 }), 380, 470),
    drawAt(drawBambooClump(), 4, 470),
    drawCanopy('352,472 378,470 400,482', 14, DARKEST_GREEN, NEAR_TREE_LIGHT, 14),
    drawCanopy('-10,484 10,472 30,466', 13, DARKEST_GREEN, NEAR_TREE_LIGHT, 15),
  );
}

export function drawSunriseRaftPanel(): Svg {
  return stackLayers(
    drawMountains(),
    drawFarBanks(),
    drawRiver(),
    drawNearBanks(),
    drawAt(drawCrewedRaft(), 180, 548),
    drawLeafBorder(drawBananaLeaf(PALETTE.rayGreen, DARKEST_GREEN, PALETTE.leaf), drawBananaLeaf(), PALETTE.darkGreen),
    drawAt(drawHeliconia(), 368, 630, 0.95, -4),
    drawAt(drawBananaLeaf(), 410, 740, -0.8, -40),
  );
}
