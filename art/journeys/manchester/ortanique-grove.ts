import {
  CLOTH,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawBlossom,
  drawCumulus,
  drawFigure,
  drawGradientBox,
  drawGrassTuft,
  drawHill,
  drawHummingbird,
  drawRow,
  drawScattered,
  drawSunburst,
  drawTaperedLine,
  lightenColor,
  mixColors,
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  drawCircle,
  drawEllipse,
  drawGradientPath,
  drawPath,
  drawRect,
  drawRepeated,
  drawStroke,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { MISS_MARVA } from './grower';
import {
  CITRUS_GREEN,
  drawCitrusTree,
  drawFruitBasket,
  drawOrtanique,
  drawOrtaniqueHalf,
  drawOrtaniqueHeap,
} from './ortanique';

const SUNLIGHT = '#FFF8C8';
const LADDER_WOOD = '#F0CC88';
const CRATE_WOOD = '#D8A460';
const ROW_TREE = '#389C48';
const ROW_HAZE = '#D4ECA8';
const FAR_HILL = '#A4CCBC';
const CANVAS = '#FFF4D4';
const NEAR_TREE = '#2C9048';
const CRATE_INTERIOR = '#7C3C1C';
const GRASS_LIGHT = '#A4D45C';
const FRUIT_STEM = '#3C5C24';
const PEEL_PORE = '#D8600C';
const DARK_LEAF = '#14603C';
const BARK = '#5B3A26';
const LIGHT_LEAF = '#38A04C';
const SKY_COLORS = ['#94D8E0', '#A4E0E0', '#C8ECDC', '#FFF0B0'];
const GRASS_COLORS = ['#D4E488', '#7CBC50', '#2C8448', '#14543C'];
const LANE_STOPS: readonly GradientStop[] = [
  [0, '#F4BC88'],
  [0.3, '#DC6C38'],
  [0.7, '#8C3420'],
];

function drawRowsOfTrees(): Svg {
  const drawTreePair = (index: number) => {
    const scale = 0.24 * 1.5 ** index;
    const color = mixColors(ROW_TREE, ROW_HAZE, 0.72 - index * 0.12);
    return drawAtPoints(
      `${226 - scale * 120},${400 + scale * 80},${scale} ${226 + scale * 150},${400 + scale * 80},${-scale}`,
      drawCitrusTree(color, index + 1),
    );
  };
  return stackLayers(
    drawGradientBox([0, 0, 390, 420], SKY_COLORS),
    drawSunburst(226, 352, 460, PALETTE.white, 0.2) + drawAt(drawCumulus(), 240, 378, 0.86),
    drawHill('0,370 120,350 220,372 310,346 390,356', 430, FAR_HILL),
    drawGradientBox([0, 404, 390, 440], GRASS_COLORS),
    drawGradientPath('M222,404H234C240,450 300,500 400,620V844H-10V700C90,560 210,470 222,404Z', LANE_STOPS),
    drawRepeated(4, drawTreePair),
    drawScattered([110, 470, 220, 150], 20, 2, (random, depth) =>
      drawEllipse(0, 0, 6 + random() * 14, 1.4 + depth * 2.4, SUNLIGHT, 0.26),
    ),
  );
}

function drawLadderPicker(): Svg {
  const rungs = drawRepeated(8, (index) =>
    drawStroke(`M${130 - index * 4.6},${528 - index * 21}h${28 - index}`, LADDER_WOOD, 3),
  );
  const bag =
    drawStroke('M6,-80L-8,-54', CANVAS, 1.6) +
    drawAt(drawOrtaniqueHeap(2, 2), -9, -55, 0.4) +
    drawPath('M-18,-55H0Q3,-36 -9,-36Q-21,-36 -18,-55Z', CANVAS);
  const picker = drawFigure({
    skin: SKIN.deep,
    hat: { style: 'cap', color: CLOTH.red },
    topColor: CLOTH.white,
    bottomColor: CLOTH.denim,
    shoeColor: CLOTH.black,
    pose: {
      lean: 9,
      headTilt: -16,
      nearArm: '-1,-62 13,-64',
      farArm: '23,-85 32,-96',
      nearLeg: '-1,-26 -3,-3',
      farLeg: '17,-40 9,-20',
      nearHand: 'gripping',
    },
    heldItem: bag + drawAt(drawOrtanique(), 36, -101, 0.6),
  });
  return stackLayers(
    drawAt(drawCitrusTree(NEAR_TREE, 9, 0.4), 40, 540, 1.9),
    drawStroke('M134,546L94,364M162,546L114,364', LADDER_WOOD, 4) + rungs,
    drawAt(picker, 132, 486, -1.24),
  );
}

function drawOrtaniqueCrate(): Svg {
  return stackLayers(
    drawAt(drawOrtaniqueHeap(5, 3), 0, -33, 0.62),
    drawRect(-29, -30, 58, 30, CRATE_INTERIOR) + drawRow(drawAt(drawOrtanique(), 0, 0, 0.6), -22, -16, 5, 11),
    drawRect(-30, -31, 60, 11, CRATE_WOOD, 1) + drawRect(-30, -13, 60, 13, CRATE_WOOD, 1),
    drawRow(drawRect(0, 0, 5, 31, darkenColor(CRATE_WOOD)), -30, -31, 2, 55),
  );
}

function drawTasting(): Svg {
  const girl = drawFigure({
    skin: SKIN.brown,
    isChild: true,
    hair: 'puffs',
    topColor: CLOTH.violet,
    bottom: 'skirt',
    shoeColor: CLOTH.white,
    hasShadow: true,
    pose: { ...POSES.carrying, headTilt: -14 },
    heldItem: drawAt(drawFruitBasket(), 19, -42, 0.72),
  });
  const grower = drawFigure({
    ...MISS_MARVA,
    pose: { headTilt: 4, nearArm: '-19,-65 -11,-55', farArm: '17,-65 27,-74', farHand: 'open' },
    heldItem: drawAt(drawOrtaniqueHalf(), 31, -82, 0.56),
  });
  return stackLayers(
    drawAtPoints('14,552,0.8 104,556,0.6 380,516,0.6 176,470,0.36', drawGrassTuft(CITRUS_GREEN, GRASS_LIGHT)),
    drawAtPoints('356,560,0.95 66,574,1.05', drawOrtaniqueCrate()),
    drawAt(girl, 200, 574, 1.5),
    drawAt(grower, 296, 600, -1.96),
    drawAtPoints('132,566,0.6 150,574,0.66 368,590,0.7', drawOrtanique()),
  );
}

/** A branch in fruit and flower that enters from the origin and hangs towards -x. */
function drawFruitingBough(): Svg {
  const drawCitrusLeaf = (color: string) =>
    drawPath('M0,0Q20,-20 52,0Q20,20 0,0Z', color) +
    drawPath('M0,0H52Q20,20 0,0Z', darkenColor(color, 0.2)) +
    drawStroke('M0,0H42', lightenColor(color, 0.3), 0.8);
  const drawLeafSpray = (color: string) => (sprayIndex: number) =>
    drawRepeated(3, (index) =>
      drawAt(drawCitrusLeaf(color), 0, 0, 1 - index * 0.08, 84 + index * 58 + ((sprayIndex * 37) % 44)),
    );
  const hangingFruit =
    drawOrtanique() +
    drawStroke('M0.6,-6Q0,-16 3,-24', FRUIT_STEM, 0.9) +
    drawAtPoints('3,2 5,-1 1,5 6,3', drawCircle(0, 0, 0.3, PEEL_PORE));
  return stackLayers(
    drawAtPoints(
      '10,-20,1.2 -30,-10,1.1 10,30,1.2 -70,6 -30,36 20,76,1.1 -110,26,0.9 -140,40,0.8',
      drawLeafSpray(DARK_LEAF),
    ),
    drawTaperedLine('10,-6,11 -60,6,7 -140,40,3', BARK),
    drawAtPoints('-34,112,2.9 -82,84,2.5 -138,92,2', hangingFruit),
    drawAtPoints('20,0 -20,20,0.9 -66,24,0.85 6,54,0.9 -108,38,0.7', drawLeafSpray(LIGHT_LEAF)),
    drawAtPoints('-96,30,1.5 -110,18,1.1 -40,44,1.4', drawBlossom(PALETTE.white)),
  );
}

export function drawOrtaniqueGrovePanel(): Svg {
  return stackLayers(
    drawRowsOfTrees(),
    drawLadderPicker(),
    drawTasting(),
    drawAt(drawFruitingBough(), 396, 168) + drawAt(drawFruitingBough(), -16, 146, -0.66),
    drawAt(drawHummingbird(), 196, 246, -0.56),
    drawHedgeBorder(DARK_LEAF, undefined, 626),
    drawAtPoints('14,660,1.3 376,672,1.3 20,760,1.5 370,790,1.5', drawOrtanique()),
  );
}
