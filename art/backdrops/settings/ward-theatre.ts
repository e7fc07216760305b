import {
  buildArchPath,
  drawAt,
  drawAtPoints,
  drawBalustrade,
  drawColumn,
  drawCornice,
  drawGradientBox,
  drawMasonry,
  drawPalm,
  drawPediment,
  drawSashWindow,
  drawSteps,
  POSES,
} from '@/art/kit';
import { drawCircle, drawPath, drawRect, drawStroke, drawText, stackLayers, type Svg } from '@/art/svg';

import {
  AQUA,
  AZURE,
  BLUE,
  BUTTER,
  CREAM,
  CRIMSON,
  EMERALD,
  GOLD,
  GREEN,
  ICE,
  INK,
  NAVY,
  PURPLE,
  RED,
  SAND,
  SKY,
  TERRACOTTA,
  WALNUT,
  YELLOW,
} from '../palette';
import { drawBand, drawMirroredPair, getBandBox } from '../parts/canvas';
import { drawTub } from '../parts/plants';
import { drawBlock, drawBroadGlow } from '../parts/shading';
import { drawJamaicanFlag } from '../parts/signs';
import { drawTownsperson } from '../parts/townspeople';

const WALL_COLOR = '#62B4E2';

function drawPlaybill(title: string, fill: string, emblem: Svg): Svg {
  return (
    drawBlock([-30, 0, 60, 76], CREAM) +
    drawRect(-26, 4, 50, 66, fill) +
    drawText(title, -1, 19, 12, CREAM, 'Shrikhand') +
    drawAt(emblem, -1, 45)
  );
}

function drawMasks(): Svg {
  const drawMask = (color: string, mouth: string) =>
    drawPath('M-11,-13Q0,-9 11,-13C13,4 7,14 0,15C-7,14 -13,4 -11,-13Z', color) +
    drawStroke(`M-7,-3q2,-3 4,0M3,-3q2,-3 4,0${mouth}`, INK, 1.6);
  return (
    drawAt(drawMask(AQUA, 'M-4,8q4,-5 8,0'), 9, 4, 1, 14) + drawAt(drawMask(YELLOW, 'M-5,4q5,7 10,0'), -8, -3, 1, -12)
  );
}

function drawWing(): Svg {
  return stackLayers(
    drawRect(0, 104, 60, 50, WALL_COLOR) + drawBalustrade([0, 84, 56, 22]) + drawCornice([-4, 104, 66, 10]),
    drawAt(drawSashWindow(36, 84, { isArched: true, glassColor: BLUE }), 58, 186),
    drawPath('M53,178h10l-2,12h-6Z', CREAM) + drawBalustrade([30, 258, 56, 24]),
    drawAtPoints('12,286 104,286', drawColumn(14, 122)),
    drawAtPoints('12,446 104,446', drawColumn(17, 146)),
  );
}

function drawFacade(): Svg {
  return stackLayers(
    drawMasonry(getBandBox(140, 450), WALL_COLOR, 14),
    drawPath(buildArchPath([116, 172, 158, 280]), CREAM) + drawPath(buildArchPath([125, 181, 140, 280]), ICE),
    drawMirroredPair(drawWing()),
    drawCornice([-4, 286, 122, 14]) + drawCornice([272, 286, 122, 14]),
    drawPath(buildArchPath([160, 372, 70, 78]), BLUE) + drawStroke('M195,372V450M160,404H230', CREAM, 3),
    drawAt(drawSashWindow(56, 100, { isArched: true, glassColor: SKY }), 195, 206),
    drawAt(drawPediment(300, 66, WALL_COLOR), 195, 116) + drawCircle(195, 90, 13, CREAM) + drawCircle(195, 90, 8, GOLD),
    drawCornice(getBandBox(150, 164)) + drawBand(116, 152, CREAM) + drawRect(48, 121, 294, 29, NAVY, 2),
    drawText('WARD THEATRE', 195, 144, 24, BUTTER, 'Sansita', 'letter-spacing="6"'),
  );
}

export function drawWardTheatreBackdrop(): Svg {
  const palm = drawPalm({ height: 62, color: EMERALD, backColor: GREEN, trunkColor: WALNUT, frondLength: 46 });
  return stackLayers(
    drawGradientBox(getBandBox(0, 160), [BLUE, AZURE, AQUA]),
    drawStroke('M195,50V10', CREAM, 2) + drawAt(drawJamaicanFlag(), 196, 10, 0.9),
    drawFacade(),
    drawBroadGlow(195, 270, 120, CREAM, 0.6),
    drawAt(drawPlaybill('Panto', CRIMSON, drawMasks()), 58, 322),
    drawAt(drawPlaybill('Dance', PURPLE, drawAt(drawTownsperson('student', POSES.dancing), 0, 22, 0.44)), 333, 322),
    drawSteps([0, 444, 390, 17], 7, SAND, 0) + drawSteps([96, 444, 198, 17], 7, RED, 9),
    drawMirroredPair(drawAt(palm, 18, 476) + drawAt(drawTub(TERRACOTTA), 18, 506, 1.2)),
  );
}
