import {
  drawAt,
  drawAtPoints,
  drawBlossom,
  drawButterfly,
  drawDog,
  drawFoliage,
  drawGradientBox,
  drawRow,
  drawScattered,
  drawTaperedLine,
} from '@/art/kit';
import { drawCircle, drawPath, drawRect, drawStroke, stackLayers, type Svg } from '@/art/svg';

import { APRICOT, CREAM, GRASS, GREEN, LEAF, LEMON, MAGENTA, SILVER, TEAL, WALNUT, WHITE } from '../palette';
import { drawBand, drawMirroredPair, getBandBox } from '../parts/canvas';
import { MORNING_SKY } from '../parts/landscape';
import { drawPearlHouse } from '../parts/pearl-house';
import { drawCroton } from '../parts/plants';
import { drawBlock, drawBroadGlow } from '../parts/shading';
import { drawSign } from '../parts/signs';

function drawGarden(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(0, 300), MORNING_SKY),
    drawBand(280, 560, GRASS),
    drawAt(drawPearlHouse(), 195, 392, 0.92),
    drawPath('M140,394H250L330,560H60Z', APRICOT),
    drawAtPoints('24,412 74,408,0.8 318,408,0.8 368,412', drawCroton()),
  );
}

function drawPicketFence(): Svg {
  const picket = drawPath('M0,10L7,0L14,10V130H0Z', WHITE) + drawPath('M10,4.3L14,10V130H10Z', SILVER);
  return stackLayers(
    drawFoliage('40,510,0.9 30,470,0.9 30,436,0.8', GREEN) +
      drawRect(0, 446, 100, 8, SILVER) +
      drawRect(0, 510, 100, 8, SILVER),
    drawRow(picket, 0, 424, 4, 20),
    drawBlock([80, 410, 20, 150], WHITE) + drawCircle(90, 402, 10, WHITE),
  );
}

function drawFloweringArch(): Svg {
  return stackLayers(
    drawMirroredPair(
      drawStroke('M8,560V230Q10,96 195,92', WHITE, 9) + drawTaperedLine('2,460,6 16,390,5 2,320,5 16,250,4', WALNUT),
    ),
    drawFoliage('-14,300,0.55 404,280,0.55 -8,246,0.6 400,226,0.6', LEAF, MAGENTA),
    drawFoliage(
      '60,80,1.3 330,80,1.3 195,64,1.5 195,104,1.1 110,108,1 280,104,1 36,136,1 364,128,0.9 2,188,0.8 396,176,0.7',
      LEAF,
      MAGENTA,
    ),
    drawScattered([-10, 110, 90, 90], 30, 4, () => drawBlossom(MAGENTA, CREAM)) +
      drawScattered([350, 104, 50, 90], 30, 9, () => drawBlossom(MAGENTA, CREAM)),
  );
}

export function drawPearlGateBackdrop(): Svg {
  return stackLayers(
    drawGarden(),
    drawBroadGlow(195, 290, 120, CREAM, 0.7),
    drawFloweringArch(),
    drawMirroredPair(drawPicketFence()),
    drawAt(
      drawSign(68, TEAL, CREAM, [
        ['Pearl’s', 14, CREAM, 'Shrikhand'],
        ['COTTAGE', 10, LEMON],
      ]),
      38,
      452,
      1,
      -3,
    ),
    drawAt(drawDog(), 344, 518, 2.2),
    drawAt(drawButterfly(), 306, 190, 1, 20) + drawAt(drawButterfly(WHITE), 88, 196, 0.8, -24),
  );
}
