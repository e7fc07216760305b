import { getCyclicItem } from '@/art/arrays';
import {
  buildArchPath,
  CLOTH,
  drawAt,
  drawAtPoints,
  drawBambooClump,
  drawCanopy,
  drawCloudStreak,
  drawCottage,
  drawCrag,
  drawFigure,
  drawFoliage,
  drawForestedHill,
  drawGradientBox,
  drawGrassTuft,
  drawHaze,
  drawHibiscus,
  drawHill,
  drawHummingbird,
  drawMasonry,
  drawPalm,
  drawRidge,
  drawRipple,
  drawShadeTree,
  drawSun,
  drawTaperedLine,
  drawTaxi,
  drawWavelets,
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  drawGradientPath,
  drawPath,
  drawRect,
  drawStroke,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { MISS_DAWN } from './bandana';

const MORNING_MIST = '#F4FBE6';
const ROAD_COLOR = '#F6E2B4';
const RIVER_COLOR = '#8FE0E0';
const WALL_STONE = '#DCB888';
const SLOPE_GREEN = '#1C7A5A';
const SUN = '#FFC63A';
const RIDGE = '#8FB2D8';
const RIDGE_SHADE = '#7699C8';
const FAR_HILL = '#7FBFB4';
const CHURCH_WALL = '#FFFBF0';
const RED_ROOF = '#D9483C';
const BELFRY_OPENING = '#2C4A52';
const TOWN_HILL = '#A4D48C';
const TOWN_TREE = '#84C480';
const TOWN_TREE_LIGHT = '#BCE09A';
const SUNLIT_SLOPE = '#74BC5E';
const COTTAGE_WALL = '#FFF3DC';
const SHADED_SHRUB = '#2E8C5C';
const BLUE_ROOF = '#2C5F9E';
const SUNLIT_SHRUB = '#4C9C54';
const PALM = '#17704A';
const RIVER_BANK = '#E9E6C0';
const WAVELET_DARK = '#2AA4B4';
const ROAD_EDGE = '#9C8A66';
const ARCH_STONE = '#F6EACC';
const PARAPET = '#FFF6DC';
const DARK_GREEN = '#14704A';
const POINCIANA_LEAF = '#1F7D50';
const BARK = '#4A3322';
const POINCIANA_BLOSSOM = '#F5682C';
const VERGE = '#9CCC5C';
const GRASS = '#3C9456';
const GRASS_LIGHT = '#62B058';
const SUNBEAM = '#FFF6C0';
const ROOF_COLORS = ['#D9483C', '#1D6B58', '#D9483C'];
const WALL_COLORS = ['#FFF3DC', '#FFD04A', '#F7A8A0', '#A8E0E8'];
const SKY_COLORS = ['#8FD2E8', '#CDEEEC', '#FFF4C8', '#FFE08A'];
const RIVER_STOPS: readonly GradientStop[] = [
  [0, '#E4FAF0'],
  [0.2, RIVER_COLOR],
  [0.5, '#1A9AAC'],
];
const RIVER_PATH =
  'M150,426C164,428 184,432 174,442C164,452 196,490 196,520C196,560 220,600 200,844H-10V640C50,590 104,560 110,520C116,480 132,452 158,440C172,434 160,430 150,426Z';

function drawBlueMountains(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 360], SKY_COLORS),
    drawSun(84, 268, 32, SUN),
    drawRidge('0,300 60,286 120,262 150,270 226,224 262,250 290,242 340,272 390,258', 380, RIDGE, RIDGE_SHADE),
    drawHaze([0, 262, 390, 76], MORNING_MIST),
    drawAtPoints('310,288,0.9 140,302,0.7', drawCloudStreak(PALETTE.white, 0.85)),
    drawHill('0,318 90,330 180,314 250,322 390,300', 460, FAR_HILL),
    drawHaze([0, 320, 390, 60], MORNING_MIST, 0.6),
  );
}

function drawGordonTown(): Svg {
  const church =
    drawRect(-5, -34, 10, 34, CHURCH_WALL) +
    drawPath('M-7,-34L0,-52L7,-34Z', RED_ROOF) +
    drawPath(buildArchPath([-2, -29, 4, 8]), BELFRY_OPENING);
  return stackLayers(
    drawForestedHill('100,392 150,358 200,344 250,352 310,380', 520, TOWN_HILL, 6, 2),
    drawAt(church, 200, 366, 0.9),
    drawAtPoints('216,368,0.6 172,372,0.55 246,380,0.6 192,388,0.66 156,396,0.6 222,400,0.72', (index) =>
      drawCottage(getCyclicItem(WALL_COLORS, index), getCyclicItem(ROOF_COLORS, index)),
    ),
    drawCanopy('140,402 172,402 200,404', 5, TOWN_TREE, TOWN_TREE_LIGHT),
    drawHaze([0, 396, 390, 40], MORNING_MIST, 0.7),
  );
}

function drawValleySides(): Svg {
  return stackLayers(
    drawForestedHill('130,440 200,424 262,400 296,358 326,322 358,290 400,262', 844, SUNLIT_SLOPE, 9, 5),
    drawForestedHill('-10,276 26,306 62,346 100,386 130,424 156,460 170,520', 844, SLOPE_GREEN, 10, 9),
    drawAtPoints('44,372,0.8 84,424,0.62', (index) => drawCottage(index ? COTTAGE_WALL : PALETTE.yellow, RED_ROOF)),
    drawFoliage('24,377,0.26 62,379,0.24 44,383,0.26 68,428,0.2 100,429,0.2 84,433,0.2', SHADED_SHRUB),
    drawAt(drawCottage(COTTAGE_WALL, BLUE_ROOF), 346, 356, -0.7),
    drawFoliage('328,360,0.22 364,360,0.22 346,365,0.24', SUNLIT_SHRUB),
    drawAtPoints('26,330,0.8 376,330,-0.8 112,400,0.6', drawPalm({ height: 56, lean: 6, color: PALM })),
  );
}

function drawRiver(): Svg {
  return stackLayers(
    drawStroke(RIVER_PATH, RIVER_BANK, 6),
    drawGradientPath(RIVER_PATH, RIVER_STOPS),
    applyClip(RIVER_PATH, drawWavelets([40, 520, 170, 130], 22, PALETTE.white, WAVELET_DARK)),
    drawAtPoints(
      '116,548,0.5 178,560,0.4 140,586,0.55 76,584,0.7',
      drawAt(drawRipple(PALETTE.white), 0, 0, 1.5) + drawCrag(),
    ),
  );
}

function drawRoad(): Svg {
  const hairpins =
    '-10,476,17 60,473,15 150,472,14 236,470,14 286,456,12 268,440,10 238,432,8 262,418,7 266,408,5 232,402,4';
  const bridge = 'M50,472H246L236,524H198C196,478 112,478 110,524H62Z';
  return stackLayers(
    drawFoliage('144,426,0.26 188,430,0.24 190,456,0.3', SUNLIT_SHRUB),
    drawAt(drawTaperedLine(hairpins, ROAD_EDGE), 0, 3),
    drawTaperedLine(hairpins, ROAD_COLOR),
    drawAt(drawTaxi(), 84, 470, 0.36),
    applyClip(
      bridge,
      drawMasonry([50, 472, 200, 54], WALL_STONE, 5) + drawStroke('M198,526C196,478 112,478 110,526', ARCH_STONE, 11),
    ),
    drawRect(44, 470, 206, 5, PARAPET, 2),
    drawFoliage('238,512,0.62 60,520,0.62 6,512,0.7 10,560,0.8', DARK_GREEN),
    drawAt(drawBambooClump(), -12, 640, 0.85),
  );
}

function drawLookout(): Svg {
  const satchel = drawRect(-17, -28, 10, 20, PALETTE.orange, 4);
  const schoolgirl = drawFigure({
    skin: SKIN.dark,
    isChild: true,
    hair: 'puffs',
    topColor: CLOTH.lemon,
    bottom: 'skirt',
    bottomColor: CLOTH.navy,
    shoeColor: CLOTH.black,
    pose: { headTilt: -10 },
    torsoDetails: satchel,
    hasShadow: true,
  });
  const teacher = drawFigure({ ...MISS_DAWN, pose: POSES.pointing, hasShadow: true });
  return stackLayers(
    drawAt(drawShadeTree(POINCIANA_LEAF, BARK, POINCIANA_BLOSSOM), 392, 516, 0.8),
    drawHill('130,700 176,604 240,548 310,520 400,506', 844, VERGE),
    drawHill('150,720 200,620 270,574 400,556', 844, ROAD_COLOR),
    drawAtPoints('190,596,0.6 214,570,0.5 244,552,0.55 372,520,0.6', drawGrassTuft(GRASS, GRASS_LIGHT)),
    drawAt(teacher, 330, 612, -1.62),
    drawAt(schoolgirl, 268, 614, -1.5),
  );
}

function drawSunbeams(): Svg {
  return drawGradientPath('M86,272L390,360V420ZM84,276L390,470V540ZM80,280L300,520H250Z', [
    [0, SUNBEAM, 0.26],
    [1, SUNBEAM, 0.04],
  ]);
}

export function drawValleyRoadPanel(): Svg {
  return stackLayers(
    drawBlueMountains(),
    drawGordonTown(),
    drawValleySides(),
    drawSunbeams(),
    drawRiver(),
    drawRoad(),
    drawLookout(),
    drawHedgeBorder(DARK_GREEN),
    drawAtPoints('378,636,0.7 344,664,0.5 14,640,0.6', drawHibiscus()),
    drawAt(drawHummingbird(), 318, 238, 0.4, -10),
  );
}
