import {
  buildHillPath,
  CLOTH,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawBlossom,
  drawButterfly,
  drawCanopy,
  drawFern,
  drawFigure,
  drawFoliage,
  drawGradientBox,
  drawGrassTuft,
  drawLeaf,
  drawMasonry,
  drawSteps,
  drawTaperedLine,
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  drawEllipse,
  drawGradientPath,
  drawPath,
  drawRect,
  drawShadedPath,
  drawStroke,
  drawText,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawLeafBorder } from '../panel';
import { drawWreath } from '../parts/tributes';
import { DEACON_REID, MOURNING_WHITE } from './deacon';

const GLADE_LIGHT = '#FBF8CC';
const STONE = '#D9D2BC';
const BARK = '#33402E';
const CANOPY_GREEN = '#1F6B4A';
const PLAQUE = '#3A3428';
const PLAQUE_GOLD = '#EBD08A';
const FAR_TRUNK = '#BCD6A0';
const FAR_CANOPY = '#C8E2A0';
const FAR_CANOPY_LIGHT = '#DCECB4';
const UNDERGROWTH = '#A2CC8E';
const UNDERGROWTH_LIGHT = '#D2E8A8';
const MIDDLE_TRUNK = '#6E9C74';
const MIDDLE_CANOPY = '#72B07C';
const SHRUB = '#569C68';
const BARK_HIGHLIGHT = '#55664A';
const CAPSTONE = '#F1EBD8';
const CAPSTONE_SHADE = '#B4B09A';
const STEP_STONE = '#EAE3CE';
const SUNBEAM = '#FFFFF0';
const STEPPING_STONE_SHADE = '#7C9468';
const BUTTERFLY = '#FFF3B0';
const GRASS = '#3F8A52';
const GRASS_LIGHT = '#8CC46C';
const DARK_FERN = '#14503A';
const LIGHT_FERN = '#2C8452';
const BOTTOM_SHADE = '#0C3426';
const SKY_COLORS = ['#E4F0CC', GLADE_LIGHT, '#EAF2BC', '#BFDCA0'];
const GLADE_STOPS: readonly GradientStop[] = [
  [0, '#C4DC84'],
  [0.25, '#6AAA60'],
  [0.6, CANOPY_GREEN],
];

function drawWoodland(): Svg {
  const drawTrunk = (color: string) =>
    drawTaperedLine('0,0,13 2,-110,8 -4,-250,6', color) + drawTaperedLine('2,-120,6 16,-170,4 22,-240,3', color);
  return stackLayers(
    drawGradientBox([0, 0, 390, 480], SKY_COLORS),
    drawAtPoints('104,460,0.9 136,460,-0.86 268,460,0.88 296,460,-0.92', drawTrunk(FAR_TRUNK)),
    drawCanopy('40,226 90,214 140,204 195,198 250,204 300,212 350,226', 30, FAR_CANOPY, FAR_CANOPY_LIGHT, 2),
    drawCanopy('60,258 100,250 140,244 195,232 250,244 290,250 340,258', 18, FAR_CANOPY, FAR_CANOPY, 4),
    drawCanopy('-10,420 60,430 130,440 195,444 260,440 330,428 400,420', 18, UNDERGROWTH, UNDERGROWTH_LIGHT, 3),
    drawAtPoints('64,476,1.1 334,476,-1.15', drawTrunk(MIDDLE_TRUNK)),
    drawFoliage('56,270,0.9 344,262,0.9 70,196,1.2 330,186,1.2', MIDDLE_CANOPY),
    drawFoliage('96,462,0.7 300,460,0.75 24,452,0.9 372,450,0.9', SHRUB),
    drawGradientPath(buildHillPath('0,478 195,468 390,478', 844), GLADE_STOPS),
    drawEllipse(200, 540, 150, 42, GLADE_LIGHT, 0.3),
  );
}

function drawFramingTrees(): Svg {
  const trunk =
    drawPath(
      'M-10,590Q30,584 50,590Q24,560 24,500C22,400 20,320 40,262Q60,214 110,180L104,172Q50,200 26,240Q20,200 26,150H-10Z',
      BARK,
    ) + drawTaperedLine('20,300,1 14,420,4 22,560,1', BARK_HIGHLIGHT);
  const vine =
    drawStroke('M0,0Q4,40 0,76', CANOPY_GREEN, 1) +
    drawAtPoints(
      '1,14,0.45 2,26,-0.45 2,38,0.42 2,50,-0.4 1,62,0.38 0,74,-0.3',
      drawAt(drawLeaf(CANOPY_GREEN), 0, 0, 1, 40),
    );
  return stackLayers(
    trunk + drawAt(trunk, 394, -8, -1),
    drawAtPoints('70,200,1 104,186,0.7 318,196,-1.1', vine),
    drawFoliage('110,164,0.8 292,158,0.85 6,206,0.9 388,200,0.9 36,150,1.2 362,144,1.2', CANOPY_GREEN),
  );
}

function drawMemorial(): Svg {
  const outline = 'M-42,-22L-33,-168H33L42,-22Z';
  return stackLayers(
    drawEllipse(18, 0, 92, 9, CANOPY_GREEN, 0.35),
    applyClip(outline, drawMasonry([-44, -170, 88, 150], STONE, 10) + drawPath('M24,-170H44V-20H30Z', BARK, 0.22)),
    drawShadedPath('M-39,-166V-174L0,-194L39,-174V-166Z', CAPSTONE, CAPSTONE_SHADE, [-10, -2]),
    drawSteps([-50, -24, 100, 8], 3, STEP_STONE, 11),
    drawRect(-28, -146, 52, 62, PLAQUE, 2),
    drawStroke('M-25,-143H21V-87H-25ZM-12,-108H8', PLAQUE_GOLD, 0.7),
    drawText('PAUL', -2, -127, 11, PLAQUE_GOLD) +
      drawText('BOGLE', -2, -115, 11, PLAQUE_GOLD) +
      drawText('1865', -2, -95, 10, PLAQUE_GOLD),
    drawAt(drawWreath(), -2, -48),
  );
}

function drawMourners(): Svg {
  const lilies =
    drawStroke('M20,-33L42,-40M20,-33L41,-34M20,-33L38,-45', CANOPY_GREEN, 1) +
    drawAtPoints('43,-41,0.7 42,-33,0.65 38,-46,0.65', drawBlossom(PALETTE.white));
  const woman = drawFigure({
    skin: SKIN.brown,
    build: 'curved',
    hair: 'bun',
    expression: 'eyes-closed',
    topColor: MOURNING_WHITE,
    sleeves: 'rolled',
    bottomColor: CLOTH.plum,
    shoeColor: PLAQUE,
    pose: POSES.kneeling,
    heldItem: lilies,
    hasShadow: true,
  });
  return (
    drawAt(drawFigure({ ...DEACON_REID, expression: 'eyes-closed', pose: POSES.handsFolded }), 92, 590, 1.66) +
    drawAt(woman, 322, 590, -1.6)
  );
}

function drawSunbeams(): Svg {
  const drawSunbeam = (pathData: string) =>
    drawGradientPath(pathData, [
      [0, SUNBEAM, 0],
      [0.25, SUNBEAM, 0.45],
      [1, SUNBEAM, 0],
    ]);
  return drawSunbeam('M130,120H160L290,580H190ZM176,120H188L370,560H324ZM96,120H108L160,560H124Z');
}

function drawSteppingStones(): Svg {
  return drawAtPoints(
    '196,556,0.9 190,576,1.05 198,600,1.25 186,632,1.5',
    drawEllipse(0, 1.5, 24, 6, STEPPING_STONE_SHADE) + drawEllipse(0, 0, 23, 5.5, STONE),
  );
}

function drawButterfliesAndFlowers(): Svg {
  return stackLayers(
    drawAtPoints('272,376,0.7 290,398,0.5 132,346,0.5', drawAt(drawButterfly(BUTTERFLY), 0, 0, 1, 20)),
    drawAtPoints(
      '138,598,0.5 250,596,0.55 56,520,0.4 350,520,0.4',
      drawGrassTuft(GRASS, GRASS_LIGHT) + drawAtPoints('-12,-24 8,-30', drawBlossom(MOURNING_WHITE)),
    ),
  );
}

function drawForeground(): Svg {
  const drawBorderFern = (color: string) => drawFern(150, color, darkenColor(color));
  return drawLeafBorder(drawBorderFern(DARK_FERN), drawBorderFern(LIGHT_FERN), BOTTOM_SHADE, 720);
}

export function drawMemorialGladePanel(): Svg {
  return stackLayers(
    drawWoodland(),
    drawSunbeams(),
    drawSteppingStones(),
    drawAt(drawMemorial(), 198, 536, 1.14),
    drawFramingTrees(),
    drawMourners(),
    drawButterfliesAndFlowers(),
    drawForeground(),
  );
}
