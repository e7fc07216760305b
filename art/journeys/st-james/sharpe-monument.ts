import {
  buildArchPath,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawBlossom,
  drawCloudStreak,
  drawFigure,
  drawGradientBox,
  drawGull,
  drawHill,
  drawMasonry,
  drawPalm,
  drawRow,
  drawScattered,
  drawSteps,
  lightenColor,
  POSES,
} from '@/art/kit';
import { drawCircle, drawPath, drawRect, drawShadedPath, drawStroke, drawText, stackLayers, type Svg } from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { drawCandle, drawWreath } from '../parts/tributes';
import { drawKneelingMan, drawSeatedWoman, drawStandingMan } from './sharpe-listeners';
import { drawSharpe } from './sharpe-statue';
import { GIRL_PUPIL, MISS_SIMONE } from './teacher';

const AFTERGLOW = '#FFE4A8';
const ROOFTOP = '#B86C7C';
const PLINTH = '#DCB8A0';
const EVENING_SHADE = '#3C2844';
const SUN = '#FFF2CC';
const CLOUD = '#FFD8C0';
const FAR_HILL = '#E09C94';
const PALM = '#8C5470';
const COBBLE = '#F0B498';
const GULL = '#7C4C6C';
const PLAQUE = '#42291F';
const PLAQUE_LETTERING = '#F0D08A';
const POSY_STEM = '#2C7850';
const POSY_PETAL = '#FFF8EC';
const HEDGE = '#2C4850';
const SKY_COLORS = ['#C4A8D4', '#E4A4B8', '#FFB898', '#FFD898', '#FFC080'];
const PAVING_COLORS = ['#B87C7C', '#64405C', EVENING_SHADE];

function drawEveningSquare(): Svg {
  const litWindow = drawPath(buildArchPath([0, 0, 7, 14]), AFTERGLOW);
  return stackLayers(
    drawGradientBox([0, 0, 390, 500], SKY_COLORS),
    drawCircle(150, 330, 190, AFTERGLOW, 0.2) +
      drawCircle(150, 330, 142, AFTERGLOW, 0.35) +
      drawCircle(150, 330, 98, SUN, 0.8),
    drawAtPoints('320,230,1 40,200,-0.8 350,300,0.6', drawCloudStreak(CLOUD, 0.7)),
    drawHill('0,420 90,432 220,428 320,400 390,394', 520, FAR_HILL),
    drawPath('M0,510V440L22,426H60L80,442V462H230V440L246,428H290L330,404L372,428H390V510Z', ROOFTOP),
    drawRow(litWindow, 10, 452, 3, 20) + drawRow(litWindow, 300, 444, 5, 19),
    drawAtPoints('6,500,1.2 392,500,-1.5', drawPalm({ height: 130, lean: 6, color: PALM, frondLength: 42 })),
    drawGradientBox([0, 500, 390, 344], PAVING_COLORS),
    drawScattered([0, 510, 390, 150], 110, 3, (_, depth) =>
      drawRect(0, 0, 9 + depth * 10, 2.4 + depth * 3, COBBLE, 3, 0.2),
    ),
    drawAtPoints('262,186,0.7 284,198,0.5', drawGull(GULL)),
  );
}

function drawBronzeGroup(): Svg {
  return stackLayers(
    drawAt(drawStandingMan(), 312, 509, -1.1),
    drawShadedPath('M98,474H190V510H98Z', PLINTH, darkenColor(PLINTH), [-14, 5]) +
      drawRect(94, 470, 100, 6, lightenColor(PLINTH, 0.6), 1),
    drawAt(drawSharpe(), 138, 471, 1.2),
    drawAt(drawKneelingMan(), 248, 509, -1.08),
    drawAt(drawSeatedWoman(), 52, 509, 1.14),
    drawMasonry([20, 514, 320, 36], PLINTH, 9) + drawRect(14, 508, 332, 8, lightenColor(PLINTH, 0.6), 1),
    drawRect(20, 516, 320, 4, EVENING_SHADE, 0, 0.25),
    drawSteps([12, 548, 336, 8], 2, PLINTH, 10),
    drawRect(92, 523, 104, 20, PLAQUE, 2) + drawText('SAMUEL SHARPE', 144, 537, 11, PLAQUE_LETTERING),
  );
}

function drawTributes(): Svg {
  const posy =
    drawStroke('M20,-60L27,-72', POSY_STEM, 1.4) +
    drawAtPoints('27,-74,0.6 31,-70,0.5 23,-72,0.5', drawBlossom(POSY_PETAL));
  return stackLayers(
    drawAt(drawWreath(), 232, 534, 0.9),
    drawAtPoints('44,549,1.2 60,549 76,549,1.2 204,557,1.1', drawCandle()),
    drawAt(drawFigure({ ...GIRL_PUPIL, pose: { ...POSES.carrying, headTilt: -16 }, heldItem: posy }), 296, 618, -1.3),
    drawAt(drawFigure({ ...MISS_SIMONE, pose: { ...POSES.handsFolded, headTilt: -12 } }), 352, 622, -1.36),
  );
}

export function drawSharpeMonumentPanel(): Svg {
  return drawEveningSquare() + drawBronzeGroup() + drawTributes() + drawHedgeBorder(HEDGE, undefined, 630);
}
