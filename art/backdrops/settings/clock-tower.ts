import { getCyclicItem } from '@/art/arrays';
import {
  buildArchPath,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawCloud,
  drawCornice,
  drawFoliage,
  drawGradientBox,
  drawMasonry,
  drawSashWindow,
  drawShadeTree,
  drawSteps,
  drawSun,
} from '@/art/kit';
import {
  drawCircle,
  drawEllipse,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  stackLayers,
  type Svg,
} from '@/art/svg';

import {
  AMBER,
  AQUA,
  ASPHALT,
  AZURE,
  CREAM,
  EMERALD,
  GOLD,
  GRASS,
  INK,
  LEAF,
  LEMON,
  LIME,
  MAROON,
  PEACH,
  PINK,
  RED,
  SHADOW,
  STONE,
  TEAL,
  TERRACOTTA,
  TURQUOISE,
  WHITE,
} from '../palette';
import { drawOfficeBlock } from '../parts/buildings';
import { drawBand, getBandBox } from '../parts/canvas';
import { applyHaze } from '../parts/color-filters';
import { AFTERNOON_SKY, drawBlueMountains } from '../parts/landscape';
import { drawHeadGlow } from '../parts/shading';
import { drawClockFace, drawSign } from '../parts/signs';
import { drawRoad, drawTiles } from '../parts/surfaces';
import { drawBus } from '../parts/vehicles';

/** 76 wide and 330 tall, with its base centred on the origin. */
function drawTower(): Svg {
  return stackLayers(
    drawMasonry([-32, -210, 64, 210], PEACH, 10),
    drawRepeated(10, (index) =>
      drawSymmetric(drawRect(22 + (index % 2) * 4, -206 + index * 20, 11 - (index % 2) * 4, 20, CREAM)),
    ),
    drawRect(-35, -270, 70, 64, CREAM) + drawRect(24, -270, 10, 270, SHADOW, 0, 0.12),
    drawStroke('M0,-332V-310', INK, 2) + drawCircle(0, -318, 3.4, GOLD),
    drawShadedPath(
      'M-33,-272C-32,-298 -8,-298 0,-316C8,-298 32,-298 33,-272Z',
      TERRACOTTA,
      darkenColor(TERRACOTTA),
      [-9, 0],
    ),
    drawCornice([-42, -277, 84, 11]) + drawCornice([-42, -212, 84, 11]) + drawCornice([-39, -104, 78, 10]),
    drawAt(drawClockFace(TEAL, 'M0,0V-14M0,0L9,-4'), 0, -239),
    drawAt(drawSashWindow(20, 52, { isArched: true }), 0, -182),
    drawPath(buildArchPath([-19, -82, 38, 82]), CREAM) + drawPath(buildArchPath([-14, -77, 28, 77]), MAROON),
    drawSteps([-42, -8, 84, 8], 3, CREAM),
  );
}

function drawTransportCentre(): Svg {
  return stackLayers(
    drawTiles([0, 330, 170, 76], AQUA, WHITE, 15),
    drawPath('M-10,312Q40,276 90,310Q130,290 186,330L180,338Q130,312 90,332H-10Z', WHITE),
    drawStroke('M-10,312Q40,276 90,310Q130,290 186,330', AZURE, 4),
  );
}

function drawTrafficSignal(): Svg {
  const lamps = drawAtPoints('0,14 0,33 0,52', (index) =>
    drawCircle(0, 0, 7, getCyclicItem([RED, AMBER, LIME], index)),
  );
  return stackLayers(
    drawStroke('M8,520V170Q8,142 40,140H128', ASPHALT, 6),
    drawAt(drawRect(-14, 0, 28, 66, GOLD, 6) + drawRect(-11, 3, 22, 60, INK, 5) + lamps, 96, 132, 0.85),
    drawAt(
      drawSign(92, EMERALD, CREAM, [
        ['HALF WAY', 15, WHITE],
        ['TREE', 19, WHITE],
      ]),
      54,
      202,
    ),
  );
}

export function drawClockTowerBackdrop(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(0, 420), AFTERNOON_SKY),
    drawSun(250, 168, 20) + drawAtPoints('170,150,0.7 56,186,0.5', drawCloud(WHITE, 1)),
    drawBlueMountains(372),
    applyHaze(
      drawOfficeBlock([56, 262, 54, 140], PINK, WHITE) + drawOfficeBlock([250, 300, 60, 106], LEMON, TURQUOISE),
      0.2,
    ),
    drawAt(drawShadeTree(LEAF), 382, 420, 0.85),
    drawTransportCentre(),
    drawBand(400, 414, STONE) + drawRoad(412),
    drawHeadGlow(0.5),
    drawAt(drawBus(), 4, 452, -0.95),
    drawRepeated(8, (index) => drawPath(`M${index * 44 - 10},474h24l${index * 5 - 22},86h-34Z`, CREAM, 0.85)),
    drawEllipse(340, 484, 84, 22, CREAM) + drawEllipse(340, 479, 78, 17, GRASS),
    drawAt(drawTower(), 336, 462, 1.03),
    drawFoliage('384,480,0.5 296,484,0.42', EMERALD, RED),
    drawTrafficSignal(),
  );
}
