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

/** 300 wide, with its base centred on the origin. */
function drawCourthouse(): Svg {
  const arch =
    drawStroke(buildArchPath([-11, 0, 22, 44]), TRIM, 4) + drawPath(buildArchPath([-11, 0, 22, 44]), '#5C4448');
  return stackLayers(
    drawHipRoof([-156, -176, 312, 38], '#74687C'),
    drawMasonry([-150, -138, 300, 138], LIMESTONE, 6),
    drawRect(-150, -62, 300, 62, '#A8643C', 0, 0.2),
    drawCornice([-156, -140, 312, 9]) + drawRect(-152, -64, 304, 5, TRIM),
    drawSymmetric(
      drawRow(drawSashWindow(16, 38, { shutterColor: SHUTTER }), 86, -116, 2, 42) + drawRow(arch, 86, -44, 2, 42),
    ),
    drawRect(-60, -136, 120, 74, '#C09C78'),
    drawRow(drawSashWindow(17, 46, { isArched: true }), -36, -120, 3, 36),
    drawMasonry([-64, -62, 128, 62], '#F6E0B4', 6) + drawRow(arch, -38, -44, 3, 38),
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
      index % 4 === 2 ? '#C87C60' : '#F6DCBC',
      3.4 + index * 0.3,
      0.75,
      `${5 + index * 0.4} ${5 + index * 0.4}`,
    );
  });
  return (
    drawRect(0, 462, 390, 382, '#E0B498') +
    applyClip(buildBoxPath([0, 470, 390, 374]), drawAt(rings, 128, 552)) +
    drawRect(0, 462, 390, 8, '#F6E8D0')
  );
}

/** A fluted bowl, 100 wide, with its rim centred on the origin and water falling `fallHeight` from it. */
function drawBowl(fallHeight: number): Svg {
  const flutes = drawRepeated(9, (index) =>
    drawStroke(`M${index * 11 - 44},4Q${index * 9 - 36},16 ${index * 2 - 8},22`, '#58A89C', 1.3),
  );
  return stackLayers(
    drawGradientPath(`M-50,0Q-58,10 -60,${fallHeight}H60Q58,10 50,0Z`, [
      [0, SPRAY, 0.45],
      [1, WATER, 0.1],
    ]),
    drawShadedPath('M-50,0Q-42,20 -8,24H8Q42,20 50,0Z', IRON, darkenColor(IRON, 0.35), [-14, 0], flutes),
    drawRect(-53, -3, 106, 5.4, '#E9C060', 2.7),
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
    drawEllipse(10, 20, 108, 22, '#5C3448', 0.22),
    drawPath('M-100,-2V14A100,22 0 0 0 100,14V-2Z', '#D8C4A8') +
      drawStroke('M-80,12v15M-44,18v15M0,20v15M44,18v15M80,12v15', '#A8907C', 1),
    drawEllipse(0, -2, 102, 23, TRIM) + drawEllipse(0, -2, 91, 17, '#38B4C4') + drawEllipse(0, 1, 86, 14, WATER),
    drawAtPoints('-62,0,0.6 62,0,0.6 -24,8,0.5 26,8,0.5', drawRipple(SPRAY)),
    drawShadedPath(
      stem,
      '#2C8480',
      darkenColor(IRON, 0.25),
      [-5, 0],
      drawStroke('M-24,-10H24M-14,-34H14M-18,-54H18M-12,-130H12M-9,-195H9', '#E9C060', 2.2),
    ),
    drawAt(drawBowl(84), 0, -96, 1.12) + drawAt(drawBowl(92), 0, -162, 0.68),
    drawSymmetric(
      drawStroke('M0,-224C4,-262 26,-248 30,-170M0,-224C2,-272 14,-262 17,-190', SPRAY, 1.6, 0.9, '40 4 12 4 2 5'),
    ),
  );
}

function drawVisitors(): Svg {
  return stackLayers(
    drawAt(
      drawFigure({
        skin: SKIN.deep,
        hat: { style: 'brimmed', color: TRIM },
        topColor: CLOTH.orange,
        bottomColor: CLOTH.slate,
        pose: POSES.walking,
        hasShadow: true,
      }),
      226,
      482,
      -0.5,
    ),
    drawAt(
      drawFigure({
        skin: SKIN.brown,
        hair: 'bun',
        build: 'full',
        topColor: CLOTH.turquoise,
        bottom: 'long-skirt',
        pose: POSES.walking,
        hasShadow: true,
      }),
      22,
      492,
      0.6,
    ),
    drawAt(drawFigure({ ...BOY_PUPIL, pose: { ...POSES.handsFolded, headTilt: -10 } }), 250, 574, 1.3),
    drawAt(
      drawFigure({
        ...GIRL_PUPIL,
        pose: { headTilt: -12, nearArm: '-6,-61 8,-62' },
        heldItem: drawRect(6, -72, 14, 12, '#F6B800', 1),
      }),
      278,
      592,
      1.36,
    ),
    drawAt(
      drawFigure({
        ...MISS_SIMONE,
        pose: { headTilt: 5, farArm: '16,-64 29,-70', farHand: 'open', nearArm: '-8,-61 5,-62' },
      }),
      342,
      596,
      -1.5,
    ),
    drawAtPoints('222,590 196,602,-0.9 378,560,-0.9', drawPigeon()),
  );
}

export function drawSharpeSquarePanel(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 470], ['#9CC8EC', '#B8DCF0', '#F4ECE0', '#FFE8C0']),
    drawAtPoints('290,322,1.3 0,366,-0.6', drawCumulus('#FFFDF4', '#E8DCE4')),
    drawForestedHill('-10,352 60,336 140,346 400,380', 470, '#6CAC84', 8, 5),
    drawLouvres([-4, 408, 92, 56], '#F4B0A0') +
      drawHipRoof([-20, 388, 112, 20], '#B8503C') +
      drawRow(drawSashWindow(11, 22), 10, 420, 3, 26),
    drawAt(drawCourthouse(), 250, 464, 1.04),
    drawPaving(),
    drawAt(drawFountain(), 112, 546, 1.04),
    drawVisitors(),
    drawTaperedLine('-10,230,12 30,196,8 90,176,3', '#5B3A2E') +
      drawTaperedLine('20,204,5 52,214,3 76,212,2', '#5B3A2E'),
    drawFoliage('-6,236,0.7 4,168,1 66,160,0.8 124,170,0.5 70,208,0.5', '#3C8C50', '#FFD23F'),
    drawAtPoints('300,176,0.7 344,196,0.55', drawDove()),
    drawHedgeBorder('#2C7850', undefined, 626),
  );
}
