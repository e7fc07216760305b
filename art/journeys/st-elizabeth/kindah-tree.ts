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
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { INDIGO, MISS_ROWE, UNBLEACHED_COTTON } from './guide';

const BARK = '#6B4630';
const BARK_SHADE = '#402A24';
const SUNLIGHT = '#FFF6B8';
const SHADE_GREEN = '#1C5C40';
const BOUGHS: PointList[] = [
  '186,420,34 150,356,24 84,322,15 -10,310,8',
  '204,420,34 246,358,24 316,328,14 400,324,8',
  '190,400,30 170,320,20 126,250,10',
  '202,400,28 222,318,19 268,250,10',
  '110,332,12 76,284,8 60,250,4',
  '290,336,11 326,290,8 336,250,4',
];

function drawClearing(): Svg {
  const hills = { base: '#64B080', light: '#BCE08C', shade: '#48987C' };
  return stackLayers(
    drawGradientBox([0, 0, 390, 460], ['#A4D8EC', '#C8E8E0', '#FFF0B8', '#FFDC88']),
    drawKarstRange('20,440,0.9 124,446,0.7 280,444,0.76 374,438,0.94', hills, '#E4F0D0', 0.45),
    drawHaze([0, 410, 390, 50], SUNLIGHT),
    drawGradientPath(buildHillPath('0,458 195,446 390,458', 844), [
      [0, '#DCE47C'],
      [0.16, '#A4CC58'],
      [0.6, SHADE_GREEN],
    ]),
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
    drawRect(-30, -14, 60, 29, '#F6C84C', 3) +
    drawText('KINDAH', 0, -1, 12, BARK_SHADE) +
    drawText('One Family', 0, 10, 9, '#9C2C24');
  return stackLayers(
    ...BOUGHS.map((bough) => drawShadedPath(buildTaperPath(parsePoints(bough)), BARK, BARK_SHADE, [-3, -5])),
    drawShadedPath(
      'M160,380Q196,396 232,378C222,420 220,470 242,488L274,502Q240,504 220,498L200,506L178,499Q150,506 120,502L150,488C170,466 172,420 160,380Z',
      BARK,
      BARK_SHADE,
      [-15, -2],
      furrows,
    ),
    drawTaperedLine('166,392,0.6 174,440,3.4 158,486,0.6', '#B4844C'),
    drawAt(sign, 196, 412, 1, -2),
  );
}

function drawCrown(): Svg {
  const sprig = drawLeafySprig([SHADE_GREEN, '#2C8448', '#124C38']);
  return stackLayers(
    drawAtPoints(
      '14,296,0.5 72,286,-0.44 130,280,0.4 262,282,-0.4 322,290,0.46 376,300,-0.5',
      drawAt(sprig, 0, 0, 1, 66),
    ),
    drawFoliage('195,262,1.5 70,268,1.3 322,272,1.3 -10,282,1 400,288,1', '#124C38'),
    drawFoliage('344,214,1 195,150,1.3 90,186,1.3 300,190,1.3 195,204,1.7 -4,226,1.1 394,230,1.1', '#1C7444'),
    drawFoliage('366,254,0.8 290,236,0.95 210,246,0.85 116,240,0.95 28,252,0.85', '#2C8C48'),
    drawFoliage('346,202,0.8 258,186,0.9 160,196,0.95 54,204,0.85', '#48A448'),
    drawFoliage('288,156,0.7 214,140,0.85 122,152,0.85', '#6CB84C', '#F4DC8C'),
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
  return stackLayers(
    drawAt(
      drawFigure({
        ...person,
        skin: SKIN.brown,
        topColor: CLOTH.teal,
        bottomColor: CLOTH.straw,
        hat: { style: 'brimmed', color: CLOTH.straw },
      }),
      92,
      500,
      0.78,
    ),
    drawAt(
      drawFigure({
        ...woman,
        skin: SKIN.dark,
        topColor: CLOTH.vermilion,
        hat: { style: 'headwrap', color: CLOTH.yellow },
        pose: POSES.handsFolded,
      }),
      122,
      504,
      0.76,
    ),
    drawAt(
      drawFigure({ ...woman, skin: SKIN.tan, hair: 'afro', topColor: UNBLEACHED_COTTON, bottomColor: CLOTH.teal }),
      272,
      504,
      -0.76,
    ),
    drawAt(
      drawFigure({
        ...person,
        skin: SKIN.deep,
        hair: 'locs',
        topColor: CLOTH.mustard,
        bottomColor: CLOTH.slate,
        pose: POSES.handsFolded,
      }),
      302,
      506,
      -0.82,
    ),
    drawAtPoints('172,554,0.86 134,540,0.4 246,516,0.4', drawBoulder('#DCD0B4')),
    drawAt(elder, 176, 556, 1.3),
    drawAt(
      drawFigure({
        ...woman,
        skin: SKIN.brown,
        build: 'full',
        isElder: true,
        topColor: CLOTH.plum,
        bottomColor: UNBLEACHED_COTTON,
        hat: { style: 'headwrap', color: UNBLEACHED_COTTON },
        pose: { nearArm: '-9,-62 3,-56', farArm: '16,-63 25,-55' },
      }),
      40,
      560,
      1.16,
    ),
    drawAt(
      drawFigure({
        ...person,
        skin: SKIN.dark,
        isChild: true,
        expression: 'smile',
        topColor: CLOTH.yellow,
        bottom: 'shorts',
        bottomColor: INDIGO,
      }),
      78,
      564,
      1.1,
    ),
    drawAt(
      drawFigure({
        ...person,
        skin: SKIN.brown,
        isChild: true,
        hair: 'puffs',
        expression: 'smile',
        topColor: CLOTH.pink,
        bottom: 'shorts',
        pose: seatedOnGrass,
      }),
      258,
      562,
      -1.3,
    ),
    drawAt(
      drawFigure({
        ...person,
        skin: SKIN.deep,
        isChild: true,
        topColor: UNBLEACHED_COTTON,
        bottom: 'shorts',
        bottomColor: CLOTH.rust,
        pose: seatedOnGrass,
      }),
      278,
      598,
      -1.44,
    ),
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
    drawAtPoints('20,590,0.7 130,560,0.5 216,580,0.6 380,560,0.6', drawGrassTuft(SHADE_GREEN, '#A4CC58')),
    drawHedgeBorder(SHADE_GREEN, undefined, 626),
  );
}
