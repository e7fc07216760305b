import {
  drawAt,
  drawAtPoints,
  drawButterfly,
  drawCornice,
  drawFoliage,
  drawGradientBox,
  drawMasonry,
  drawPalm,
  drawShadeTree,
} from '@/art/kit';
import {
  createElementId,
  drawEllipse,
  drawPath,
  drawRect,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  stackLayers,
  type Svg,
} from '@/art/svg';

import {
  APRICOT,
  AQUA,
  BUTTER,
  CREAM,
  EMERALD,
  GOLD,
  GRASS,
  GREEN,
  LEAF,
  MAGENTA,
  ORANGE,
  SHADOW,
  STONE,
  TEAL,
  TERRACOTTA,
  TURQUOISE,
  WALNUT,
  WHITE,
} from '../palette';
import { drawBand, drawMirroredPair, getBandBox } from '../parts/canvas';
import { applyHaze } from '../parts/color-filters';
import { CLEAR_SKY, drawBlueMountains } from '../parts/landscape';
import { drawOverheadFoliage } from '../parts/plants';
import { drawBlock, drawHeadGlow } from '../parts/shading';
import { drawLantern } from '../parts/street';
import { drawRailings } from '../parts/surfaces';
import { drawTownsperson } from '../parts/townspeople';

const POINCIANA_RED = '#F2542D';

function drawFountain(): Svg {
  const jets = drawStroke(
    'M0,-84Q10,-122 24,-78M0,-84Q4,-132 13,-92M20,-68Q32,-66 34,-44M34,-38Q46,-34 47,-14',
    WHITE,
    2.4,
    0.9,
  );
  return stackLayers(
    drawEllipse(0, -13, 56, 9, AQUA),
    drawShadedPath(
      'M-4,-86H4V-72H22Q18,-60 5,-58V-44H36Q30,-28 8,-26L12,-12H-12L-8,-26Q-30,-28 -36,-44H-5V-58Q-18,-60 -22,-72H-4Z',
      TURQUOISE,
      TEAL,
      [-5, -2],
    ),
    drawSymmetric(jets),
    drawBlock([-58, -12, 116, 14], CREAM, 4),
  );
}

function drawGardens(): Svg {
  const palm = drawPalm({ height: 170, lean: 6, color: LEAF, backColor: EMERALD, trunkColor: STONE, frondLength: 50 });
  return stackLayers(
    drawGradientBox(getBandBox(0, 400), CLEAR_SKY),
    drawBlueMountains(384),
    applyHaze(
      drawAtPoints('84,398 316,396,-0.92', palm) + drawAt(drawShadeTree(LEAF, WALNUT, ORANGE), 60, 396, 0.6),
      0.15,
    ),
    drawBand(382, 560, GRASS),
    drawPath('M170,382H220Q260,440 420,500V560H-30V500Q130,440 170,382Z', APRICOT),
    drawAt(drawFountain(), 306, 404, 0.9),
    drawAt(drawTownsperson('shopper'), 76, 402, 0.52) + drawAt(drawTownsperson('schoolgirl'), 94, 403, 0.52),
  );
}

function drawGatePier(): Svg {
  return stackLayers(
    drawRailings([40, 436, 52, 124], GREEN),
    drawMasonry([-4, 252, 44, 308], TERRACOTTA, 9) + drawRect(33, 252, 7, 308, SHADOW, 0, 0.15),
    drawCornice([-10, 242, 56, 14]) + drawBlock([-8, 400, 52, 9], CREAM),
    drawAt(drawLantern(), 18, 242),
  );
}

function drawNameArch(): Svg {
  const archPath = 'M40,196Q195,80 350,196';
  const pathId = createElementId(archPath);
  const scrollwork = drawStroke('M42,250V200M42,240C70,234 84,206 70,200C58,196 54,212 64,213', GREEN, 3);
  return stackLayers(
    drawMirroredPair(scrollwork),
    drawStroke(archPath, GOLD, 31) + drawStroke(archPath, GREEN, 27),
    `<path id="${pathId}" d="${archPath}" fill="none"/>`,
    `<text dy="6" font-size="19" font-family="Sansita" font-weight="800" letter-spacing="3" text-anchor="middle" fill="${BUTTER}"><textPath href="#${pathId}" startOffset="50%">ST WILLIAM GRANT PARK</textPath></text>`,
  );
}

export function drawParkGateBackdrop(): Svg {
  return stackLayers(
    drawGardens(),
    drawHeadGlow(0.5),
    drawOverheadFoliage(EMERALD, POINCIANA_RED),
    drawMirroredPair(drawGatePier()),
    drawNameArch(),
    drawFoliage('0,470,0.7 26,516,0.9 392,456,0.75 366,506,0.9', EMERALD, MAGENTA),
    drawAt(drawButterfly(), 330, 440, 0.9, 20),
  );
}
