import {
  drawAt,
  drawAtPoints,
  drawGradientBox,
  drawHipRoof,
  drawLeafySprig,
  drawLouvres,
  drawStripedAwning,
  drawTaperedLine,
  POSES,
} from '@/art/kit';
import { drawCircle, drawPath, drawRect, drawStroke, drawText, stackLayers, type Svg } from '@/art/svg';

import {
  AQUA,
  BARK,
  BLUE,
  CORAL,
  CREAM,
  CRIMSON,
  EMERALD,
  GOLD,
  GRASS,
  GREEN,
  INK,
  LEAF,
  LEMON,
  LIME,
  ORANGE,
  PINK,
  RED,
  SAND,
  SHADOW,
  STEEL,
  TEAL,
  TERRACOTTA,
  TIMBER,
  WALNUT,
  WHITE,
  YELLOW,
} from '../palette';
import { drawDistantTown, drawTownShop } from '../parts/buildings';
import { drawBand, getBandBox } from '../parts/canvas';
import { applyDuskLight, applyLampLight } from '../parts/color-filters';
import { drawDuskSky, drawStringLights, LAMPLIGHT } from '../parts/dusk';
import { drawBottle, drawBottleRow } from '../parts/kitchen';
import { drawBlueMountains, MORNING_SKY } from '../parts/landscape';
import { drawOverheadFoliage, drawPottedCroton } from '../parts/plants';
import { drawBlock, drawHeadGlow } from '../parts/shading';
import { drawSign } from '../parts/signs';
import { drawCabinet, drawSpeakerStack } from '../parts/speakers';
import { drawPaving, drawRailings } from '../parts/surfaces';
import { drawTownsperson } from '../parts/townspeople';

const PIP_POSITIONS = [
  '0,0',
  '-3,-3 3,3',
  '-3,-3 0,0 3,3',
  '-3,-3 3,-3 -3,3 3,3',
  '-3,-3 3,-3 0,0 -3,3 3,3',
  '-3,-3.4 3,-3.4 -3,0 3,0 -3,3.4 3,3.4',
];

/** Adjacent counts form one tile of the line of play. */
const CHAIN_PIP_COUNTS = [1, 2, 3, 4, 5, 6, 2, 4, 6, 3, 1];

/** 14 by 28, upright and centred on the origin. Each half has 1 to 6 pips. */
function drawDomino(upperPipCount: number, lowerPipCount: number): Svg {
  const drawHalf = (pipCount: number, y: number) =>
    drawAt(drawAtPoints(PIP_POSITIONS[pipCount - 1] ?? '', drawCircle(0, 0, 1.3, INK)), 0, y);
  return (
    drawRect(-6, -12, 14, 28, STEEL, 2) +
    drawRect(-7, -14, 14, 28, WHITE, 2) +
    drawStroke('M-5,0H5', STEEL, 0.8) +
    drawHalf(upperPipCount, -7) +
    drawHalf(lowerPipCount, 7)
  );
}

function drawTable(): Svg {
  return stackLayers(
    drawPath('M20,440H370L420,530H-30Z', WALNUT) + drawPath('M26,446H364L404,522H-14Z', CRIMSON),
    drawBand(528, 560, BARK),
    drawAtPoints('26,446,1.2 45,446,1.2 64,446,1.2', (index) => drawDomino(5, index + 1)),
    ...CHAIN_PIP_COUNTS.slice(1).map((pipCount, index) =>
      drawAt(
        drawDomino(pipCount, CHAIN_PIP_COUNTS[index] ?? pipCount),
        22 + index * 38,
        492 + (index % 2) * 1.5,
        1.3,
        90,
      ),
    ),
    drawAt(drawDomino(6, 6), 340, 460, 1.3, 24),
    drawAt(drawBottle(ORANGE), 368, 468, 1.3),
  );
}

function drawScoreboard(): Svg {
  const tally = drawStroke('M-30,36v13m6,-13v13m6,-13v13m6,-13v13M-34,47L-8,38M14,36v13m7,-13v13M0,10V52', CREAM, 1.5);
  const scoreboard =
    drawBlock([-44, 0, 88, 62], TIMBER) +
    drawRect(-39, 5, 77, 51, INK) +
    drawText('WI', -20, 25, 14, YELLOW) +
    drawText('DEM', 19, 25, 13, PINK) +
    tally;
  return drawAt(scoreboard, 54, 204, 1, -4);
}

function drawAlmondTree(): Svg {
  return stackLayers(
    drawTaperedLine('16,470,56 22,340,40 20,220,36 4,110,28', WALNUT) +
      drawTaperedLine('24,220,24 70,160,16 150,110,10', WALNUT),
    drawStroke('M32,420Q38,350 33,290M12,330Q8,300 12,270', BARK, 2, 0.5),
    drawOverheadFoliage(EMERALD),
    drawAt(drawLeafySprig([GREEN, LEAF, EMERALD, TERRACOTTA]), 84, 116, 0.8, 18) +
      drawAt(drawLeafySprig([GREEN, LEAF, EMERALD]), 310, 118, -0.8, -14),
  );
}

function drawCornerBar(): Svg {
  return stackLayers(
    drawLouvres([282, 224, 110, 200], YELLOW, 9) + drawRect(282, 224, 110, 12, SHADOW, 0, 0.15),
    drawHipRoof([268, 190, 170, 36], CRIMSON, 26),
    drawAt(
      drawSign(96, TEAL, CREAM, [
        ['Soon Come', 15, CREAM, 'Shrikhand'],
        ['COLD DRINKS', 11, LEMON],
      ]),
      338,
      238,
    ),
    drawRect(298, 292, 92, 60, BARK) + drawAt(drawBottleRow([RED, LIME, ORANGE, AQUA, PINK]), 310, 350, 0.95),
    drawBlock([292, 350, 100, 8], CREAM) + drawAt(drawStripedAwning(0, 0, 9, RED), 292, 286, 1.9),
  );
}

export function drawDominoTableBackdrop(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(0, 420), MORNING_SKY),
    drawBlueMountains(380),
    drawBand(376, 420, GRASS) + drawRailings([0, 356, 290, 50], LEAF, LEAF) + drawPaving(404, SAND),
    drawCornerBar(),
    drawHeadGlow(0.5),
    drawAt(drawTownsperson('elder', POSES.waving), 84, 424, 0.85),
    drawAt(drawPottedCroton(BLUE), 322, 426, 0.8),
    drawAlmondTree(),
    drawScoreboard(),
    drawTable(),
  );
}

export function drawDominoTableDuskBackdrop(): Svg {
  const preparations = stackLayers(
    drawDistantTown(404) + drawPaving(402, SAND),
    drawAt(drawTownShop('STUDIO', CORAL, GREEN, true), 342, 404, 1.05),
  );
  const crew = stackLayers(
    drawAt(drawSpeakerStack(), 362, 432, 0.32),
    drawAt(drawTownsperson('youth', POSES.carrying, { heldItem: drawCabinet([4, -84, 30, 28], GOLD) }), 300, 430, 0.95),
    drawAt(drawTownsperson('student', POSES.reaching), 74, 426, 0.9),
  );
  return stackLayers(
    drawDuskSky(404),
    drawHeadGlow(1, LAMPLIGHT),
    applyDuskLight(preparations),
    applyLampLight(crew),
    applyDuskLight(drawAlmondTree()),
    applyLampLight(drawScoreboard()),
    drawStringLights('-6,170,1.2 110,160,1.2 250,146,1.2 396,176,1.2', 4) +
      drawStringLights('30,290,0.7 130,300,0.7 260,290,0.7 396,246,0.7', 6),
    applyLampLight(drawTable()),
  );
}
