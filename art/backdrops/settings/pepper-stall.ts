import { getCyclicItem } from '@/art/arrays';
import {
  buildBoxPath,
  createPerspective,
  drawAt,
  drawAtPoints,
  drawGradientBox,
  drawScotchBonnet,
  drawSunburst,
} from '@/art/kit';
import {
  applyClip,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  stackLayers,
  type Svg,
} from '@/art/svg';

import {
  AQUA,
  BARK,
  BLUE,
  CORAL,
  CREAM,
  CRIMSON,
  EMERALD,
  GOLD,
  GREEN,
  LIME,
  MAGENTA,
  MINT,
  ORANGE,
  RED,
  SAND,
  SILVER,
  TURQUOISE,
  WHITE,
  YELLOW,
} from '../palette';
import { drawBand, drawMirroredPair, getBandBox } from '../parts/canvas';
import { applyHaze } from '../parts/color-filters';
import { drawEscallion, drawPile, drawThyme } from '../parts/produce';
import { drawHeadGlow } from '../parts/shading';
import { drawHangingSign, drawSign } from '../parts/signs';
import { drawParasol } from '../parts/street';
import { drawCounter } from '../parts/surfaces';

const PEPPER_COLORS = [RED, GOLD, ORANGE, LIME, RED, YELLOW, ORANGE];

function drawHallInterior(): Svg {
  const perspective = createPerspective([195, 370]);
  const truss = drawMirroredPair(
    drawStroke('M20,560V150L195,70M20,240Q40,140 195,130M20,150L56,176L84,122L112,142L146,94', TURQUOISE, 7),
  );
  const drawBay = (depth: number) => applyHaze(perspective.drawAtDepth(truss, depth), 0.28 + depth * 0.14);
  return stackLayers(
    drawGradientBox(getBandBox(100, 440), [AQUA, MINT, CREAM]) + drawBand(420, 560, SAND),
    ...[2.6, 1.8, 1.3].map(drawBay),
    applyHaze(
      drawAtPoints('50,340,0.6 344,336,0.6', (index) => drawParasol(index ? BLUE : MAGENTA, 140)),
      0.3,
    ),
  );
}

function drawPepperString(count: number): Svg {
  return (
    drawStroke(`M0,-60V${count * 17}`, BARK, 1.4) +
    drawRepeated(count, (index) =>
      drawAt(
        drawScotchBonnet(getCyclicItem(PEPPER_COLORS, index + count)),
        index % 2 ? 6 : -6,
        index * 17,
        0.85,
        index % 2 ? -24 : 24,
      ),
    )
  );
}

function drawPepperBasin(firstColorIndex: number, rimColor: string): Svg {
  return stackLayers(
    drawAt(
      drawPile(5, 4, 19, (index) =>
        drawAt(drawScotchBonnet(getCyclicItem(PEPPER_COLORS, index + firstColorIndex)), 0, 0, 0.8),
      ),
      0,
      -36,
    ),
    drawShadedPath('M-52,-30H52Q46,0 30,0H-30Q-46,0 -52,-30Z', WHITE, SILVER, [-9, -3]) +
      drawRect(-55, -33, 110, 6, rimColor, 3),
  );
}

function drawCanopyFringe(): Svg {
  return stackLayers(
    applyClip(buildBoxPath(getBandBox(0, 130)), drawBand(0, 130, CRIMSON) + drawSunburst(195, -70, 330, RED, 1, 20)),
    drawRepeated(13, (index) => drawPath(`M${index * 30},128h30l-15,24Z`, index % 2 ? GOLD : ORANGE)),
    drawBand(124, 131, CREAM),
  );
}

export function drawPepperStallBackdrop(): Svg {
  const sign = drawSign(92, GREEN, GOLD, [
    ['Ramdeen’s', 16, CREAM, 'Shrikhand'],
    ['HOT HOT', 17, YELLOW],
    ['PEPPER', 19, CORAL],
  ]);
  return stackLayers(
    drawHallInterior(),
    drawHeadGlow(),
    drawAt(drawHangingSign(sign), 58, 172, 1, -3),
    drawStroke('M30,240V262M80,236V256', BARK, 1.4) + drawAtPoints('30,262 80,256,0.9', drawThyme()),
    drawAt(drawPepperString(4), 300, 170) +
      drawAt(drawPepperString(8), 336, 166) +
      drawAt(drawPepperString(6), 372, 172),
    drawCanopyFringe(),
    drawCounter(476, CREAM, ORANGE),
    drawAt(drawEscallion(), 18, 430, 1.1, -4) + drawAt(drawEscallion(), 376, 430, 1.1, 2),
    drawAt(drawPepperBasin(0, BLUE), 44, 478) + drawAt(drawPepperBasin(2, EMERALD), 342, 478),
  );
}
