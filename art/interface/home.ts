import {
  drawAt,
  drawAtPoints,
  drawBunting,
  drawCanopy,
  drawCloud,
  drawConfetti,
  drawGradientBox,
  drawGull,
  drawHill,
  drawPalm,
  drawRidge,
  drawShopfrontRow,
  drawSun,
  drawSunburst,
  drawTaperedLine,
  PALETTE,
  SKIN,
} from '@/art/kit';
import { drawCircle, drawPath, drawRect, drawStroke, stackLayers, type Svg } from '@/art/svg';

const SKY_COLORS = ['#7FD0CB', '#ABE1D0', '#D9EBC8', '#FFE9A8', '#FFD98E', '#FFC877'];
const SUN_HALO = '#FFF6D0';
const TREE_GREEN = '#17774F';
const RIDGE = '#6BB0BC';
const RIDGE_SHADE = '#559BB0';
const HILL = '#3C9690';
const PAVEMENT = '#F1DDB4';
const KERB = '#C9AF80';
const ASPHALT = '#56676A';
const SUN = '#FFC61F';

function drawPedestrian(skinColor: string, topColor: string, trouserColor?: string): Svg {
  const hairColor = '#21140F';
  return stackLayers(
    drawTaperedLine('0,-14,4 -2,-7,3.2 -5,-1,2.4', trouserColor ?? skinColor),
    drawTaperedLine('0,-14,4 3,-8,3.2 4,-1,2.4', trouserColor ?? skinColor),
    drawStroke('M-5,0h2M4,0h2.5', hairColor, 1.8),
    trouserColor ? drawTaperedLine('0.3,-23,7 0,-16,6.6', topColor) : drawPath('M-3,-25H3L6.5,-9H-6.5Z', topColor),
    drawTaperedLine('0,-23,2.6 -2,-18,2.2 1.5,-14,2', skinColor),
    drawCircle(0, -31, trouserColor ? 3.5 : 4.4, hairColor),
    drawCircle(1, -29.8, 3.1, skinColor),
  );
}

function drawMountains(): Svg {
  return stackLayers(
    drawRidge(
      '-10,176 44,149 74,163 140,124 168,142 193,132 252,166 280,158 318,172 363,150 400,168',
      220,
      RIDGE,
      RIDGE_SHADE,
    ),
    drawHill('-10,188 40,176 100,180 160,171 250,182 330,176 400,186', 240, HILL),
    drawCanopy('-10,212 60,206 130,208 200,212 260,204 330,208 400,206', 13, TREE_GREEN, PALETTE.leaf, 3),
    drawRect(0, 212, 390, 60, TREE_GREEN),
  );
}

function drawRoad(): Svg {
  return stackLayers(
    drawRect(0, 262, 390, 8, PAVEMENT),
    drawRect(0, 269, 390, 3, KERB),
    drawRect(0, 271, 390, 29, ASPHALT),
    drawStroke('M4,284H390', PALETTE.cream, 1.6, 0.8, '14 14'),
  );
}

export function drawHomeHero(): Svg {
  const palmColors = { backColor: PALETTE.midGreen, trunkColor: PALETTE.darkWood };
  return stackLayers(
    drawGradientBox([0, 0, 390, 300], SKY_COLORS),
    drawSun(300, 148, 33, SUN, SUN_HALO),
    drawAtPoints('28,146,0.8 372,138,0.6', drawCloud(PALETTE.white, 0.75)),
    drawAtPoints('226,128,0.7 244,119,0.5', drawGull(PALETTE.green)),
    drawMountains(),
    drawAt(drawShopfrontRow(), 0, 262),
    drawRoad(),
    drawAt(drawPalm({ height: 104, lean: 12, frondLength: 42, ...palmColors }), 8, 266),
    drawAt(drawPalm({ height: 92, lean: -8, frondLength: 38, ...palmColors }), 380, 266),
    drawAt(drawPedestrian(SKIN.dark, PALETTE.red), 127, 268, 0.72),
    drawAt(drawPedestrian(SKIN.deep, PALETTE.yellow, PALETTE.navy), 212, 268, -0.76),
    drawAt(drawPedestrian(SKIN.tan, PALETTE.white, PALETTE.green), 300, 268, -0.74),
  );
}

export function drawFinishedHomeHero(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 300], SKY_COLORS),
    drawSunburst(195, 280, 380, SUN_HALO, 0.16, 18),
    drawCircle(195, 280, 170, SUN_HALO, 0.35),
    drawCircle(195, 280, 120, SUN_HALO, 0.55),
    drawConfetti('22,160,0.8 62,172,0.7 98,158,0.8 14,204,0.7 292,158,0.8 336,170,0.8 372,156,0.8 378,206,0.7'),
    drawBunting('-10,116,1.25 195,130,1.25 400,116,1.25', 10, [
      PALETTE.green,
      PALETTE.gold,
      PALETTE.red,
      PALETTE.white,
    ]),
  );
}
