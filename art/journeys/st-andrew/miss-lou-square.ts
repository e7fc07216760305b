import {
  CLOTH,
  drawAt,
  drawAtPoints,
  drawBananaBunch,
  drawBlossom,
  drawBunting,
  drawCloud,
  drawDog,
  drawFigure,
  drawFoliage,
  drawForestedHill,
  drawFretwork,
  drawGradientBox,
  drawHaze,
  drawHipRoof,
  drawLouvres,
  drawOrange,
  drawPediment,
  drawRidge,
  drawRow,
  drawSashWindow,
  drawSunburst,
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  drawCircle,
  drawEllipse,
  drawPath,
  drawRect,
  drawRepeated,
  drawStroke,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { COTTON_WHITE, MISS_DAWN, NATIONAL_COLORS } from './bandana';
import { drawMissLouStatue } from './miss-lou-statue';

const GOLD = '#FFC72C';
const GREEN = '#159A58';
const BLACK = '#22302A';
const PAVING = '#F3CFA0';
const SHOP_INTERIOR = '#3A2A26';
const RIDGE = '#9CC8D4';
const RIDGE_SHADE = '#86B6C8';
const RIDGE_HAZE = '#F6FAE0';
const FOREST = '#7CC48C';
const LIT_INTERIOR = '#F8D9A0';
const PAVING_RING = '#E9B888';
const SHRUB = '#3C9E62';
const BOUGAINVILLEA = '#F0508C';
const KERB = '#D9B088';
const STATUE_SHADOW = '#7A4030';
const HEDGE = '#17774F';
const SKY_COLORS = ['#6CC4E8', '#B6E6EE', '#FFF8DC'];

function drawHillsBehind(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 420], SKY_COLORS),
    drawSunburst(195, 300, 460, PALETTE.white, 0.13, 16),
    drawAtPoints('60,206,1.1 336,176,0.9', drawCloud(PALETTE.white, 0.95)),
    drawRidge('0,250 50,226 130,300 200,330 290,270 346,226 390,244', 420, RIDGE, RIDGE_SHADE),
    drawHaze([0, 260, 390, 150], RIDGE_HAZE),
    drawForestedHill('-10,276 50,300 120,366 200,396 270,366 340,304 400,280', 500, FOREST, 8, 6),
  );
}

function drawShopAwning(width: number, color: string): Svg {
  return (
    drawRect(2, 14, width - 4, 12, BLACK, 0, 0.25) +
    drawRepeated(width / 12, (index) =>
      drawPath(`M${index * 12},0h12v14a6,5 0 0 1 -12,0Z`, index % 2 ? COTTON_WHITE : color),
    )
  );
}

function drawGrocery(): Svg {
  const window = drawSashWindow(17, 28, { shutterColor: GREEN });
  return stackLayers(
    drawLouvres([-4, 340, 122, 150], GOLD, 5),
    drawHipRoof([-30, 312, 158, 28], BLACK),
    drawFretwork(0, 341, 124),
    drawRow(window, 28, 354, 2, 56),
    drawRect(8, 394, 98, 19, BLACK, 2),
    drawText('GROCERY', 57, 408, 12, GOLD, 'Shrikhand'),
    drawRect(6, 424, 60, 44, SHOP_INTERIOR),
    drawRect(78, 424, 28, 66, SHOP_INTERIOR),
    drawAtPoints('20,440,0.26 50,440,0.26', drawBananaBunch()),
    drawRow(drawAt(drawOrange(), 0, 0, 0.3), 12, 464, 7, 8),
    drawRect(-4, 468, 76, 22, GREEN),
    drawAt(drawShopAwning(120, GREEN), 0, 416),
  );
}

function drawCookShop(): Svg {
  return stackLayers(
    drawLouvres([276, 366, 118, 124], GREEN, 5),
    drawAt(drawPediment(132, 34, GOLD, BLACK), 338, 366),
    drawCircle(338, 354, 6, BLACK),
    drawRect(288, 380, 98, 22, GOLD, 2),
    drawText('COOK SHOP', 337, 395.5, 12, BLACK, 'Shrikhand'),
    drawRect(286, 418, 28, 72, SHOP_INTERIOR),
    drawRect(324, 418, 62, 44, LIT_INTERIOR),
    applyClip(
      'M324,418h62v44h-62Z',
      drawAt(drawFigure({ skin: SKIN.deep, topColor: CLOTH.orange, pose: POSES.waving }), 358, 502, -0.7),
    ),
    drawRect(320, 462, 70, 28, BLACK),
    drawPath('M320,462h10l60,24v4h-10l-60,-24ZM390,462h-10l-60,24v4h10l60,-24Z', GOLD),
    drawAt(drawShopAwning(120, BLACK), 272, 408),
  );
}

function drawSquare(): Svg {
  const rings = drawRepeated(5, (index) =>
    drawEllipse(195, 556, 290 - index * 46, 92 - index * 15, index % 2 ? PAVING : PAVING_RING),
  );
  return stackLayers(
    drawFoliage('134,462,0.7 260,462,0.7', SHRUB, BOUGAINVILLEA),
    drawRect(0, 488, 390, 356, PAVING),
    applyClip('M0,494H390V844H0Z', rings),
    drawRect(0, 488, 390, 6, KERB),
    drawEllipse(214, 566, 84, 9, STATUE_SHADOW, 0.2),
  );
}

function drawVisitors(): Svg {
  const posy =
    drawStroke('M20,-60L26,-74', GREEN, 1.6) +
    drawAtPoints('26,-76,0.8 21,-73,0.7 30,-71,0.7', drawBlossom(BOUGAINVILLEA));
  const pupil = { isChild: true, shoeColor: BLACK, hasShadow: true };
  const schoolboy = drawFigure({
    ...pupil,
    skin: SKIN.deep,
    topColor: CLOTH.khaki,
    bottom: 'shorts',
    pose: { headTilt: -20, nearArm: '-18,-65 -9,-56' },
  });
  const schoolgirl = drawFigure({
    ...pupil,
    skin: SKIN.tan,
    hair: 'puffs',
    topColor: COTTON_WHITE,
    bottom: 'skirt',
    bottomColor: CLOTH.navy,
    pose: { ...POSES.carrying, headTilt: -18 },
    heldItem: posy,
  });
  return stackLayers(
    drawAt(drawFigure({ ...MISS_DAWN, pose: { ...POSES.pointing, headTilt: -16 }, hasShadow: true }), 48, 614, 1.42),
    drawAt(schoolboy, 106, 616, 1.44),
    drawAt(schoolgirl, 300, 612, -1.56),
    drawAt(drawDog(), 354, 610, -1.15),
  );
}

export function drawMissLouSquarePanel(): Svg {
  return stackLayers(
    drawHillsBehind(),
    drawSquare(),
    drawGrocery(),
    drawCookShop(),
    drawBunting('-10,150,1.3 120,196,1.3 270,192,1.3 400,136,1.3', 6, NATIONAL_COLORS),
    drawAt(drawMissLouStatue(), 195, 566, 1.2),
    drawVisitors(),
    drawHedgeBorder(HEDGE, BOUGAINVILLEA),
  );
}
