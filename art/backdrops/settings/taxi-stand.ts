import { drawAt, drawCloud, drawGradientBox, drawPalm, drawTaxi } from '@/art/kit';
import { drawStroke, stackLayers, type Svg } from '@/art/svg';

import {
  BLUE,
  CREAM,
  CRIMSON,
  EMERALD,
  GOLD,
  INK,
  LEAF,
  LILAC,
  NAVY,
  PEACH,
  PURPLE,
  SHADOW,
  STONE,
  TEAL,
  TIMBER,
  WHITE,
  YELLOW,
} from '../palette';
import { drawDistantTown, drawTownShop } from '../parts/buildings';
import { drawBand, drawMirroredPair, getBandBox } from '../parts/canvas';
import { CLEAR_SKY, drawBlueMountains } from '../parts/landscape';
import { drawBlock, drawHeadGlow } from '../parts/shading';
import { drawHangingSign, drawSign } from '../parts/signs';
import { drawChequers, drawRoad, drawZincSheets } from '../parts/surfaces';
import { drawTaxiFront } from '../parts/vehicles';

function drawParade(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(0, 420), CLEAR_SKY),
    drawAt(drawCloud(), 300, 186, 0.6),
    drawBlueMountains(388),
    drawDistantTown(404),
    drawAt(drawTownShop('BOOKS', PEACH, TEAL), 54, 404, 0.7),
    drawAt(
      drawPalm({ height: 170, lean: -14, color: LEAF, backColor: EMERALD, trunkColor: TIMBER, frondLength: 48 }),
      312,
      404,
    ),
    drawAt(drawTownShop('PHARMACY', LILAC, PURPLE, true), 336, 404, 0.92),
    drawBand(402, 416, STONE) + drawRoad(414),
    drawStroke('M96,430L20,560M294,430L370,560', YELLOW, 4),
  );
}

function drawRouteBoards(): Svg {
  const drawRoute = (name: string, fill: string) => drawSign(100, fill, CREAM, [[name, 12, WHITE]]);
  return stackLayers(
    drawHangingSign(
      drawSign(100, GOLD, INK, [
        ['TAXI', 27, INK],
        ['STAND', 15, CRIMSON],
      ]),
      40,
    ),
    drawAt(drawHangingSign(drawRoute('HALF WAY TREE', CRIMSON), 8), 0, 66, 1, 2),
    drawAt(drawHangingSign(drawRoute('CROSS ROADS', TEAL), 8), 0, 96, 1, -2),
  );
}

function drawShelter(): Svg {
  return stackLayers(
    drawMirroredPair(drawBlock([-2, 130, 8, 430], NAVY) + drawStroke('M4,190Q12,152 46,146', NAVY, 4)),
    drawZincSheets([0, -6, 390, 132], [BLUE]),
    drawBand(118, 152, GOLD) + drawChequers(0, 124, 396, 11) + drawBand(152, 157, SHADOW, 0.14),
  );
}

export function drawTaxiStandBackdrop(): Svg {
  return stackLayers(
    drawParade(),
    drawHeadGlow(0.5),
    drawAt(drawTaxi(), 24, 486, 0.85),
    drawAt(drawRouteBoards(), 66, 166),
    drawShelter(),
    drawAt(drawTaxiFront(), 334, 474, 0.8),
  );
}
