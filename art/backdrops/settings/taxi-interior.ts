import { drawAt, drawGradientBox, drawPalm, drawRow, POSES } from '@/art/kit';
import { applyClip, drawPath, drawRect, drawStroke, stackLayers, type Svg } from '@/art/svg';

import {
  ASPHALT,
  BLUE,
  BUTTER,
  CHARCOAL,
  CREAM,
  CRIMSON,
  EMERALD,
  INK,
  LEAF,
  MAROON,
  NAVY,
  PINK,
  RED,
  SAND,
  SILVER,
  TIMBER,
  YELLOW,
} from '../palette';
import { drawTownShop } from '../parts/buildings';
import { drawBand, drawMirroredPair, getBandBox } from '../parts/canvas';
import { applyHaze } from '../parts/color-filters';
import { CLEAR_SKY, drawBlueMountains } from '../parts/landscape';
import { drawOrangePile, drawSack } from '../parts/produce';
import { drawBlock, drawHeadGlow } from '../parts/shading';
import { drawJamaicanFlag, drawSign } from '../parts/signs';
import { drawChequers } from '../parts/surfaces';
import { drawTownsperson, type TownspersonName } from '../parts/townspeople';

const REAR_WINDOW_PATH = 'M96,168H294Q312,168 316,186L334,320Q336,338 316,338H74Q54,338 56,320L74,186Q78,168 96,168Z';
const SIDE_WINDOW_PATH = 'M-4,128L46,166Q54,172 52,184L32,322Q30,338 18,344L-4,356Z';

function drawStreetBehind(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(120, 360), CLEAR_SKY),
    drawBlueMountains(330),
    drawBand(316, 360, SAND) + drawPath('M180,316H210L290,360H100Z', ASPHALT),
    drawAt(drawTownShop('BARBER', PINK, BLUE, true), 66, 326, 0.66) +
      drawAt(drawTownShop('BAKERY', YELLOW, RED), 326, 326, 0.66),
    drawMirroredPair(
      drawAt(drawPalm({ height: 140, lean: 10, color: LEAF, backColor: EMERALD, trunkColor: TIMBER }), 4, 350),
    ),
  );
}

function drawCabin(): Svg {
  const street = applyHaze(drawStreetBehind(), 0.12);
  const drawWindow = (outline: string) => drawStroke(outline, INK, 8) + applyClip(outline, street);
  return stackLayers(
    drawBand(0, 560, SILVER),
    drawPath('M-20,0H410V96L322,152H68L-20,96Z', NAVY),
    drawStroke('M0,40Q195,10 390,40M16,104Q195,84 374,104', BLUE, 2),
    drawBlock([170, 126, 50, 14], BUTTER, 7),
    drawWindow(REAR_WINDOW_PATH) + drawMirroredPair(drawWindow(SIDE_WINDOW_PATH)),
    applyClip(REAR_WINDOW_PATH, drawChequers(60, 168, 280, 7)),
  );
}

function drawBackSeat(): Svg {
  const drawPassenger = (name: TownspersonName) => drawTownsperson(name, POSES.sitting);
  return stackLayers(
    drawRect(-10, 348, 410, 220, CRIMSON, 30) + drawRow(drawRect(0, 0, 2, 200, MAROON), 20, 358, 13, 29),
    drawAt(drawPassenger('clerk'), 300, 524, -3),
    drawAt(drawPassenger('vendor'), 46, 526, 3.2) + drawAt(drawPassenger('student'), 356, 550, -3.2),
    drawAt(drawOrangePile(3, 2), 44, 436) + drawAt(drawSack('SWEET'), 44, 520, 1.2),
    drawBlock([104, 396, 182, 190], CHARCOAL, 44),
    drawBlock([290, 462, 130, 130], CHARCOAL, 30) + drawStroke('M330,480V560M362,480V560', INK, 1.6, 0.6, '4 4'),
  );
}

export function drawTaxiInteriorBackdrop(): Svg {
  return stackLayers(
    drawCabin(),
    drawHeadGlow(0.4),
    drawBackSeat(),
    drawAt(
      drawSign(104, CRIMSON, CREAM, [
        ['HALF WAY TREE', 12, CREAM],
        ['$200', 16, YELLOW],
      ]),
      62,
      128,
      1,
      -5,
    ),
    drawStroke('M334,100V160', INK, 1.2) + drawAt(drawJamaicanFlag(), 345, 158, 1.1, 84),
  );
}
