import {
  buildArchPath,
  buildBoxPath,
  CLOTH,
  drawAt,
  drawAtPoints,
  drawCanopy,
  drawCloudStreak,
  drawColumn,
  drawCornice,
  drawFigure,
  drawFoliage,
  drawGradientBox,
  drawGull,
  drawHaze,
  drawMasonry,
  drawPalm,
  drawPediment,
  drawRow,
  drawSteps,
  drawSun,
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  drawCircle,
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
import { RENEE } from './archivist';

const BRICK = '#CC5A3A';
const PORTLAND_STONE = '#FFEBC8';
const PORTICO_SHADOW = '#5A2438';
const RAILING = '#1E3434';
const SUNSET_GOLD = '#FFDC8A';
const SUN = '#FFFBE4';
const CLOUD = '#FFF6DC';
const FAR_TREE = '#4A7A4A';
const RUIN_SHRUB = '#5E8C4C';
const RUIN_SHRUB_LIGHT = '#A4B458';
const VOLUTE = '#C9A484';
const TYMPANUM = '#D98A5C';
const LAMPLIGHT = '#FFF6C8';
const DOORWAY_LIGHT = '#FFF0C0';
const LAWN = '#6A9A48';
const SHRUB = '#2C7046';
const ALLAMANDA = '#FFD23F';
const SCROLL_PAPER = '#FFFBEC';
const SCROLL_ROLLER = '#D9B880';
const SCROLL_INK = '#8A5230';
const HEDGE = '#22583C';
const SKY_COLORS = ['#7CC4CC', '#A4D4C8', '#FFC880', '#FA9458', '#F0705C'];
const WINDOW_SKY_COLORS = [SUNSET_GOLD, '#FFF0C0', '#FFB468'];
const DOORWAY_STOPS: readonly GradientStop[] = [
  [0, SUNSET_GOLD],
  [1, '#FFF8DC'],
];
const FORECOURT_COLORS = ['#EAA878', '#C87C60', '#8A5450'];
const PALM_COLORS = { color: '#1A4A3C', backColor: '#36704A', trunkColor: '#5A4038' };

function drawSunset(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 490], SKY_COLORS),
    drawSun(96, 272, 30, SUN),
    drawAtPoints('120,176,1.2 300,214,0.9', drawCloudStreak(CLOUD, 0.85)),
    drawAtPoints('150,236,1 176,220,0.8 128,214,0.6 200,238,0.55 196,200,0.5', drawGull(PALETTE.white)),
    drawFoliage('10,430,0.9 20,470,0.8', FAR_TREE),
  );
}

/** Only the front survives, so the sky shows through each opening. */
function drawEmptyWindows(): Svg {
  const openings = drawRepeated(16, (index) => buildBoxPath([62 + (index % 8) * 42, index < 8 ? 346 : 432, 24, 44]));
  const surround =
    drawPath('M-4,-9H4L3,-1H-3ZM-17,44H17V48H-17Z', PORTLAND_STONE) +
    drawRect(-12, 0, 3.5, 44, PORTICO_SHADOW, 0, 0.55);
  const view = stackLayers(
    drawGradientBox([36, 340, 360, 140], WINDOW_SKY_COLORS),
    drawAtPoints('112,480,1 350,480,-0.95', drawPalm({ height: 112, lean: 6, color: FAR_TREE, frondLength: 50 })),
    drawCanopy('40,474 100,468 160,474 240,480 320,470 400,472', 12, RUIN_SHRUB, RUIN_SHRUB_LIGHT),
  );
  return (
    drawStroke(openings, PORTLAND_STONE, 5) +
    applyClip(openings, view) +
    drawRow(surround, 74, 346, 8, 42) +
    drawRow(surround, 74, 432, 8, 42)
  );
}

function drawFacade(): Svg {
  const quoins = drawRepeated(16, (index) => drawRect(36, 326 + index * 11, index % 2 ? 9 : 15, 10, PORTLAND_STONE));
  return stackLayers(
    drawMasonry([36, 306, 360, 198], BRICK, 4.6),
    drawHaze([36, 400, 360, 104], PORTICO_SHADOW, 0.3),
    drawRect(33, 303, 360, 4, PORTLAND_STONE),
    drawCornice([30, 320, 366, 8], PORTLAND_STONE),
    drawRect(36, 408, 360, 5, PORTLAND_STONE),
    quoins,
    drawEmptyWindows(),
  );
}

function drawPortico(): Svg {
  const volutes = drawAtPoints('-9,-164 9,-164', drawCircle(0, 0, 4.4, PORTLAND_STONE) + drawRing(0, 0, 2, VOLUTE, 1));
  return stackLayers(
    drawPath('M-70,-170H84L104,-150V0H-70Z', PORTICO_SHADOW, 0.62),
    drawStroke(buildArchPath([-15, -76, 30, 76]), PORTLAND_STONE, 7) +
      drawGradientPath(buildArchPath([-15, -76, 30, 78]), DOORWAY_STOPS),
    drawRow(drawColumn(16, 170, PORTLAND_STONE) + volutes, -66, 0, 4, 44),
    drawRect(-78, -184, 156, 15, PORTLAND_STONE),
    drawCornice([-84, -192, 168, 9], PORTLAND_STONE),
    drawAt(
      drawPediment(168, 44, TYMPANUM, PORTLAND_STONE) +
        drawCircle(0, -17, 9, PORTLAND_STONE) +
        drawCircle(0, -17, 5.5, PORTICO_SHADOW),
      0,
      -193,
    ),
    drawSteps([-82, 0, 164, 5.5], 4, PORTLAND_STONE, 6),
  );
}

function drawGarden(): Svg {
  const lamp =
    drawStroke('M0,0V-112', RAILING, 3.4) +
    drawPath('M-6,0L-3,-26H3L6,0Z', RAILING) +
    drawCircle(0, -124, 20, LAMPLIGHT, 0.3) +
    drawPath('M-5,-112L-9,-132H9L5,-112Z', LAMPLIGHT) +
    drawStroke('M-5,-112L-9,-132H9L5,-112ZM0,-112V-132', RAILING, 1.3) +
    drawPath('M-11,-132L0,-143L11,-132Z', RAILING);
  return stackLayers(
    drawGradientBox([0, 482, 390, 362], FORECOURT_COLORS),
    drawGradientPath('M226,504H258L330,640H130Z', [
      [0, DOORWAY_LIGHT, 0.8],
      [1, DOORWAY_LIGHT, 0],
    ]),
    drawPath('M0,484H140Q130,540 0,580ZM390,484H346Q340,540 390,566Z', LAWN),
    drawAt(drawPalm({ ...PALM_COLORS, height: 350, lean: 16, frondLength: 70 }), 2, 570),
    drawFoliage('96,490,0.5 48,496,0.6 14,548,0.7 384,496,0.6', SHRUB, ALLAMANDA),
    drawAt(lamp, 372, 570),
    drawAtPoints('112,615,1.4 226,617 274,617 326,613,1.4', drawPath('M-8,0H8L54,50H28Z', PORTICO_SHADOW, 0.16)),
  );
}

function drawReading(): Svg {
  const scroll =
    drawRect(12, -78, 17, 24, SCROLL_PAPER) +
    drawStroke('M11,-78H30M11,-54H30', SCROLL_ROLLER, 3) +
    drawStroke('M15,-72h11M15,-68h11M15,-64h11M15,-60h7', SCROLL_INK, 0.7);
  const listener = { hasShadow: true, shoeColor: RAILING };
  const archivist = drawFigure({
    ...RENEE,
    expression: 'speaking',
    pose: { headTilt: 2, nearArm: '-4,-62 9,-57', farArm: '20,-68 28,-74' },
    heldItem: scroll,
  });
  const grandfather = drawFigure({
    ...listener,
    skin: SKIN.deep,
    isElder: true,
    hasMoustache: true,
    expression: 'calm',
    hat: { style: 'brimmed', color: CLOTH.straw },
    topColor: CLOTH.white,
    bottomColor: CLOTH.slate,
    pose: { ...POSES.handsFolded, headTilt: 0 },
  });
  const girl = drawFigure({
    ...listener,
    skin: SKIN.brown,
    isChild: true,
    hair: 'puffs',
    topColor: CLOTH.turquoise,
    bottom: 'skirt',
    pose: { ...POSES.handsFolded, headTilt: -10 },
  });
  const boy = drawFigure({
    ...listener,
    skin: SKIN.tan,
    isChild: true,
    topColor: CLOTH.emerald,
    bottom: 'shorts',
    bottomColor: CLOTH.white,
    pose: POSES.waving,
  });
  return stackLayers(
    drawAt(archivist, 112, 616, 1.5),
    drawAt(grandfather, 326, 614, -1.44),
    drawAt(girl, 274, 618, -1.46),
    drawAt(boy, 226, 618, -1.42),
  );
}

function drawRailing(): Svg {
  return (
    drawRow(drawStroke('M0,0V-70', RAILING, 2.6) + drawPath('M0,-82L4,-70L0,-66L-4,-70Z', RAILING), 4, 716, 28, 14.4) +
    drawStroke('M0,660H390', RAILING, 3)
  );
}

export function drawKingsHousePanel(): Svg {
  return stackLayers(
    drawSunset(),
    drawAt(drawFacade(), 0, -20),
    drawGarden(),
    drawAt(drawPortico(), 242, 483),
    drawReading(),
    drawRailing(),
    drawHedgeBorder(HEDGE, undefined, 672),
  );
}
