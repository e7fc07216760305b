import {
  drawAt,
  drawAtPoints,
  drawCloud,
  drawCottage,
  drawFoliage,
  drawGradientBox,
  drawHill,
  drawPalm,
  drawRow,
  drawSparkle,
  drawWavelets,
} from '@/art/kit';
import { drawCircle, drawEllipse, drawRect, drawRing, stackLayers, type Svg } from '@/art/svg';

import {
  AQUA,
  AZURE,
  BLUE,
  BUTTER,
  CORAL,
  CREAM,
  EMERALD,
  GRASS,
  ICE,
  LEAF,
  MAGENTA,
  NAVY,
  PEACH,
  RED,
  SKY,
  TIMBER,
  TURQUOISE,
  WALNUT,
  WHITE,
  YELLOW,
} from '../palette';
import { drawOfficeBlock } from '../parts/buildings';
import { getBandBox } from '../parts/canvas';
import { applyHaze } from '../parts/color-filters';
import { CLEAR_SKY } from '../parts/landscape';
import { drawTub } from '../parts/plants';
import { drawBlock, drawHeadGlow } from '../parts/shading';
import { drawStreetName } from '../parts/signs';
import { drawLampPost } from '../parts/street';
import { drawPaving, drawRoad } from '../parts/surfaces';
import { drawTaxiFront } from '../parts/vehicles';

function drawWaterfront(): Svg {
  const pier =
    drawRow(drawRect(0, 0, 2.4, 14, WALNUT), 290, 334, 9, 12) +
    drawRect(284, 331, 110, 4, CREAM) +
    drawAt(drawCottage(CREAM, CORAL), 348, 332, 1.3);
  return stackLayers(
    drawGradientBox(getBandBox(0, 330), CLEAR_SKY),
    drawAtPoints('226,156,0.8 150,186,0.5', drawCloud(WHITE, 1)),
    drawGradientBox(getBandBox(296, 392), [AQUA, AZURE, BLUE]) +
      drawWavelets([200, 306, 190, 70], 24) +
      drawAt(pier, -20, -18),
    applyHaze(drawOfficeBlock([100, 250, 56, 140], WHITE, AZURE), 0.4),
    drawOfficeBlock([52, 184, 60, 206], CREAM, TURQUOISE) + drawOfficeBlock([-8, 96, 70, 294], WHITE, AZURE),
    drawHill('-10,376 60,368 150,382 240,386', 400, GRASS) + drawBlock([230, 378, 164, 10], CREAM),
    drawPaving(386, PEACH),
    drawRoad(440),
  );
}

function drawPalmAvenue(): Svg {
  const drawRoyalPalm = (height: number) =>
    drawPalm({ height, lean: -4, color: EMERALD, backColor: LEAF, trunkColor: TIMBER, frondLength: height * 0.27 });
  return (
    applyHaze(drawAt(drawRoyalPalm(170), 288, 392), 0.1) +
    drawAt(drawRoyalPalm(262), 374, 424) +
    drawFoliage('10,408,0.55 70,412,0.45', EMERALD, MAGENTA)
  );
}

function drawWashBucket(): Svg {
  const bubble = drawCircle(0, 0, 7, ICE, 0.6) + drawRing(0, 0, 7, WHITE, 1.2) + drawCircle(-2.4, -2.4, 1.5, WHITE);
  return stackLayers(
    drawEllipse(14, 0, 52, 7, SKY, 0.7),
    drawAtPoints('-14,-42 0,-47,1.3 14,-42', drawCircle(0, 0, 9, WHITE)) + drawAt(drawTub(RED), 0, 0, 1.25),
    drawAt(drawBlock([0, 0, 24, 13], YELLOW, 4), 22, -13),
    drawAtPoints('-12,-70 10,-86,0.7 -4,-102,0.5', bubble),
  );
}

export function drawOceanBoulevardBackdrop(): Svg {
  return stackLayers(
    drawWaterfront(),
    drawHeadGlow(0.5),
    drawPalmAvenue(),
    drawAt(drawLampPost(220, NAVY), 62, 436) + drawAt(drawStreetName('OCEAN BLVD'), 62, 240),
    drawAt(drawTaxiFront(), 332, 496, 0.84),
    drawSparkle(374, 404, 11, WHITE) + drawSparkle(306, 384, 7, BUTTER) + drawSparkle(380, 382, 5, BUTTER),
    drawAt(drawWashBucket(), 32, 506),
  );
}
