import { drawAt, drawAtPoints, drawBananaLeaf, drawGradientBox, drawHipRoof, drawLouvres } from '@/art/kit';
import { drawPath, drawRect, drawRepeated, drawRing, drawStroke, stackLayers, type Svg } from '@/art/svg';

import {
  AQUA,
  AZURE,
  BLUE,
  CHARCOAL,
  CORAL,
  CREAM,
  CRIMSON,
  INK,
  NAVY,
  RED,
  SAND,
  SILVER,
  STEEL,
  STONE,
  STRAW,
  TIMBER,
  WALNUT,
  YELLOW,
} from '../palette';
import { drawMirroredPair, getBandBox } from '../parts/canvas';
import { applyHaze } from '../parts/color-filters';
import { drawBlueMountains, MORNING_SKY } from '../parts/landscape';
import { drawCrate, drawHangingScale, drawSack, drawYam, drawYamPile } from '../parts/produce';
import { drawBlock, drawHeadGlow } from '../parts/shading';
import { drawHangingSign, drawSign, drawStreetName } from '../parts/signs';
import { drawParasol } from '../parts/street';
import { drawCounter, drawPaving } from '../parts/surfaces';

function drawTarpaulin(): Svg {
  const hem = 'M-4,172Q60,134 130,146Q200,122 266,146Q330,132 394,168';
  return stackLayers(
    drawPath(`${hem}V0H-4Z`, BLUE),
    drawPath('M130,146L170,0H110L-4,172Q60,134 130,146ZM266,146L230,0H290L394,168Q330,132 266,146Z', AZURE, 0.45),
    drawStroke(hem, NAVY, 4),
    drawAtPoints('14,153 130,138 266,138 376,150', drawRing(0, 0, 3, SILVER, 1.6)),
  );
}

function drawCountryTruck(): Svg {
  return stackLayers(
    drawAtPoints('-26,-108,0.6 8,-110,0.6', drawSack('YAM')) + drawAt(drawBananaLeaf(), 30, -96, 0.36, 20),
    drawAtPoints('-44,-22 26,-22', drawRect(0, 0, 18, 22, INK, 4)),
    drawCrate([-52, -114, 104, 76], CORAL) + drawBlock([-54, -40, 108, 18], CHARCOAL),
    drawAt(drawSign(92, YELLOW, CRIMSON, [['Trelawny', 16, CRIMSON, 'Shrikhand']]), 0, -104),
  );
}

function drawMarketYard(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(60, 420), MORNING_SKY),
    drawBlueMountains(380),
    applyHaze(
      drawLouvres([-10, 330, 150, 70], SAND, 8) +
        drawHipRoof([-50, 296, 200, 36], STEEL) +
        drawAt(drawParasol(RED, 90), 70, 352, 0.6),
      0.25,
    ),
    drawPaving(392, SAND),
    drawAt(drawCountryTruck(), 338, 424, 0.9),
  );
}

function drawYamTable(): Svg {
  return stackLayers(
    drawAt(
      drawSign(70, CREAM, STONE, [
        ['White', 14, NAVY, 'Shrikhand'],
        ['YAM', 12, NAVY],
      ]),
      42,
      352,
      1,
      -6,
    ) + drawRect(42, 390, 3, 30, WALNUT),
    drawCounter(478, STRAW, TIMBER),
    drawAt(drawYamPile(4, 3, CREAM), 44, 464) + drawAt(drawYamPile(4, 4, YELLOW), 356, 464),
  );
}

export function drawYamStallBackdrop(): Svg {
  const priceBoard = drawSign(92, INK, STRAW, [
    ['Yellow', 20, YELLOW, 'Shrikhand'],
    ['YAM', 24, CREAM],
    ['$300 a pound', 12, AQUA],
  ]);
  return stackLayers(
    drawMarketYard(),
    drawHeadGlow(0.6),
    drawMirroredPair(
      drawBlock([2, 120, 8, 440], STRAW) +
        drawRepeated(8, (index) => drawRect(1, 180 + index * 42, 10, 2.4, WALNUT, 1)),
    ),
    drawAt(drawHangingScale(drawAt(drawYam(TIMBER, YELLOW), 0, -2, 0.8, -8)), 344, 166, 0.95),
    drawAt(drawHangingSign(drawStreetName('YAM STREET')), 58, 168, 0.92, -2),
    drawAt(drawHangingSign(priceBoard, 10), 54, 204, 0.9, 2),
    drawTarpaulin(),
    drawYamTable(),
  );
}
