import {
  buildArchPath,
  CLOTH,
  drawAlongSpline,
  drawAt,
  drawAtPoints,
  drawBalustrade,
  drawCloudStreak,
  drawColumn,
  drawCornice,
  drawCrescentMoon,
  drawFigure,
  drawFoliage,
  drawGradientBox,
  drawHaze,
  drawHipRoof,
  drawMasonry,
  drawPalm,
  drawPediment,
  drawRidge,
  drawRow,
  drawSashWindow,
  drawScattered,
  drawSparkle,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  drawCircle,
  drawEllipse,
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
import { drawCandle, drawCandleFlame } from '../parts/tributes';
import { DEACON_REID, MOURNING_WHITE } from './deacon';

const BRICK = '#B85C48';
const TRIM = '#F8DEC4';
const LAMPLIGHT = '#FFD07A';
const SLATE = '#45406A';
const NIGHT_GREEN = '#1E3A4A';
const DOORWAY = '#40243A';
const MOONLIGHT = '#FFF6DC';
const CLOUD = '#FBC4B0';
const RIDGE = '#9678A8';
const RIDGE_SHADE = '#846A9E';
const SHRUB = '#28485A';
const TRIM_SHADE = '#D0AEA8';
const DOME = '#5E588A';
const STAIR_STONE = '#D9B49C';
const PORCH_STONE = '#E6C4A8';
const SKY_COLORS = ['#9A9CD4', '#8C86C4', '#C894B8', '#F8B48E', '#FFD9A0'];
const GROUND_COLORS = ['#8A6488', '#463E68', '#22243E'];

function drawEveningSky(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 512], SKY_COLORS),
    drawScattered([10, 110, 270, 110], 16, 4, (random) => drawSparkle(0, 0, 1.4 + random() * 2.2, MOONLIGHT)),
    drawAt(drawCrescentMoon(MOONLIGHT), 292, 252, 0.8),
    drawAtPoints('66,256,1 330,276,0.8', drawCloudStreak(CLOUD, 0.6)),
    drawRidge('0,330 40,300 110,340 280,336 356,306 390,326', 480, RIDGE, RIDGE_SHADE),
    drawAtPoints('14,510,1 378,510,-0.9', drawPalm({ height: 220, lean: 12, color: NIGHT_GREEN, frondLength: 52 })),
    drawFoliage('6,450,0.9 386,450,0.9 14,494,0.9 378,494,0.9', SHRUB),
  );
}

function drawCupola(): Svg {
  return stackLayers(
    drawStroke('M0,-52V-68', SLATE, 1.6) + drawCircle(0, -58, 2.4, SLATE),
    drawShadedPath('M-17,0V-32H17V0Z', TRIM, TRIM_SHADE, [-7, 0]),
    drawRow(drawPath(buildArchPath([0, 0, 7, 19]), DOORWAY), -13, -27, 3, 9.5),
    drawShadedPath('M-21,-32Q-17,-50 0,-54Q17,-50 21,-32Z', DOME, SLATE, [-7, 0]),
  );
}

/** The left-hand flight, in coordinates centred on the building's axis. */
function drawStairFlight(): Svg {
  const outline = 'M-36,-70L-118,-6V0H-36Z';
  const balusters = drawRepeated(12, (index) => `M${-38 - index * 7},${-69 + index * 5.46}v-17`);
  return stackLayers(
    drawPath('M-36,-80L-126,-10V0H-36Z', DOORWAY, 0.35),
    applyClip(outline, drawMasonry([-120, -72, 86, 72], STAIR_STONE, 7)),
    drawStroke(balusters, TRIM, 1.8),
    drawStroke('M-36,-70L-118,-5M-36,-87L-118,-23', TRIM, 3.6),
    drawRect(-124, -28, 9, 28, TRIM) + drawCircle(-119.5, -32, 4.4, TRIM),
  );
}

function drawCourthouse(): Svg {
  const upperWindow = drawSashWindow(19, 38, { isArched: true, glassColor: LAMPLIGHT, trimColor: TRIM });
  const quoins = drawRepeated(14, (index) => drawRect(-150, index * 10.4 - 146, index % 2 ? 8 : 13, 9.4, TRIM));
  const wing =
    drawRow(upperWindow, -116, -132, 2, 42) +
    drawAt(drawSashWindow(14, 20, { glassColor: DOORWAY, trimColor: TRIM }), -122, -64) +
    quoins;
  return stackLayers(
    drawAt(drawCupola(), 0, -188),
    drawHipRoof([-158, -190, 316, 38], SLATE, 60),
    drawMasonry([-150, -152, 300, 152], BRICK),
    drawHaze([-150, -100, 300, 100], DOORWAY, 0.4),
    drawRect(-150, -76, 300, 4, TRIM),
    drawSymmetric(wing),
    drawCornice([-156, -154, 312, 8], TRIM),
    drawRect(-40, -146, 80, 76, DOORWAY, 0, 0.4),
    drawAt(drawSashWindow(26, 62, { isArched: true, glassColor: LAMPLIGHT, trimColor: TRIM }), 0, -134),
    drawSymmetric(drawAtPoints('-38,-70 -24,-70', drawColumn(8, 78, TRIM)) + drawStairFlight()),
    drawAt(drawPediment(100, 28, BRICK, TRIM) + drawCircle(0, -11, 5, TRIM), 0, -152),
    drawMasonry([-40, -70, 80, 70], PORCH_STONE, 7),
    drawStroke(buildArchPath([-17, -50, 34, 50]), TRIM, 6) + drawPath(buildArchPath([-17, -50, 34, 52]), DOORWAY),
    drawBalustrade([-40, -86, 80, 16], TRIM),
    drawCornice([-44, -71, 88, 5], TRIM),
  );
}

function drawVigil(): Svg {
  const candle = drawRect(14.8, -69, 2.4, 10, MOURNING_WHITE) + drawAt(drawCandleFlame(17), 16, -71);
  const vigil = {
    pose: {
      headTilt: 10,
      nearArm: '-4,-62 10,-61',
      farArm: '11,-62 14,-60',
      nearHand: 'gripping',
      farHand: 'gripping',
    },
    expression: 'eyes-closed',
    heldItem: candle,
    shoeColor: CLOTH.black,
    hasShadow: true,
  } as const;

  const churchElder = drawFigure({
    ...vigil,
    skin: SKIN.tan,
    build: 'full',
    isElder: true,
    topColor: MOURNING_WHITE,
    bottom: 'long-skirt',
    hat: { style: 'headwrap', color: MOURNING_WHITE },
  });
  const father = drawFigure({
    ...vigil,
    skin: SKIN.brown,
    build: 'broad',
    hasBeard: true,
    topColor: CLOTH.paleBlue,
    sleeves: 'long',
    bottomColor: CLOTH.black,
  });
  const mother = drawFigure({
    ...vigil,
    skin: SKIN.tan,
    hair: 'bun',
    build: 'curved',
    topColor: CLOTH.blush,
    bottom: 'long-skirt',
  });
  const daughter = drawFigure({
    ...vigil,
    skin: SKIN.brown,
    isChild: true,
    hair: 'puffs',
    topColor: MOURNING_WHITE,
    bottom: 'skirt',
  });
  return stackLayers(
    drawGradientBox([0, 510, 390, 334], GROUND_COLORS),
    drawEllipse(195, 548, 130, 28, LAMPLIGHT, 0.14) + drawEllipse(195, 546, 84, 17, LAMPLIGHT, 0.18),
    drawAlongSpline('128,524,0.7 160,530,0.8 195,532,0.8 230,530,0.8 262,524,0.7', 2, drawCandle()),
    drawAlongSpline('156,550,1 195,556,1.1 234,550,1', 2, drawCandle()),
    drawAt(churchElder, 38, 592, 1.2),
    drawAt(drawFigure({ ...DEACON_REID, ...vigil }), 96, 610, 1.4),
    drawAt(father, 362, 596, -1.3),
    drawAt(mother, 314, 610, -1.34),
    drawAt(daughter, 270, 612, -1.34),
  );
}

export function drawCourthouseVigilPanel(): Svg {
  return stackLayers(
    drawEveningSky(),
    drawAt(drawCourthouse(), 195, 511, 1.04),
    drawVigil(),
    drawHedgeBorder(NIGHT_GREEN),
  );
}
