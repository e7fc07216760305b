import {
  buildArchPath,
  CLOTH,
  createPerspective,
  drawAlongSpline,
  drawAt,
  drawAtPoints,
  drawCloud,
  drawColumn,
  drawCornice,
  drawFigure,
  drawFoliage,
  drawGradientBox,
  drawGull,
  drawPalm,
  drawPediment,
  drawPigeon,
  drawSteps,
  drawTaperedLine,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  drawCircle,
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
import { drawCannon } from '../parts/cannon';
import { RENEE } from './archivist';
import { drawRodneyStatue } from './rodney-statue';

const STUCCO = '#FFF6E0';
const STUCCO_SHADE = '#E2CCB4';
const OCHRE = '#F6C868';
const ARCADE_SHADOW = '#8A6A78';
const MARBLE = '#FFFFFF';
const GUNMETAL = '#2E5450';

function drawNoonSky(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 500], ['#8CCBF0', '#3E9EE0', '#6CC0EC', '#D4F0F4']),
    drawAtPoints('50,300,1.9 350,266,1.6 310,160,0.8 70,170,0.6', drawCloud('#FFFFFF', 0.95)),
    drawAtPoints(
      '40,440,1 352,440,-0.9',
      drawPalm({
        height: 130,
        lean: 8,
        color: '#17774F',
        backColor: '#3FA35B',
        trunkColor: '#8A7458',
        frondLength: 48,
      }),
    ),
    drawFoliage('54,400,0.9 338,400,0.9 104,392,0.8 288,392,0.8 4,386,0.8 388,386,0.8', '#2E9460'),
  );
}

/** The left wing, which curves towards the viewer, in coordinates centred on the base of the temple. */
function drawColonnade(): Svg {
  return stackLayers(
    drawPath('M-70,-104Q-150,-104 -200,-126V14Q-150,-4 -70,-4Z', OCHRE),
    drawPath('M-70,-104Q-150,-104 -200,-126V-84Q-150,-70 -70,-72Z', ARCADE_SHADOW, 0.45),
    drawAtPoints('-102,-4,0.92 -134,-1,0.98 -170,5,1.08', drawPath(buildArchPath([-8, -58, 16, 58]), '#7A4A44')),
    drawAtPoints('-88,-2,0.94 -117,0,0.97 -151,5,1.05 -188,14,1.18', drawColumn(11, 100, STUCCO)),
    drawPath('M-70,-108Q-150,-108 -200,-130V-108Q-150,-93 -70,-94Z', STUCCO),
    drawStroke('M-70,-102Q-150,-102 -200,-121', STUCCO_SHADE, 2.4, 1, '0.1 5'),
    drawAlongSpline('-74,-108,1 -140,-112,1.08 -198,-129,1.25', 9, drawRect(-1.3, -12, 2.6, 13, STUCCO)),
    drawStroke('M-70,-121Q-150,-121 -200,-145', STUCCO, 3.4),
  );
}

function drawDome(): Svg {
  const ribs = drawStroke('M-8,-240Q-26,-222 -28,-186M8,-240Q26,-222 28,-186M0,-240V-186', '#4A9C94', 1.4);
  return stackLayers(
    drawStroke('M0,-292V-308', GUNMETAL, 1.6) + drawCircle(0, -298, 3, OCHRE),
    drawRect(-12, -274, 24, 34, ARCADE_SHADOW),
    drawAtPoints('-13,-242 -4.5,-242 4.5,-242 13,-242', drawColumn(4.4, 32, STUCCO)),
    drawShadedPath('M-18,-276Q-14,-292 0,-294Q14,-292 18,-276Z', '#8AD4C0', '#54A89C', [-6, 0]) +
      drawRect(-19, -277, 38, 4, STUCCO),
    drawShadedPath(
      'M-62,-186C-60,-222 -30,-242 0,-242C30,-242 60,-222 62,-186Z',
      '#8AD4C0',
      '#54A89C',
      [-18, -2],
      ribs + drawTaperedLine('-50,-196,1 -41,-215,4 -24,-229,1', '#DDF8EC'),
    ),
    drawRect(-19, -245, 38, 6, STUCCO, 1),
    drawShadedPath('M-66,-188H66V-162H-66Z', STUCCO, STUCCO_SHADE, [-24, 3]),
  );
}

function drawTemple(): Svg {
  const sideFace =
    drawPath('M42,-152L76,-146V-2L42,0Z', STUCCO_SHADE) +
    drawPath('M52,0V-104Q60,-130 68,-102V-2Z', ARCADE_SHADOW) +
    drawAt(drawColumn(9, 146, STUCCO), 76, -1);
  return stackLayers(
    drawDome(),
    drawSymmetric(sideFace),
    drawRect(-44, -152, 88, 152, STUCCO),
    drawStroke(buildArchPath([-29, -134, 58, 134]), STUCCO_SHADE, 6),
    drawGradientPath(buildArchPath([-29, -134, 58, 134]), [
      [0, '#4A4068'],
      [1, ARCADE_SHADOW],
    ]),
    drawPath('M-5,-142H5L3,-129H-3Z', STUCCO),
    drawRodneyStatue(),
    drawAtPoints('-41,0 41,0', drawColumn(12, 150, '#FFFDF6')),
    drawCornice([-84, -162, 168, 12], STUCCO),
    drawAt(drawPediment(100, 26, OCHRE, '#FFFDF6') + drawCircle(0, -10, 5.5, STUCCO), 0, -162),
    drawSteps([-84, 0, 168, 5], 3, STUCCO, 8),
  );
}

function drawForecourt(): Svg {
  const paving = createPerspective([195, 420]);
  const tiles = [1.5, 1.3, 1.13, 0.98, 0.85].map((depth, rowIndex) =>
    drawRepeated(9, (index) =>
      paving.drawFloor(
        600,
        index * 80 - 185 + (rowIndex % 2) * 40,
        index * 80 - 145 + (rowIndex % 2) * 40,
        depth,
        depth * 1.15,
        '#E2A47E',
      ),
    ),
  );
  return drawRect(0, 496, 390, 348, '#F1C49C') + tiles.join('');
}

function drawSketchers(): Svg {
  const plan = drawAt(
    drawRect(-12, -9, 24, 17, '#FFF3D0', 1) + drawStroke('M-8,5V-1H-4Q0,-9 4,-1H8V5Z', '#8A5230', 0.7),
    18,
    -65,
    1,
    -8,
  );
  return stackLayers(
    drawAt(
      drawFigure({
        ...RENEE,
        pose: { headTilt: -12, nearArm: '-7,-62 5,-60', farArm: '15,-64 27,-62' },
        heldItem: plan,
      }),
      112,
      616,
      1.44,
    ),
    drawAt(
      drawFigure({
        skin: SKIN.brown,
        isChild: true,
        topColor: CLOTH.red,
        bottom: 'shorts',
        bottomColor: GUNMETAL,
        expression: 'laugh',
        pose: POSES.kneeling,
        hasShadow: true,
      }),
      286,
      612,
      -1.62,
    ),
    drawAtPoints('226,604,1.1 204,584,0.9 180,606,-1.1', drawPigeon()),
  );
}

export function drawRodneyMemorialPanel(): Svg {
  const memorial = drawSymmetric(drawColonnade()) + drawTemple() + drawSymmetric(drawAt(drawCannon(), -150, 36, 0.42));
  return stackLayers(
    drawNoonSky(),
    drawForecourt(),
    drawAt(memorial, 195, 512),
    drawAtPoints('268,214,0.9 288,226,0.6', drawGull(MARBLE)),
    drawSketchers(),
    drawHedgeBorder('#14705A', '#E5405A', 646),
  );
}
