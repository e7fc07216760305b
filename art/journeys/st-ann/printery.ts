import { getCyclicItem, getItem } from '@/art/arrays';
import {
  buildArchPath,
  CLOTH,
  createPerspective,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawCloud,
  drawFigure,
  drawGradientBox,
  drawLouvres,
  drawPalm,
  drawRow,
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  drawCircle,
  drawGradientPath,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { drawBottomShade } from '../panel';
import { drawHandPress, drawPrintedSheet } from './hand-press';
import { MR_GAYLE, PRINT_INK, PRINT_PAPER } from './printer';

const ROOM = createPerspective([195, 330]);
const WALL = '#F4CE8E';
const TIMBER = '#8A5230';
const DARK_TIMBER = '#54301E';
const SUNLIGHT = '#FFF6D0';
const WAINSCOT = '#2F8A84';
const CEILING = '#FFEBC0';
const RAFTER = '#F0CC94';
const BOARD_SEAM = '#74422A';
const PALM = '#1C8A62';
const LIGHT_TYPE_BLOCK = '#E9BC7C';
const DARK_TYPE_BLOCK = '#D49A58';
const LAMP_ENAMEL = '#D8483C';
const LAMP_ENAMEL_SHADE = '#A83030';
const REAM_PAPER = '#F1E4C8';
const REAM_BAND = '#C8283C';
const BOTTOM_SHADE = '#2E1812';
const FLOOR_COLORS = ['#C47E48', '#8A5230', DARK_TIMBER];
const SKY_COLORS = ['#A8E0F0', '#FFF8E0'];
const SEA_COLORS = ['#1E8EC0', '#6ADAD0'];
const INK_COLORS = ['#C8283C', PRINT_INK, '#12804C', '#E9A030'];
const HEADLINE_COLORS = [PRINT_INK, '#C8283C', '#12804C'];

function drawRoom(): Svg {
  return stackLayers(
    drawLouvres([0, 0, 390, 520], WALL, 20),
    drawRect(0, 0, 390, 120, CEILING),
    drawRepeated(9, (index) => ROOM.drawFloor(120, index * 48 - 3, index * 48 + 9, 0.6, 1, RAFTER)),
    drawRect(0, 118, 390, 16, TIMBER) + drawRect(0, 134, 390, 8, DARK_TIMBER, 0, 0.2),
    drawAt(drawSymmetric(drawStroke('M195,196L134,130', TIMBER, 11)), 195, 0),
    drawRect(0, 446, 390, 74, WAINSCOT) +
      drawRow(drawRect(0, 0, 1.2, 74, darkenColor(WAINSCOT)), 8, 446, 25, 16) +
      drawRect(0, 442, 390, 6, PRINT_PAPER),
    drawGradientBox([0, 516, 390, 328], FLOOR_COLORS),
    drawRepeated(17, (index) => ROOM.drawFloor(516, index * 26 - 13, index * 26 - 12, 0.35, 1, BOARD_SEAM)),
  );
}

function drawWindow(): Svg {
  const outline = buildArchPath([34, 250, 104, 164]);
  const view =
    drawGradientBox([34, 250, 104, 110], SKY_COLORS) +
    drawGradientBox([34, 350, 104, 64], SEA_COLORS) +
    drawAt(drawCloud(PALETTE.white), 110, 322, 0.5) +
    drawAt(drawPalm({ height: 100, lean: 14, color: PALM, frondLength: 36 }), 44, 420);
  return stackLayers(
    drawRow(drawLouvres([0, 0, 22, 118], WAINSCOT, 6), 6, 298, 2, 138),
    drawStroke(outline, PRINT_PAPER, 11),
    applyClip(outline, view + drawStroke('M86,250V414M34,302H138M34,358H138', PRINT_PAPER, 2.6)),
    drawRect(24, 414, 124, 8, PRINT_PAPER),
  );
}

function drawTypeCase(): Svg {
  const letters = drawRepeated(20, (index) =>
    drawAt(
      drawRect(0, 0, 16, 19, index % 3 ? LIGHT_TYPE_BLOCK : DARK_TYPE_BLOCK, 1.5) +
        drawText('ABCDEFGHIJKLMNOPQRST'.charAt(index), 8, 14.5, 14, DARK_TIMBER),
      (index % 5) * 19,
      Math.floor(index / 5) * 23,
    ),
  );
  const inkPots = drawAtPoints(
    '12,-4 36,-4 60,-4 82,-4,0.8',
    (index) =>
      drawRect(-8, -18, 16, 18, getCyclicItem(INK_COLORS, index), 3) +
      drawRect(-5, -22, 10, 5, TIMBER, 1) +
      drawRect(-8, -12, 16, 6, PRINT_PAPER),
  );
  return (
    drawRect(-2, -1, 104, 100, DARK_TIMBER, 3, 0.25) + drawRect(-5, -5, 102, 98, DARK_TIMBER, 3) + letters + inkPots
  );
}

function drawDryingLine(): Svg {
  const headlines = ['NEWS', 'SALE', 'FAIR', 'NEWS', 'READ', 'MAIL'];
  const sheets = drawAtPoints('52,168 110,181 168,188 226,188 284,181 342,166', (index) => {
    const sheet =
      drawRect(-17, 4, 40, 54, DARK_TIMBER, 0, 0.18) +
      drawPrintedSheet(getItem(headlines, index), getCyclicItem(HEADLINE_COLORS, index)) +
      drawRect(-1.5, -4, 3, 9, TIMBER, 1);
    return drawAt(sheet, 0, 0, 0.95, 8 - index * 3.2);
  });
  return drawStroke('M0,152Q195,228 390,150', DARK_TIMBER, 1.4) + sheets;
}

function drawPrinters(): Svg {
  const printer = drawFigure({
    ...MR_GAYLE,
    pose: {
      hip: [0, -49],
      lean: -7,
      headTilt: 4,
      nearArm: '0,-66 14,-73',
      farArm: '12,-68 21,-76',
      nearHand: 'gripping',
      farHand: 'gripping',
      nearLeg: '-7,-26 -14,-3',
      farLeg: '11,-27 14,-3',
    },
  });
  const apprentice = drawFigure({
    skin: SKIN.brown,
    isChild: true,
    hat: { style: 'cap', color: CLOTH.tweed },
    topColor: CLOTH.yellow,
    bottom: 'shorts',
    bottomColor: CLOTH.brown,
    shoeColor: PRINT_INK,
    pose: POSES.carrying,
    heldItem: drawLouvres([3, -76, 26, 15], PRINT_PAPER, 2.4),
    hasShadow: true,
  });
  return drawAt(printer, 102, 584, 2.06) + drawAt(apprentice, 348, 606, -1.9);
}

function drawEnamelLamp(): Svg {
  return (
    drawStroke('M0,-136V-14', DARK_TIMBER, 1.4) +
    drawCircle(0, 6, 30, SUNLIGHT, 0.35) +
    drawCircle(0, 3, 7, PALETTE.white) +
    drawShadedPath('M-26,2Q-20,-12 -5,-14V-20H5V-14Q20,-12 26,2Z', LAMP_ENAMEL, LAMP_ENAMEL_SHADE, [-7, 0])
  );
}

function drawPaperStock(): Svg {
  const ream = drawLouvres([-50, -30, 100, 30], REAM_PAPER, 4) + drawRect(-4, -30, 5, 30, REAM_BAND);
  return (
    drawAtPoints('20,730 14,700 24,670 10,640 376,740 384,710 372,680 392,650', ream) +
    drawBottomShade(BOTTOM_SHADE, 620)
  );
}

function drawSunbeam(): Svg {
  const sunbeam = drawGradientPath('M50,268L130,272L330,590H90L34,414Z', [
    [0, SUNLIGHT, 0.4],
    [1, SUNLIGHT, 0.06],
  ]);
  return stackLayers(sunbeam, drawPath('M110,548H270L326,606H130Z', SUNLIGHT, 0.25));
}

export function drawPrinteryPanel(): Svg {
  return stackLayers(
    drawRoom(),
    drawWindow(),
    drawAt(drawTypeCase(), 286, 290),
    drawAt(drawEnamelLamp(), 197, 272),
    drawDryingLine(),
    drawSunbeam(),
    drawAt(drawHandPress(), 228, 578),
    drawPrinters(),
    drawPaperStock(),
  );
}
