import {
  buildHillPath,
  CLOTH,
  drawAt,
  drawAtPoints,
  drawBoulder,
  drawFigure,
  drawFoliage,
  drawGradientBox,
  drawGrassTuft,
  drawHaze,
  drawKarstRange,
  drawLeafySprig,
  drawLightShaft,
  drawScattered,
  drawTaperedLine,
  parsePoints,
  POSES,
  SKIN,
  type PointList,
  type Pose,
} from '@/art/kit';
import {
  buildTaperPath,
  drawEllipse,
  drawGradientPath,
  drawRect,
  drawShadedPath,
  drawStroke,
  drawText,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { INDIGO, MISS_ROWE, UNBLEACHED_COTTON } from './guide';

const BARK = '#6B4630';
const BARK_SHADE = '#402A24';
const SUNLIGHT = '#FFF6B8';
const SHADE_GREEN = '#1C5C40';
const HILL_HAZE = '#E4F0D0';
const SIGN_BOARD = '#F6C84C';
const SIGN_RED = '#9C2C24';
const BARK_HIGHLIGHT = '#B4844C';
const DARKEST_CROWN = '#124C38';
const DARK_CROWN = '#1C7444';
const MIDDLE_CROWN = '#2C8C48';
const LIGHT_CROWN = '#48A448';
const SUNLIT_CROWN = '#6CB84C';
const MANGO_BLOSSOM = '#F4DC8C';
const BOULDER = '#DCD0B4';
const GRASS_LIGHT = '#A4CC58';
const HILL_COLORS = { base: '#64B080', light: '#BCE08C', shade: '#48987C' };
const SKY_COLORS = ['#A4D8EC', '#C8E8E0', '#FFF0B8', '#FFDC88'];
const CLEARING_STOPS: readonly GradientStop[] = [
  [0, '#DCE47C'],
  [0.16, '#A4CC58'],
  [0.6, SHADE_GREEN],
];
const SPRIG_COLORS = [SHADE_GREEN, '#2C8448', '#124C38'];
const BOUGHS: PointList[] = [
  '186,420,34 150,356,24 84,322,15 -10,310,8',
  '204,420,34 246,358,24 316,328,14 400,324,8',
  '190,400,30 170,320,20 126,250,10',
  '202,400,28 222,318,19 268,250,10',
  '110,332,12 76,284,8 60,250,4',
  '290,336,11 326,290,8 336,250,4',
];

function drawClearing(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 460], SKY_COLORS),
    drawKarstRange('20,440,0.9 124,446,0.7 280,444,0.76 374,438,0.94', HILL_COLORS, HILL_HAZE, 0.45),
    drawHaze([0, 410, 390, 50], SUNLIGHT),
    drawGradientPath(buildHillPath('0,458 195,446 390,458', 844), CLEARING_STOPS),
    drawEllipse(200, 540, 220, 66, SHADE_GREEN, 0.26),
    drawScattered([0, 490, 390, 130], 34, 5, (random, depth) =>
      drawEllipse(0, 0, 6 + random() * 12 + depth * 6, 1.6 + depth * 2.4, SUNLIGHT, 0.45),
    ),
  );
}

function drawTrunk(): Svg {
  const furrows = drawStroke(
    'M176,390Q184,440 166,492M194,380Q190,440 192,498M212,392Q206,450 222,494M183,452q-3,20 -4,34',
    BARK_SHADE,
    1.8,
    0.7,
  );
  const sign =
    drawRect(-30, -14, 60, 29, SIGN_BOARD, 3) +
    drawText('KINDAH', 0, -1, 12, BARK_SHADE) +
    drawText('One Family', 0, 10, 9, SIGN_RED);
  return stackLayers(
    ...BOUGHS.map((bough) => drawShadedPath(buildTaperPath(parsePoints(bough)), BARK, BARK_SHADE, [-3, -5])),
    drawShadedPath(
      'M160,380Q196,396 232,378C222,420 220,470 242,488L274,502Q240,504 220,498L200,506L178,499Q150,506 120,502L150,488C170,466 172,420 160,380Z',
      BARK,
      BARK_SHADE,
      [-15, -2],
      furrows,
    ),
    drawTaperedLine('166,392,0.6 174,440,3.4 158,486,0.6', BARK_HIGHLIGHT),
    drawAt(sign, 196, 412, 1, -2),
  );
}

function drawCrown(): Svg {
  const sprig = drawLeafySprig(SPRIG_COLORS);
  return stackLayers(
    drawAtPoints(
      '14,296,0.5 72,286,-0.44 130,280,0.4 262,282,-0.4 322,290,0.46 376,300,-0.5',
      drawAt(sprig, 0, 0, 1, 66),
    ),
    drawFoliage('195,262,1.5 70,268,1.3 322,272,1.3 -10,282,1 400,288,1', DARKEST_CROWN),
    drawFoliage('344,214,1 195,150,1.3 90,186,1.3 300,190,1.3 195,204,1.7 -4,226,1.1 394,230,1.1', DARK_CROWN),
    drawFoliage('366,254,0.8 290,236,0.95 210,246,0.85 116,240,0.95 28,252,0.85', MIDDLE_CROWN),
    drawFoliage('346,202,0.8 258,186,0.9 160,196,0.95 54,204,0.85', LIGHT_CROWN),
    drawFoliage('288,156,0.7 214,140,0.85 122,152,0.85', SUNLIT_CROWN, MANGO_BLOSSOM),
  );
}

function drawGathering(): Svg {
  const person = { hasShadow: true, expression: 'calm', shoeColor: BARK_SHADE } as const;
  const woman = { ...person, build: 'curved', bottom: 'long-skirt' } as const;
  const seatedOnGrass: Partial<Pose> = {
    hip: [0, -7],
    headTilt: -14,
    nearArm: '-2,-20 12,-22',
    farArm: '15,-23 24,-24',
    nearLeg: '15,-21 27,-3',
    farLeg: '21,-22 34,-3',
  };
  const elder = drawFigure({
    ...person,
    skin: SKIN.deep,
    isElder: true,
    expression: 'speaking',
    hasMoustache: true,
    hasBeard: true,
    topColor: UNBLEACHED_COTTON,
    sleeves: 'long',
    bottomColor: CLOTH.denim,
    pose: { ...POSES.sitting, farArm: '16,-42 29,-49', nearHand: 'gripping', farHand: 'open' },
    heldItem: drawStroke('M11,-44L8,0', BARK_SHADE, 1.8),
  });
  const farmer = drawFigure({
    ...person,
    skin: SKIN.brown,
    topColor: CLOTH.teal,
    bottomColor: CLOTH.straw,
    hat: { style: 'brimmed', color: CLOTH.straw },
  });
  const farmersWife = drawFigure({
    ...woman,
    skin: SKIN.dark,
    topColor: CLOTH.vermilion,
    hat: { style: 'headwrap', color: CLOTH.yellow },
    pose: POSES.handsFolded,
  });
  const youngMan = drawFigure({
    ...person,
    skin: SKIN.deep,
    hair: 'locs',
    topColor: CLOTH.mustard,
    bottomColor: CLOTH.slate,
    pose: POSES.handsFolded,
  });
  const grandmother = drawFigure({
    ...woman,
    skin: SKIN.brown,
    build: 'full',
    isElder: true,
    topColor: CLOTH.plum,
    bottomColor: UNBLEACHED_COTTON,
    hat: { style: 'headwrap', color: UNBLEACHED_COTTON },
    pose: { nearArm: '-9,-62 3,-56', farArm: '16,-63 25,-55' },
  });
  const grandson = drawFigure({
    ...person,
    skin: SKIN.dark,
    isChild: true,
    expression: 'smile',
    topColor: CLOTH.yellow,
    bottom: 'shorts',
    bottomColor: INDIGO,
  });
  const seatedGirl = drawFigure({
    ...person,
    skin: SKIN.brown,
    isChild: true,
    hair: 'puffs',
    expression: 'smile',
    topColor: CLOTH.pink,
    bottom: 'shorts',
    pose: seatedOnGrass,
  });
  const seatedBoy = drawFigure({
    ...person,
    skin: SKIN.deep,
    isChild: true,
    topColor: UNBLEACHED_COTTON,
    bottom: 'shorts',
    bottomColor: CLOTH.rust,
    pose: seatedOnGrass,
  });
  return stackLayers(
    drawAt(farmer, 92, 500, 0.78),
    drawAt(farmersWife, 122, 504, 0.76),
    drawAt(
      drawFigure({ ...woman, skin: SKIN.tan, hair: 'afro', topColor: UNBLEACHED_COTTON, bottomColor: CLOTH.teal }),
      272,
      504,
      -0.76,
    ),
    drawAt(youngMan, 302, 506, -0.82),
    drawAtPoints('172,554,0.86 134,540,0.4 246,516,0.4', drawBoulder(BOULDER)),
    drawAt(elder, 176, 556, 1.3),
    drawAt(grandmother, 40, 560, 1.16),
    drawAt(grandson, 78, 564, 1.1),
    drawAt(seatedGirl, 258, 562, -1.3),
    drawAt(seatedBoy, 278, 598, -1.44),
    drawAt(drawFigure({ ...MISS_ROWE, pose: POSES.presenting }), 350, 608, -1.5),
  );
}

export function drawKindahTreePanel(): Svg {
  const shaft = drawAt(drawLightShaft(280, 60, SUNLIGHT, 0.7), 0, 0, 1, -16);
  return stackLayers(
    drawClearing(),
    drawAtPoints('30,280 96,280,0.9 250,280', shaft),
    drawTrunk(),
    drawCrown(),
    drawGathering(),
    drawAtPoints('20,590,0.7 130,560,0.5 216,580,0.6 380,560,0.6', drawGrassTuft(SHADE_GREEN, GRASS_LIGHT)),
    drawHedgeBorder(SHADE_GREEN, undefined, 626),
  );
}
