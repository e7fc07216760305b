import { getCyclicItem } from '@/art/arrays';
import { drawAt, drawAtPoints, drawBunting, drawGradientBox, drawMarketBasket, drawRow, POSES } from '@/art/kit';
import { applyClip, drawRect, drawRing, drawShadedPath, drawStroke, stackLayers, type Svg } from '@/art/svg';

import {
  AZURE,
  BLUE,
  BUTTER,
  CREAM,
  CRIMSON,
  EMERALD,
  FLAG_COLORS,
  GOLD,
  GREEN,
  MAGENTA,
  MAROON,
  ORANGE,
  PEACH,
  SAND,
  SKY,
  STEEL,
  TERRACOTTA,
  TIMBER,
} from '../palette';
import { drawBand, drawMirroredPair, getBandBox } from '../parts/canvas';
import { applyHaze } from '../parts/color-filters';
import { drawCoconutPile, drawCrate, drawEscallion, drawMangoPile, drawOrangePile } from '../parts/produce';
import { drawBlock, drawHeadGlow } from '../parts/shading';
import { drawSign } from '../parts/signs';
import { drawParasol } from '../parts/street';
import { drawPaving, drawZincSheets } from '../parts/surfaces';
import { drawTownsperson } from '../parts/townspeople';

function drawInnerStall(): Svg {
  const produce =
    drawAt(drawOrangePile(4, 3), 0, 0, 0.45) +
    drawAt(drawCoconutPile(4, 3), 46, 0, 0.45) +
    drawAt(drawMangoPile(4, 3), 92, 0, 0.45);
  return applyHaze(
    drawAt(produce, 26, 366) +
      drawCrate([0, 370, 144, 38], AZURE) +
      drawBunting('0,214,0.8 50,226,0.8 100,216,0.8', 4, FLAG_COLORS),
    0.25,
  );
}

function drawHall(): Svg {
  const gablePath = 'M-10,150L195,40L400,150V420H-10Z';
  const ironwork = stackLayers(
    drawStroke('M-10,150L195,40', MAROON, 14),
    drawBlock([96, 150, 10, 280], CRIMSON) + drawBlock([2, 150, 10, 280], CRIMSON),
    drawStroke('M10,232Q12,186 54,184Q96,186 98,232M104,240Q108,176 195,174', CRIMSON, 4),
    drawAtPoints('22,184 86,184 118,184', drawRing(0, 0, 7, CRIMSON, 2.4)),
  );
  return stackLayers(
    drawGradientBox(getBandBox(0, 160), [AZURE, SKY]),
    applyClip(
      gablePath,
      drawZincSheets(getBandBox(30, 172), [STEEL]) + drawGradientBox(getBandBox(170, 420), [PEACH, BUTTER, CREAM]),
    ),
    applyHaze(
      drawAtPoints('30,300,0.5 86,310,0.42 300,310,0.42 362,298,0.5', (index) =>
        drawParasol(getCyclicItem([BLUE, ORANGE, EMERALD, MAGENTA], index), 200),
      ),
      0.35,
    ),
    drawMirroredPair(drawInnerStall()),
    drawMirroredPair(ironwork),
    drawBand(158, 174, CRIMSON) + drawRow(drawStroke('M0,0l10,10m0,-10l-10,10', PEACH, 1.4), 0, 161, 30, 13),
    drawAt(drawSign(330, GREEN, GOLD, [['CORONATION MARKET', 24, BUTTER]]), 195, 118),
  );
}

function drawShoppers(): Svg {
  const headLoad = drawAt(drawAt(drawMangoPile(3, 2), 0, -34) + drawMarketBasket(), 3, -98, 0.42);
  return stackLayers(
    applyHaze(
      drawAt(drawTownsperson('clerk'), 22, 402, 0.75) + drawAt(drawTownsperson('student'), 292, 402, -0.75),
      0.25,
    ),
    drawAt(drawTownsperson('vendor', POSES.headCarrying, { heldItem: headLoad }), 58, 440, 1.3),
    drawAt(drawParasol(BLUE, 190, AZURE), 356, 268, 1, 6),
    drawAt(drawTownsperson('elder', POSES.waving), 346, 446, -1.35),
  );
}

function drawPavementGoods(): Svg {
  const pumpkin =
    drawShadedPath(
      'M0,-16C30,-26 32,18 0,14C-32,18 -30,-26 0,-16Z',
      ORANGE,
      TERRACOTTA,
      [-4, -3],
      drawStroke('M-5,-16Q-16,0 -6,14M5,-16Q16,0 6,14', TERRACOTTA, 1.6),
    ) + drawRect(-2, -23, 5, 9, EMERALD, 2);
  return stackLayers(
    drawAt(drawCoconutPile(4, 3), 36, 470) + drawAt(drawMarketBasket(), 36, 512, 1.3),
    drawAt(drawEscallion(), 378, 452, 0.9, 6),
    drawAtPoints('344,424 320,446 366,448', pumpkin) + drawCrate([290, 456, 110, 110], TIMBER),
  );
}

export function drawMarketGateBackdrop(): Svg {
  return stackLayers(drawHall(), drawPaving(396, SAND), drawHeadGlow(0.6), drawShoppers(), drawPavementGoods());
}
