import {
  drawAt,
  drawAtPoints,
  drawBunting,
  drawCumulus,
  drawDove,
  drawFigure,
  drawFoliage,
  drawForestedHill,
  drawGradientBox,
  drawPalm,
  drawRow,
  PALETTE,
  type PointList,
} from '@/art/kit';
import { drawCircle, drawPath, drawRect, drawStroke, stackLayers, type Svg } from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { BRASS, drawPocketWatch, MR_WATSON } from './clock-keeper';
import { drawClockTower, drawTownHall } from './town-clock';

const BUNTING_COLORS = ['#F6B800', '#14804E', '#22262C'];
const IRON = '#22303C';
const BUNTING_CORD = '#FFFBF0';
const HILL = '#48A060';
const OIL_CAN = '#C8283C';
const STREET = '#E4C8A0';
const HEDGE = '#146C48';
const BOUGAINVILLEA = '#E8388C';
const SKY_COLORS = ['#6CC8E8', '#48B4E0', '#78D0E4', '#D8F4E4'];
const SEA_COLORS = ['#1C94C0', '#5CD8CC'];
const PALM_COLORS = { color: '#0B5D3B', backColor: '#23924E', trunkColor: '#6B4A32' };
const TOWER_X = 195;

const drawStreetBunting = (cord: PointList): Svg => drawBunting(cord, 5, BUNTING_COLORS, BUNTING_CORD);

function drawSkyline(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 520], SKY_COLORS),
    drawCircle(TOWER_X, 390, 200, PALETTE.white, 0.12) + drawCircle(TOWER_X, 390, 146, PALETTE.white, 0.16),
    drawAtPoints('30,470,1.5 370,470,-1.25 330,190,-0.5', drawCumulus()),
    drawGradientBox([0, 466, 390, 140], SEA_COLORS),
    drawForestedHill('-10,456 30,462 80,490', 610, HILL, 7, 2),
  );
}

/** In the coordinates of `drawClockTower`. */
function drawKeeperOnBalcony(): Svg {
  const oilCan = drawPath('M-5,0L-4,-8H4L5,0Z', OIL_CAN) + drawStroke('M0,-8L-8,-18M4,-7q5,2 1,6', BRASS, 1.4);
  const keeper = drawFigure({
    ...MR_WATSON,
    pose: { lean: 7, headTilt: -12, farArm: '23,-78 35,-84', nearArm: '-7,-61 6,-63' },
    heldItem: drawPath('M34,-90q6,-5 10,0q1,7 -2,13l-3,-4l-4,2Z', PALETTE.red) + drawAt(drawPocketWatch(), 12, -66),
  });
  return stackLayers(
    drawAt(keeper, 70, -28, -0.9),
    drawAt(oilCan, -68, -28),
    drawRow(drawStroke('M0,0V-22', IRON, 0.8), -88, -28, 23, 8) + drawStroke('M-88,-50H88M-88,-32H88', IRON, 1.7),
  );
}

export function drawClockTowerPanel(): Svg {
  const palm = drawPalm({ ...PALM_COLORS, height: 270, lean: 26, frondLength: 66 });
  return stackLayers(
    drawSkyline(),
    drawAt(drawClockTower() + drawKeeperOnBalcony(), TOWER_X, 512, 1.1),
    drawRect(0, 600, 390, 244, STREET),
    drawAt(drawTownHall(), TOWER_X, 676, 0.88),
    drawStreetBunting('98,486,0.9 48,516,0.9 -10,526,0.9') + drawStreetBunting('292,486,0.9 342,516,0.9 400,526,0.9'),
    drawAt(palm, -8, 660),
    drawAtPoints('92,306,-0.95 54,270,-0.7 104,250,-0.55 300,290,0.85 340,320,0.6', drawDove()),
    drawFoliage('6,620,0.8 388,626,0.8', HEDGE, BOUGAINVILLEA),
    drawHedgeBorder(HEDGE, undefined, 650),
  );
}
