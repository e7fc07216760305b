import {
  buildHillPath,
  CLOTH,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawCottage,
  drawEgret,
  drawFern,
  drawFigure,
  drawFoliage,
  drawGradientBox,
  drawGrassTuft,
  drawHaze,
  drawHill,
  drawRow,
  drawSmoke,
  drawStoneWall,
  drawSun,
  drawTaperedLine,
  drawTreeBelt,
  drawValleyMist,
  lightenColor,
  mixColors,
  PALETTE,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  drawCircle,
  drawEllipse,
  drawGradientPath,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  stackLayers,
  type GradientStop,
  type Point,
  type Svg,
} from '@/art/svg';

import { drawLeafBorder } from '../panel';
import { MISS_MARVA } from './grower';
import { CITRUS_GREEN, drawCitrusTree, drawFruitBasket } from './ortanique';

const RED_EARTH = '#C8502C';
const MIST = '#F0F4F4';
const PINE_GREEN = '#1C5850';
const WALL_STONE = '#E8E4D8';
const COW_MUZZLE = '#E4B498';
const COW_EYE = '#21140F';
const SEEDLING = '#74C058';
const SUN = '#FFC484';
const FARTHEST_RIDGE = '#BCC0E0';
const FAR_RIDGE = '#94A4D0';
const FAR_TREE = '#78A4B0';
const FAR_TREE_LIGHT = '#A8C8C4';
const FAR_PINE = '#6C94A4';
const FARM_TREE = '#48907C';
const FARM_TREE_LIGHT = '#94C49C';
const COTTAGE_WALL = '#FFFBF0';
const COTTAGE_ROOF = '#3C6C84';
const FARM_PINE = '#2C6C68';
const ORCHARD_TREE = '#38905C';
const FIELD_HEDGE = '#84C468';
const FIELD_HEDGE_LIGHT = '#BCE084';
const WHEEL_RUT = '#A83C24';
const SHRUB = '#1C7050';
const PLUMBAGO = '#94A8F0';
const GRASS_LIGHT = '#94CC64';
const FOOTPRINT = '#9C3420';
const FERN = '#2C8464';
const BOTTOM_SHADE = '#2C2420';
const COW_COAT = '#8C3C24';
const SKY_COLORS = ['#B4C8EC', '#DCE4F0', '#FCE8E0', '#FFD4B4'];
const PASTURE_STOPS: readonly GradientStop[] = [
  [0, '#C8E484'],
  [1, '#5CAC60'],
];
const VERGE_STOPS: readonly GradientStop[] = [
  [0, '#9CD064'],
  [0.5, '#14603C'],
];
const LANE_STOPS: readonly GradientStop[] = [
  [0, '#F8C498'],
  [0.2, '#EC8450'],
  [0.4, '#D0542C'],
  [0.6, '#9C3420'],
  [1, '#54201C'],
];

/** A Norfolk Island pine, 100 tall, rooted at the origin. */
function drawPine(color: string): Svg {
  const bough = drawPath('M0,-4Q12,-1 27,-7L25,-2L22,-3L21,1L18,-1L16,4L13,1L11,5L8,2L5,6L0,3Z', color);
  const tier =
    drawAt(bough, 0, 0, -1) +
    drawAt(bough, 0, 1) +
    drawAt(drawPath('M-14,-3Q0,-8 14,-3L6,2H-6Z', lightenColor(color, 0.1)), 0, -3);
  return (
    drawTaperedLine('0,0,3.4 0,-100,0.6', color) +
    drawRepeated(10, (index) => drawAt(tier, 0, -20 - index * 8.2, 0.92 - index * 0.085))
  );
}

/** A red poll cow, 60 long, facing +x with its hooves on y 0. */
function drawCow(): Svg {
  return stackLayers(
    drawStroke('M-14,-16L-13,0M17,-16L19,0M-24,-30Q-29,-24 -27,-12', darkenColor(COW_COAT, 0.3), 3),
    drawShadedPath(
      'M-24,-32Q-6,-31 10,-34L24,-32L22,-20Q16,-14 14,-12L13,0H9L8,-12Q-4,-9 -16,-13L-20,-8L-19,0H-23Q-27,-20 -24,-32Z',
      COW_COAT,
      darkenColor(COW_COAT),
      [-1, -3],
    ),
    drawTaperedLine('24,-30,11 30,-23,7.4', COW_COAT) +
      drawEllipse(31, -22, 3.4, 3, COW_MUZZLE) +
      drawEllipse(18, -35, 4.4, 2, darkenColor(COW_COAT), 1, 20),
    drawCircle(26, -30, 0.9, COW_EYE),
  );
}

function drawPloughedField(outline: string, [x, y]: Point, scale: number, hazeRatio: number): Svg {
  const soil = mixColors(RED_EARTH, MIST, hazeRatio);
  const furrows = drawRepeated(26, (index) => {
    const furrow = `M${index * 7 - 90},0q${index * 5 - 50},30 ${index * 9 - 130},130`;
    return (
      drawStroke(furrow, darkenColor(soil, 0.14), 4) +
      drawStroke(furrow, mixColors(SEEDLING, MIST, hazeRatio), 3, 1, '0.1 6')
    );
  });
  return drawPath(outline, soil) + applyClip(outline, drawAt(furrows, x, y, scale));
}

function drawFarRidges(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 330], SKY_COLORS),
    drawSun(290, 260, 22, SUN),
    drawHill('0,272 70,262 170,272 250,284 330,268 390,272', 360, FARTHEST_RIDGE) +
      drawHill('0,262 50,252 130,278 220,296 310,286 390,270', 360, FAR_RIDGE),
    drawValleyMist(268, 320, MIST),
    drawTreeBelt('-10,314 80,304 170,314 260,298 330,294 400,304', 400, 4.4, FAR_TREE, FAR_TREE_LIGHT),
    drawPloughedField(buildHillPath('130,340 200,320 280,306 350,310 400,320', 370), [270, 300], 1.2, 0.4),
    drawAtPoints('40,310,0.3 56,308,0.38 70,308,0.26 352,300,0.3', drawPine(FAR_PINE)),
    drawValleyMist(318, 360, MIST),
  );
}

function drawFarmland(): Svg {
  return stackLayers(
    drawTreeBelt('-10,338 70,332 160,350 270,392', 480, 6, FARM_TREE, FARM_TREE_LIGHT),
    drawPloughedField(buildHillPath('0,352 70,346 150,362 250,396', 440), [90, 340], 1.3, 0.12),
    drawAt(drawSmoke(PALETTE.white), 104, 326, 0.4) + drawAt(drawCottage(COTTAGE_WALL, COTTAGE_ROOF), 100, 350, 0.8),
    drawAtPoints('130,354,0.5 148,358,0.36', drawPine(FARM_PINE)),
    drawHaze([0, 368, 390, 66], MIST, 0.8),
    drawGradientPath(buildHillPath('0,432 100,418 200,400 300,374 390,368', 560), PASTURE_STOPS),
    drawPloughedField(buildHillPath('226,450 246,412 310,392 390,388', 490), [340, 380], 1.5, 0),
    drawAtPoints('250,400,0.22 280,388,0.23 312,381,0.24 346,378,0.24 380,377,0.24', (index) =>
      drawCitrusTree(ORCHARD_TREE, index + 1, 0.7),
    ),
    drawTreeBelt('232,462 300,466 400,462', 500, 6, FIELD_HEDGE, FIELD_HEDGE_LIGHT),
    drawAtPoints('70,456,0.62 166,428,-0.4', drawCow()) + drawAt(drawEgret(), 98, 460, 0.36),
  );
}

function drawRedLane(): Svg {
  return stackLayers(
    drawGradientPath(buildHillPath('0,480 100,472 220,470 390,484', 844), VERGE_STOPS),
    drawGradientPath(
      'M214,398C190,412 226,424 196,444C160,466 130,486 110,520C90,560 30,600 -10,680V844H400V720C330,640 270,580 240,530C214,488 200,470 218,448C242,422 200,412 220,397Z',
      LANE_STOPS,
    ),
    drawTaperedLine('190,460,1 150,520,4 96,620,9', WHEEL_RUT, 0.45) +
      drawTaperedLine('202,462,1 206,530,4 256,630,9', WHEEL_RUT, 0.45),
    drawStoneWall('-4,486,1 60,482,0.95 122,480,0.9', 7, WALL_STONE) +
      drawStoneWall('238,484,0.95 320,494,1 394,502,1.1', 7, WALL_STONE),
    drawRow(drawRect(0, -26, 8, 28, WALL_STONE, 1) + drawRect(-1.5, -29, 11, 4, PALETTE.white, 1), 124, 482, 2, 100),
    drawAt(drawPine(PINE_GREEN), 6, 530, 2.3),
    drawFoliage('10,540,0.7 56,528,0.46 4,580,0.8', SHRUB, PLUMBAGO),
    drawAt(drawCitrusTree(CITRUS_GREEN, 3), 386, 560, 1),
    drawAtPoints('84,556,0.6 290,560,0.6 316,596,0.9', drawGrassTuft(SHRUB, GRASS_LIGHT)),
    drawAtPoints(
      '196,470,0.4 184,478,0.46 190,490,0.5 174,500,0.56 180,514,0.6 164,524,0.66',
      drawEllipse(0, 0, 5, 2.2, FOOTPRINT),
    ),
  );
}

function drawWalkers(): Svg {
  const visitor = drawFigure({
    skin: SKIN.dark,
    hair: 'short',
    expression: 'laugh',
    topColor: CLOTH.yellow,
    sleeves: 'long',
    bottom: 'rolled',
    bottomColor: CLOTH.denim,
    shoeColor: CLOTH.white,
    hasShadow: true,
    pose: {
      lean: 6,
      headTilt: 20,
      nearArm: '-16,-64 -8,-55',
      farArm: '16,-63 22,-51',
      farHand: 'pointing',
      nearLeg: '-1,-26 -4,-3',
      farLeg: '12,-28 21,-6',
    },
  });
  const grower = drawFigure({
    ...MISS_MARVA,
    expression: 'laugh',
    pose: { lean: -3, nearArm: '-17,-63 -17,-50', farArm: '14,-63 26,-64', farHand: 'open' },
    heldItem: drawAt(drawFruitBasket(), -16, -36, 0.62),
  });
  return stackLayers(
    drawAt(visitor + drawStroke('M-6,-0.8H4M19.6,-2.6L29,-3.8', RED_EARTH, 1.8), 128, 594, 1.62),
    drawAt(grower, 256, 602, -1.7),
  );
}

export function drawRedHillsPanel(): Svg {
  const fern = drawFern(150, FERN, PINE_GREEN);
  return (
    drawFarRidges() + drawFarmland() + drawRedLane() + drawWalkers() + drawLeafBorder(fern, fern, BOTTOM_SHADE, 710)
  );
}
