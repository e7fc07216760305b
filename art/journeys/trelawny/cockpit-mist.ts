import {
  buildHillPath,
  drawAt,
  drawAtPoints,
  drawFigure,
  drawFoliage,
  drawGradientBox,
  drawGrassTuft,
  drawHaze,
  drawHeartLeaf,
  drawHeliconia,
  drawKarstRange,
  drawPalm,
  drawPebbles,
  drawSun,
  drawTaperedLine,
  drawTreeBelt,
  drawValleyMist,
  drawWickerBasket,
  PALETTE,
  POSES,
  type KarstColors,
} from '@/art/kit';
import {
  drawCircle,
  drawEllipse,
  drawGradientPath,
  drawPath,
  drawRect,
  drawShadedPath,
  drawStroke,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder, drawLeafBorder } from '../panel';
import { drawDonkey } from '../parts/donkey';
import { FARMER_BLAKE } from './farmer';
import { drawYamVine, drawYellowYam } from './yam';

const MIST = '#FFF6E2';
const COOL_MIST = '#E6F6E4';
const FOREST: KarstColors = { base: '#2A9460', light: '#A6D86A', shade: '#14705C' };
const DISTANCE_BLUE = '#A4CCD4';
const VINE_GREENS = ['#0A4A38', '#17774F', '#48A850'];
const INK = '#33262A';
const SUN = '#FFAE3C';
const FAR_HAZE = '#BCCCDC';
const WARM_MIST = '#FFE8C4';
const VALLEY_TREE = '#A8D4BC';
const VALLEY_TREE_LIGHT = '#C4E4C8';
const TRACK = '#E9B070';
const PEBBLE = '#C98850';
const FAR_STICK = '#9A7A52';
const LEAD_ROPE = '#B5803C';
const DARK_GREEN = '#17774F';
const GRASS_LIGHT = '#8CC84E';
const FLIGHT_FEATHER = '#2474C4';
const FAR_WING = '#14804E';
const PARROT_TAIL = '#E9C83C';
const PARROT_BODY = '#35B04E';
const PARROT_THROAT = '#F0708C';
const NEAR_WING = '#58C452';
const BORDER_LEAF = '#12694A';
const BORDER_LEAF_SHADE = '#0A4A38';
const BOTTOM_SHADE = '#07362A';
const SKY_COLORS = ['#BFE8DC', '#EAF6D8', '#FFF4CC', '#FFD9A8'];
const RIDGE_STOPS: readonly GradientStop[] = [
  [0, '#8CC84E'],
  [0.2, '#2E8B4F'],
  [0.6, '#0B5D3B'],
];
const FAR_VINE_GREENS = ['#2E8B5F', '#48A860', '#7CC45C'];

function drawHillRows(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 340], SKY_COLORS),
    drawSun(132, 282, 33, SUN),
    drawKarstRange(
      '-4,312,0.5 48,308,0.62 106,316,0.48 158,312,0.52 214,306,0.66 270,312,0.5 322,304,0.7 380,310,0.56',
      FOREST,
      FAR_HAZE,
      0.88,
    ),
    drawValleyMist(284, 322, WARM_MIST),
    drawKarstRange('14,358,0.8 92,362,0.68 178,356,0.74 262,360,0.86 356,356,0.76', FOREST, DISTANCE_BLUE, 0.66),
    drawValleyMist(326, 372, MIST),
    drawKarstRange('136,420,0.98 318,418,1.2 228,428,0.8', FOREST, DISTANCE_BLUE, 0.36),
    drawValleyMist(384, 438, MIST),
    drawKarstRange('404,496,1.5 18,474,1.72', FOREST, DISTANCE_BLUE, 0.05),
    drawValleyMist(440, 510, COOL_MIST),
    drawAtPoints('160,520,0.8 138,524,-0.6 290,512,0.6', drawPalm({ height: 60, lean: 5, color: VALLEY_TREE })),
    drawTreeBelt('-10,520 90,524 180,530 290,514 400,510', 600, 11, VALLEY_TREE, VALLEY_TREE_LIGHT),
    drawHaze([0, 520, 390, 46], COOL_MIST),
  );
}

/** Faces +x with its hooves on y 0; 92 tall. */
function drawPackDonkey(): Svg {
  const load =
    drawAt(drawYellowYam(), -6, -6, 0.32, 66) +
    drawAt(drawYellowYam(), 8, -5, 0.3, 112) +
    drawAt(drawYellowYam(), 0, -1, 0.3, 160);
  return drawDonkey() + drawRect(-22, -60, 38, 18, PALETTE.gold, 4) + drawAt(drawWickerBasket(load), -4, -27, 0.98);
}

function drawRidgePath(): Svg {
  const farmer = drawFigure({
    ...FARMER_BLAKE,
    pose: {
      ...POSES.walking,
      nearArm: '-13,-63 -18,-50',
      farArm: '19,-70 29,-80',
      nearHand: 'gripping',
      farHand: 'open',
      headTilt: -6,
    },
  });
  return stackLayers(
    drawGradientPath(buildHillPath('0,566 100,556 220,548 310,536 390,516', 844), RIDGE_STOPS),
    drawTaperedLine('-10,586,26 110,572,22 230,562,17 320,546,9 392,524,4', TRACK),
    drawPebbles([10, 566, 250, 12], 10, PEBBLE),
    drawAtPoints('318,540,0.42 342,534,0.5', (index) => drawYamVine(FAR_VINE_GREENS, FAR_STICK, index + 4)),
    drawAt(drawPackDonkey(), 112, 572, 1.16),
    drawStroke('M168,508Q190,534 218,500', LEAD_ROPE, 1.5),
    drawAt(farmer, 243, 566, 1.42),
    drawAtPoints('12,566,0.7 196,590,0.6 290,580,0.7 260,604,0.9', drawGrassTuft(DARK_GREEN, GRASS_LIGHT)),
    drawAt(drawYamVine(VINE_GREENS, PALETTE.darkWood, 8), 384, 640, 1.2),
    drawAt(drawHeliconia(), 330, 596, 0.56) + drawFoliage('330,612,0.5', DARK_GREEN),
    drawHedgeBorder(DARK_GREEN, undefined, 606),
  );
}

/** A yellow-billed parrot in flight, facing +x. */
function drawParrot(): Svg {
  const drawWing = (color: string) =>
    drawShadedPath(
      'M6,0Q10,-16 -10,-32Q-13,-28 -11,-25Q-16,-23 -13,-18Q-17,-14 -12,-11Q-14,-4 -8,2Z',
      color,
      FLIGHT_FEATHER,
      [5, 3],
    );
  return stackLayers(
    drawAt(drawWing(FAR_WING), 4, 0, 0.9, 34),
    drawPath('M-10,0L-27,3L-24,10L-8,6Z', PARROT_TAIL),
    drawTaperedLine('-16,4,4 -2,2,13 13,-3,11', PARROT_BODY),
    drawEllipse(12, 2, 4.4, 2.6, PARROT_THROAT, 1, -25),
    drawWing(NEAR_WING),
    drawPath('M17,-7Q24,-6 21,1L17,-1Z', PALETTE.gold),
    drawCircle(14.6, -4.6, 2.2, PALETTE.white) + drawCircle(14.8, -4.6, 1.1, INK),
  );
}

function drawForeground(): Svg {
  return drawLeafBorder(
    drawAt(drawHeartLeaf(BORDER_LEAF, BORDER_LEAF_SHADE), 0, -40, 1.1),
    drawAt(drawHeartLeaf(), 0, -30),
    BOTTOM_SHADE,
    720,
  );
}

export function drawCockpitMistPanel(): Svg {
  return stackLayers(
    drawHillRows(),
    drawRidgePath(),
    drawAtPoints('286,268,-0.95 344,254,-0.66 232,250,-0.5', drawParrot()),
    drawForeground(),
  );
}
