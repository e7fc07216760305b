import {
  buildBoxPath,
  buildHillPath,
  CLOTH,
  drawAt,
  drawAtPoints,
  drawCumulus,
  drawFigure,
  drawFishingCanoe,
  drawFoliage,
  drawGlidingPelican,
  drawGradientBox,
  drawKarstRange,
  drawLeafMass,
  drawMasonry,
  drawPalm,
  drawRow,
  drawSailboat,
  drawStoneWall,
  drawTown,
  drawTreeBelt,
  drawWavelets,
  drawWickerBasket,
  PALETTE,
  POSES,
  SKIN,
  type KarstColors,
} from '@/art/kit';
import {
  applyClip,
  drawEllipse,
  drawGradientPath,
  drawPath,
  drawRect,
  drawRepeated,
  drawRing,
  drawStroke,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { drawPocketWatch, MR_WATSON } from './clock-keeper';
import { drawClockTower, drawTownHall } from './town-clock';

const SAND = '#FFF0C0';
const FOREST: KarstColors = { base: '#2C9858', light: '#B4E068', shade: '#1C7854' };
const IRON = '#1E3038';
const OUTER_SHALLOWS = '#2CBCC4';
const MIDDLE_SHALLOWS = '#5CD8CC';
const INNER_SHALLOWS = '#A4F0DC';
const LAND = '#74BC60';
const HARBOUR_WATER = '#14A0B8';
const FORT_STONE = '#E4C898';
const HILL_HAZE = '#A4D4D4';
const SHORE_TREE = '#48A860';
const TOWN_TREE = '#38985C';
const TREE_LIGHT = '#94D068';
const SLOPE_TREE = '#48A458';
const POINCIANA = '#F0603C';
const POINCIANA_LIGHT = '#FFA050';
const ROADSIDE_TREE = '#1C7448';
const ROADSIDE_TREE_LIGHT = '#48A050';
const SPOKE = '#D8E0DC';
const BICYCLE_FRAME = '#C8283C';
const WALL_STONE = '#E4D0AC';
const HEDGE = '#146C48';
const BOUGAINVILLEA = '#E8388C';
const OPEN_SEA_STOPS: readonly GradientStop[] = [
  [0, '#2474B8'],
  [0.6, '#1C94C0'],
  [1, '#2CBCC4', 0],
];
const ROAD_STOPS: readonly GradientStop[] = [
  [0, '#FFE4A8'],
  [0.3, '#D8A468'],
];
const SKY_COLORS = ['#A8E0EC', '#D4F0EC', '#FFF8DC'];
const HARBOUR =
  'M-10,270H400V300C330,296 270,300 232,314C226,322 262,322 290,334C372,368 350,462 196,468C40,468 14,372 92,338C120,326 166,326 168,318C130,300 60,302 -10,306Z';

/** The land on both sides of the harbour, and the sky above it. */
const HILL_BOUNDARY =
  'M0,200H116V318C70,328 36,354 38,394Q44,440 84,462V540H0ZM390,200H274V316C320,330 354,356 352,394Q346,440 306,462V540H390Z';

function drawHarbourWater(): Svg {
  const shallows =
    drawStroke(HARBOUR, OUTER_SHALLOWS, 62) +
    drawStroke(HARBOUR, MIDDLE_SHALLOWS, 36) +
    drawStroke(HARBOUR, INNER_SHALLOWS, 15);
  return stackLayers(
    drawRect(0, 280, 390, 564, LAND),
    drawStroke(HARBOUR, SAND, 9) + drawPath(HARBOUR, HARBOUR_WATER) + applyClip(HARBOUR, shallows),
    drawGradientPath(buildBoxPath([0, 258, 390, 38]), OPEN_SEA_STOPS),
    drawWavelets([120, 346, 150, 90], 22),
    drawAtPoints('204,300,0.4 236,372,0.8 140,384,-0.6 300,276,0.26', (index) =>
      drawSailboat(index % 2 ? PALETTE.red : PALETTE.gold),
    ),
    drawStroke('M178,426Q140,428 110,420M178,429Q146,436 116,434', PALETTE.white, 1.4, 0.7),
    drawAt(
      drawFishingCanoe(
        PALETTE.gold,
        PALETTE.red,
        drawAt(drawFigure({ skin: SKIN.deep, topColor: CLOTH.white, pose: POSES.sitting }), -34, 2, 0.7),
      ),
      198,
      428,
      0.36,
    ),
  );
}

function drawHeadlands(): Svg {
  const fort =
    drawMasonry([-17, -8, 34, 9], FORT_STONE, 3) + drawRow(drawRect(0, 0, 4.4, 3, FORT_STONE), -17, -11, 5, 7.4);
  const hills = stackLayers(
    drawKarstRange('20,304,0.86 78,320,0.44 372,300,0.9 312,318,0.46', FOREST, HILL_HAZE, 0.4),
    drawKarstRange('0,366,0.86 392,364,0.86', FOREST, HILL_HAZE, 0.18),
    drawKarstRange('-24,446,1.1 414,446,1.1', FOREST, HILL_HAZE, 0),
  );
  return stackLayers(
    applyClip(HILL_BOUNDARY, hills),
    drawAtPoints(
      '84,326,0.2 64,338,0.22 48,354,0.22 38,376,0.22 38,402,0.24 48,428,0.26 104,316,0.2 120,314,0.14 270,311,0.16 290,316,0.22 310,328,0.24 330,342,0.22 346,360,0.22 354,384,0.22 352,408,0.24 342,432,0.26',
      drawLeafMass(SHORE_TREE),
    ),
    drawAt(fort, 146, 319, 0.9),
    drawAtPoints(
      '76,346,0.6 316,350,-0.6 344,404,-0.8 48,412,0.8',
      drawPalm({ height: 44, lean: 9, color: PALETTE.green }),
    ),
  );
}

function drawWaterfront(): Svg {
  return stackLayers(
    drawTown([52, 452, 40, 24], 7, 0.4, 4) +
      drawTown([296, 450, 40, 24], 7, 0.4, 6) +
      drawTown([84, 478, 210, 10], 20, 0.42, 2),
    drawTreeBelt('-10,462 40,484 130,500 260,498 350,482 400,462', 560, 7, TOWN_TREE, TREE_LIGHT),
    drawTown([40, 496, 70, 20], 8, 0.52, 9) + drawTown([190, 502, 50, 16], 6, 0.52, 3),
    drawAt(drawAt(drawClockTower(), 0, -186, 1.2) + drawTownHall(), 150, 524, 0.18),
    drawTreeBelt('-10,512 60,530 150,538 230,516 290,470 400,462', 640, 11, SLOPE_TREE, TREE_LIGHT),
    drawAtPoints('236,540,0.5 366,512,0.6 24,536,0.5', drawLeafMass(POINCIANA, POINCIANA_LIGHT)),
    drawTreeBelt('-10,556 100,566 220,556 310,534 400,524', 640, 14, ROADSIDE_TREE, ROADSIDE_TREE_LIGHT),
  );
}

function drawBicycle(): Svg {
  const wheel =
    drawRepeated(6, (index) => drawAt(drawStroke('M-17,0H17', SPOKE, 0.4), 0, 0, 1, index * 30)) +
    drawRing(0, 0, 18, IRON, 2.4);
  return stackLayers(
    drawAtPoints('-29,-19 29,-19', wheel),
    drawStroke('M-29,-19L-13,-47H20L-4,-18ZM-15,-53L-4,-18M29,-19L18,-56', BICYCLE_FRAME, 2.4),
    drawStroke('M18,-56Q12,-62 6,-58M-20,-54H-10', IRON, 3),
    drawAt(drawWickerBasket(), -30, -39, 0.46),
  );
}

function drawHillRoad(): Svg {
  const clockKeeper = drawFigure({
    ...MR_WATSON,
    pose: { headTilt: 10, farArm: '14,-63 23,-71', nearArm: '-15,-63 -24,-55' },
    heldItem: drawAt(drawPocketWatch(), 27, -77, 1.1),
  });
  return stackLayers(
    drawGradientPath(buildHillPath('0,610 120,596 240,574 390,566', 844), ROAD_STOPS),
    drawStoneWall('-4,612,1.2 120,598,1.2 240,578,1.2 394,570,1.2', 12, WALL_STONE),
    drawEllipse(320, 611, 62, 4, IRON, 0.2),
    drawAt(drawBicycle(), 336, 608, -1.2),
    drawAt(clockKeeper, 282, 614, -1.5),
  );
}

export function drawLuceaHarbourPanel(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 262], SKY_COLORS),
    drawAtPoints('70,260,0.42 296,260,-0.46', drawCumulus()),
    drawHarbourWater(),
    drawHeadlands(),
    drawWaterfront(),
    drawHillRoad(),
    drawAtPoints('146,250,0.52 196,242,0.38', drawGlidingPelican()),
    drawFoliage('-10,572,0.8 24,610,0.9 404,622,0.8', HEDGE, BOUGAINVILLEA),
    drawHedgeBorder(HEDGE, undefined, 640),
  );
}
