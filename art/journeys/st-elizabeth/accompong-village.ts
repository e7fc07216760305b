import { getCyclicItem } from '@/art/arrays';
import {
  buildArchPath,
  buildHillPath,
  CLOTH,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawBalustrade,
  drawBananaPlant,
  drawCumulus,
  drawFigure,
  drawFoliage,
  drawFretwork,
  drawGoat,
  drawGradientBox,
  drawGrassTuft,
  drawGull,
  drawHen,
  drawHibiscus,
  drawHipRoof,
  drawKarstRange,
  drawLouvres,
  drawMasonry,
  drawRow,
  drawSashWindow,
  drawShadeTree,
  drawSmoke,
  drawSteps,
  drawTreeBelt,
  drawValleyMist,
  drawWickerBasket,
  PALETTE,
  POSES,
  SKIN,
  type KarstColors,
} from '@/art/kit';
import {
  drawCircle,
  drawEllipse,
  drawGradientPath,
  drawPath,
  drawRect,
  drawStroke,
  drawSymmetric,
  drawText,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { INDIGO, MISS_ROWE, UNBLEACHED_COTTON } from './guide';

const MORNING_HAZE = '#F4F4CC';
const FOREST: KarstColors = { base: '#38985C', light: '#B4DC6C', shade: '#1C7058' };
const LANE = '#FFECC0';
const TIMBER = '#6B4428';
const HOUSE_SHADOW = '#1C5838';
const FOUNDATION_STONE = '#C4B494';
const STEP_STONE = '#EADCC0';
const CHURCH_STONE = '#E4D4B4';
const CHURCH_ROOF = '#B8482F';
const CLOUD_SHADE = '#F4E4D4';
const FAR_HAZE = '#B0CCDC';
const NEAR_HAZE = '#B0D8CC';
const FAR_TREE = '#4CA464';
const FAR_TREE_LIGHT = '#A4D474';
const HOLLOW_SHADE = '#3C9450';
const SHADE_TREE = '#2C8C50';
const PINK_WALL = '#F4A498';
const ZINC_ROOF = '#7C8C98';
const LEMON_WALL = '#FFE08A';
const TEAL_ROOF = '#2F7C8C';
const BRICK_ROOF = '#C8482F';
const OCHRE_WALL = '#F6B84C';
const RUST_RED = '#B8402C';
const TURQUOISE_WALL = '#48B4B4';
const VERMILION_ROOF = '#D0503C';
const SHRUB = '#237C48';
const BLOSSOM = '#F0506C';
const CHICK = '#FFD23F';
const GRASS_LIGHT = '#A4D45C';
const GULL = '#486C84';
const HEDGE = '#17774F';
const SKY_COLORS = ['#C4DCF4', '#E0ECF0', '#FFF8D8', '#FFF0B0'];
const COMMON_STOPS: readonly GradientStop[] = [
  [0, '#CCE078'],
  [0.3, '#84C050'],
  [0.62, '#237C48'],
];
const LANE_STOPS: readonly GradientStop[] = [
  [0, LANE],
  [0.5, '#ECC488'],
  [1, '#8C7048'],
];
const WASHING_COLORS = [UNBLEACHED_COTTON, '#E5503C', INDIGO];

/** A board house with a verandah, 110 wide, with its base centred on the origin. */
function drawVerandahHouse(wallColor: string, roofColor: string): Svg {
  const window = drawSashWindow(12, 17, { shutterColor: UNBLEACHED_COTTON });
  return stackLayers(
    drawEllipse(10, 0, 64, 5, HOUSE_SHADOW, 0.25),
    drawLouvres([-48, -50, 96, 44], wallColor, 4) + drawRect(-48, -50, 96, 9, darkenColor(wallColor, 0.3)),
    drawRow(window, -29, -38, 2, 58) + drawRect(-7, -39, 14, 33, TIMBER),
    drawRow(drawRect(-1.2, -44, 2.4, 44, UNBLEACHED_COTTON), -49, -6, 4, 32.7),
    drawSymmetric(drawBalustrade([16, -18, 33, 12])),
    drawMasonry([-51, -6, 102, 7], FOUNDATION_STONE, 3.5) + drawSteps([-10, -6, 20, 3], 3, STEP_STONE, 2),
    drawHipRoof([-57, -76, 114, 26], roofColor) + drawFretwork(-54, -49, 108),
  );
}

function drawChurch(): Svg {
  return stackLayers(
    drawMasonry([-4, -26, 52, 26], CHURCH_STONE) + drawPath('M-16,-46H42L52,-25H0Z', CHURCH_ROOF),
    drawPath('M-32,0V-26L-16,-48L0,-26V0Z', UNBLEACHED_COTTON) + drawStroke('M-34,-25L-16,-49L2,-25', CHURCH_ROOF, 2.4),
    drawStroke('M-16,-50V-62M-20,-58H-12', TIMBER, 1.5),
    drawPath(buildArchPath([-21, -18, 10, 18]), TIMBER) + drawCircle(-16, -29, 3, INDIGO),
    drawRow(drawPath(buildArchPath([0, 0, 6, 13]), INDIGO), 7, -19, 3, 13),
  );
}

function drawHighlands(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 360], SKY_COLORS),
    drawAt(drawCumulus(PALETTE.white, CLOUD_SHADE), 196, 326, 0.8),
    drawKarstRange('150,346,0.8 236,342,0.72', FOREST, FAR_HAZE, 0.7),
    drawKarstRange('104,372,1.2 290,370,1.3 14,376,1.9 380,372,1.8', FOREST, NEAR_HAZE, 0.3),
    drawValleyMist(344, 420, MORNING_HAZE),
    drawTreeBelt('-10,400 100,384 200,368 300,382 400,396', 440, 9, FAR_TREE, FAR_TREE_LIGHT),
    drawGradientPath(buildHillPath('0,424 100,400 196,378 290,398 390,420', 844), COMMON_STOPS),
    drawPath(
      'M0,478C80,452 130,470 190,476C120,484 60,492 0,510ZM390,452C330,446 290,462 250,484C310,476 350,480 390,488Z',
      HOLLOW_SHADE,
      0.4,
    ),
    drawGradientPath(
      'M188,386C170,404 226,408 222,426C216,448 150,452 158,486C166,520 200,540 170,610Q130,700 110,844H400Q340,700 306,610C280,540 206,516 198,486C192,460 246,452 240,424C236,404 184,404 196,386Z',
      LANE_STOPS,
    ),
  );
}

function drawHomes(): Svg {
  const washing =
    drawStroke('M0,0V-24M44,2V-22M0,-23Q22,-17 44,-21', TIMBER, 1) +
    drawAtPoints('5,-22 18,-20 31,-20', (index) => drawRect(0, 0, 9, 12, getCyclicItem(WASHING_COLORS, index), 1));
  const basketCarrier = drawFigure({
    skin: SKIN.dark,
    build: 'curved',
    topColor: CLOTH.vermilion,
    bottom: 'skirt',
    bottomColor: UNBLEACHED_COTTON,
    pose: POSES.headCarrying,
    heldItem: drawAt(drawWickerBasket(), 2, -98, 0.6),
  });
  return stackLayers(
    drawAt(drawChurch(), 204, 386, 0.82),
    drawAtPoints('128,398,0.32 274,402,0.34', drawShadeTree(SHADE_TREE)),
    drawAt(drawSmoke(PALETTE.white), 84, 394, 0.6),
    drawAt(drawVerandahHouse(PINK_WALL, ZINC_ROOF), 78, 422, 0.4) +
      drawAt(drawVerandahHouse(LEMON_WALL, TEAL_ROOF), 306, 420, 0.4),
    drawAt(drawVerandahHouse(UNBLEACHED_COTTON, BRICK_ROOF), 150, 428, 0.42) + drawAt(washing, 256, 452, 0.8),
    drawAtPoints('18,440,0.5 368,436,0.5 110,462,0.34', drawBananaPlant()),
    drawAt(basketCarrier, 198, 462, -0.42),
    drawAt(drawVerandahHouse(OCHRE_WALL, RUST_RED), 346, 492, 0.8),
    drawAt(drawVerandahHouse(TURQUOISE_WALL, VERMILION_ROOF), 60, 526, 1.08),
    drawFoliage('4,532,0.5 120,526,0.34 296,494,0.3 392,500,0.5', SHRUB, BLOSSOM),
    drawAt(drawGoat(), 134, 484, 0.56),
  );
}

function drawWelcome(): Svg {
  const sign =
    drawStroke('M-30,0V-60M30,0V-60', TIMBER, 5) +
    drawRect(-47, -72, 94, 40, TIMBER, 4) +
    drawRect(-44, -69, 88, 34, UNBLEACHED_COTTON, 2) +
    drawText('Welcome to', 0, -56, 10, RUST_RED) +
    drawText('Accompong', 0, -42, 15, INDIGO);
  return stackLayers(
    drawAt(sign, 336, 596, 0.98, 2),
    drawAt(drawFigure({ ...MISS_ROWE, pose: POSES.presenting }), 240, 610, -1.66),
    drawAt(drawHen(), 134, 562, 1.1) + drawAt(drawHen(UNBLEACHED_COTTON), 84, 560, -0.9),
    drawAtPoints(
      '156,562 166,559 176,563',
      drawCircle(0, -3, 3, CHICK) + drawCircle(2.4, -6, 2, CHICK) + drawCircle(3, -6.4, 0.4, TIMBER),
    ),
    drawAtPoints('306,598,0.7 368,600,0.8 40,570,0.6', drawGrassTuft(SHRUB, GRASS_LIGHT)),
  );
}

export function drawAccompongVillagePanel(): Svg {
  return stackLayers(
    drawHighlands(),
    drawHomes(),
    drawWelcome(),
    drawAtPoints('140,254,0.8 164,244,0.55', drawGull(GULL)),
    drawFoliage('10,590,0.9', HEDGE),
    drawAtPoints('16,574,0.4 46,592,0.32', drawHibiscus()),
    drawHedgeBorder(HEDGE, undefined, 626),
  );
}
