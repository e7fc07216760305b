import { drawAt, drawAtPoints, drawBananaBunch, drawGradientBox, drawPineapple, drawRow } from '@/art/kit';
import { drawCircle, drawRect, stackLayers, type Svg } from '@/art/svg';

import {
  CREAM,
  CRIMSON,
  EMERALD,
  GOLD,
  GREEN,
  LEAF,
  LEMON,
  LIME,
  PEACH,
  PINK,
  PURPLE,
  SAND,
  STRAW,
  TEAL,
  TIMBER,
  TURQUOISE,
  YELLOW,
} from '../palette';
import { drawTownShop } from '../parts/buildings';
import { drawBand, getBandBox } from '../parts/canvas';
import { applyHaze } from '../parts/color-filters';
import { drawBlueMountains, MORNING_SKY } from '../parts/landscape';
import {
  drawCoconutPile,
  drawCrate,
  drawMangoPile,
  drawMelonSlice,
  drawOrangePile,
  drawSugarCane,
} from '../parts/produce';
import { drawBlock } from '../parts/shading';
import { drawHangingSign, drawPriceCard, drawSign } from '../parts/signs';
import { drawAwning } from '../parts/surfaces';

function drawKingStreet(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(0, 460), MORNING_SKY),
    drawCircle(195, 280, 112, CREAM, 0.55),
    drawBlueMountains(392),
    applyHaze(
      drawAt(drawTownShop('FABRICS', PINK, PURPLE, true), 56, 412, 0.8) +
        drawAt(drawTownShop('BAKERY', PEACH, TEAL), 326, 412, 0.8),
      0.42,
    ),
    drawBand(392, 500, SAND) +
      drawRow(drawRect(0, 0, 4, 110, STRAW, 0, 0.4), 0, 392, 40, 10) +
      drawBand(388, 394, STRAW),
  );
}

function drawHangingFruit(): Svg {
  return drawAt(drawBananaBunch(LIME, LEAF), 374, 182, 0.85) + drawAt(drawBananaBunch(), 326, 200, 0.95);
}

/** The price card is on the right, because a speaker gestures on the left. */
function drawDisplay(): Svg {
  return stackLayers(
    drawAt(drawSugarCane(150), 14, 470),
    drawAt(drawPriceCard('MANGO', 'Sweet!'), 346, 372, 1, 6),
    drawAt(drawPineapple(), 34, 448, 1, -6) + drawAt(drawPineapple(), 76, 450, 0.92, 7),
    drawAt(drawMangoPile(5, 3), 342, 464),
    drawAt(drawCoconutPile(3, 2), 138, 474) +
      drawAt(drawOrangePile(3, 2), 192, 476) +
      drawAtPoints('240,482 262,484', drawMelonSlice()),
    drawCrate([104, 480, 184, 95], EMERALD) +
      drawCrate([-8, 472, 116, 95], TURQUOISE) +
      drawCrate([284, 472, 116, 95], GOLD),
  );
}

export function drawFruitStallBackdrop(): Svg {
  const sign = drawSign(92, CRIMSON, YELLOW, [
    ['Pearl’s', 20, CREAM, 'Shrikhand'],
    ['FRESH FRUIT', 12, LEMON],
  ]);
  return stackLayers(
    drawKingStreet(),
    drawRow(drawBlock([0, 100, 11, 460], TIMBER), 10, 0, 2, 359),
    drawHangingFruit(),
    drawAt(drawHangingSign(sign), 70, 184, 1, -3),
    drawDisplay(),
    drawAwning(124, GREEN, EMERALD),
  );
}
