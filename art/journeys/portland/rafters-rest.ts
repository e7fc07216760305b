import {
  buildArchPath,
  CLOTH,
  drawAt,
  drawAtPoints,
  drawBalustrade,
  drawCloudStreak,
  drawFern,
  drawFigure,
  drawFoliage,
  drawForestedHill,
  drawFretwork,
  drawGradientBox,
  drawGull,
  drawHipRoof,
  drawMasonry,
  drawPalm,
  drawRipple,
  drawRow,
  drawSteps,
  drawSun,
  drawSunGlitter,
  drawTaperedLine,
  drawTaxi,
  drawWavelets,
  PALETTE,
  POSES,
} from '@/art/kit';
import { drawCircle, drawPath, drawRect, drawRepeated, drawStroke, stackLayers, type Svg } from '@/art/svg';

import { drawLeafBorder } from '../panel';
import { drawRaft } from './raft';
import { CAPTAIN, MAN_PASSENGER, POLE_BROWN, WOMAN_PASSENGER } from './raft-crew';

const IRON = '#8E2F3C';
const PIER_STONE = '#E9C9A0';
const SAND = '#FBDDA8';
const EVENING_GLOW = '#FFE9B8';
const HEADLAND_GREEN = '#2F7F6E';
const SUN = '#FFF8DC';
const CLOUD = '#FFF0DC';
const SAIL = '#FFFBF0';
const GULL = '#6B4A78';
const HEADLAND_FOREST = '#4E9A86';
const HEADLAND_SHRUB = '#428E7A';
const BRIDGE_REFLECTION = '#17707E';
const IRON_HIGHLIGHT = '#E0787A';
const ARCH_TRIM = '#FFF8E6';
const DOORWAY = '#7A4048';
const LAMP_GLOW = '#FFC861';
const SHRUB = '#1F7458';
const PAVILION_WALL = '#FFD9A0';
const PAVILION_ROOF = '#D9584A';
const BOUGAINVILLEA = '#F0508C';
const LANDING_POST = '#4A3038';
const LANDING_EDGE = '#7A5240';
const LANDING_DECK = '#D9A56C';
const PLANK_SEAM = '#A9774C';
const WAVELET_LIGHT = '#FFE0CC';
const WAVELET_DARK = '#12687E';
const DARK_FERN = '#0C4F48';
const FERN_SHADE = '#093C40';
const LIGHT_FERN = '#1B7A62';
const BOTTOM_SHADE = '#0A2E42';
const SKY_COLORS = ['#C9B4E4', '#F8B9C0', '#FFD2A6', EVENING_GLOW];
const WATER_COLORS = ['#4C9FC4', '#9ADAD0', '#45B5B4', '#1B8498', '#12566E', '#0C3B54'];
const PALM_COLORS = { color: '#0C4F48', backColor: '#1B6B58', trunkColor: '#4A3038' };
const SPAN_WIDTH = 104;

function drawOpenSea(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 300], SKY_COLORS),
    drawSun(128, 250, 30, SUN),
    drawAtPoints('70,176,1 290,140,1.2 226,232,0.7', drawCloudStreak(CLOUD)),
    drawGradientBox([0, 286, 390, 558], WATER_COLORS),
    drawSunGlitter(128, 290, 5),
    drawPath('M206,290h18l-3,4h-12ZM216,288V268L205,288ZM218,288V274L225,288Z', SAIL),
    drawStroke('M60,334q20,-5 44,-1t50,-2M170,326q24,-4 50,0t44,0', PALETTE.white, 2.2, 0.85),
    drawAtPoints('196,196,0.9 216,184,0.6 176,208,0.55', drawGull(GULL)),
  );
}

function drawHeadlands(): Svg {
  return stackLayers(
    drawPath('M390,310L262,328Q236,336 280,344L390,420ZM0,322Q70,332 84,344Q60,360 0,380Z', SAND),
    drawForestedHill('278,322 306,292 340,262 372,244 404,238', 420, HEADLAND_FOREST, 8, 4),
    drawAtPoints('30,340,1 52,342,0.72 10,344,-0.8', drawPalm({ height: 62, lean: 12, color: HEADLAND_GREEN })),
    drawFoliage('292,344,0.5 288,372,0.55 296,400,0.55', HEADLAND_SHRUB),
    drawFoliage('4,356,0.6 -6,392,0.8', HEADLAND_GREEN),
  );
}

function drawBridge(): Svg {
  const truss =
    drawStroke('M2,0L17,-25Q52,-36 87,-25L102,0', IRON, 3.4) +
    drawStroke('M17,-25V0L34,-29V0L52,-30L70,0V-29L87,0V-25M52,-30V0', IRON, 1.5);
  const pier =
    drawRect(-9, 42, 18, 26, BRIDGE_REFLECTION, 4, 0.25) +
    drawAt(drawRipple(), 0, 42, 0.8) +
    drawMasonry([-9, 4, 18, 38], PIER_STONE) +
    drawRect(3, 4, 6, 38, IRON, 0, 0.2) +
    drawRect(-12, 4, 24, 5, EVENING_GLOW);
  return stackLayers(
    drawRect(0, 426, 390, 7, BRIDGE_REFLECTION, 0, 0.2),
    drawRow(pier, 76, 378, 3, SPAN_WIDTH),
    drawAt(drawTaxi(), 128, 376, 0.24),
    drawRow(truss, -28, 378, 4, SPAN_WIDTH),
    drawRect(0, 376, 390, 7, IRON),
    drawRect(0, 376, 390, 1.6, IRON_HIGHLIGHT),
  );
}

function drawPavilion(): Svg {
  const arch =
    drawStroke(buildArchPath([0, 0, 18, 36]), ARCH_TRIM, 4) +
    drawPath(buildArchPath([0, 0, 18, 36]), DOORWAY) +
    drawCircle(9, 11, 5.5, LAMP_GLOW, 0.4) +
    drawCircle(9, 11, 2.6, EVENING_GLOW);
  return stackLayers(
    drawAt(drawPalm({ ...PALM_COLORS, height: 200, lean: -16, frondLength: 60 }), 384, 440),
    drawFoliage('376,404,0.8 316,416,0.6', SHRUB),
    drawPath('M400,470H262L240,500Q270,524 320,540Q370,560 400,600Z', SAND),
    drawRect(274, 432, 120, 52, PAVILION_WALL),
    drawRow(arch, 283, 446, 4, 28),
    drawHipRoof([262, 406, 160, 28], PAVILION_ROOF),
    drawFretwork(266, 434, 130),
    drawBalustrade([274, 472, 120, 12]),
    drawSteps([272, 484, 130, 5], 3, PIER_STONE, 6),
    drawFoliage('384,500,0.55', SHRUB, BOUGAINVILLEA),
  );
}

function drawMooredRaft(): Svg {
  const captain = drawFigure({
    ...CAPTAIN,
    expression: 'laugh',
    pose: {
      nearArm: '-17,-66 -25,-73',
      farArm: '21,-74 25,-88',
      nearHand: 'gripping',
      farHand: 'open',
      nearLeg: '-6,-26 -9,-3',
      farLeg: '7,-26 8,-3',
    },
    heldItem: drawTaperedLine('-30,-128,1.8 -26,2,2.6', POLE_BROWN),
  });
  return (
    drawAt(drawRaft(), 98, 574, 0.98, 3) +
    drawStroke('M212,556Q236,584 262,566', POLE_BROWN, 1.4) +
    drawAt(captain, 166, 562, 1.22)
  );
}

function drawLanding(): Svg {
  const planks = drawRepeated(12, (index) => `M${252 + index * 13},552l16,26`);
  return stackLayers(
    drawStroke('M268,580V600M320,580V602M372,580V604', LANDING_POST, 6),
    drawPath('M244,552H390V584H262Z', LANDING_EDGE),
    drawPath('M244,552H390V578H262Z', LANDING_DECK),
    drawStroke(planks, PLANK_SEAM, 1),
    drawAt(drawFigure({ ...MAN_PASSENGER, shoeColor: CLOTH.white }), 350, 570, -1.12),
    drawAt(drawFigure({ ...WOMAN_PASSENGER, pose: POSES.waving }), 308, 572, -1.06),
  );
}

export function drawRaftersRestPanel(): Svg {
  return stackLayers(
    drawOpenSea(),
    drawWavelets([0, 420, 390, 260], 46, WAVELET_LIGHT, WAVELET_DARK),
    drawHeadlands(),
    drawBridge(),
    drawAtPoints('44,462,0.3 64,480,0.34', drawRaft()),
    drawAt(drawPavilion(), 58, 50, 0.86),
    drawMooredRaft(),
    drawLanding(),
    drawLeafBorder(drawFern(150, DARK_FERN, FERN_SHADE), drawFern(160, LIGHT_FERN, DARK_FERN), BOTTOM_SHADE, 730),
  );
}
