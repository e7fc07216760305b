import {
  buildArchPath,
  buildHillPath,
  CLOTH,
  drawAt,
  drawAtPoints,
  drawBananaLeaf,
  drawBananaPlant,
  drawCanopy,
  drawCloudStreak,
  drawFigure,
  drawFoliage,
  drawForestedHill,
  drawGoat,
  drawGradientBox,
  drawGrassTuft,
  drawGull,
  drawHaze,
  drawPalm,
  drawPebbles,
  drawRidge,
  drawRow,
  drawSun,
  drawSunGlitter,
  drawTaperedLine,
  POSES,
  SKIN,
} from '@/art/kit';
import { drawGradientPath, drawPath, drawRect, drawStroke, stackLayers, type Svg } from '@/art/svg';

import { drawLeafBorder } from '../panel';
import { drawCandleFlame } from '../parts/tributes';
import { DEACON_REID, MOURNING_WHITE } from './deacon';

const DAWN_GLOW = '#FFE6C0';
const FAR_PALM = '#626C98';
const GRASS = '#86AC6C';
const NEAR_GRASS = '#2F6B5C';
const PALM_DARK = '#173F44';
const EARTH = '#F2CBA0';
const FOOTPATH =
  'M306,360C290,374 258,378 264,392C272,408 316,414 300,440C282,466 200,470 196,500C194,530 262,560 250,620L230,844H20L60,640C150,580 136,540 160,496C182,458 276,452 286,432C292,416 250,410 256,390C260,376 290,370 302,359Z';

function drawDawnSea(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 346], ['#BDB8E2', '#EBD3E4', '#FFE8D6', '#FFDDA8', '#FFC48E']),
    drawSun(112, 338, 30, '#FFB04A'),
    drawAtPoints('70,262,0.9 200,244,0.6', drawCloudStreak('#F9B9A6')),
    drawGradientBox([0, 342, 390, 120], ['#FBC4A8', '#C4B0D0', '#9CA8CC']),
    drawSunGlitter(112, 346, 7, DAWN_GLOW),
    drawRidge('130,420 160,346 206,312 240,300 290,256 322,272 360,244 390,256', 420, '#9A8CC0', '#8478B2'),
  );
}

function drawChapel(): Svg {
  return stackLayers(
    drawRect(0, -20, 34, 20, '#D8C8D0'),
    drawPath('M-10,-36H28L38,-19H0Z', '#9A4E52'),
    drawPath('M-22,0V-20L-10,-36L2,-20V0Z', MOURNING_WHITE),
    drawStroke('M-10,-36V-46M-13,-43H-7', '#5A4058', 1.4),
    drawPath(buildArchPath([-14, -15, 8, 15]), '#E9A040'),
    drawRow(drawPath(buildArchPath([0, 0, 4, 9]), '#FFD878'), 8, -15, 3, 9),
  );
}

function drawHillsides(): Svg {
  return stackLayers(
    drawAtPoints(
      '16,414,0.8 40,410,-0.62 160,392,0.7 186,380,-0.9 208,372,0.66',
      drawPalm({ height: 48, lean: 6, color: FAR_PALM }),
    ),
    drawForestedHill('-10,420 70,412 140,398 200,378 260,368', 520, '#7C9C9C', 6, 4),
    drawHaze([0, 400, 390, 70], DAWN_GLOW, 0.55),
    drawCanopy('-10,476 40,466 90,452 136,432 176,410', 11, '#4E8478', '#9AB894', 6),
    drawFoliage('358,340,0.6 270,358,0.36', '#55847C'),
    drawGradientPath(buildHillPath('0,486 110,452 200,402 290,358 390,350', 844), [
      [0, '#EAD88C'],
      [0.2, GRASS],
      [0.5, NEAR_GRASS],
    ]),
    drawAt(drawChapel(), 314, 360, 0.95),
    drawFoliage('384,384,0.5 346,398,0.42 380,414,0.55', '#6A9C68'),
    drawAtPoints('242,384,0.8 226,392,-0.6', drawPalm({ height: 56, lean: -5, color: '#4A7468' })),
    drawPath(
      'M390,420C330,440 300,476 240,500C300,500 350,490 390,476ZM0,520C50,490 110,490 160,470C120,510 60,530 0,560Z',
      NEAR_GRASS,
      0.3,
    ),
    drawGradientPath(FOOTPATH, [
      [0, DAWN_GLOW],
      [0.3, EARTH],
      [0.55, '#B98C7C'],
      [0.8, '#3C4C50'],
    ]),
    drawAt(drawGoat(), 276, 504, -0.7) + drawAt(drawGoat('#E9D2B4'), 196, 436, 0.42),
    drawAtPoints('62,520,0.62 30,534,-0.8', drawBananaPlant('#5E9C7C', '#2C6458', '#B4CC9C')),
    drawPebbles([160, 520, 60, 90], 10, '#C9A088'),
    drawAtPoints(
      '236,424,0.3 320,436,0.35 180,462,0.4 244,482,0.45 132,520,0.6 250,544,0.7 278,600,0.9 96,574,0.8',
      drawGrassTuft(NEAR_GRASS, '#9ABA84'),
    ),
  );
}

function drawWalkers(): Svg {
  const neighbour = { pose: POSES.walking, expression: 'calm', topColor: MOURNING_WHITE, hasShadow: true } as const;
  const lantern =
    drawStroke('M21,-56V-50', PALM_DARK, 1) +
    drawRect(17, -50, 8, 12, '#FFD060', 2) +
    drawAt(drawCandleFlame(22), 21, -44) +
    drawStroke('M17,-50H25M17,-38H25', PALM_DARK, 2);
  const staff = drawTaperedLine('25,-76,2 30,0,1.6', '#5B3A22');
  return stackLayers(
    drawAt(drawFigure({ ...neighbour, skin: SKIN.deep, bottomColor: CLOTH.slate }), 274, 404, -0.26),
    drawAt(
      drawFigure({
        ...neighbour,
        skin: SKIN.brown,
        build: 'curved',
        bottom: 'long-skirt',
        bottomColor: CLOTH.plum,
        hat: { style: 'headwrap', color: MOURNING_WHITE },
      }),
      268,
      456,
      0.46,
    ),
    drawAt(
      drawFigure({
        ...DEACON_REID,
        pose: { ...POSES.walking, headTilt: -8, farArm: '13,-63 22,-67', farHand: 'gripping' },
        heldItem: staff,
      }),
      204,
      592,
      1.56,
    ),
    drawAt(
      drawFigure({
        ...neighbour,
        skin: SKIN.brown,
        isChild: true,
        topColor: CLOTH.khaki,
        bottom: 'shorts',
        bottomColor: CLOTH.slate,
        pose: { ...POSES.walking, farArm: '10,-63 18,-59' },
        heldItem: lantern,
      }),
      136,
      606,
      1.5,
    ),
  );
}

function drawCoconutGrove(): Svg {
  const palm = { color: PALM_DARK, backColor: '#2C6058', trunkColor: '#3C3044' };
  return stackLayers(
    drawAt(
      drawPalm({ ...palm, color: '#3C6A6A', trunkColor: '#5A5068', height: 120, lean: -14, frondLength: 36 }),
      92,
      480,
    ),
    drawAt(drawPalm({ ...palm, height: 290, lean: 34, frondLength: 66 }), 6, 570),
    drawAt(drawPalm({ ...palm, height: 96, lean: 12, frondLength: 44 }), 352, 540),
    drawAt(drawPalm({ ...palm, height: 330, lean: -18, frondLength: 68 }), 396, 600),
    drawFoliage('344,540,0.66 46,548,0.6 4,572,0.8 388,580,0.9 330,598,0.7', '#24584E'),
  );
}

export function drawDawnFootpathPanel(): Svg {
  return stackLayers(
    drawDawnSea(),
    drawHillsides(),
    drawCoconutGrove(),
    drawWalkers(),
    drawAtPoints('168,286,0.7 186,276,0.5', drawGull('#6A5A88')),
    drawLeafBorder(
      drawBananaLeaf('#1E544C', PALM_DARK, '#3C7A68'),
      drawBananaLeaf('#2C6C5C', '#1E544C', '#6A9C80'),
      '#122C34',
      740,
    ),
  );
}
