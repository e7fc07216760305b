import { getCyclicItem } from '@/art/arrays';
import {
  CLOTH,
  drawAlongSpline,
  drawAt,
  drawAtPoints,
  drawBananaBunch,
  drawBananaPlant,
  drawCanopy,
  drawCoconut,
  drawDog,
  drawFigure,
  drawForestedHill,
  drawGradientBox,
  drawHaze,
  drawLouvres,
  drawPalm,
  drawRow,
  drawSun,
  drawTaperedLine,
  PALETTE,
  SKIN,
} from '@/art/kit';
import {
  drawEllipse,
  drawGradientPath,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { drawBottomShade } from '../panel';
import { KEISHA } from './botanist';
import { drawJanga } from './janga';

const BAMBOO = '#D9A648';
const STALL_BLUE = '#1596A6';
const SIGN_BLACK = '#22302A';
const CREAM = '#FFF6DC';
const CORN_YELLOW = '#FFCB30';
const POT_METAL = '#C4CCD0';
const DARK_IRON = '#3A3438';
const SUN = '#FFFDF0';
const FAR_FOREST = '#B4CE7C';
const NEAR_FOREST = '#74B46C';
const BUSH = '#5FAE68';
const BUSH_LIGHT = '#A6D47E';
const WALL = '#FBE2A4';
const WALL_SEAM = '#E9C47C';
const ROOF_SHADOW = '#A85A30';
const TIMBER = '#8A5230';
const PALE_COCONUT = '#B4CC48';
const PALE_COCONUT_SHADE = '#84A434';
const HEAP_SHADOW = '#2C5A2C';
const BOTTOM_SHADE = '#123A24';
const BAMBOO_SHADE = '#A87828';
const BAMBOO_NODE = '#8A6020';
const ROOF_BEAM = '#7A4630';
const ROOF_RIB = '#7A2430';
const PAINTED_JANGA = '#FF6A48';
const GOLD_COCONUT = '#F2B030';
const GOLD_COCONUT_SHADE = '#D08420';
const POT_METAL_SHADE = '#8A949A';
const SOUP = '#F5A030';
const CORN_HUSK = '#9AC04E';
const CORN_SHADE = '#E39A18';
const KERNEL_ROW = '#B86F00';
const CHAR_MARK = '#6B3A1A';
const STALL_SHADOW = '#7A4030';
const MENU_RED = '#8E1A34';
const FLAME = '#F5682C';
const POT_RIM = '#E9EEF0';
const DUMPLING = '#FFE9A0';
const FLAME_CORE = '#FFD23F';
const ROOF_SHEET_COLORS = ['#E5504A', '#F4E6CC', '#E5504A', '#F4E6CC', '#E5504A', '#F4E6CC', '#E5504A'];
const SKY_COLORS = ['#FFD58A', '#FFEBB0', '#FFF8DC'];
const PALM_COLORS = { color: '#17774F', backColor: '#3FA35B', trunkColor: '#6B4A30' };
const GROUND_COLORS = ['#EDBE84', '#C98A58'];
const BOTTLE_COLORS = ['#E5405A', '#F58A3C', '#3FA35B'];

function drawRoadside(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 440], SKY_COLORS),
    drawSun(70, 160, 28, SUN),
    drawForestedHill('-10,232 90,206 200,180 300,186 400,160', 520, FAR_FOREST, 10, 8),
    drawForestedHill('-10,290 90,270 200,250 300,262 400,244', 520, NEAR_FOREST, 13, 2),
    drawAt(drawPalm({ ...PALM_COLORS, height: 330, lean: -22, frondLength: 70 }), 388, 480),
    drawAtPoints('8,470,1.3 380,480,-1.2', drawBananaPlant()),
    drawCanopy('-10,480 60,470 130,474 200,470 270,474 340,470 400,480', 20, BUSH, BUSH_LIGHT),
    drawGradientBox([0, 510, 390, 334], GROUND_COLORS),
  );
}

function drawBackWall(): Svg {
  const drawShelfBottle = (index: number) =>
    drawPath('M-5,0V-14L-2,-19V-26H2V-19L5,-14V0Z', getCyclicItem(BOTTLE_COLORS, index)) +
    drawRect(-5, -11, 10, 6, CREAM);
  return stackLayers(
    drawRect(42, 304, 308, 222, WALL) + drawRow(drawRect(0, 0, 1.4, 222, WALL_SEAM), 58, 304, 17, 18),
    drawGradientPath('M42,304H350V370H42Z', [
      [0, ROOF_SHADOW, 0.5],
      [1, ROOF_SHADOW, 0],
    ]),
    drawAtPoints('226,366 240,366 254,366 268,366 282,366', drawShelfBottle) + drawRect(214, 366, 80, 5, TIMBER),
  );
}

function drawCoconutHeap(): Svg {
  const drawJellyCoconut = (index: number) =>
    index % 3 ? drawCoconut() : drawCoconut(PALE_COCONUT, PALE_COCONUT_SHADE);
  const rows = [
    '-4,636,1.5 100,668,1.6 290,668,1.6 394,626,1.5',
    '0,680,2 130,706,2 260,706,2 390,676,2',
    '0,736,2.5 130,756,2.5 260,756,2.5 390,736,2.5',
    '0,806,3 130,820,3 260,820,3 390,806,3',
  ];
  return (
    drawRect(0, 676, 390, 168, HEAP_SHADOW) +
    rows.map((row) => drawAlongSpline(row, 3, drawJellyCoconut)).join('') +
    drawBottomShade(BOTTOM_SHADE)
  );
}

function drawShelter(): Svg {
  const post = drawShadedPath(
    'M-4,0h8v270h-8Z',
    BAMBOO,
    BAMBOO_SHADE,
    [-2.5, 0],
    drawStroke('M0,0V270', BAMBOO_NODE, 10, 1, '0.01 34'),
  );
  const sheets = ROOF_SHEET_COLORS.map((color, index) =>
    drawPath(`M${48 + index * 42},256h42L${10 + (index + 1) * 53},304h-53Z`, color),
  );
  const ribs = drawRepeated(36, (index) => `M${48 + index * 8.4},256L${10 + index * 10.6},304`);
  return stackLayers(
    drawBackWall(),
    drawAtPoints('40,290 350,290', post),
    drawRect(24, 302, 342, 10, ROOF_BEAM),
    sheets.join('') + drawStroke(ribs, ROOF_RIB, 1.2, 0.2),
    drawAt(
      drawRect(-104, -24, 208, 46, SIGN_BLACK, 5) +
        drawStroke('M-99,-19H99V17H-99Z', CORN_YELLOW, 1.2) +
        drawText('Janga Soup', -16, 7, 24, CORN_YELLOW, 'Shrikhand') +
        drawAt(drawJanga(PAINTED_JANGA), 77, 0, 0.66, -50),
      195,
      274,
      1,
      -2,
    ),
    drawAt(drawBananaBunch(undefined, undefined, 20), 66, 322, 0.55),
    drawAtPoints('316,330,0.8 332,338,0.8 322,350,0.8', drawCoconut(GOLD_COCONUT, GOLD_COCONUT_SHADE)),
  );
}

function drawCook(): Svg {
  const apron = drawPath('M-5,-24H7L10,8H-9Z', CREAM) + drawStroke('M-5,-24L-3,-32M7,-24L4,-32', CREAM, 1.2);
  const ladle = drawStroke('M6,-60L-8,-46', POT_METAL_SHADE, 1.6);
  const cup = drawPath('M29,-76h9l-1.2,10h-6.6Z', PALETTE.white) + drawEllipse(33.5, -76, 4.5, 1.2, SOUP);
  const cook = drawFigure({
    skin: SKIN.dark,
    build: 'full',
    hat: { style: 'headwrap', color: CLOTH.yellow, accent: CLOTH.emerald },
    hasEarring: true,
    expression: 'laugh',
    topColor: CLOTH.red,
    bottom: 'long-skirt',
    torsoDetails: apron,
    pose: { nearArm: '-17,-66 -22,-58', farArm: '17,-65 29,-65', nearHand: 'gripping' },
    heldItem: drawAt(ladle, -29, 2) + cup,
  });
  return drawAt(cook, 178, 561, 2.15);
}

function drawCornGrill(): Svg {
  const cob =
    drawPath('M0,8L-7,22L0,17L5,23Z', CORN_HUSK) +
    drawShadedPath(
      'M-5,10Q-7,-14 0,-20Q7,-14 5,10Z',
      CORN_YELLOW,
      CORN_SHADE,
      [-2, 0],
      drawStroke('M-2,-16V10M2,-16V10', KERNEL_ROW, 0.6) +
        drawStroke('M-5,-8l6,-1M-2,0l7,-1M-5,6l5,-1', CHAR_MARK, 1.8),
    );
  return drawRect(152, 462, 84, 12, DARK_IRON, 3) + drawRow(drawAt(cob, 0, 0, 0.9, 24), 164, 456, 5, 15);
}

function drawCounter(): Svg {
  const drawMenuBoard = (text: string, fill: string, ink: string) =>
    drawRect(-50, -13, 100, 25, fill, 3) + drawText(text, 0, 4.5, 13, ink, 'Shrikhand');
  return stackLayers(
    drawEllipse(190, 566, 170, 10, STALL_SHADOW, 0.25),
    drawLouvres([112, 478, 152, 86], STALL_BLUE, 14),
    drawRect(104, 472, 168, 9, TIMBER, 2),
    drawCornGrill(),
    drawAt(drawMenuBoard('Roast Corn', CORN_YELLOW, MENU_RED), 196, 506, 1, -3),
    drawAt(drawMenuBoard('Cold Jelly', CREAM, PALETTE.green), 198, 538, 1, 2),
  );
}

function drawSoupPot(): Svg {
  const flames = drawPath(
    'M-30,0Q-38,-16 -26,-28Q-24,-18 -16,-18Q-14,-30 -4,-36Q0,-22 8,-20Q14,-26 20,-32Q38,-14 30,0Z',
    FLAME,
  );
  return stackLayers(
    drawTaperedLine('-12,-104,4 -22,-130,13 -10,-158,10 -20,-186,1', PALETTE.white, 0.75) +
      drawTaperedLine('12,-104,3 6,-124,8 14,-146,6 8,-164,1', PALETTE.white, 0.65),
    drawStroke('M-42,-86h-9v12h9M42,-86h9v12h-9M-32,-34L-42,0M32,-34L42,0', DARK_IRON, 4),
    drawShadedPath(
      'M-43,-96H43V-44Q43,-28 26,-28H-26Q-43,-28 -43,-44Z',
      POT_METAL,
      POT_METAL_SHADE,
      [-14, 0],
      drawHaze([-44, -64, 88, 38], DARK_IRON, 0.9) + drawStroke('M-32,-82V-58', PALETTE.white, 4, 0.7),
    ),
    drawEllipse(0, -96, 46, 12, POT_RIM) + drawEllipse(0, -95.5, 41, 9, SOUP),
    drawAtPoints('-24,-94 4,-91 26,-97', drawEllipse(0, 0, 5, 2.4, DUMPLING)) +
      drawAt(drawJanga(), -4, -100, 0.55, -24),
    flames + drawPath('M-18,0Q-20,-14 -8,-14Q-4,-20 0,-24Q4,-12 12,-16Q22,-8 18,0Z', FLAME_CORE),
    drawStroke('M-32,3L14,-3M-12,-3L34,3', PALETTE.darkWood, 7),
  );
}

function drawCustomer(): Svg {
  const jelly =
    drawAt(drawCoconut(), 15, -66, 0.5) +
    drawEllipse(15, -72, 3.6, 1.5, CREAM) +
    drawStroke('M15,-72L12,-82L8,-84', PALETTE.red, 1);
  const botanist = drawFigure({
    ...KEISHA,
    pose: { nearArm: '-3,-62 10,-61', farArm: '15,-63 27,-66', farHand: 'open' },
    heldItem: jelly,
    hasShadow: true,
  });
  return drawAt(botanist, 318, 590, -2) + drawAt(drawDog(), 246, 596, -1.15);
}

export function drawRoadsideStallPanel(): Svg {
  return stackLayers(
    drawRoadside(),
    drawShelter(),
    drawCook(),
    drawCounter(),
    drawAt(drawSoupPot(), 84, 568),
    drawCustomer(),
    drawCoconutHeap(),
  );
}
