import { getCyclicItem } from '@/art/arrays';
import {
  buildArchPath,
  drawAt,
  drawAtPoints,
  drawCloud,
  drawCornice,
  drawGradientBox,
  drawGull,
  drawHipRoof,
  drawLouvres,
  drawRow,
  drawShadeTree,
  drawSteps,
} from '@/art/kit';
import { applyClip, drawPath, drawRect, drawRepeated, drawStroke, stackLayers, type Svg } from '@/art/svg';

import {
  APRICOT,
  AZURE,
  BARK,
  BLUE,
  BUTTER,
  CHARCOAL,
  CREAM,
  EMERALD,
  GRASS,
  ICE,
  INK,
  NAVY,
  RED,
  SHADOW,
  SKY,
  STONE,
  TURQUOISE,
  WALNUT,
  WHITE,
  YELLOW,
} from '../palette';
import { drawBand, getBandBox } from '../parts/canvas';
import { drawBlock, drawHeadGlow } from '../parts/shading';
import { drawClockFace, drawStreetName } from '../parts/signs';
import { drawPaving, drawRailings } from '../parts/surfaces';
import { drawTownsperson } from '../parts/townspeople';

const SLATE = '#B9C6D4';
const LIGNUM_VITAE_BLUE = '#8F9BFF';

const WALL_SHADE = '#DCE3EE';

function drawTower(): Svg {
  return stackLayers(
    drawRect(10, 160, 96, 280, WHITE) + drawRect(90, 160, 16, 280, WALL_SHADE),
    drawRow(drawRect(0, 0, 12, 16, WHITE), 10, 146, 5, 21) +
      drawAtPoints('16,146 100,146', drawPath('M-7,0L0,-22L7,0Z', WALL_SHADE)),
    drawCornice([4, 160, 108, 10], WHITE) +
      drawCornice([4, 252, 108, 10], WHITE) +
      drawCornice([4, 334, 108, 8], WHITE),
    drawAt(drawClockFace(NAVY, 'M0,0V-14M0,0L8,5'), 54, 212, 1.35),
    drawAtPoints('30,274 58,274', applyClip(buildArchPath([0, 0, 20, 50]), drawLouvres([0, 0, 20, 50], SKY, 5))),
    drawPath(buildArchPath([28, 356, 52, 84]), WALL_SHADE) +
      drawPath(buildArchPath([34, 362, 40, 78]), WALNUT) +
      drawStroke('M54,364V440', BARK, 1.5),
  );
}

function drawNave(): Svg {
  const outline = 'M-14,74V20Q-14,6 0,-2Q14,6 14,20V74Z';
  const panes = drawRepeated(12, (index) =>
    drawRect(
      (index % 2) * 14 - 14,
      Math.floor(index / 2) * 13 - 2,
      13,
      12,
      getCyclicItem([AZURE, YELLOW, RED, TURQUOISE, BLUE], index),
    ),
  );
  return stackLayers(
    drawRect(106, 310, 290, 130, CREAM),
    drawHipRoof([60, 268, 380, 44], SLATE, 50) + drawRect(106, 312, 290, 7, SHADOW, 0, 0.12),
    drawRow(drawStroke(outline, STONE, 7) + drawPath(outline, NAVY) + applyClip(outline, panes), 146, 330, 5, 54),
  );
}

export function drawParishChurchBackdrop(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(0, 340), [BLUE, AZURE, ICE, BUTTER]),
    drawAtPoints('300,152,0.7', drawCloud(WHITE, 1)) + drawAtPoints('130,140,0.9 152,130,0.6', drawGull(WHITE)),
    drawAt(drawShadeTree(EMERALD, WALNUT, LIGNUM_VITAE_BLUE), 356, 372, 1.4),
    drawNave(),
    drawHeadGlow(0.6),
    drawTower(),
    drawBand(430, 470, GRASS) + drawRailings([104, 412, 290, 50], INK),
    drawBlock([104, 454, 290, 14], WHITE) + drawPaving(466, APRICOT) + drawSteps([20, 440, 70, 9], 3, CREAM, 8),
    drawAt(drawTownsperson('churchgoer'), 40, 500, 1.2) + drawAt(drawTownsperson('schoolgirl'), 12, 504, 1.2),
    drawBlock([346, 226, 6, 290], CHARCOAL),
    drawAt(drawStreetName('KING ST'), 340, 230, 1.1, -3) + drawAt(drawStreetName('SOUTH PARADE'), 334, 264, 0.92, 3),
  );
}
