import {
  CLOTH,
  drawAt,
  drawAtPoints,
  drawCloud,
  drawColumn,
  drawCornice,
  drawFigure,
  drawFoliage,
  drawForestedHill,
  drawGradientBox,
  drawGull,
  drawHipRoof,
  drawLeafMass,
  drawPalm,
  drawPediment,
  drawRow,
  drawSashWindow,
  drawSteps,
  drawSun,
  drawSunburst,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  drawCircle,
  drawEllipse,
  drawPath,
  drawRect,
  drawRing,
  drawStroke,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { drawGarveyStatue } from './garvey-statue';
import { MR_GAYLE, PRINT_INK, PRINT_PAPER } from './printer';

const FLAG_RED = '#D82838';
const FLAG_GREEN = '#0E8A48';
const LIBRARY_WALL = '#FFEFD0';
const LIBRARY_ROOF = '#B8483C';
const GOLDEN_LIGHT = '#FFF4C8';
const SUN = '#FFFBE4';
const WARM_WHITE = '#FFFDF4';
const GULL = '#8A5230';
const FOREST = '#A8BC68';
const FLAGPOLE_SHADE = '#B8A890';
const FLAGPOLE_FINIAL = '#E9A030';
const PORCH_SHADOW = '#D9B890';
const DOOR = '#5A3428';
const SIGN_LETTERING = '#14503A';
const FORECOURT = '#F4D8A8';
const SHRUB = '#2A8A54';
const STATUE_SHADOW = '#7A4030';
const NEAR_SHRUB = '#1F7A48';
const ALLAMANDA = '#FFD23F';
const HEDGE = '#17683E';
const SKY_COLORS = ['#F8B060', '#FFD070', '#FFEAA8', GOLDEN_LIGHT];
const WINDOW_COLORS = { glassColor: '#3E7A80', shutterColor: '#2C7A6E' };
const LAWN_COLORS = ['#B4CC5C', '#5AA04E', '#17603E'];
const PALM_COLORS = { color: '#4E8A48', backColor: '#7CA850', trunkColor: '#8A6A40' };

function drawGoldenSky(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 480], SKY_COLORS),
    drawSunburst(146, 300, 520, GOLDEN_LIGHT, 0.22, 18),
    drawSun(146, 300, 58, SUN),
    drawAtPoints('36,356,1 350,372,0.9', drawCloud(WARM_WHITE)),
    drawAtPoints('54,196,0.9 76,180,0.6', drawGull(GULL)),
    drawForestedHill('-10,400 90,392 200,404 300,388 400,396', 520, FOREST, 9, 4),
  );
}

function drawFlag(): Svg {
  const drawBand = (index: number, color: string) =>
    drawPath(`M0,${index * 26}c-24,-12 -40,12 -62,6s-34,-6 -52,4v26.4c18,-10 30,-10 52,-4s38,-18 62,-6Z`, color);
  const folds = drawPath('M-30,0Q-46,8 -62,6V84Q-46,86 -30,78Z', PRINT_INK, 0.16);
  return (
    drawStroke('M2,-8V330', WARM_WHITE, 4) +
    drawStroke('M3.4,-6V330', FLAGPOLE_SHADE, 1.2) +
    drawCircle(2, -12, 5, FLAGPOLE_FINIAL) +
    drawBand(0, FLAG_RED) +
    drawBand(1, PRINT_INK) +
    drawBand(2, FLAG_GREEN) +
    folds
  );
}

function drawLibrary(): Svg {
  const window = drawSashWindow(20, 36, WINDOW_COLORS);
  return stackLayers(
    drawRect(-4, 440, 400, 76, LIBRARY_WALL),
    drawHipRoof([-40, 412, 470, 28], LIBRARY_ROOF, 70),
    drawCornice([-4, 440, 400, 6]),
    drawRow(window, 24, 460, 4, 54),
    drawRect(232, 440, 128, 76, PORCH_SHADOW),
    drawAt(drawSashWindow(30, 50, { isArched: true, glassColor: DOOR }), 296, 464),
    drawAtPoints('238,516 266,516 326,516 354,516', drawColumn(9, 62)),
    drawAt(drawPediment(144, 34, LIBRARY_WALL, LIBRARY_ROOF) + drawRing(0, -13, 6, LIBRARY_ROOF, 2), 296, 436),
    drawRect(228, 438, 136, 17, PRINT_PAPER) + drawText('PARISH LIBRARY', 296, 450.5, 11, SIGN_LETTERING),
    drawGradientBox([0, 516, 390, 328], LAWN_COLORS),
    drawPath('M262,522H330Q340,556 400,570V700H-10V574Q120,540 236,554Q262,544 262,522Z', FORECOURT),
    drawSteps([232, 514, 128, 4], 3, PRINT_PAPER),
    drawFoliage('14,514,0.55 66,518,0.45 208,518,0.42 384,520,0.5', SHRUB, FLAG_RED),
  );
}

function drawReaders(): Svg {
  const openBook = drawAt(
    drawPath('M-9,-8L0,-5L9,-8V4L0,7L-9,4Z', FLAG_RED) + drawPath('M-8,-9.5L0,-6L8,-9.5V-8L0,-4.5L-8,-8Z', PRINT_PAPER),
    15,
    -64,
  );
  const pupil = { isChild: true, shoeColor: PRINT_INK, hasShadow: true };
  const schoolboy = drawFigure({
    ...pupil,
    skin: SKIN.deep,
    topColor: CLOTH.khaki,
    pose: { headTilt: -22, nearArm: '-18,-65 -9,-56' },
  });
  const schoolgirl = drawFigure({
    ...pupil,
    skin: SKIN.tan,
    hair: 'puffs',
    topColor: PRINT_PAPER,
    bottom: 'skirt',
    bottomColor: FLAG_GREEN,
    pose: { headTilt: -18, nearArm: '-6,-62 7,-60', farArm: '12,-62 20,-60' },
    heldItem: openBook,
  });
  return stackLayers(
    drawAt(drawFigure({ ...MR_GAYLE, pose: { ...POSES.presenting, headTilt: -14 } }), 346, 616, -1.4),
    drawAt(schoolboy, 292, 620, -1.36),
    drawAt(schoolgirl, 246, 616, -1.36),
  );
}

export function drawGarveyLibraryPanel(): Svg {
  return stackLayers(
    drawGoldenSky(),
    drawAtPoints('22,470,1 232,450,-0.62', drawPalm({ ...PALM_COLORS, height: 150, lean: 8, frondLength: 50 })),
    drawLibrary(),
    drawAt(drawFlag(), 370, 250),
    drawEllipse(160, 586, 96, 9, STATUE_SHADOW, 0.22),
    drawAt(drawGarveyStatue(), 144, 586, 1.3),
    drawAtPoints('6,566,0.7 392,580,0.5', drawLeafMass(NEAR_SHRUB, undefined, ALLAMANDA)),
    drawReaders(),
    drawHedgeBorder(HEDGE, FLAG_RED, 646),
  );
}
