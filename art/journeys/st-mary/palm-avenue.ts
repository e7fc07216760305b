import {
  CLOTH,
  createPerspective,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawBalustrade,
  drawButterfly,
  drawColumn,
  drawFigure,
  drawFoliage,
  drawForestedHill,
  drawFretwork,
  drawFrond,
  drawGradientBox,
  drawHill,
  drawHummingbird,
  drawLeaf,
  drawLeafMass,
  drawLouvres,
  drawPebbles,
  drawRow,
  drawSteps,
  drawSun,
  drawTaperedLine,
  mixColors,
  PALETTE,
  parsePoints,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  buildTaperPath,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { KEISHA } from './botanist';

const GARDEN_HAZE = '#E6F6D0';
const GRAVEL = '#F8DDB0';
const GAZEBO_WHITE = '#FFFDF4';
const LAWN_SHADOW = '#17774F';
const TRUNK_RING = '#9A9480';
const FROND = '#1E8A50';
const TRUNK = '#EDE4CC';
const TRUNK_SHADE = '#B0AC98';
const CROWNSHAFT = '#6EB848';
const SUN = '#FFCE44';
const FAR_HILL = '#B4DCC0';
const FOREST = '#8CCB9A';
const FAR_SHRUB = '#4FAE70';
const NEAR_SHRUB = '#389A62';
const PEBBLE = '#E8C898';
const GAZEBO_INTERIOR = '#14684A';
const GAZEBO_ROOF = '#E5504A';
const GAZEBO_ROOF_SHADE = '#B8343C';
const BLOSSOM = '#F0508C';
const HEDGE = '#127048';
const SKY_COLORS = ['#9CDCD4', '#DCF4DC', '#FFF2B8', '#FFDC88'];
const LAWN_COLORS = ['#B8DE72', '#58B05A', '#17774F'];
const AVENUE = createPerspective([195, 452]);

function drawRoyalPalm(hazeRatio: number): Svg {
  const mixWithHaze = (color: string) => mixColors(color, GARDEN_HAZE, hazeRatio);
  const trunk = buildTaperPath(parsePoints('0,0,26 0,-40,17 0,-170,19 0,-300,11'), true);
  const rings = drawRepeated(20, (index) =>
    drawStroke(`M-14,${-12 - index * 14.5}q14,4 28,0`, mixWithHaze(TRUNK_RING), 0.9),
  );
  const fronds = [-72, 24, -42, -10].map((angle, index) =>
    drawSymmetric(
      drawAt(drawFrond(index ? 76 : 58, 24, mixWithHaze(index > 1 ? FROND : PALETTE.green)), 0, 0, 1, angle),
    ),
  );
  return stackLayers(
    drawShadedPath(trunk, mixWithHaze(TRUNK), mixWithHaze(TRUNK_SHADE), [-6, 0], rings),
    drawTaperedLine('0,-298,12 0,-314,10 0,-330,5', mixWithHaze(CROWNSHAFT)),
    drawAt(fronds.join(''), 0, -328),
  );
}

function drawGardenBackdrop(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 440], SKY_COLORS),
    drawSun(195, 346, 46, SUN),
    drawHill('0,300 70,312 140,340 195,362 250,338 310,316 390,296', 480, FAR_HILL),
    drawForestedHill('-10,356 80,372 195,404 310,372 400,350', 500, FOREST, 9, 3),
    drawFoliage('120,454,0.7 272,454,0.7', FAR_SHRUB),
    drawFoliage('44,448,0.95 350,448,0.95', NEAR_SHRUB),
    drawGradientBox([0, 470, 390, 374], LAWN_COLORS),
    AVENUE.drawFloor(640, 34, 356, 0.45, 8, darkenColor(GRAVEL, 0.12)),
    AVENUE.drawFloor(640, 40, 350, 0.45, 8, GRAVEL),
    drawPebbles([150, 510, 96, 130], 20, PEBBLE),
  );
}

function drawGazebo(): Svg {
  const bay = drawPath('M0,-54H28V-36Q26,-50 14,-50Q2,-50 0,-36Z', GAZEBO_WHITE);
  return stackLayers(
    drawRect(-42, -56, 84, 56, GAZEBO_INTERIOR, 0, 0.75),
    drawRow(bay, -42, 0, 3, 28),
    drawRow(drawColumn(4, 56, GAZEBO_WHITE), -42, 0, 4, 28),
    drawSymmetric(drawBalustrade([14, -17, 28, 17], GAZEBO_WHITE)),
    drawShadedPath(
      'M-54,-56Q-24,-66 -13,-84H13Q24,-66 54,-56Z',
      GAZEBO_ROOF,
      GAZEBO_ROOF_SHADE,
      [-14, 0],
      drawStroke('M-5,-84Q-8,-68 -17,-56M5,-84Q8,-68 17,-56', GAZEBO_ROOF_SHADE, 1),
    ),
    drawFretwork(-51, -56.5, 102, GAZEBO_WHITE),
    drawLouvres([-10, -92, 20, 8], GAZEBO_WHITE),
    drawPath('M-18,-91Q-4,-97 0,-112Q4,-97 18,-91Z', GAZEBO_ROOF),
    drawSteps([-45, 0, 90, 3.4], 3, GAZEBO_WHITE),
  );
}

function drawPalmRows(): Svg {
  const rows = [3.1, 2.1, 1.45, 1].map((depth) => {
    const bed = drawLeafMass(PALETTE.midGreen, undefined, depth < 2 ? BLOSSOM : undefined);
    const palm = drawAt(drawRoyalPalm((depth - 1) * 0.16), 0, 0, 1.04) + drawAt(bed, -8, -4, 0.7);
    const shadow = drawPath('M20,626L400,646V658L20,634Z', LAWN_SHADOW, 0.16);
    return AVENUE.drawAtDepth(shadow + drawAt(palm, 14, 626) + drawAt(palm, 376, 626), depth);
  });
  return rows.join('');
}

function drawVisitors(): Svg {
  const notebook = drawAt(
    drawRect(-4, -6, 9, 12, GAZEBO_WHITE, 1) + drawAt(drawLeaf(LAWN_SHADOW), -2, 4, 0.36, -60),
    8,
    -63,
    1,
    12,
  );
  const botanist = drawFigure({
    ...KEISHA,
    pose: { ...POSES.pointing, headTilt: -16, nearArm: '-9,-62 3,-58' },
    heldItem: notebook,
    hasShadow: true,
  });
  const child = drawFigure({
    skin: SKIN.deep,
    isChild: true,
    hair: 'afro',
    expression: 'laugh',
    topColor: CLOTH.red,
    bottom: 'shorts',
    bottomColor: CLOTH.navy,
    shoeColor: GAZEBO_WHITE,
    pose: { ...POSES.walking, headTilt: -22, farArm: '21,-82 30,-94', farHand: 'open' },
    hasShadow: true,
  });
  return (
    drawAt(botanist, 116, 618, 1.6) +
    drawAt(child, 232, 618, 1.56) +
    drawAtPoints('280,494,0.9 296,526,0.6', drawButterfly())
  );
}

export function drawPalmAvenuePanel(): Svg {
  return stackLayers(
    drawGardenBackdrop(),
    drawPalmRows(),
    drawAt(drawGazebo(), 195, 478, 1.04),
    drawVisitors(),
    drawAt(drawHummingbird(), 232, 268, 0.5, -8),
    drawHedgeBorder(HEDGE, undefined, 650),
  );
}
