import {
  darkenColor,
  drawAt,
  drawAtPoints,
  drawBananaPlant,
  drawFoliage,
  drawGradientBox,
  drawLeafySprig,
  drawMango,
  drawRow,
  drawScattered,
  drawTaperedLine,
} from '@/art/kit';
import {
  applyClip,
  drawCircle,
  drawEllipse,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  stackLayers,
  type Svg,
} from '@/art/svg';

import {
  APRICOT,
  BARK,
  BLUE,
  CORAL,
  CREAM,
  EMERALD,
  GOLD,
  GRASS,
  GREEN,
  ICE,
  LEAF,
  LIME,
  MAROON,
  ORANGE,
  RED,
  STEEL,
  TEAL,
  TERRACOTTA,
  TURQUOISE,
  WALNUT,
  WHITE,
} from '../palette';
import { drawBand, drawMirroredPair, getBandBox } from '../parts/canvas';
import { drawDutchPot, drawSteam } from '../parts/kitchen';
import { AFTERNOON_SKY, drawBlueMountains } from '../parts/landscape';
import { drawPearlHouse } from '../parts/pearl-house';
import { drawOverheadFoliage } from '../parts/plants';
import { drawGroundShadow, drawHeadGlow } from '../parts/shading';

const RICE_COLOR = '#DDAE92';
const CHICKEN_COLOR = '#B5622C';
const GRAVY_COLOR = '#8A4420';

function drawBackYard(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(0, 400), AFTERNOON_SKY),
    drawBlueMountains(360),
    drawBand(352, 560, GRASS),
    drawAt(drawPearlHouse(), 8, 372, 0.5),
    drawAt(drawBananaPlant(), 306, 380, 0.85),
    drawFoliage('110,372,0.5 270,378,0.5', LEAF, RED),
  );
}

function drawMangoTree(): Svg {
  const drawHangingMango = (index: number) =>
    drawStroke('M0,-70V-18', WALNUT, 2) + (index % 3 === 2 ? drawMango(LIME, LEAF) : drawMango());
  return stackLayers(
    drawTaperedLine('378,420,54 376,300,38 382,200,34 390,110,30', WALNUT) +
      drawTaperedLine('376,230,22 330,164,15 250,110,10', WALNUT),
    drawStroke('M368,390Q362,330 368,270', BARK, 2, 0.5),
    drawAtPoints('22,204,0.7 56,192,0.62 94,176,0.62 296,180,0.62 326,206,0.7 364,214,0.66', drawHangingMango),
    drawOverheadFoliage(GREEN),
    drawAtPoints('70,128,0.7 320,126,-0.7', drawLeafySprig([EMERALD, LEAF])),
  );
}

function drawTablecloth(): Svg {
  const outline = 'M14,410H376L430,530V560H-40V530Z';
  const warp = drawRepeated(12, (index) => `M${index * 32 + 10},410h16L${index * 46 - 48},560h-23Z`);
  const weft = drawRepeated(6, (index) => `M0,${414 + index * (17 + index * 1.6)}h390v${8 + index * 1.6}h-390Z`);
  const chair = drawStroke('M22,420V366Q50,350 78,366V420M36,420V362M50,420V360M64,420V362', TEAL, 5);
  return (
    drawMirroredPair(chair) +
    drawPath(outline, WHITE) +
    applyClip(outline, drawPath(warp, CORAL, 0.4) + drawPath(weft, CORAL, 0.4))
  );
}

function drawDish(color: string, food: Svg): Svg {
  return (
    drawGroundShadow(42) +
    drawAt(food, 0, -24) +
    drawShadedPath('M-42,-24H42Q38,0 20,0H-20Q-38,0 -42,-24Z', color, darkenColor(color), [-8, -2]) +
    drawRect(-44, -27, 88, 5, CREAM, 2.5)
  );
}

function drawRiceAndPeas(): Svg {
  const outline = 'M-38,0C-32,-38 32,-38 38,0Z';
  const grains = drawScattered([-36, -28, 72, 28], 70, 2, (random) =>
    drawEllipse(0, 0, 2.2, 0.9, CREAM, 1, random() * 180),
  );
  const peas = drawAtPoints(
    '-24,-7 -12,-18 -6,-7 4,-21 12,-10 24,-13 28,-5',
    drawEllipse(0, 0, 3.4, 2.2, MAROON, 1, -25),
  );
  return drawPath(outline, RICE_COLOR) + applyClip(outline, grains + peas);
}

function drawStewChicken(): Svg {
  const drumstick =
    drawStroke('M0,-14V-28', CREAM, 4) +
    drawAtPoints('-2.4,-30 2.4,-30', drawCircle(0, 0, 3, CREAM)) +
    drawShadedPath('M-4,-18H4C16,-2 12,10 0,10C-12,10 -16,-2 -4,-18Z', CHICKEN_COLOR, GRAVY_COLOR, [-4, -1]);
  return (
    drawRepeated(4, (index) => drawAt(drumstick, index * 17 - 26, -5, 1, index * 22 - 30)) +
    drawAtPoints('-18,-5 2,-4 20,-5', drawCircle(0, 0, 3, ORANGE))
  );
}

function drawDinner(): Svg {
  const carrotJuice =
    drawStroke('M14,-46q18,4 0,30', ICE, 4) +
    drawPath('M-20,-58H15L18,-4Q18,0 14,0H-14Q-18,0 -18,-4L-14,-50Z', ICE) +
    drawPath('M-12,-42H13L15,-3H-15Z', ORANGE) +
    drawStroke('M-8,-36L-10,-10', APRICOT, 2.4);
  const plantain =
    drawEllipse(0, 0, 38, 12, STEEL) +
    drawEllipse(0, -2, 38, 12, WHITE) +
    drawRow(drawEllipse(0, 0, 11, 5.4, TERRACOTTA, 1, -35) + drawEllipse(0, -0.6, 9, 4, GOLD, 1, -35), -19, -4, 4, 13);
  return stackLayers(
    drawAt(carrotJuice, 356, 440) + drawAt(plantain, 44, 434),
    drawAt(drawSteam(), 40, 450, 0.7),
    drawAt(drawDish(BLUE, drawRiceAndPeas()), 44, 506, 0.95) +
      drawAt(drawDish(TURQUOISE, drawStewChicken()), 346, 506, 0.95),
    drawAt(drawDutchPot(), 195, 480, 1.2),
  );
}

export function drawSundayTableBackdrop(): Svg {
  return stackLayers(drawBackYard(), drawHeadGlow(0.6), drawMangoTree(), drawTablecloth(), drawDinner());
}
