import {
  buildArchPath,
  darkenColor,
  drawAt,
  drawBalustrade,
  drawColumn,
  drawCornice,
  drawHipRoof,
  drawLouvres,
  drawMasonry,
  drawPediment,
  drawRow,
  drawSashWindow,
  drawTaperedLine,
} from '@/art/kit';
import {
  drawCircle,
  drawPath,
  drawRect,
  drawRing,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { BRASS } from './clock-keeper';

const WALL = '#FFE9B4';
const TRIM = '#FFFBF0';
const CAP_RED = '#C8402F';
const DIAL_INK = '#22303C';
const SHUTTER = '#1C7068';
const DIAL_SHADOW = '#8C5A3C';
const CAP_HIGHLIGHT = '#F49474';
const BELFRY_INTERIOR = '#7C4C44';
const WALL_SHADOW = '#A8643C';
const DOORWAY = '#4C3C44';
const HALL_STONE = '#D8B48C';

/** Radius 36, centred on the origin, at three o'clock. */
function drawDial(): Svg {
  const numerals = ['XII', 'I', 'II', 'III', 'IV', 'V', 'VI', 'VII', 'VIII', 'IX', 'X', 'XI'].map((numeral, index) =>
    drawAt(drawText(numeral, 0, -22.5, 7, DIAL_INK, 'Figtree'), 0, 0, 1, index * 30),
  );
  const hand = drawPath('M-1.2,6L-1,-14L-3,-17L0,-26L3,-17L1,-14L1.2,6Z', DIAL_INK);
  return stackLayers(
    drawCircle(2, 3, 37, DIAL_SHADOW, 0.25) +
      drawCircle(0, 0, 36, BRASS) +
      drawCircle(0, 0, 32.5, DIAL_INK) +
      drawCircle(0, 0, 31, TRIM),
    drawRing(0, 0, 19.5, BRASS, 0.8),
    ...numerals,
    drawAt(hand, 0, 0, 0.94) + drawAt(hand, 0, 0, 0.7, 90) + drawCircle(0, 0, 2.6, CAP_RED),
  );
}

function drawHelmetCap(): Svg {
  const ribs = drawStroke(
    'M0,-58Q-30,-44 -28,0M0,-58Q-10,-40 -9,0M0,-58Q12,-40 11,0M0,-58Q32,-44 30,0',
    darkenColor(CAP_RED, 0.3),
    1,
  );
  return stackLayers(
    drawPath('M-7,-54Q-2,-60 -2.4,-68L0,-92L2.4,-68Q2,-60 7,-54Z', BRASS) + drawCircle(0, -68, 4.4, BRASS),
    drawShadedPath(
      'M-54,0Q-42,-6 -41,-20C-40,-70 40,-70 41,-20Q42,-6 54,0Z',
      CAP_RED,
      darkenColor(CAP_RED, 0.25),
      [-15, 0],
      ribs,
    ),
    drawTaperedLine('-32,-24,0.6 -26,-40,3.6 -14,-50,0.6', CAP_HIGHLIGHT),
    drawRect(-56, -2, 112, 5, BRASS, 2.5),
  );
}

/** The tower above the roof line, 286 tall, with its base centred on the origin and a balcony at y -28. */
export function drawClockTower(): Svg {
  return stackLayers(
    drawRect(-34, -192, 68, 44, BELFRY_INTERIOR),
    drawPath('M-10,-162Q-7,-166 -7,-174C-7,-185 7,-185 7,-174Q7,-166 10,-162Z', BRASS),
    drawRow(drawColumn(7, 42), -37, -150, 2, 20) + drawRow(drawColumn(7, 42), 17, -150, 2, 20),
    drawAt(drawHelmetCap(), 0, -194),
    drawLouvres([-52, -144, 104, 160], WALL, 5) + drawRect(30, -144, 22, 160, WALL_SHADOW, 0, 0.16),
    drawRow(drawColumn(10, 112), -47, -28, 2, 94),
    drawCornice([-62, -154, 124, 12]),
    drawAt(drawDial(), 0, -94, 1.06),
    drawCornice([-90, -28, 180, 9]),
    drawSymmetric(drawPath('M52,-19H80Q56,-14 52,8Z', darkenColor(TRIM, 0.12))),
  );
}

/** The two-storey hall, 400 wide, with its base centred on the origin and its ridge at y -186. */
export function drawTownHall(): Svg {
  const arch =
    drawStroke(buildArchPath([-14, 0, 28, 52]), TRIM, 4) + drawPath(buildArchPath([-14, 0, 28, 52]), DOORWAY);
  return stackLayers(
    drawHipRoof([-208, -186, 416, 46], CAP_RED, 90),
    drawLouvres([-200, -140, 400, 72], WALL, 5) + drawMasonry([-200, -70, 400, 70], HALL_STONE, 7),
    drawCornice([-206, -141, 412, 9]) + drawRect(-202, -72, 404, 5, TRIM),
    drawSymmetric(drawRow(drawSashWindow(20, 38, { shutterColor: SHUTTER }), 110, -120, 2, 54)),
    drawRect(-72, -134, 144, 64, darkenColor(WALL, 0.2)) +
      drawRow(drawSashWindow(20, 44, { isArched: true }), -45, -122, 3, 45),
    drawRow(drawColumn(10, 64), -68, -70, 4, 45.3) + drawBalustrade([-68, -86, 136, 16]),
    drawCornice([-80, -141, 160, 9]) + drawAt(drawPediment(160, 34, WALL), 0, -142),
    drawCircle(0, -155, 7.5, TRIM) + drawCircle(0, -155, 5, SHUTTER),
    drawRow(arch, -162, -52, 7, 54),
  );
}
