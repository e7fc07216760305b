import {
  buildHillPath,
  CLOTH,
  drawAt,
  drawAtPoints,
  drawButterfly,
  drawCumulus,
  drawFigure,
  drawGradientBox,
  drawGrassTuft,
  drawHaze,
  drawHill,
  drawKarstRange,
  drawPebbles,
  drawSparkle,
  drawSunburst,
  drawTaperedLine,
  drawWickerBasket,
  PALETTE,
  SKIN,
} from '@/art/kit';
import {
  drawCircle,
  drawEllipse,
  drawGradientPath,
  drawStroke,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawBottomShade } from '../panel';
import { FARMER_BLAKE } from './farmer';
import { drawYamVine, drawYellowYam } from './yam';

const TOPSOIL = '#8A4A28';
const VINE_GREENS = ['#0B5D3B', '#23924E', '#74C64A'];
const STICK = '#B98A52';
const HILL_HAZE = '#C4E8E0';
const FIELD_HAZE = '#F4F8C8';
const MOUND = '#B5743C';
const PALE_WOOD = '#E9C08A';
const BURIED_YAM = '#C4844A';
const SOIL_SURFACE = '#B86C38';
const SUBSOIL = '#733A22';
const DEEP_SOIL = '#5A2C1E';
const PEBBLE = '#96603C';
const WORM = '#F4A098';
const WORM_EYE = '#21140F';
const BOTTOM_SHADE = '#331812';
const FORK_STEEL = '#4A5560';
const LIFTED_YAM = '#B07440';
const SPARKLE = '#FFC830';
const GRASS = '#23924E';
const GRASS_LIGHT = '#74C64A';
const HILL_COLORS = { base: '#58B078', light: '#B4E08A', shade: '#3C9880' };
const SKY_COLORS = ['#8FD4EC', '#A8E0F0', '#E4F6E4', '#FFF6C8'];
const FIELD_STOPS: readonly GradientStop[] = [
  [0, '#D4DE72'],
  [0.5, '#D9A45C'],
  [1, '#C07C40'],
];
const FAR_VINE_GREENS = ['#3C9C68', '#58B468', '#94D068'];
const GROUND_LINE = '-10,502 20,488 66,510 130,514 200,514 230,514 262,505 296,508 334,508 380,492 400,494';

function drawField(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 440], SKY_COLORS),
    drawSunburst(180, 320, 520, PALETTE.white, 0.16),
    drawAtPoints('160,380,1.35 290,210,-0.42', drawCumulus()),
    drawKarstRange('60,424,1.2 310,420,1.3 190,446,0.9', HILL_COLORS, HILL_HAZE, 0.4),
    drawHaze([0, 380, 390, 70], FIELD_HAZE),
    drawGradientPath(buildHillPath('0,440 120,450 260,446 390,432', 540), FIELD_STOPS),
    drawAtPoints(
      '104,454,0.24 126,456,0.2 146,456,0.2 206,453,0.2 226,452,0.22 246,452,0.26 300,450,0.26 322,448,0.26 346,446,0.28 120,468,0.38 56,476,0.7 266,472,0.56',
      (index) => drawEllipse(0, 2, 34, 11, MOUND) + drawYamVine(FAR_VINE_GREENS, STICK, index + 1),
    ),
  );
}

function drawSoilSection(): Svg {
  const roots = drawStroke('M0,0q-14,4 -26,18M0,0q16,6 24,22M-12,7q-8,-2 -18,2M12,8q10,-2 18,3', PALE_WOOD, 0.9, 0.8);
  const buriedYam = roots + drawAt(drawYellowYam(BURIED_YAM), 0, 48, 1, 88);
  return stackLayers(
    drawAt(drawHill(GROUND_LINE, 844, SOIL_SURFACE), 0, -5),
    drawHill(GROUND_LINE, 844, TOPSOIL),
    drawHill('0,548 90,556 200,544 300,556 390,546', 844, SUBSOIL),
    drawHill('0,600 110,590 240,604 390,592', 844, DEEP_SOIL),
    drawPebbles([0, 524, 390, 190], 54, PEBBLE),
    drawAtPoints('22,492,0.86 258,510,0.94 380,496,-0.8', buriedYam),
    drawTaperedLine('156,560,2.6 164,552,4.4 174,560,4.6 184,554,4.6 188,542,5', WORM) +
      drawCircle(189, 541.6, 0.8, WORM_EYE),
    drawBottomShade(BOTTOM_SHADE),
  );
}

function drawHarvesters(): Svg {
  const fork =
    drawStroke('M17,-66L34,-14', PALE_WOOD, 2.2) + drawStroke('M32,3L29,-10L39,-14L43,0M34,-13L38,2', FORK_STEEL, 1.5);
  const digger = drawFigure({
    skin: SKIN.deep,
    hat: { style: 'brimmed', color: CLOTH.straw, accent: CLOTH.navy },
    hasMoustache: true,
    topColor: CLOTH.white,
    bottom: 'rolled',
    bottomColor: CLOTH.pine,
    shoeColor: CLOTH.black,
    pose: {
      hip: [-4, -48],
      lean: 22,
      headTilt: 10,
      nearArm: '2,-60 15,-63',
      farArm: '20,-58 23,-45',
      nearHand: 'gripping',
      farHand: 'gripping',
      nearLeg: '-8,-25 -16,-3',
      farLeg: '16,-35 24,-15',
    },
    heldItem: fork,
  });
  const farmer = drawFigure({
    ...FARMER_BLAKE,
    expression: 'laugh',
    pose: {
      lean: -4,
      headTilt: -8,
      nearArm: '-15,-62 -5,-52',
      farArm: '15,-63 26,-56',
      nearLeg: '-7,-26 -11,-3',
      farLeg: '8,-26 9,-3',
    },
    heldItem:
      drawAt(drawYellowYam(LIFTED_YAM), 10, -59, 0.58, -13) +
      drawTaperedLine('27,-52,3.4 27,-56,4.4 25,-60,2.6', SKIN.dark),
  });
  const girl = drawFigure({
    skin: SKIN.brown,
    isChild: true,
    hair: 'puffs',
    expression: 'laugh',
    topColor: CLOTH.yellow,
    bottom: 'shorts',
    bottomColor: CLOTH.teal,
    pose: { headTilt: -16, nearArm: '-22,-79 -32,-90', farArm: '20,-80 29,-91', nearHand: 'open', farHand: 'open' },
  });
  return stackLayers(
    drawAt(digger, 340, 511, -1.46),
    drawAt(
      drawWickerBasket(drawAt(drawYellowYam(), -5, -5, 0.4, 52) + drawAt(drawYellowYam(), 7, -5, 0.38, 124)),
      222,
      514,
      0.96,
    ),
    drawAt(farmer, 166, 514, 2.36),
    drawAt(girl, 88, 512, 1.5),
    drawAtPoints('268,318,1.3 286,338,0.8', drawSparkle(0, 0, 6, SPARKLE)),
  );
}

export function drawYamHarvestPanel(): Svg {
  return stackLayers(
    drawField(),
    drawAtPoints('394,494,1.7 20,492,1.75', (index) => drawYamVine(VINE_GREENS, STICK, index + 12)),
    drawSoilSection(),
    drawAtPoints('56,504,0.5 126,514,0.4 204,514,0.4 386,496,0.6', drawGrassTuft(GRASS, GRASS_LIGHT)),
    drawHarvesters(),
    drawAt(drawButterfly(), 98, 286, 1, -20),
  );
}
