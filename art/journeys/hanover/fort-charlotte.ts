import { getCyclicItem } from '@/art/arrays';
import {
  buildArchPath,
  CLOTH,
  drawAt,
  drawAtPoints,
  drawCloudStreak,
  drawEgret,
  drawFigure,
  drawFoliage,
  drawGradientBox,
  drawGrassTuft,
  drawGull,
  drawHill,
  drawHipRoof,
  drawMasonry,
  drawRow,
  drawSailboat,
  drawSashWindow,
  drawScattered,
  drawShadeTree,
  drawSun,
  drawSunGlitter,
  drawTaperedLine,
  drawTown,
  drawTreeBelt,
  drawWavelets,
  lightenColor,
  PALETTE,
  POSES,
  SKIN,
  type Pose,
} from '@/art/kit';
import {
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

import { drawHedgeBorder } from '../panel';
import { drawCannon, drawCannonball } from '../parts/cannon';
import { drawKite } from '../parts/kite';
import { drawPocketWatch, MR_WATSON } from './clock-keeper';
import { drawRampart, drawRampartShadow, STONE } from './rampart';

const SUN = '#FFB030';
const SUN_HALO = '#FFF6C8';
const FAR_HILL = '#B4CCA4';
const FAR_TREE = '#74AC88';
const FAR_TREE_LIGHT = '#B4D48C';
const BARRACKS_BRICK = '#D47850';
const BARRACKS_ROOF = '#5C5468';
const DOORWAY = '#54343C';
const ALMOND_BARK = '#5B3A26';
const SHADE_TREE = '#3C9050';
const FOOTPATH = '#F6DCA0';
const LAWN_SHADOW = '#1C4C48';
const DARK_GREEN = '#1C6C44';
const GRASS_LIGHT = '#A4CC58';
const SHRUB = '#2C8448';
const BOUGAINVILLEA = '#E8388C';
const GULL = '#3C6470';
const ALMOND_LEAF_COLORS = ['#146C48', '#38944C', '#1C7C4C', '#58AC4C', '#D8582C'];
const SKY_COLORS = ['#A4D8D8', '#D4ECCC', '#FFF0B0', '#FFD078'];
const SEA_COLORS = ['#68CCC0', '#14A0B0', '#0C7C9C'];
const LAWN_STOPS: readonly GradientStop[] = [
  [0, '#C8D468'],
  [0.4, '#74B04C'],
  [0.8, '#1C6C44'],
];

function drawHarbourMouth(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 350], SKY_COLORS),
    drawSun(84, 306, 26, SUN, SUN_HALO),
    drawAtPoints('150,300,0.8 330,190,-0.9', drawCloudStreak()),
    drawHill('110,350 190,318 260,312 330,290 390,296', 360, FAR_HILL),
    drawTreeBelt('150,348 220,334 300,322 400,318', 360, 4.6, FAR_TREE, FAR_TREE_LIGHT),
    drawTown([184, 338, 90, 8], 14, 0.2, 5),
    drawGradientBox([0, 346, 390, 200], SEA_COLORS),
    drawSunGlitter(84, 350, 8) + drawWavelets([0, 356, 260, 110], 30),
    drawAtPoints('146,372,0.6 30,366,-0.36', drawSailboat(PALETTE.red)),
  );
}

function drawBarracks(): Svg {
  return stackLayers(
    drawMasonry([0, -62, 130, 62], BARRACKS_BRICK),
    drawHipRoof([-8, -86, 150, 24], BARRACKS_ROOF),
    drawRow(drawSashWindow(11, 17), 16, -54, 4, 26) +
      drawRow(drawPath(buildArchPath([0, 0, 15, 26]), DOORWAY), 9, -26, 4, 26),
  );
}

function drawSchoolChildren(): Svg {
  const pupil = { isChild: true, shoeColor: CLOTH.black, hasShadow: true, expression: 'laugh' } as const;
  const boy = { ...pupil, topColor: CLOTH.khaki, bottom: 'shorts', bottomColor: CLOTH.darkKhaki } as const;
  const girl = { ...pupil, topColor: CLOTH.denim, sleeveColor: CLOTH.white, bottom: 'skirt' } as const;
  const running: Partial<Pose> = {
    hip: [0, -52],
    lean: 10,
    nearArm: '-16,-68 -22,-56',
    farArm: '21,-67 33,-74',
    nearLeg: '15,-35 14,-12',
    farLeg: '-8,-29 -29,-24',
  };
  const satchel = drawAt(drawRect(-8, -10, 12, 20, PALETTE.red, 4), -8, -68, 1, 10);
  const clockKeeper = drawFigure({
    ...MR_WATSON,
    hasShadow: true,
    pose: { ...POSES.waving, nearArm: '-9,-61 4,-62' },
    heldItem: drawAt(drawPocketWatch(), 10, -65),
  });
  const kiteFlyer = drawFigure({
    ...girl,
    skin: SKIN.dark,
    hair: 'puffs',
    pose: {
      ...running,
      headTilt: -16,
      farArm: '21,-88 27,-102',
      farHand: 'gripping',
      nearLeg: '9,-29 14,-6',
      farLeg: '-5,-28 -23,-15',
    },
  });
  return stackLayers(
    drawAt(drawFigure({ ...girl, skin: SKIN.tan, hair: 'bun', pose: POSES.walking }), 378, 436, -0.5),
    drawAt(clockKeeper, 352, 498, -0.9),
    drawAt(drawFigure({ ...boy, skin: SKIN.deep, pose: running, heldItem: satchel }), 338, 602, -1.46),
    drawStroke('M233,493Q226,350 286,262', PALETTE.white, 1),
    drawAt(kiteFlyer, 262, 604, -1.54),
  );
}

function drawAlmondBough(): Svg {
  const drawRosette = (rosetteIndex: number) =>
    drawRepeated(7, (index) => {
      const color = getCyclicItem(ALMOND_LEAF_COLORS, index + rosetteIndex * 2);
      const leaf =
        drawPath('M0,0C12,-4 30,-14 34,0C30,14 12,4 0,0Z', color) + drawStroke('M2,0H28', lightenColor(color), 0.7);
      return drawAt(leaf, 0, 0, 0.85 + (index % 3) * 0.1, index * 51 + rosetteIndex * 23);
    });
  return stackLayers(
    drawTaperedLine('-10,176,11 60,168,7 150,150,3', ALMOND_BARK) +
      drawTaperedLine('20,174,5 44,198,3 60,208,2', ALMOND_BARK),
    drawAtPoints('0,208,0.9 4,146,1.1 60,140 108,170,0.85 152,148,0.8 60,206,0.75', drawRosette),
  );
}

function drawFootpath(): Svg {
  return stackLayers(
    drawPath('M390,414C330,470 200,560 110,640L60,844H390Z', FOOTPATH),
    drawScattered([270, 500, 130, 130], 22, 4, (_, depth) =>
      drawEllipse(0, 0, 7 + depth * 8, 2 + depth * 2, STONE, 0.55),
    ),
  );
}

function drawBattery(): Svg {
  return stackLayers(
    drawAtPoints('306,442,0.34 226,482,0.58 104,552,1.08', drawCannon()),
    drawEllipse(188, 560, 24, 4, LAWN_SHADOW, 0.3),
    drawAtPoints('174,554,0.8 189,556,0.8 181,543,0.8', drawCannonball()),
  );
}

function drawGrassAndEgret(): Svg {
  return stackLayers(
    drawAtPoints('10,560,0.8 190,482,0.44 270,452,0.3 40,584,0.7 140,584,0.6', drawGrassTuft(DARK_GREEN, GRASS_LIGHT)),
    drawAt(drawEgret(), 196, 403, 0.66),
    drawFoliage('4,424,0.56 30,416,0.34', SHRUB, BOUGAINVILLEA),
  );
}

export function drawFortCharlottePanel(): Svg {
  return stackLayers(
    drawHarbourMouth(),
    drawAt(drawShadeTree(SHADE_TREE), 306, 404, 0.5),
    drawAt(drawBarracks(), 304, 392, 0.8),
    drawGradientPath('M0,556L390,400V844H0Z', LAWN_STOPS),
    drawRampart(),
    drawRampartShadow(),
    drawFootpath(),
    drawBattery(),
    drawGrassAndEgret(),
    drawAlmondBough(),
    drawAt(drawKite(), 286, 262),
    drawSchoolChildren(),
    drawAtPoints('170,246,0.8 146,232,0.55', drawGull(GULL)),
    drawHedgeBorder(DARK_GREEN, undefined, 640),
  );
}
