import {
  buildArchPath,
  buildBoxPath,
  CLOTH,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawCanopy,
  drawCloud,
  drawFigure,
  drawFoliage,
  drawFretwork,
  drawGoat,
  drawGradientBox,
  drawGrassTuft,
  drawGull,
  drawHaze,
  drawHill,
  drawHipRoof,
  drawLouvres,
  drawMasonry,
  drawPalm,
  drawPebbles,
  drawPediment,
  drawRow,
  drawSashWindow,
  drawSteps,
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  drawGradientPath,
  drawPath,
  drawRect,
  drawStroke,
  drawSymmetric,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { LINEN_WHITE, OMAR } from './attendant';

const LIMESTONE = '#F2D8AC';
const LIMESTONE_SHADE = '#CDA688';
const SCRUB_GREEN = '#5A9A48';
const ROOF_RED = '#D8483C';
const WEATHERBOARD = '#BFE4D4';
const SHUTTER_GREEN = '#14786A';
const STRATA = '#B48C78';
const HANGING_ROOT = '#6A7A3E';
const GULL = '#4A6A80';
const FAR_HILL = '#A4CCB4';
const CLIFFTOP_TREE = '#3C8A52';
const CLIFFTOP_TREE_LIGHT = '#8CBC5C';
const CLIFF_HAZE = '#A87C74';
const SCRUB_LIGHT = '#9CC860';
const VERANDAH_SHADOW = '#1A3A48';
const TRIM_SHADE = '#C9D0CC';
const YELLOW_TOWEL = '#FFD058';
const CORAL_TOWEL = '#F58A6C';
const BAG_HANDLE = '#7A5230';
const BAG_STRAW = '#E3B955';
const GARDEN_TREE = '#2E8F58';
const DRIVEWAY = '#F8E2B8';
const GRAVEL = '#E8CC9C';
const SHRUB = '#1F8450';
const GRASS_LIGHT = '#9CC85C';
const BOUGAINVILLEA = '#F0508C';
const HEDGE = '#17704A';
const SKY_COLORS = ['#8ED0EC', '#B8E6F0', '#FFF4D4'];
const LAWN_COLORS = ['#9CC85C', '#3C9456'];
const PALM_COLORS = { backColor: '#2E8F58', trunkColor: '#6B4A30' };
const CLIFF_PATH = 'M-5,168L70,160L132,186L176,182L232,226L270,236L300,290L336,312L362,390L395,420V540H-5Z';

function drawCliff(): Svg {
  const facets = drawPath(
    'M70,160L84,230L66,280L80,360H112L106,290L122,240L132,186ZM176,182L170,240L190,290L182,360H226L232,300L218,262L232,226ZM270,236L262,290L284,350L280,420H395L362,390L336,312L300,290ZM10,200L22,260L8,340H36L42,270L30,220Z',
    LIMESTONE_SHADE,
  );
  const strata = drawStroke(
    'M0,236l50,-5l22,6M118,262l40,-4l30,8M24,296l44,-4M130,306l44,3M226,280l36,6M136,222l26,-2M290,330l34,8',
    STRATA,
    1.6,
  );
  const roots = drawStroke(
    'M52,176q-4,30 2,56M60,176q4,20 0,36M200,214q-3,26 3,48M150,196q3,16 -1,34',
    HANGING_ROOT,
    1.2,
  );
  return stackLayers(
    drawGradientBox([0, 0, 390, 460], SKY_COLORS),
    drawAtPoints('336,214,1.2 250,140,0.7', drawCloud(PALETTE.white, 0.95)),
    drawAtPoints('318,256,0.9 342,268,0.6', drawGull(GULL)),
    drawHill('280,390 340,356 400,350', 500, FAR_HILL),
    drawAtPoints('112,180,0.9 134,186,0.66', drawPalm({ height: 52, lean: 5, color: CLIFFTOP_TREE })),
    drawCanopy('-10,152 40,148 90,158 140,176 190,186', 15, CLIFFTOP_TREE, CLIFFTOP_TREE_LIGHT, 3),
    drawPath(CLIFF_PATH, LIMESTONE) +
      applyClip(CLIFF_PATH, facets + strata + drawHaze([0, 260, 390, 180], CLIFF_HAZE, 0.5)) +
      roots,
    drawCanopy('-10,166 30,164 70,166 110,180 150,186 186,194 210,210', 11, SCRUB_GREEN, SCRUB_LIGHT, 5),
    drawCanopy('282,262 300,290 336,312 360,370', 11, SCRUB_GREEN, SCRUB_LIGHT, 7),
    drawFoliage('92,250,0.34 8,282,0.5 40,300,0.4 186,272,0.3', SCRUB_GREEN),
    drawAt(drawGoat(), 250, 232, 0.6),
  );
}

function drawVerandah(floorY: number): Svg {
  const door = drawSashWindow(14, 40, { shutterColor: SHUTTER_GREEN });
  const brackets = drawSymmetric(drawPath('M0,-62H15Q3,-60 2,-46H0Z', LINEN_WHITE));
  return stackLayers(
    drawLouvres([34, floorY - 64, 300, 64], WEATHERBOARD, 5),
    drawRow(door, 54, floorY - 46, 6, 52),
    drawGradientPath(buildBoxPath([34, floorY - 64, 300, 34]), [
      [0, VERANDAH_SHADOW, 0.5],
      [1, VERANDAH_SHADOW, 0],
    ]),
    drawRow(drawRect(-2, -64, 4, 64, LINEN_WHITE) + brackets, 28, floorY, 7, 52),
    drawFretwork(26, floorY - 64, 316, LINEN_WHITE),
  );
}

function drawLatticeRail(x: number, floorY: number, bayCount: number): Svg {
  const bay = drawStroke('M0,0V-17H26V0ZM0,0L26,-17M0,-17L26,0', LINEN_WHITE, 1.8);
  return drawRow(bay, x, floorY, bayCount * 2, 26);
}

function drawHotel(): Svg {
  const guest = drawFigure({
    skin: SKIN.deep,
    hair: 'afro',
    build: 'curved',
    topColor: CLOTH.pink,
    bottom: 'skirt',
    pose: POSES.waving,
  });
  const drawTowel = (color: string) => drawRect(0, 0, 15, 21, color, 1) + drawRect(0, 15, 15, 2, LINEN_WHITE);
  return stackLayers(
    drawVerandah(430) + drawAt(guest, 262, 430, -0.5) + drawLatticeRail(28, 430, 6),
    drawVerandah(502) + drawLatticeRail(28, 502, 2) + drawLatticeRail(236, 502, 2),
    drawRect(22, 430, 324, 9, LINEN_WHITE) + drawRect(22, 436, 324, 2, TRIM_SHADE),
    drawAt(drawTowel(YELLOW_TOWEL), 58, 412) + drawAt(drawTowel(CORAL_TOWEL), 88, 412),
    drawHipRoof([12, 326, 344, 40], ROOF_RED, 54),
    drawAt(
      drawPediment(116, 46, LINEN_WHITE, darkenColor(ROOF_RED)) +
        drawPath(buildArchPath([-8, -29, 16, 21]), SHUTTER_GREEN),
      184,
      366,
    ),
    drawRect(128, 424, 112, 19, SHUTTER_GREEN, 3) +
      drawText('Milk River Bath', 184, 437.5, 11.5, LINEN_WHITE, 'Shrikhand'),
    drawMasonry([24, 502, 320, 24], LIMESTONE, 8),
    drawSteps([140, 502, 88, 6], 5, LINEN_WHITE, 5),
  );
}

function drawArrival(): Svg {
  const bag = drawStroke('M-18,-36q4,-12 8,0', BAG_HANDLE, 1.2) + drawPath('M-24,-37H-4L-6,-21H-22Z', BAG_STRAW);
  const visitor = drawFigure({
    skin: SKIN.dark,
    build: 'full',
    isElder: true,
    expression: 'smile',
    hat: { style: 'brimmed', color: CLOTH.lemon, accent: CLOTH.red },
    topColor: CLOTH.violet,
    bottom: 'long-skirt',
    shoeColor: LINEN_WHITE,
    pose: { ...POSES.walking, farArm: '18,-68 24,-81', nearHand: 'gripping', farHand: 'open' },
    heldItem: bag,
    hasShadow: true,
  });
  return drawAt(drawFigure(OMAR), 128, 614, 1.56) + drawAt(visitor, 250, 616, -1.48);
}

function drawDriveway(): Svg {
  return stackLayers(
    drawGradientBox([0, 496, 390, 348], LAWN_COLORS),
    drawPath('M124,506H244Q330,560 390,680V720H0V680Q50,560 124,506Z', DRIVEWAY),
    drawPebbles([110, 530, 170, 120], 26, GRAVEL),
    drawAtPoints('22,580,0.7 56,556,0.5 330,562,0.5 368,596,0.7', drawGrassTuft(SHRUB, GRASS_LIGHT)),
  );
}

export function drawBathHotelPanel(): Svg {
  return stackLayers(
    drawCliff(),
    drawFoliage('8,372,0.7 380,384,0.8 4,424,0.8 376,430,0.9 370,476,0.9 0,474,0.8', GARDEN_TREE),
    drawDriveway(),
    drawAt(drawHotel(), 0, -22),
    drawAt(drawPalm({ ...PALM_COLORS, height: 220, lean: -12, frondLength: 54 }), 384, 560),
    drawFoliage('84,510,0.55 30,518,0.66 290,512,0.58 350,524,0.75 382,556,0.7', SHRUB, BOUGAINVILLEA),
    drawArrival(),
    drawHedgeBorder(HEDGE),
  );
}
