import { createPerspective, drawAt, drawAtPoints, drawCottage, drawGradientBox, drawShadeTree, POSES } from '@/art/kit';
import { applyClip, drawCircle, drawPath, drawRect, drawStroke, drawText, stackLayers, type Svg } from '@/art/svg';

import {
  AMBER,
  AQUA,
  ASPHALT,
  BUTTER,
  CHARCOAL,
  CRIMSON,
  EMERALD,
  GOLD,
  GRASS,
  GREEN,
  ICE,
  INK,
  LEAF,
  ORANGE,
  PINK,
  RED,
  SILVER,
  TEAL,
  WALNUT,
  WHITE,
  YELLOW,
} from '../palette';
import { drawBand, drawMirroredPair } from '../parts/canvas';
import { AFTERNOON_SKY } from '../parts/landscape';
import { drawBlock, drawHeadGlow } from '../parts/shading';
import { drawTownsperson, type TownspersonName } from '../parts/townspeople';

const PERSPECTIVE = createPerspective([195, 290]);
const WINDOW_DEPTHS = [0.96, 1.3, 1.72];

function drawSideWall(): Svg {
  const windows = WINDOW_DEPTHS.map((depth) => {
    const [nearX, farX] = [195 - 195 / depth, 195 - 195 / (depth * 1.24)];
    const outline = `M${nearX},${290 - 122 / depth}L${farX},${290 - 98 / depth}V${290 + 48 / depth}L${nearX},${290 + 60 / depth}Z`;
    const street = stackLayers(
      drawGradientBox([0, 150, 130, 210], AFTERNOON_SKY),
      drawAt(drawShadeTree(LEAF, WALNUT, ORANGE), 20, 310, 0.6),
      drawAt(drawCottage(PINK, CRIMSON), 20, 346, 1.8) + drawAt(drawCottage(AQUA, TEAL), 92, 334, 1.7),
      drawRect(0, 332, 130, 30, GRASS),
    );
    return drawStroke(outline, INK, 6 / depth) + applyClip(outline, street);
  });
  return stackLayers(
    PERSPECTIVE.drawWall(0, 110, 600, 0.9, 2.3, YELLOW),
    PERSPECTIVE.drawWall(0, 100, 146, 0.9, 2.3, GOLD) + PERSPECTIVE.drawWall(0, 366, 380, 0.9, 2.3, EMERALD),
    ...windows,
    PERSPECTIVE.drawFloor(100, 70, 90, 0.6, 2.2, WHITE),
  );
}

function drawSaloon(): Svg {
  return stackLayers(
    drawBand(0, 560, SILVER) + drawBand(424, 560, ASPHALT),
    drawRect(110, 208, 170, 218, BUTTER) + drawRect(126, 230, 138, 90, ICE, 10),
    drawMirroredPair(drawSideWall()),
    drawPath('M0,0H390V132Q195,104 0,132Z', GOLD) + drawPath('M0,0H390V122Q195,94 0,122Z', GREEN),
    drawBlock([104, 121, 182, 32], INK, 6) + drawText('PARADE', 195, 144, 21, GOLD, 'Figtree', 'letter-spacing="7"'),
  );
}

function drawSeatRow(depth: number, leftName: TownspersonName, rightName: TownspersonName): Svg {
  const seatBack = drawStroke('M14,400V378H86V400', GOLD, 6) + drawBlock([-6, 390, 112, 190], EMERALD, 20);
  const drawPassenger = (name: TownspersonName) => drawAt(drawTownsperson(name, POSES.sitting), 46, 566, 3.5);
  const row = drawMirroredPair(seatBack) + drawPassenger(leftName) + drawAt(drawPassenger(rightName), 390, 0, -1);
  return PERSPECTIVE.drawAtDepth(row, depth);
}

function drawHandrail(): Svg {
  const strap = drawStroke('M0,0V22', CHARCOAL, 4) + drawStroke('M0,22L-10,40H10Z', CRIMSON, 3.4);
  return stackLayers(
    drawStroke('M34,125L126,204', AMBER, 5),
    drawAtPoints('44,134 74,159,0.8', strap),
    drawBlock([94, 176, 7, 390], GOLD),
    drawRect(90, 232, 15, 22, CHARCOAL, 5) + drawCircle(97.5, 243, 5, RED),
  );
}

export function drawBusInteriorBackdrop(): Svg {
  return stackLayers(
    drawSaloon(),
    drawSeatRow(1.7, 'youth', 'student'),
    drawHeadGlow(0.45),
    drawMirroredPair(drawHandrail()),
    drawSeatRow(1.04, 'churchgoer', 'musician'),
    drawMirroredPair(drawStroke('M-10,470H80Q96,470 96,486V560', GOLD, 7) + drawBlock([-10, 482, 96, 90], GREEN, 8)),
  );
}
