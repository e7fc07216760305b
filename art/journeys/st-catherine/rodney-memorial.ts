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
  PALETTE,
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
  type GradientStop,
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
const TREE = '#2E9460';
const DOORWAY = '#7A4A44';
const DOME_RIB = '#4A9C94';
const DOME = '#8AD4C0';
const DOME_SHADE = '#54A89C';
const DOME_HIGHLIGHT = '#DDF8EC';
const WHITE_TRIM = '#FFFDF6';
const DARK_PAVING = '#E2A47E';
const PAVING = '#F1C49C';
const PLAN_PAPER = '#FFF3D0';
const PLAN_INK = '#8A5230';
const HEDGE = '#14705A';
const SKY_COLORS = ['#8CCBF0', '#3E9EE0', '#6CC0EC', '#D4F0F4'];
const PALM_COLORS = { color: '#17774F', backColor: '#3FA35B', trunkColor: '#8A7458' };
const NICHE_STOPS: readonly GradientStop[] = [
  [0, '#4A4068'],
  [1, ARCADE_SHADOW],
];

function drawNoonSky(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 500], SKY_COLORS),
    drawAtPoints('50,300,1.9 350,266,1.6 310,160,0.8 70,170,0.6', drawCloud(PALETTE.white, 0.95)),
    drawAtPoints('40,440,1 352,440,-0.9', drawPalm({ ...PALM_COLORS, height: 130, lean: 8, frondLength: 48 })),
    drawFoliage('54,400,0.9 338,400,0.9 104,392,0.8 288,392,0.8 4,386,0.8 388,386,0.8', TREE),
  );
}

/** The left wing, which curves towards the viewer, in coordinates centred on the base of the temple. */
function drawColonnade(): Svg {
  return stackLayers(
    drawPath('M-70,-104Q-150,-104 -200,-126V14Q-150,-4 -70,-4Z', OCHRE),
    drawPath('M-70,-104Q-150,-104 -200,-126V-84Q-150,-70 -70,-72Z', ARCADE_SHADOW, 0.45),
    drawAtPoints('-102,-4,0.92 -134,-1,0.98 -170,5,1.08', drawPath(buildArchPath([-8, -58, 16, 58]), DOORWAY)),
    drawAtPoints('-88,-2,0.94 -117,0,0.97 -151,5,1.05 -188,14,1.18', drawColumn(11, 100, STUCCO)),
    drawPath('M-70,-108Q-150,-108 -200,-130V-108Q-150,-93 -70,-94Z', STUCCO),
    drawStroke('M-70,-102Q-150,-102 -200,-121', STUCCO_SHADE, 2.4, 1, '0.1 5'),
    drawAlongSpline('-74,-108,1 -140,-112,1.08 -198,-129,1.25', 9, drawRect(-1.3, -12, 2.6, 13, STUCCO)),
    drawStroke('M-70,-121Q-150,-121 -200,-145', STUCCO, 3.4),
  );
}

function drawDome(): Svg {
  const ribs = drawStroke('M-8,-240Q-26,-222 -28,-186M8,-240Q26,-222 28,-186M0,-240V-186', DOME_RIB, 1.4);
  return stackLayers(
    drawStroke('M0,-292V-308', GUNMETAL, 1.6) + drawCircle(0, -298, 3, OCHRE),
    drawRect(-12, -274, 24, 34, ARCADE_SHADOW),
    drawAtPoints('-13,-242 -4.5,-242 4.5,-242 13,-242', drawColumn(4.4, 32, STUCCO)),
    drawShadedPath('M-18,-276Q-14,-292 0,-294Q14,-292 18,-276Z', DOME, DOME_SHADE, [-6, 0]) +
      drawRect(-19, -277, 38, 4, STUCCO),
    drawShadedPath(
      'M-62,-186C-60,-222 -30,-242 0,-242C30,-242 60,-222 62,-186Z',
      DOME,
      DOME_SHADE,
      [-18, -2],
      ribs + drawTaperedLine('-50,-196,1 -41,-215,4 -24,-229,1', DOME_HIGHLIGHT),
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
    drawGradientPath(buildArchPath([-29, -134, 58, 134]), NICHE_STOPS),
    drawPath('M-5,-142H5L3,-129H-3Z', STUCCO),
    drawRodneyStatue(),
    drawAtPoints('-41,0 41,0', drawColumn(12, 150, WHITE_TRIM)),
    drawCornice([-84, -162, 168, 12], STUCCO),
    drawAt(drawPediment(100, 26, OCHRE, WHITE_TRIM) + drawCircle(0, -10, 5.5, STUCCO), 0, -162),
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
        DARK_PAVING,
      ),
    ),
  );
  return drawRect(0, 496, 390, 348, PAVING) + tiles.join('');
}

function drawSketchers(): Svg {
  const plan = drawAt(
    drawRect(-12, -9, 24, 17, PLAN_PAPER, 1) + drawStroke('M-8,5V-1H-4Q0,-9 4,-1H8V5Z', PLAN_INK, 0.7),
    18,
    -65,
    1,
    -8,
  );
  const archivist = drawFigure({
    ...RENEE,
    pose: { headTilt: -12, nearArm: '-7,-62 5,-60', farArm: '15,-64 27,-62' },
    heldItem: plan,
  });
  const boy = drawFigure({
    skin: SKIN.brown,
    isChild: true,
    topColor: CLOTH.red,
    bottom: 'shorts',
    bottomColor: GUNMETAL,
    expression: 'laugh',
    pose: POSES.kneeling,
    hasShadow: true,
  });
  return stackLayers(
    drawAt(archivist, 112, 616, 1.44),
    drawAt(boy, 286, 612, -1.62),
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
    drawHedgeBorder(HEDGE, PALETTE.red, 646),
  );
}
