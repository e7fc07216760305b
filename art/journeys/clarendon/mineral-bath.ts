import {
  buildArchPath,
  createPerspective,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawCanopy,
  drawCrag,
  drawFigure,
  drawFoliage,
  drawGradientBox,
  drawHeartLeaf,
  drawHibiscus,
  drawLeafySprig,
  drawPinnateLeaf,
  drawRipple,
  drawRow,
  drawSashWindow,
  drawScattered,
  HAIR,
  PALETTE,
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
  drawStroke,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawLeafBorder } from '../panel';
import { LINEN_WHITE, OMAR } from './attendant';

const ROOM = createPerspective([195, 250]);
const TILE_WHITE = '#F2F8EC';
const TILE_BLUE = '#1F7FA8';
const GROUT = '#BCD8D0';
const ROCK = '#C4A688';
const SPRING_WATER = '#E4FCF8';
const BRASS = '#E9B040';
const CLOCK_SECTOR = '#A4ECDC';
const CLOCK_HANDS = '#23447E';
const FERN_LIGHT = '#3FA35B';
const FERN_DARK = '#17774F';
const ARCH_SHADE = '#D9A884';
const ARCH_TRIM = '#FFF3DC';
const GROTTO_WALL = '#5A4044';
const GROTTO_SHADOW = '#2A1838';
const CREVICE = '#33242E';
const FLOOR_TILE = '#8CCCD0';
const FLOOR = '#E9F4EA';
const SPRING_STREAK = '#8ADCDC';
const SPRING_FOAM = '#D2F4F0';
const SUNBEAM = '#FFFBE0';
const HANGING_CORD = '#8A5230';
const TERRACOTTA = '#C8684A';
const POTTED_PLANT = '#2E8F58';
const BORDER_LEAF = '#0F6C56';
const BORDER_LEAF_SHADE = '#08473D';
const BORDER_LEAF_LIGHT = '#1F9468';
const BOTTOM_SHADE = '#0C4450';
const WALL_COLORS = ['#FFF0D4', '#FBD8B4', '#F4BC98'];
const WINDOW_COLORS = { glassColor: '#A8E4E0', trimColor: LINEN_WHITE, shutterColor: '#14786A' };
const POOL_STOPS: readonly GradientStop[] = [
  [0, '#A4ECDC'],
  [0.5, '#3CC4C4'],
  [1, '#1498B0'],
];
const SPRING_STOPS: readonly GradientStop[] = [
  [0, '#8ADCDC'],
  [0.3, SPRING_WATER, 0.95],
  [1, '#FFFFFF', 0.9],
];
const HANGING_PLANT_COLORS = ['#17774F', '#3FA35B'];
const GROTTO_PATH = buildArchPath([62, 214, 196, 262]);
const POOL_PATH = 'M56,470H262L288,590H10Z';

function drawWallClock(): Svg {
  const ticks = drawRepeated(12, (index) => drawAt(drawStroke('M0,-17V-15', TILE_BLUE, 1.2), 0, 0, 1, index * 30));
  return (
    drawCircle(0, 0, 23, BRASS) +
    drawCircle(0, 0, 20, LINEN_WHITE) +
    drawPath('M0,0V-20A20,20 0 0 1 20,0Z', CLOCK_SECTOR) +
    ticks +
    drawStroke('M-7,-6L0,0H13', CLOCK_HANDS, 1.8)
  );
}

function drawTiledWall(): Svg {
  const grid = drawRepeated(21, (index) => `M${index * 19.5},320V470M0,${320 + (index % 8) * 19.5}H390`);
  const borderTile =
    drawRect(0, 0, 19.5, 19.5, TILE_BLUE) +
    drawPath('M9.7,2L17.5,9.7L9.7,17.5L2,9.7Z', TILE_WHITE) +
    drawCircle(9.7, 9.7, 2.6, BRASS);
  return stackLayers(
    drawGradientBox([0, 0, 390, 320], WALL_COLORS),
    drawRect(0, 320, 390, 150, TILE_WHITE) + drawStroke(grid, GROUT, 1),
    drawRow(borderTile, 0, 304, 20, 19.5),
    drawAt(drawWallClock(), 196, 166),
    drawAt(drawSashWindow(56, 92, { ...WINDOW_COLORS, isArched: true }), 330, 172),
  );
}

function drawGrotto(): Svg {
  const rocks = drawAtPoints(
    '110,272,1.9 206,268,-2 160,300,1.7 74,336,1.8 242,338,1.9 118,372,1.5 204,378,-1.5 78,426,1.8 246,428,-1.8 160,440,1.9 104,482,1.7 220,482,1.8',
    (index) => drawCrag(darkenColor(ROCK, (index % 3) * 0.1)),
  );
  const fern = [-160, -120, -70, -24]
    .map((angle, index) =>
      drawAt(
        drawPinnateLeaf(48, index % 2 ? FERN_LIGHT : FERN_DARK),
        0,
        0,
        angle < -90 ? -1 : 1,
        angle < -90 ? angle + 180 : angle,
      ),
    )
    .join('');
  return stackLayers(
    drawStroke(GROTTO_PATH, ARCH_SHADE, 26) + drawStroke(GROTTO_PATH, ARCH_TRIM, 20),
    applyClip(
      GROTTO_PATH,
      drawRect(60, 210, 200, 270, GROTTO_WALL) +
        rocks +
        drawGradientPath('M60,210H260V330H60Z', [
          [0, GROTTO_SHADOW, 0.5],
          [1, GROTTO_SHADOW, 0],
        ]),
    ),
    drawPath('M114,338L122,322L146,318L164,328L162,340Z', CREVICE),
    drawAtPoints('94,392,0.7 208,316,0.8 226,440,0.62', drawEllipse(0, 2, 14, 5, CREVICE) + fern),
  );
}

function drawPool(): Svg {
  const floorTiles = [1, 0.89, 0.79, 0.7, 0.62, 0.55, 0.49, 0.43, 0.38].map((depth, rowIndex) =>
    drawRepeated(8, (index) =>
      ROOM.drawFloor(
        470,
        index * 52 - 13 + (rowIndex % 2) * 26,
        index * 52 + 13 + (rowIndex % 2) * 26,
        depth * 0.888,
        depth,
        FLOOR_TILE,
      ),
    ),
  );
  const caustics = drawScattered([20, 510, 250, 76], 16, 3, (random) =>
    drawStroke(`M-14,0q7,-4 14,0t${10 + random() * 8},0`, SPRING_WATER, 1.3, 0.55),
  );
  return stackLayers(
    drawRect(0, 470, 390, 374, FLOOR) + floorTiles.join(''),
    drawStroke(POOL_PATH, TILE_BLUE, 22) + drawStroke(POOL_PATH, LINEN_WHITE, 15),
    drawGradientPath(POOL_PATH, POOL_STOPS),
    applyClip(
      POOL_PATH,
      drawRect(0, 470, 300, 16, TILE_BLUE) + drawRow(drawRect(0, 0, 1, 16, GROUT), 52, 470, 16, 14) + caustics,
    ),
  );
}

function drawSpring(): Svg {
  return stackLayers(
    drawGradientPath('M124,334Q140,328 156,334C160,380 152,440 152,510H106C108,440 112,370 124,334Z', SPRING_STOPS),
    drawStroke('M130,346Q120,400 119,450M146,352V410M134,404L130,490M145,440L144,494', SPRING_STREAK, 2),
    drawAt(drawRipple(SPRING_WATER), 128, 514, 1.9),
    drawCanopy('108,506 128,510 150,506', 7, SPRING_FOAM, PALETTE.white),
    drawAtPoints('98,488,1 164,484,0.8 90,500,0.6 170,498,1', drawCircle(0, 0, 2.2, PALETTE.white)),
  );
}

/** Sits chest-deep, with one arm along the rim and one hand held out to the spring. */
function drawBather(): Svg {
  const bather = drawFigure({
    skin: SKIN.brown,
    build: 'stout',
    face: 'round',
    expression: 'laugh',
    isElder: true,
    hair: 'receding',
    hairColor: HAIR.white,
    hasMoustache: true,
    pose: { lean: -4, headTilt: -8, nearArm: '-20,-70 -28,-68', farArm: '18,-69 28,-77', farHand: 'open' },
  });
  const waterline = 'M-50,-130H50V-64H14Q0,-59 -14,-64H-50Z';
  const submergedBody = drawEllipse(196, 562, 27, 15, darkenColor(SKIN.brown), 0.2);
  return stackLayers(
    submergedBody + drawAt(drawRipple(SPRING_WATER), 196, 549, 2.1),
    drawAt(applyClip(waterline, bather), 194, 706, -2.5),
    drawStroke('M166,547Q196,560 228,547', SPRING_WATER, 2.4),
    drawAtPoints('60,556,0.3 118,572,0.24', drawHibiscus()),
  );
}

function drawSunbeam(): Svg {
  return drawGradientPath('M304,190L358,262L200,580H50Z', [
    [0, SUNBEAM, 0.45],
    [1, SUNBEAM, 0],
  ]);
}

function drawHangingPlant(): Svg {
  const hangingPlant = [62, 84, 104]
    .map((angle) => drawAt(drawLeafySprig(HANGING_PLANT_COLORS), 0, 0, 0.85, angle))
    .join('');
  return (
    drawStroke('M36,0V120M36,120L18,150M36,120L54,150', HANGING_CORD, 1.2) +
    drawAt(hangingPlant, 30, 152) +
    drawPath('M14,148H58Q54,174 36,174Q18,174 14,148Z', TERRACOTTA) +
    drawFoliage('36,142,0.5', POTTED_PLANT)
  );
}

function drawForeground(): Svg {
  const drawPottedLeaf = (light: string, dark: string) => drawAt(drawHeartLeaf(light, dark), 0, -44, 1.15);
  return drawLeafBorder(
    drawPottedLeaf(BORDER_LEAF, BORDER_LEAF_SHADE),
    drawPottedLeaf(BORDER_LEAF_LIGHT, BORDER_LEAF),
    BOTTOM_SHADE,
    720,
  );
}

export function drawMineralBathPanel(): Svg {
  return stackLayers(
    drawTiledWall(),
    drawGrotto(),
    drawPool(),
    drawSpring(),
    drawSunbeam(),
    drawBather(),
    drawAt(drawFigure(OMAR), 350, 600, -2.2),
    drawHangingPlant(),
    drawForeground(),
  );
}
