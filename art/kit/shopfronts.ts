import { drawCircle, drawPath, drawRect, drawRepeated, drawStroke, drawText, stackLayers, type Svg } from '@/art/svg';

import { buildArchPath } from './buildings';
import { darkenColor } from './color';
import { drawAt, drawAtPoints, type Box } from './layout';
import { drawSpeaker } from './music';
import { PALETTE } from './palette';

const TRIM = '#FFF8E8';
const STONE = '#EAD8B5';
const INK = '#1D2B24';
const GREEN = '#0B5D3B';
const TEAL = '#0A7078';
const GOLD = '#F6B800';
const GLASS = '#22597D';
const LAMPLIGHT = '#FFD98E';
const ROOF_RED = '#A8343A';
const PATTY_SHOP_INTERIOR = '#5B2A1A';
const SPIRE_RED = '#C8483F';
const SIGN_YELLOW = '#FFD23F';
const RECORD_SHOP_DOOR = '#5E1730';
const VERANDA_DOOR = '#8A5410';

const drawArchedOpening = (box: Box, fill: string): Svg => drawPath(buildArchPath(box), fill);

/** A scalloped awning that hangs from (`x`, `y`), with stripes 6 wide. */
export function drawStripedAwning(x: number, y: number, stripeCount: number, color: string): Svg {
  return drawRepeated(stripeCount, (index) =>
    drawPath(`M${x + index * 6},${y}h6v6a3,3 0 0 1 -6,0Z`, index % 2 ? TRIM : color),
  );
}

function drawShutterRow(x: number, y: number, color: string): Svg {
  const shutter =
    drawRect(-1, -1, 11, 15, TRIM, 1) +
    drawRect(0, 0, 9, 13, color) +
    drawStroke('M1,3h7m-7,3.5h7m-7,3.5h7', TRIM, 0.6, 0.6);
  return drawRepeated(3, (index) => drawAt(shutter, x + index * 18.5, y));
}

function drawWall(width: number, height: number, color: string): Svg {
  return drawRect(0, -height, width, height, color) + drawRect(width - 6, -height, 6, height, darkenColor(color, 0.14));
}

function drawPattyShop(): Svg {
  return stackLayers(
    drawWall(66, 62, PALETTE.orange),
    drawPath('M-4,-61L10,-76H56L70,-61Z', ROOF_RED),
    drawRepeated(9, (index) =>
      drawStroke(`M${12 + index * 5.25},-75L${2 + index * 7.75},-62`, darkenColor(ROOF_RED), 0.8),
    ),
    drawShutterRow(8, -56, GREEN),
    drawRect(4, -39, 56, 12, TRIM, 1.5),
    drawText('PATTIES', 32, -29.5, 10, PALETTE.darkRed),
    drawPath('M6,-22H36V-7H6ZM42,-22H55V0H42Z', PATTY_SHOP_INTERIOR),
    drawAtPoints('12,-9 21,-9 30,-9', drawPath('M-3.6,0a3.6,4 0 0 1 7.2,0Z', GOLD)),
    drawRect(4, -9, 34, 2.4, TRIM, 1),
    drawStripedAwning(2, -26, 10, GREEN),
  );
}

function drawChurchTower(): Svg {
  return stackLayers(
    drawRect(0, -88, 28, 88, TRIM),
    drawRect(21, -88, 7, 88, STONE),
    drawPath('M-2,-88L14,-106L30,-88Z', SPIRE_RED),
    drawPath('M14,-106L30,-88H19Z', ROOF_RED),
    drawPath('M-2,-89h32v3h-32ZM-1,-62h30v2.5h-30Z', STONE),
    drawCircle(12, -74, 7.5, GREEN),
    drawCircle(12, -74, 6, PALETTE.white),
    drawStroke('M12,-78V-74L15,-72', INK, 1.1),
    drawArchedOpening([7.5, -54, 9, 18], GLASS),
    drawArchedOpening([5.5, -23, 13, 23], darkenColor(ROOF_RED)),
  );
}

function drawTheatre(): Svg {
  const wallColor = '#7FC4E4';
  const bay = stackLayers(
    drawArchedOpening([1, -57, 9, 20], GLASS),
    drawArchedOpening([0, -22, 11, 22], GLASS),
    drawStroke('M5.5,-57V-37M1,-50h9M0,-15h11', wallColor, 0.7),
  );
  const wing = stackLayers(
    drawRect(0, -74, 12, 8, wallColor),
    drawRect(-1, -76, 14, 3, TRIM),
    drawArchedOpening([3, -54, 6, 14], GLASS),
    drawArchedOpening([3, -22, 6, 14], GLASS),
  );
  return stackLayers(
    drawWall(88, 66, wallColor),
    drawPath('M16,-66L44,-86L72,-66Z', TRIM),
    drawPath('M27,-69L44,-81L61,-69Z', wallColor),
    drawCircle(44, -73.5, 2.6, TRIM),
    drawAtPoints('0,0 76,0', wing),
    drawPath('M-2,-67h92v4h-92ZM-2,-32h92v4h-92Z', TRIM),
    drawRepeated(4, (index) => drawRect(14 + index * 18.7, -63, 4, 63, TRIM)),
    drawAtPoints('19.7,0 38.4,0 57.1,0', bay),
  );
}

function drawRecordShop(): Svg {
  const wallColor = '#E5506A';
  return stackLayers(
    drawPath('M12,-57V-64H26V-69H48V-64H62V-57Z', wallColor),
    drawWall(74, 58, wallColor),
    drawRect(5, -56, 60, 19, INK, 2),
    drawText('Records', 35, -42.5, 13, SIGN_YELLOW, 'Shrikhand'),
    drawRect(7, -26, 14, 26, RECORD_SHOP_DOOR),
    drawStripedAwning(2, -33, 11, GOLD),
    drawAtPoints('28,-15 45,-15', drawSpeaker([0, 0, 16, 15])),
    drawAtPoints('29,-26 39.5,-26 50,-26', drawSpeaker([0, 0, 10, 10.5])),
  );
}

function drawVerandaHouse(): Svg {
  return stackLayers(
    drawWall(62, 54, PALETTE.yellow),
    drawPath('M-5,-53L31,-78L67,-53Z', TEAL),
    drawPath('M8,-54L31,-70L54,-54Z', TRIM),
    drawCircle(31, -60, 3, TEAL),
    drawShutterRow(7, -48, TEAL),
    drawPath('M-2,-29h66v3h-66ZM-2,-37h66v1.6h-66Z', TRIM),
    drawRepeated(14, (index) => drawRect(index * 4.6, -36, 1.2, 8, TRIM)),
    drawAtPoints(
      '5,0 23,0 41,0',
      drawArchedOpening([0, -21, 13, 21], VERANDA_DOOR) + drawCircle(6.5, -15, 1.6, LAMPLIGHT),
    ),
  );
}

/** Five downtown buildings that stand on y 0, from x 18 to 373. The tallest is 106. */
export function drawShopfrontRow(): Svg {
  return stackLayers(
    drawAt(drawPattyShop(), 22, 0),
    drawAt(drawChurchTower(), 92, 0),
    drawAt(drawTheatre(), 134, 0),
    drawAt(drawRecordShop(), 228, 0),
    drawAt(drawVerandaHouse(), 306, 0),
  );
}
