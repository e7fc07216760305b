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
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import { drawGradientPath, drawPath, drawRect, drawStroke, stackLayers, type GradientStop, type Svg } from '@/art/svg';

import { drawLeafBorder } from '../panel';
import { drawCandleFlame } from '../parts/tributes';
import { DEACON_REID, MOURNING_WHITE } from './deacon';

const DAWN_GLOW = '#FFE6C0';
const FAR_PALM = '#626C98';
const GRASS = '#86AC6C';
const NEAR_GRASS = '#2F6B5C';
const PALM_DARK = '#173F44';
const EARTH = '#F2CBA0';
const SUN = '#FFB04A';
const CLOUD = '#F9B9A6';
const RIDGE = '#9A8CC0';
const RIDGE_SHADE = '#8478B2';
const CHAPEL_SIDE_WALL = '#D8C8D0';
const CHAPEL_ROOF = '#9A4E52';
const CROSS = '#5A4058';
const LIT_DOORWAY = '#E9A040';
const LIT_WINDOW = '#FFD878';
const FAR_FOREST = '#7C9C9C';
const SLOPE_TREE = '#4E8478';
const SLOPE_TREE_LIGHT = '#9AB894';
const HILLTOP_TREE = '#55847C';
const HILLSIDE_SHRUB = '#6A9C68';
const HILLSIDE_PALM = '#4A7468';
const GOAT_COAT = '#E9D2B4';
const BANANA_LEAF = '#5E9C7C';
const BANANA_LEAF_SHADE = '#2C6458';
const BANANA_LEAF_VEIN = '#B4CC9C';
const PEBBLE = '#C9A088';
const GRASS_LIGHT = '#9ABA84';
const LANTERN_GLASS = '#FFD060';
const NEAR_SHRUB = '#24584E';
const GULL = '#6A5A88';
const BORDER_LEAF = '#1E544C';
const BACK_LEAF_VEIN = '#3C7A68';
const FRONT_LEAF = '#2C6C5C';
const FRONT_LEAF_VEIN = '#6A9C80';
const BOTTOM_SHADE = '#122C34';
const PALM_COLORS = { color: PALM_DARK, backColor: '#2C6058', trunkColor: '#3C3044' };
const SKY_COLORS = ['#BDB8E2', '#EBD3E4', '#FFE8D6', '#FFDDA8', '#FFC48E'];
const SEA_COLORS = ['#FBC4A8', '#C4B0D0', '#9CA8CC'];
const HILLSIDE_STOPS: readonly GradientStop[] = [
  [0, '#EAD88C'],
  [0.2, GRASS],
  [0.5, NEAR_GRASS],
];
const FOOTPATH_STOPS: readonly GradientStop[] = [
  [0, DAWN_GLOW],
  [0.3, EARTH],
  [0.55, '#B98C7C'],
  [0.8, '#3C4C50'],
];
const DISTANT_PALM_COLORS = { color: '#3C6A6A', trunkColor: '#5A5068' };
const FOOTPATH =
  'M306,360C290,374 258,378 264,392C272,408 316,414 300,440C282,466 200,470 196,500C194,530 262,560 250,620L230,844H20L60,640C150,580 136,540 160,496C182,458 276,452 286,432C292,416 250,410 256,390C260,376 290,370 302,359Z';

function drawDawnSea(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 346], SKY_COLORS),
    drawSun(112, 338, 30, SUN),
    drawAtPoints('70,262,0.9 200,244,0.6', drawCloudStreak(CLOUD)),
    drawGradientBox([0, 342, 390, 120], SEA_COLORS),
    drawSunGlitter(112, 346, 7, DAWN_GLOW),
    drawRidge('130,420 160,346 206,312 240,300 290,256 322,272 360,244 390,256', 420, RIDGE, RIDGE_SHADE),
  );
}

function drawChapel(): Svg {
  return stackLayers(
    drawRect(0, -20, 34, 20, CHAPEL_SIDE_WALL),
    drawPath('M-10,-36H28L38,-19H0Z', CHAPEL_ROOF),
    drawPath('M-22,0V-20L-10,-36L2,-20V0Z', MOURNING_WHITE),
    drawStroke('M-10,-36V-46M-13,-43H-7', CROSS, 1.4),
    drawPath(buildArchPath([-14, -15, 8, 15]), LIT_DOORWAY),
    drawRow(drawPath(buildArchPath([0, 0, 4, 9]), LIT_WINDOW), 8, -15, 3, 9),
  );
}

function drawHillsides(): Svg {
  return stackLayers(
    drawAtPoints(
      '16,414,0.8 40,410,-0.62 160,392,0.7 186,380,-0.9 208,372,0.66',
      drawPalm({ height: 48, lean: 6, color: FAR_PALM }),
    ),
    drawForestedHill('-10,420 70,412 140,398 200,378 260,368', 520, FAR_FOREST, 6, 4),
    drawHaze([0, 400, 390, 70], DAWN_GLOW, 0.55),
    drawCanopy('-10,476 40,466 90,452 136,432 176,410', 11, SLOPE_TREE, SLOPE_TREE_LIGHT, 6),
    drawFoliage('358,340,0.6 270,358,0.36', HILLTOP_TREE),
    drawGradientPath(buildHillPath('0,486 110,452 200,402 290,358 390,350', 844), HILLSIDE_STOPS),
    drawAt(drawChapel(), 314, 360, 0.95),
    drawFoliage('384,384,0.5 346,398,0.42 380,414,0.55', HILLSIDE_SHRUB),
    drawAtPoints('242,384,0.8 226,392,-0.6', drawPalm({ height: 56, lean: -5, color: HILLSIDE_PALM })),
    drawPath(
      'M390,420C330,440 300,476 240,500C300,500 350,490 390,476ZM0,520C50,490 110,490 160,470C120,510 60,530 0,560Z',
      NEAR_GRASS,
      0.3,
    ),
    drawGradientPath(FOOTPATH, FOOTPATH_STOPS),
    drawAt(drawGoat(), 276, 504, -0.7) + drawAt(drawGoat(GOAT_COAT), 196, 436, 0.42),
    drawAtPoints('62,520,0.62 30,534,-0.8', drawBananaPlant(BANANA_LEAF, BANANA_LEAF_SHADE, BANANA_LEAF_VEIN)),
    drawPebbles([160, 520, 60, 90], 10, PEBBLE),
    drawAtPoints(
      '236,424,0.3 320,436,0.35 180,462,0.4 244,482,0.45 132,520,0.6 250,544,0.7 278,600,0.9 96,574,0.8',
      drawGrassTuft(NEAR_GRASS, GRASS_LIGHT),
    ),
  );
}

function drawWalkers(): Svg {
  const neighbour = { pose: POSES.walking, expression: 'calm', topColor: MOURNING_WHITE, hasShadow: true } as const;
  const lantern =
    drawStroke('M21,-56V-50', PALM_DARK, 1) +
    drawRect(17, -50, 8, 12, LANTERN_GLASS, 2) +
    drawAt(drawCandleFlame(22), 21, -44) +
    drawStroke('M17,-50H25M17,-38H25', PALM_DARK, 2);
  const staff = drawTaperedLine('25,-76,2 30,0,1.6', PALETTE.darkWood);
  const churchgoer = drawFigure({
    ...neighbour,
    skin: SKIN.brown,
    build: 'curved',
    bottom: 'long-skirt',
    bottomColor: CLOTH.plum,
    hat: { style: 'headwrap', color: MOURNING_WHITE },
  });
  const deacon = drawFigure({
    ...DEACON_REID,
    pose: { ...POSES.walking, headTilt: -8, farArm: '13,-63 22,-67', farHand: 'gripping' },
    heldItem: staff,
  });
  const lanternBearer = drawFigure({
    ...neighbour,
    skin: SKIN.brown,
    isChild: true,
    topColor: CLOTH.khaki,
    bottom: 'shorts',
    bottomColor: CLOTH.slate,
    pose: { ...POSES.walking, farArm: '10,-63 18,-59' },
    heldItem: lantern,
  });
  return stackLayers(
    drawAt(drawFigure({ ...neighbour, skin: SKIN.deep, bottomColor: CLOTH.slate }), 274, 404, -0.26),
    drawAt(churchgoer, 268, 456, 0.46),
    drawAt(deacon, 204, 592, 1.56),
    drawAt(lanternBearer, 136, 606, 1.5),
  );
}

function drawCoconutGrove(): Svg {
  return stackLayers(
    drawAt(drawPalm({ ...PALM_COLORS, ...DISTANT_PALM_COLORS, height: 120, lean: -14, frondLength: 36 }), 92, 480),
    drawAt(drawPalm({ ...PALM_COLORS, height: 290, lean: 34, frondLength: 66 }), 6, 570),
    drawAt(drawPalm({ ...PALM_COLORS, height: 96, lean: 12, frondLength: 44 }), 352, 540),
    drawAt(drawPalm({ ...PALM_COLORS, height: 330, lean: -18, frondLength: 68 }), 396, 600),
    drawFoliage('344,540,0.66 46,548,0.6 4,572,0.8 388,580,0.9 330,598,0.7', NEAR_SHRUB),
  );
}

function drawForeground(): Svg {
  return drawLeafBorder(
    drawBananaLeaf(BORDER_LEAF, PALM_DARK, BACK_LEAF_VEIN),
    drawBananaLeaf(FRONT_LEAF, BORDER_LEAF, FRONT_LEAF_VEIN),
    BOTTOM_SHADE,
    740,
  );
}

export function drawDawnFootpathPanel(): Svg {
  return stackLayers(
    drawDawnSea(),
    drawHillsides(),
    drawCoconutGrove(),
    drawWalkers(),
    drawAtPoints('168,286,0.7 186,276,0.5', drawGull(GULL)),
    drawForeground(),
  );
}
