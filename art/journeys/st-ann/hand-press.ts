import { drawAt, drawRow, drawTaperedLine } from '@/art/kit';
import {
  drawCircle,
  drawEllipse,
  drawRect,
  drawRepeated,
  drawRing,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { PRINT_INK, PRINT_PAPER } from './printer';

const CAST_IRON = '#25463E';
const IRON_SHADE = '#142A28';
const BRASS = '#F0BC48';
const BRASS_SHADE = '#C48A28';
const SCREW_THREAD = '#9A6A1C';
const BAR_GRIP = '#B4622E';
const TYMPAN_FRAME = '#8A5230';
const BED_STEEL = '#5A7870';
const TYPE_METAL = '#D4D8D8';
const PRESS_SHADOW = '#2A1410';

const drawIron = (pathData: string): Svg => drawShadedPath(pathData, CAST_IRON, IRON_SHADE, [-4, -2]);

/** A printed page, 40 by 54, with its top centred on the origin. */
export function drawPrintedSheet(headline: string, headlineColor = PRINT_INK): Svg {
  const columns = drawRepeated(
    7,
    (index) => `M-15,${24 + index * 4}h13M2,${24 + index * 4}h${index % 3 === 2 ? 8 : 13}`,
  );
  return (
    drawRect(-20, 0, 40, 54, PRINT_PAPER) +
    drawText(headline, 0, 15, 10, headlineColor) +
    drawRect(-16, 18, 32, 1.4, headlineColor) +
    drawStroke(columns, PRINT_INK, 1.1, 0.5)
  );
}

function drawFrame(): Svg {
  const cheek =
    drawIron(
      'M0,-212C34,-212 56,-196 54,-164C52,-140 50,-120 54,-70H36C34,-110 40,-140 38,-164C36,-186 22,-190 0,-190Z',
    ) + drawStroke('M8,-201C34,-200 47,-188 46,-164C45,-140 43,-116 45,-90', BRASS, 1.2);
  const leg = drawIron('M22,-66H50C62,-44 44,-30 56,-10Q70,-8 68,0H42C28,-26 44,-44 22,-54Z');
  return stackLayers(
    drawSymmetric(cheek + leg),
    drawIron('M-14,-208L-10,-226H10L14,-208Z'),
    drawShadedPath(
      'M-11,-226Q-3,-229 -4,-233C-14,-238 -6,-246 0,-250C6,-246 14,-238 4,-233Q3,-229 11,-226Z',
      BRASS,
      BRASS_SHADE,
      [-3, 0],
    ),
    drawCircle(0, -200, 8, BRASS) + drawCircle(0, -200, 4, CAST_IRON),
  );
}

function drawPlaten(): Svg {
  return stackLayers(
    drawShadedPath(
      'M-7,-190H7V-130H-7Z',
      BRASS,
      BRASS_SHADE,
      [-4, 0],
      drawStroke('M-8,-182l16,-3M-8,-176l16,-3M-8,-146l16,-3M-8,-140l16,-3', SCREW_THREAD, 1.4),
    ),
    drawIron('M-12,-134H12Q18,-120 34,-116V-106H-34V-116Q-18,-120 -12,-134Z'),
    drawStroke('M0,-162Q-40,-172 -72,-158', IRON_SHADE, 6),
    drawTaperedLine('-68,-160,8 -92,-150,10', BAR_GRIP),
    drawCircle(0, -162, 10, IRON_SHADE) + drawCircle(0, -162, 4, BRASS),
  );
}

function drawBed(): Svg {
  const tympan = drawRect(-25, -4, 50, 64, TYMPAN_FRAME, 2) + drawPrintedSheet('NEWS');
  return stackLayers(
    drawIron('M88,-70h8V0h-8Z'),
    drawIron('M-60,-80H108V-66H-60Z'),
    drawRect(-48, -91, 136, 11, BED_STEEL, 2),
    drawRow(drawRect(0, 0, 4, 6, TYPE_METAL), -30, -97, 20, 5.4),
    drawAt(tympan, 100, -150, 1, 14),
    drawRing(0, -60, 15, BRASS, 3) + drawStroke('M-15,-60H15M0,-75V-45', BRASS, 2) + drawCircle(0, -60, 4, IRON_SHADE),
  );
}

/** An iron hand press, 248 tall, standing on the origin. The grip of its bar is at (-84, -154). */
export const drawHandPress = (): Svg =>
  drawEllipse(20, 0, 100, 8, PRESS_SHADOW, 0.3) + drawFrame() + drawPlaten() + drawBed();
