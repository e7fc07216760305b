import {
  buildArchPath,
  buildBoxPath,
  CLOTH,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawBalustrade,
  drawColumn,
  drawCornice,
  drawCumulus,
  drawDove,
  drawFigure,
  drawFoliage,
  drawForestedHill,
  drawGradientBox,
  drawHipRoof,
  drawLouvres,
  drawMasonry,
  drawPediment,
  drawPigeon,
  drawRipple,
  drawRow,
  drawSashWindow,
  drawTaperedLine,
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  drawCircle,
  drawEllipse,
  drawGradientPath,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { BOY_PUPIL, GIRL_PUPIL, MISS_SIMONE } from './teacher';

const LIMESTONE = '#F0D4A0';
const TRIM = '#FFF8E6';
const IRON = '#1C6868';
const WATER = '#8CE0E4';
const SPRAY = '#F0FFFF';
const SHUTTER = '#2C6450';
const DOORWAY = '#5C4448';
const SLATE_ROOF = '#74687C';
const WALL_SHADOW = '#A8643C';
const LOGGIA_SHADOW = '#C09C78';
const PORCH_STONE = '#F6E0B4';
const BRICK_RING = '#C87C60';
const STONE_RING = '#F6DCBC';
const PAVING = '#E0B498';
const KERB = '#F6E8D0';
const IRON_HIGHLIGHT = '#58A89C';
const GILDING = '#E9C060';
const FOUNTAIN_SHADOW = '#5C3448';
const BASIN_STONE = '#D8C4A8';
const BASIN_JOINT = '#A8907C';
const DEEP_WATER = '#38B4C4';
const FOUNTAIN_STEM = '#2C8480';
const CLOUD = '#FFFDF4';
const CLOUD_SHADE = '#E8DCE4';
const FOREST = '#6CAC84';
const SHOP_WALL = '#F4B0A0';
const SHOP_ROOF = '#B8503C';
const BARK = '#5B3A2E';
const POUI_LEAF = '#3C8C50';
const POUI_BLOSSOM = '#FFD23F';
const HEDGE = '#2C7850';
const SKY_COLORS = ['#9CC8EC', '#B8DCF0', '#F4ECE0', '#FFE8C0'];

/** 300 wide, with its base centred on the origin. */
function drawCourthouse(): Svg {
  const arch =
    drawStroke(buildArchPath([-11, 0, 22, 44]), TRIM, 4) + drawPath(buildArchPath([-11, 0, 22, 44]), DOORWAY);
  return stackLayers(
    drawHipRoof([-156, -176, 312, 38], SLATE_ROOF),
    drawMasonry([-150, -138, 300, 138], LIMESTONE, 6),
    drawRect(-150, -62, 300, 62, WALL_SHADOW, 0, 0.2),
    drawCornice([-156, -140, 312, 9]) + drawRect(-152, -64, 304, 5, TRIM),
    drawSymmetric(
      drawRow(drawSashWindow(16, 38, { shutterColor: SHUTTER }), 86, -116, 2, 42) + drawRow(arch, 86, -44, 2, 42),
    ),
    drawRect(-60, -136, 120, 74, LOGGIA_SHADOW),
    drawRow(drawSashWindow(17, 46, { isArched: true }), -36, -120, 3, 36),
    drawMasonry([-64, -62, 128, 62], PORCH_STONE, 6) + drawRow(arch, -38, -44, 3, 38),
    drawBalustrade([-58, -78, 116, 15]) + drawRow(drawColumn(9, 72), -55, -62, 4, 36.7),
    drawCornice([-67, -143, 134, 10]) + drawCornice([-68, -64, 136, 6]),
    drawAt(drawPediment(136, 38, LIMESTONE), 0, -144),
    drawCircle(0, -159, 8, TRIM) + drawCircle(0, -159, 5.4, SHUTTER),
  );
}

function drawPaving(): Svg {
  const rings = drawRepeated(14, (index) => {
    const radiusX = 104 + index * 15;
    const radiusY = 26 + index * 5 + index * index * 0.2;
    const ring = `M${-radiusX},0a${radiusX},${radiusY} 0 1 0 ${radiusX * 2},0a${radiusX},${radiusY} 0 1 0 ${-radiusX * 2},0`;
    return drawStroke(
      ring,
      index % 4 === 2 ? BRICK_RING : STONE_RING,
      3.4 + index * 0.3,
      0.75,
      `${5 + index * 0.4} ${5 + index * 0.4}`,
    );
  });
  return (
    drawRect(0, 462, 390, 382, PAVING) +
    applyClip(buildBoxPath([0, 470, 390, 374]), drawAt(rings, 128, 552)) +
    drawRect(0, 462, 390, 8, KERB)
  );
}

/** A fluted bowl, 100 wide, with its rim centred on the origin and water falling `fallHeight` from it. */
function drawBowl(fallHeight: number): Svg {
  const flutes = drawRepeated(9, (index) =>
    drawStroke(`M${index * 11 - 44},4Q${index * 9 - 36},16 ${index * 2 - 8},22`, IRON_HIGHLIGHT, 1.3),
  );
  return stackLayers(
    drawGradientPath(`M-50,0Q-58,10 -60,${fallHeight}H60Q58,10 50,0Z`, [
      [0, SPRAY, 0.45],
      [1, WATER, 0.1],
    ]),
    drawShadedPath('M-50,0Q-42,20 -8,24H8Q42,20 50,0Z', IRON, darkenColor(IRON, 0.35), [-14, 0], flutes),
    drawRect(-53, -3, 106, 5.4, GILDING, 2.7),
    drawSymmetric(
      drawStroke(
        `M52,-1Q59,6 60,${fallHeight}M36,2Q41,14 42,${fallHeight + 4}M16,2Q18,14 19,${fallHeight + 7}`,
        SPRAY,
        1.5,
        0.85,
        '22 4 8 4 2 5',
      ),
    ),
  );
}

/** A tiered cast-iron fountain, 270 tall, with its basin centred on the origin. */
function drawFountain(): Svg {
  const stem =
    'M-28,0V-10H-20Q-8,-20 -10,-34Q-22,-52 -8,-70V-118Q-16,-132 -5,-148V-186Q-11,-196 -3,-206L0,-226L3,-206Q11,-196 5,-186V-148Q16,-132 8,-118V-70Q22,-52 10,-34Q8,-20 20,-10H28V0Z';
  return stackLayers(
    drawEllipse(10, 20, 108, 22, FOUNTAIN_SHADOW, 0.22),
    drawPath('M-100,-2V14A100,22 0 0 0 100,14V-2Z', BASIN_STONE) +
      drawStroke('M-80,12v15M-44,18v15M0,20v15M44,18v15M80,12v15', BASIN_JOINT, 1),
    drawEllipse(0, -2, 102, 23, TRIM) + drawEllipse(0, -2, 91, 17, DEEP_WATER) + drawEllipse(0, 1, 86, 14, WATER),
    drawAtPoints('-62,0,0.6 62,0,0.6 -24,8,0.5 26,8,0.5', drawRipple(SPRAY)),
    drawShadedPath(
      stem,
      FOUNTAIN_STEM,
      darkenColor(IRON, 0.25),
      [-5, 0],
      drawStroke('M-24,-10H24M-14,-34H14M-18,-54H18M-12,-130H12M-9,-195H9', GILDING, 2.2),
    ),
    drawAt(drawBowl(84), 0, -96, 1.12) + drawAt(drawBowl(92), 0, -162, 0.68),
    drawSymmetric(
      drawStroke('M0,-224C4,-262 26,-248 30,-170M0,-224C2,-272 14,-262 17,-190', SPRAY, 1.6, 0.9, '40 4 12 4 2 5'),
    ),
  );
}

function drawVisitors(): Svg {
  const passingMan = drawFigure({
    skin: SKIN.deep,
    hat: { style: 'brimmed', color: TRIM },
    topColor: CLOTH.orange,
    bottomColor: CLOTH.slate,
    pose: POSES.walking,
    hasShadow: true,
  });
  const passingWoman = drawFigure({
    skin: SKIN.brown,
    hair: 'bun',
    build: 'full',
    topColor: CLOTH.turquoise,
    bottom: 'long-skirt',
    pose: POSES.walking,
    hasShadow: true,
  });
  const schoolgirl = drawFigure({
    ...GIRL_PUPIL,
    pose: { headTilt: -12, nearArm: '-6,-61 8,-62' },
    heldItem: drawRect(6, -72, 14, 12, PALETTE.gold, 1),
  });
  const teacher = drawFigure({
    ...MISS_SIMONE,
    pose: { headTilt: 5, farArm: '16,-64 29,-70', farHand: 'open', nearArm: '-8,-61 5,-62' },
  });
  return stackLayers(
    drawAt(passingMan, 226, 482, -0.5),
    drawAt(passingWoman, 22, 492, 0.6),
    drawAt(drawFigure({ ...BOY_PUPIL, pose: { ...POSES.handsFolded, headTilt: -10 } }), 250, 574, 1.3),
    drawAt(schoolgirl, 278, 592, 1.36),
    drawAt(teacher, 342, 596, -1.5),
    drawAtPoints('222,590 196,602,-0.9 378,560,-0.9', drawPigeon()),
  );
}

function drawSkyline(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 470], SKY_COLORS),
    drawAtPoints('290,322,1.3 0,366,-0.6', drawCumulus(CLOUD, CLOUD_SHADE)),
    drawForestedHill('-10,352 60,336 140,346 400,380', 470, FOREST, 8, 5),
  );
}

function drawCornerShop(): Svg {
  return (
    drawLouvres([-4, 408, 92, 56], SHOP_WALL) +
    drawHipRoof([-20, 388, 112, 20], SHOP_ROOF) +
    drawRow(drawSashWindow(11, 22), 10, 420, 3, 26)
  );
}

function drawPouiBough(): Svg {
  return stackLayers(
    drawTaperedLine('-10,230,12 30,196,8 90,176,3', BARK) + drawTaperedLine('20,204,5 52,214,3 76,212,2', BARK),
    drawFoliage('-6,236,0.7 4,168,1 66,160,0.8 124,170,0.5 70,208,0.5', POUI_LEAF, POUI_BLOSSOM),
  );
}

export function drawSharpeSquarePanel(): Svg {
  return stackLayers(
    drawSkyline(),
    drawCornerShop(),
    drawAt(drawCourthouse(), 250, 464, 1.04),
    drawPaving(),
    drawAt(drawFountain(), 112, 546, 1.04),
    drawVisitors(),
    drawPouiBough(),
    drawAtPoints('300,176,0.7 344,196,0.55', drawDove()),
    drawHedgeBorder(HEDGE, undefined, 626),
  );
}
