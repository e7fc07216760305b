import { drawAt, drawAtPoints, drawFretwork, drawGradientBox, drawLouvres, drawPalm, lightenColor } from '@/art/kit';
import { drawCircle, drawPath, drawRect, drawStroke, stackLayers, type Svg } from '@/art/svg';

import {
  AQUA,
  AZURE,
  BARK,
  BUTTER,
  CHARCOAL,
  CORAL,
  CREAM,
  CRIMSON,
  EMERALD,
  GOLD,
  GREEN,
  INK,
  LEAF,
  LEMON,
  LIME,
  PEACH,
  PINK,
  RED,
  SAND,
  SHADOW,
  SILVER,
  SKY,
  STEEL,
  STONE,
  STRAW,
  TIMBER,
  WALNUT,
  WHITE,
  YELLOW,
} from '../palette';
import { drawBand, getBandBox } from '../parts/canvas';
import { applyDuskLight, applyLampLight } from '../parts/color-filters';
import { drawDuskSky, drawStringLights, LAMPLIGHT } from '../parts/dusk';
import { drawBottle, drawBottleRow, drawDutchPot, drawSteam } from '../parts/kitchen';
import { drawThyme } from '../parts/produce';
import { drawBlock, drawBroadGlow, drawHeadGlow } from '../parts/shading';
import { drawHangingSign, drawLettering, drawSign } from '../parts/signs';
import { drawCounter, drawShelf, drawTiles, drawZincSheets } from '../parts/surfaces';

function drawKitchen(tileColor: string): Svg {
  const ladle = drawStroke('M0,0V44', STEEL, 3) + drawPath('M-10,44H10A10,10 0 0 1 -10,44Z', STEEL);
  const pan = drawStroke('M0,0V24', INK, 4) + drawCircle(0, 40, 18, INK) + drawCircle(0, 40, 14, CHARCOAL);
  return stackLayers(
    drawTiles([96, 140, 294, 330], tileColor, lightenColor(tileColor, 0.5), 24),
    drawStroke('M284,176H390', WALNUT, 3) +
      drawAt(ladle, 296, 176) +
      drawAt(pan, 326, 176) +
      drawAt(drawThyme(), 360, 180, 0.85),
    drawAt(drawBottleRow([RED, GOLD, BARK, LIME]), 304, 290, 0.9) + drawShelf(288, 290, 96),
  );
}

function drawMenuBoard(): Svg {
  const board = drawSign(92, INK, STRAW, [
    ['Today', 20, YELLOW, 'Shrikhand'],
    ['OXTAIL', 13, CREAM],
    ['CURRY GOAT', 13, LEMON],
    ['FISH', 13, AQUA],
    ['STEW CHICKEN', 12, PINK],
    ['CALLALOO', 13, LIME],
  ]);
  return drawBlock([-50, -4, 101, 117], TIMBER, 5) + board;
}

function drawShopfront(): Svg {
  return stackLayers(
    drawLouvres([0, 120, 108, 350], CORAL, 15),
    drawBlock([104, 140, 9, 330], EMERALD) + drawBlock([380, 140, 12, 330], EMERALD),
    drawAt(drawPalm({ height: 60, lean: -8, color: EMERALD, backColor: GREEN, frondLength: 54 }), 350, 90),
    drawZincSheets([0, 72, 390, 52], [EMERALD, EMERALD, LEAF]),
  );
}

function drawFascia(): Svg {
  return stackLayers(
    drawBand(114, 148, YELLOW) + drawBand(148, 156, SHADOW, 0.14) + drawAt(drawFretwork(0, 0, 195, CRIMSON), 0, 147, 2),
    drawLettering(['Miss Vie’s Cook Shop', 23, CRIMSON, 'Shrikhand'], 195, 140, CREAM),
  );
}

function drawServingCounter(): Svg {
  const lunchBox =
    drawPath('M-24,-8H24L20,0H-20Z', STONE) +
    drawPath('M-20,-17H20L24,-9H-24Z', WHITE) +
    drawRect(-26, -10, 52, 2.4, STRAW, 1);
  return stackLayers(
    drawCounter(462, SAND, EMERALD),
    drawAt(drawDutchPot(), 338, 464, 1.25) + drawAt(drawDutchPot(RED), 342, 402, 0.85) + drawAt(drawSteam(), 342, 356),
    drawAtPoints('32,464 34,447 31,430 33,413', lunchBox) + drawAt(drawBottle(RED), 72, 464),
  );
}

export function drawCookShopBackdrop(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(0, 120), [AZURE, SKY]),
    drawKitchen(AQUA),
    drawBroadGlow(195, 300, 130, BUTTER, 0.7),
    drawShopfront(),
    drawFascia(),
    drawAt(drawMenuBoard(), 54, 180, 1, -2),
    drawServingCounter(),
  );
}

export function drawCookShopDuskBackdrop(): Svg {
  const shutter = drawLouvres([112, 140, 270, 92], SILVER, 8) + drawBlock([112, 228, 270, 7], STEEL);
  return stackLayers(
    drawDuskSky(170),
    applyLampLight(drawKitchen(PEACH)),
    drawHeadGlow(0.95, LAMPLIGHT),
    applyDuskLight(shutter),
    applyDuskLight(drawShopfront()),
    applyLampLight(drawFascia()),
    applyLampLight(drawAt(drawMenuBoard(), 54, 196, 1, -2) + drawServingCounter()),
    drawAt(drawHangingSign(drawSign(74, CRIMSON, CREAM, [['CLOSED', 16, CREAM]]), 10), 334, 192, 1, 5),
    drawStringLights('-6,152,1.2 56,170,1.2 112,154,1.2', 2) +
      drawStringLights('112,154,1.2 250,170,1.2 396,156,1.2', 4),
  );
}
