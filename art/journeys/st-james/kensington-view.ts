import {
  buildArchPath,
  buildHillPath,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawCottage,
  drawCrag,
  drawCumulus,
  drawFern,
  drawFigure,
  drawFoliage,
  drawFrigatebird,
  drawGradientBox,
  drawGrassTuft,
  drawHaze,
  drawKarstRange,
  drawLeafySprig,
  drawLouvres,
  drawPalm,
  drawSailboat,
  drawShadeTree,
  drawStoneWall,
  drawSun,
  drawSunGlitter,
  drawTaperedLine,
  drawTown,
  drawTreeBelt,
  drawWavelets,
  lightenColor,
  mixColors,
  PALETTE,
  type Box,
  type KarstColors,
  type PointList,
} from '@/art/kit';
import {
  applyClip,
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
import { createRandom } from '@/lib/random';

import { drawHedgeBorder } from '../panel';
import { BOY_PUPIL, GIRL_PUPIL, MISS_SIMONE } from './teacher';

const SUNLIGHT = '#FFF6D4';
const RUIN_STONE = '#DCC49C';
const DEEP_GREEN = '#1C5444';
const REEF = '#9CE4D8';
const CAY = '#3C9078';
const OUTER_SHALLOWS = '#48C8D0';
const INNER_SHALLOWS = '#A4ECDC';
const BEACH = '#FFF4D0';
const SUN = '#FFBC38';
const CLOUD = '#FFFBEE';
const CLOUD_SHADE = '#F8D0B8';
const COASTAL_PLAIN = '#A4CC88';
const WHITEWASH = '#FFFDF4';
const HILL_HAZE = '#A4CCD4';
const FAR_TREE = '#64AC88';
const FAR_TREE_LIGHT = '#A8D498';
const RIPE_CANE = '#F0DC7C';
const TRACK = '#FFF8DC';
const FIELD_TREE = '#48945C';
const COTTAGE_ROOF = '#C2452F';
const YOUNG_CANE = '#B8D460';
const FIELD_SHRUB = '#58A458';
const STONE_SHADE_TINT = '#6C5464';
const BRICK = '#B85C3C';
const BRICK_LIGHT = '#E49468';
const DOORWAY = '#382C38';
const MORTAR = '#94786C';
const RUIN_SHRUB = '#3C8850';
const GRASS = '#7C9038';
const GRASS_LIGHT = '#FFE898';
const BOOK_COVER = '#A8243C';
const NEAR_SHRUB = '#2C7850';
const WHITE_BLOSSOM = '#FFF8EC';
const FERN = '#38784C';
const FRIGATEBIRD = '#485C7C';
const SKY_COLORS = ['#B4D4F0', '#DCE8F0', '#FFF4DC', '#FFD898'];
const SEA_COLORS = ['#2C74B4', '#2498C4', '#38C0D0'];
const LIGHT_CREEPER_COLORS = [DEEP_GREEN, '#58A050'];
const DARK_CREEPER_COLORS = [DEEP_GREEN, '#3C8850'];
const HILLTOP_STOPS: readonly GradientStop[] = [
  [0, '#FFE088'],
  [0.18, '#C8B44C'],
  [0.42, DEEP_GREEN],
];
const PALM_COLORS = { color: DEEP_GREEN, backColor: '#2C7850', trunkColor: '#54402C' };
const FOREST: KarstColors = { base: '#38905C', light: '#D4E070', shade: '#247058' };
const COAST =
  'M0,352C40,350 70,334 112,336C84,346 78,358 120,364C190,372 262,356 276,336C282,324 250,320 232,316C290,308 340,312 390,304V520H0Z';

function drawBay(): Svg {
  const cay = drawEllipse(0, 1, 17, 3.4, REEF) + drawPath('M-12,1Q-8,-5 -2,-3Q6,-6 12,1Z', CAY);
  const shallows =
    drawStroke(COAST, OUTER_SHALLOWS, 26) + drawStroke(COAST, INNER_SHALLOWS, 12) + drawStroke(COAST, BEACH, 4);
  return stackLayers(
    drawGradientBox([0, 0, 390, 282], SKY_COLORS),
    drawSun(150, 252, 22, SUN),
    drawAtPoints('30,280,0.56 300,280,-0.6', drawCumulus(CLOUD, CLOUD_SHADE)),
    drawGradientBox([0, 278, 390, 110], SEA_COLORS),
    drawWavelets([0, 286, 260, 70], 22) + drawSunGlitter(150, 282, 7),
    shallows + drawPath(COAST, COASTAL_PLAIN),
    drawAtPoints('30,326 64,316,0.7 20,310,0.55', cay),
    drawAtPoints('196,350,0.5 100,312,0.3 226,304,0.24', drawSailboat(WHITEWASH)),
    drawKarstRange('372,340,0.8', FOREST, HILL_HAZE, 0.45),
    drawTown([284, 322, 50, 40], 24, 0.22, 2) +
      drawTown([200, 366, 90, 14], 24, 0.26, 3) +
      drawTown([30, 370, 190, 14], 44, 0.26, 5),
    drawAtPoints('250,366 262,361,1.2', drawLouvres([0, -13, 8, 13], WHITEWASH)),
  );
}

function drawCaneField(skyline: PointList, color: string, rowSpacing: number): Svg {
  const outline = buildHillPath(skyline, 640);
  const rows = drawRepeated(40, (index) =>
    drawStroke(`M${index * rowSpacing - 60},400q10,60 -90,150`, darkenColor(color, 0.09), rowSpacing * 0.3),
  );
  return drawPath(outline, color) + applyClip(outline, rows);
}

function drawFoothills(): Svg {
  return stackLayers(
    drawTreeBelt('-10,386 50,390 130,398 220,396 300,384 400,364', 520, 5, FAR_TREE, FAR_TREE_LIGHT),
    drawHaze([0, 392, 390, 36], SUNLIGHT, 0.9),
    drawKarstRange('300,440,0.9', FOREST, SUNLIGHT, 0.16),
    drawCaneField('0,420 80,418 170,428 260,440 390,450', RIPE_CANE, 12),
    drawTaperedLine('150,424,1 172,436,3 140,452,5 170,472,8', TRACK),
    drawAtPoints('112,424,0.2 94,422,0.16 262,446,0.22', drawShadeTree(FIELD_TREE)),
    drawAt(drawCottage(WHITEWASH, COTTAGE_ROOF), 128, 444, 0.46),
    drawKarstRange('0,486,1.15', FOREST, SUNLIGHT, 0.04),
    drawCaneField('0,500 110,474 200,458 300,456 390,460', YOUNG_CANE, 16),
    drawHaze([0, 480, 390, 50], SUNLIGHT, 0.6),
    drawFoliage('290,506,0.7 250,526,0.56 60,524,0.66 10,516,0.8 180,536,0.5 116,540,0.5', FIELD_SHRUB),
  );
}

/** The roofless tower of an estate windmill, with its base centred on the origin. */
function drawMillRuin(): Svg {
  const outline = 'M-54,0L-37,-150H-26V-164H-6V-157H4V-143H16V-134H26V-122H39L54,0Q0,9 -54,0Z';
  const random = createRandom(4);
  const blocks = drawRepeated(190, (index) => {
    const row = Math.floor(index / 9);
    const x = (index % 9) * 14 - 66 + (row % 2) * 7;
    const tone = mixColors(
      lightenColor(RUIN_STONE, random() * 0.4),
      STONE_SHADE_TINT,
      Math.max(0, (x + 10) / 110) + random() * 0.08,
    );
    return drawRect(x, row * 8.4 - 168 - (x * x) / 700, 13, 7.4, tone, 1.6);
  });
  const drawOpening = (box: Box) =>
    drawStroke(buildArchPath(box), BRICK, 7) +
    drawStroke(buildArchPath(box), BRICK_LIGHT, 7, 1, '0.1 9') +
    drawPath(buildArchPath(box), DOORWAY);
  return stackLayers(
    drawPath(outline, MORTAR) + applyClip(outline, blocks),
    drawOpening([-28, -48, 28, 50]) + drawOpening([-17, -112, 13, 22]),
    drawAt(drawLeafySprig(LIGHT_CREEPER_COLORS), 30, -130, 0.6, 76) +
      drawAt(drawLeafySprig(DARK_CREEPER_COLORS), 20, -136, 0.4, 92),
    drawFoliage('30,-134,0.36 14,-147,0.22 40,-6,0.56 -50,0,0.34', RUIN_SHRUB),
  );
}

function drawLookout(): Svg {
  const teacher = drawFigure({
    ...MISS_SIMONE,
    pose: { headTilt: -4, farArm: '17,-67 29,-75', farHand: 'open', nearArm: '-10,-62 0,-60' },
    heldItem: drawAt(drawRect(-5, -8, 11, 15, BOOK_COVER, 1) + drawRect(-5, -8, 2, 15, PALETTE.gold), 1, -63, 1, 10),
  });
  return stackLayers(
    drawGradientPath(buildHillPath('0,546 90,536 200,532 300,520 390,516', 844), HILLTOP_STOPS),
    drawPath(
      'M274,540L296,590L390,600V540ZM106,566L84,610H106L118,566ZM144,570L136,614H160L157,570ZM206,576L214,630H252L226,576Z',
      DEEP_GREEN,
      0.16,
    ),
    drawAt(drawMillRuin(), 338, 538, 1.2),
    drawAt(drawPalm({ ...PALM_COLORS, height: 226, lean: 20, frondLength: 60 }), 4, 548),
    drawStoneWall('-4,556,1.3 44,550,1.2 84,546,1.1', 4, RUIN_STONE),
    drawAtPoints('60,574,0.6 190,556,0.4 280,566,0.5 270,596,0.8 130,596,0.7', drawGrassTuft(GRASS, GRASS_LIGHT)),
    drawAt(drawFigure({ ...GIRL_PUPIL, isTurnedAway: true }), 112, 566, 1.3),
    drawAt(drawFigure({ ...BOY_PUPIL, pose: { headTilt: -8, farArm: '19,-80 12,-92' } }), 150, 570, -1.3),
    drawAt(teacher, 216, 576, -1.5),
    drawAtPoints('286,556,0.36 268,562,0.24', drawCrag(RUIN_STONE)),
    drawFoliage('384,580,0.8 330,606,0.7 6,584,0.7', NEAR_SHRUB, WHITE_BLOSSOM),
  );
}

export function drawKensingtonViewPanel(): Svg {
  const fern = drawFern(140, FERN, DEEP_GREEN);
  return stackLayers(
    drawBay(),
    drawFoothills(),
    drawLookout(),
    drawAtPoints('226,244,0.5 256,232,0.32', drawFrigatebird(FRIGATEBIRD)),
    drawHedgeBorder(DEEP_GREEN, undefined, 620),
    drawAtPoints('-6,700 396,710,-1', fern),
  );
}
