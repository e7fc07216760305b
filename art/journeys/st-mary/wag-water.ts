import { getCyclicItem } from '@/art/arrays';
import {
  CLOTH,
  drawAt,
  drawAtPoints,
  drawBambooClump,
  drawBlossom,
  drawBoulder,
  drawCanopy,
  drawCrag,
  drawEgret,
  drawFigure,
  drawFoliage,
  drawForestedHill,
  drawFrond,
  drawGradientBox,
  drawGrassTuft,
  drawHaze,
  drawHill,
  drawRipple,
  drawScattered,
  drawTaperedLine,
  drawWavelets,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  drawEllipse,
  drawGradientPath,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawLeafBorder } from '../panel';
import { KEISHA } from './botanist';
import { drawJanga } from './janga';

const BLOSSOM_COLORS = ['#C0262E', '#E8382C', '#F85A30', '#FF8240'];
const BARK = '#4A2E28';
const GRANITE = '#BDB8B8';
const WARM_GRANITE = '#DCCDB8';
const FOAM = '#F4FFFA';
const FAR_HILL = '#A8D4CC';
const FAR_FOREST = '#74BC8C';
const NEAR_FOREST = '#56AC7C';
const BANK_SHRUB = '#2E9460';
const BAMBOO = '#1F7D50';
const LIGHT_LEAF = '#3FA35B';
const WAVELET_DARK = '#0E6484';
const FOAM_SHADE = '#D2F4F0';
const DARK_LEAF = '#17774F';
const BLOSSOM_CENTER = '#FFE27A';
const FALLING_BLOSSOM = '#FF6A38';
const BASKET = '#E3B955';
const BASKET_SHADE = '#B0822E';
const BASKET_WEAVE = '#9A6B22';
const LIVE_JANGA = '#C8502E';
const NEAR_ROCK = '#94A0AC';
const DARK_REED = '#0B4A44';
const DARK_REED_LIGHT = '#12604E';
const REED_LIGHT = '#2E9A58';
const BOTTOM_SHADE = '#08303E';
const SKY_COLORS = ['#9ADCE8', '#D2F2EC', '#FFFBE0'];
const UPPER_RIVER_STOPS: readonly GradientStop[] = [
  [0, FOAM],
  [1, '#74D2D4'],
];
const CHUTE_STOPS: readonly GradientStop[] = [
  [0, '#74D2D4'],
  [0.6, FOAM],
];
const POOL_COLORS = ['#8ADCD8', '#2AAABC', '#12708E', '#0A3E5A'];
const UPPER_RIVER = 'M232,372H262C250,390 290,404 300,440H110C150,404 226,396 232,372Z';

function drawValley(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 400], SKY_COLORS),
    drawHill('0,310 120,290 210,318 300,284 390,300', 420, FAR_HILL),
    drawHaze([0, 300, 390, 70], FOAM, 0.7),
    drawForestedHill('226,376 280,346 340,322 400,312', 470, FAR_FOREST, 8, 5),
    drawForestedHill('-10,316 70,326 150,348 226,378', 470, NEAR_FOREST, 9, 2),
    drawGradientPath(UPPER_RIVER, UPPER_RIVER_STOPS),
    drawFoliage('150,416,0.5 96,420,0.7 330,410,0.6', BANK_SHRUB),
    drawAtPoints('222,392,0.25 268,398,0.3 186,408,0.4 240,416,0.28 292,424,0.5', drawBoulder(GRANITE)),
    drawAt(drawBambooClump(BAMBOO, LIGHT_LEAF), 394, 450, -0.75),
  );
}

function drawCascade(): Svg {
  const chute =
    drawGradientPath('M-24,0Q0,-5 24,0Q30,14 30,36H-30Q-30,14 -24,0Z', CHUTE_STOPS) +
    drawStroke('M-14,2Q-18,14 -18,26M0,0V20M13,2Q17,14 17,28', FOAM, 2);
  return stackLayers(
    drawGradientBox([0, 440, 390, 404], POOL_COLORS),
    drawWavelets([0, 490, 390, 200], 46, FOAM, WAVELET_DARK, 3),
    drawAtPoints('176,438,1 258,438,0.9', chute),
    drawAtPoints('24,462,1.5 110,474,1.45 218,472,0.95 318,476,1.4 384,470,1.2', (index) =>
      index % 2 ? drawCrag(GRANITE) : drawBoulder(WARM_GRANITE),
    ),
    drawCanopy('146,474 172,478 200,476', 6, FOAM_SHADE, FOAM, 2) +
      drawCanopy('236,476 260,479 284,477', 6, FOAM_SHADE, FOAM, 5),
    drawStroke('M138,492q34,9 70,0M226,494q32,8 68,-1M160,503q50,9 110,1', FOAM, 1.6, 0.7),
    drawAt(drawEgret(), 318, 426, -0.72),
    drawScattered([110, 510, 190, 130], 16, 6, (random) =>
      drawEllipse(0, 0, 3, 1.5, getCyclicItem(BLOSSOM_COLORS, 2), 1, random() * 50 - 25),
    ),
  );
}

function drawBlossomSpray(seed: number): Svg {
  const leaves = drawSymmetric(
    drawAt(drawFrond(50, 12, DARK_LEAF), 6, 6, 1, 6) + drawAt(drawFrond(38, 10, LIGHT_LEAF), 0, 8, 1, 38),
  );
  const tiers = BLOSSOM_COLORS.map((color, index) => {
    const halfWidth = 40 - index * 6;
    return drawScattered(
      [-halfWidth - index * 2, -4 - index * 5, halfWidth * 2, 16],
      30 - index * 7,
      seed * 7 + index,
      (random) =>
        drawAt(drawBlossom(color, index > 1 ? BLOSSOM_CENTER : color), 0, 0, 1.35 - index * 0.16, random() * 72),
    );
  });
  return leaves + drawEllipse(0, 0, 38, 11, getCyclicItem(BLOSSOM_COLORS, 0)) + tiers.join('');
}

function drawPoinciana(): Svg {
  return stackLayers(
    drawTaperedLine('-6,470,44 12,380,27 24,310,23 80,246,15 190,214,9 320,216,3', BARK),
    drawTaperedLine('20,320,16 14,240,12 40,170,6', BARK) +
      drawTaperedLine('80,246,10 130,186,7 220,156,3', BARK) +
      drawTaperedLine('120,232,7 160,256,4 206,262,2', BARK),
    drawTaperedLine('190,214,7 250,190,5 310,180,2', BARK) +
      drawTaperedLine('50,274,7 84,274,4 116,284,2', BARK) +
      drawTaperedLine('250,212,4 286,250,3 316,276,2', BARK) +
      drawTaperedLine('300,215,4 340,230,3 372,250,2', BARK),
    drawAtPoints(
      '100,142,1.1 180,138,1.1 20,150,1.2 252,152,1.05 322,176,1.05 136,178,1 52,192,1.05 216,188,0.9 290,216,0.9 -6,232,0.9 370,240,0.85 206,262,0.8 116,282,0.7 318,278,0.75',
      (index) => drawBlossomSpray(index + 1),
    ),
    drawAtPoints('150,304,0.6 276,290,0.5 120,350,0.5 196,332,0.45', drawBlossom(FALLING_BLOSSOM)),
    drawFoliage('14,452,0.7', DARK_LEAF),
    drawAt(drawCrag(GRANITE), 10, 502, 1.3),
  );
}

function drawBathers(): Svg {
  const botanist = drawFigure({
    ...KEISHA,
    bottom: 'rolled',
    shoeColor: undefined,
    expression: 'laugh',
    pose: {
      ...POSES.sitting,
      lean: -10,
      nearArm: '-18,-39 -19,-27',
      farArm: '13,-42 25,-44',
      nearLeg: '19,-25 25,-3',
      farLeg: '24,-29 39,-12',
    },
  });
  const basket = drawShadedPath(
    'M-24,-50H-2L-5,-34H-21Z',
    BASKET,
    BASKET_SHADE,
    [-3, 0],
    drawStroke('M-24,-45H0M-24,-40H0', BASKET_WEAVE, 0.8),
  );
  const boy = drawFigure({
    skin: SKIN.deep,
    isChild: true,
    topColor: CLOTH.yellow,
    sleeves: 'none',
    bottom: 'shorts',
    bottomColor: CLOTH.red,
    pose: {
      headTilt: -10,
      nearArm: '-15,-64 -13,-53',
      farArm: '21,-79 28,-92',
      nearHand: 'gripping',
      farHand: 'gripping',
      nearLeg: '-7,-26 -10,-3',
      farLeg: '9,-26 10,-3',
    },
    heldItem: basket + drawAt(drawJanga(LIVE_JANGA), 32, -103, 0.44, -70),
  });
  return stackLayers(
    drawEllipse(76, 579, 72, 8, FOAM, 0.5),
    drawAt(drawBoulder(WARM_GRANITE), 74, 578, 1.9) + drawAt(drawBoulder(GRANITE), 16, 590, 1.1),
    drawAt(drawRipple(FOAM), 138, 566, 0.8),
    drawAt(botanist, 96, 560, 1.55),
    drawAt(drawRipple(FOAM), 262, 600, 1.4),
    drawAt(applyClip('M-50,-120H50V-7H-50Z', boy), 262, 609, -1.8),
    drawAtPoints('368,566,1.1 390,640,1.9 300,690,1.3 20,690,1.8', drawCrag(NEAR_ROCK)),
  );
}

function drawForeground(): Svg {
  return drawLeafBorder(
    drawAt(drawGrassTuft(DARK_REED, DARK_REED_LIGHT), 0, 0, 4.6),
    drawAt(drawGrassTuft(DARK_LEAF, REED_LIGHT), 0, 0, 4.4),
    BOTTOM_SHADE,
    750,
  );
}

export function drawWagWaterPanel(): Svg {
  return stackLayers(drawValley(), drawCascade(), drawPoinciana(), drawBathers(), drawForeground());
}
