import {
  drawAt,
  drawAtPoints,
  drawBananaPlant,
  drawGradientBox,
  drawPebbles,
  drawRow,
  drawTaperedLine,
} from '@/art/kit';
import {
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
  AZURE,
  BLUE,
  BUTTER,
  CHARCOAL,
  CORAL,
  CREAM,
  CRIMSON,
  GOLD,
  INK,
  LEAF,
  LEMON,
  NAVY,
  ORANGE,
  PEACH,
  RED,
  SAND,
  SILVER,
  STRAW,
  TIMBER,
  TURQUOISE,
  WALNUT,
} from '../palette';
import { drawBand, getBandBox } from '../parts/canvas';
import { AFTERNOON_SKY, drawBlueMountains } from '../parts/landscape';
import { drawOverheadFoliage } from '../parts/plants';
import { drawCrate } from '../parts/produce';
import { drawRecordCrate, drawTurntable } from '../parts/records';
import { drawBlock, drawHeadGlow } from '../parts/shading';
import { drawSign } from '../parts/signs';
import { drawCabinet } from '../parts/speakers';
import { drawZincSheets } from '../parts/surfaces';

function drawAckee(): Svg {
  return stackLayers(
    drawStroke('M0,-34V-10', WALNUT, 1.6),
    drawRepeated(3, (index) =>
      drawAt(drawEllipse(0, 10, 4, 7, LEMON) + drawEllipse(0, 17, 3, 3.6, INK), 0, -2, 1, index * 30 - 30),
    ),
    drawShadedPath(
      'M0,-14C10,-14 17,0 15,10Q8,8 5,2Q3,8 0,9Q-3,8 -5,2Q-8,8 -15,10C-17,0 -10,-14 0,-14Z',
      RED,
      CRIMSON,
      [-3, -1],
      drawEllipse(-6, -6, 2, 4, ORANGE, 1, 30),
    ),
  );
}

function drawLane(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(0, 400), AFTERNOON_SKY),
    drawBlueMountains(366),
    drawAt(drawBananaPlant(), 96, 350, 0.9),
    drawZincSheets(getBandBox(326, 470), [SAND, PEACH, SILVER, BUTTER, SILVER, APRICOT, CORAL]),
    drawBand(462, 560, STRAW) + drawPebbles(getBandBox(470), 30, SAND),
  );
}

function drawBlueGate(): Svg {
  return stackLayers(
    drawPath('M4,256Q46,214 90,256V470H4Z', BLUE),
    drawRow(drawRect(0, 0, 2, 212, NAVY, 0, 0.4), 17, 256, 5, 14),
    drawStroke('M4,256Q46,214 90,256V470M4,322H90M4,440H90M6,438L88,324', AZURE, 6),
    drawAt(
      drawSign(72, CREAM, CRIMSON, [
        ['Big Tune', 14, CRIMSON, 'Shrikhand'],
        ['HI-FI', 15, NAVY],
      ]),
      48,
      260,
      1,
      -2,
    ),
    drawBlock([-6, 226, 14, 246], CREAM) + drawCircle(1, 219, 9, CREAM),
  );
}

function drawAckeeTree(): Svg {
  return stackLayers(
    drawTaperedLine('396,460,40 388,280,30 372,160,22 300,110,12', WALNUT),
    drawOverheadFoliage(LEAF),
    drawAtPoints('26,190 56,174,0.9 92,164,0.8 304,170,0.9 338,186 370,194,0.9', drawAckee()),
  );
}

function drawWorkbench(): Svg {
  const amplifier =
    drawBlock([-44, -24, 88, 24], CHARCOAL) +
    drawRow(drawCircle(0, 0, 3.6, SILVER), -32, -13, 4, 11) +
    drawRect(12, -19, 24, 12, LEMON, 2) +
    drawStroke('M24,-8l5,-8', CRIMSON, 1.2);
  return stackLayers(
    drawCabinet([300, 244, 84, 44], RED, 2) + drawCabinet([292, 288, 96, 84], TURQUOISE),
    drawCabinet([286, 372, 110, 100], GOLD),
    drawCrate([286, 482, 110, 80], TIMBER),
    drawAt(amplifier, 342, 484) + drawAt(drawTurntable(), 342, 461),
  );
}

export function drawSoundYardBackdrop(): Svg {
  return stackLayers(
    drawLane(),
    drawHeadGlow(0.6),
    drawAckeeTree(),
    drawBlueGate(),
    drawWorkbench(),
    drawAt(drawRecordCrate(RED, 0), 34, 480),
  );
}
