import {
  buildBoxPath,
  CLOTH,
  drawAt,
  drawAtPoints,
  drawCottage,
  drawCumulus,
  drawFigure,
  drawFoliage,
  drawGlidingPelican,
  drawGradientBox,
  drawGrassTuft,
  drawHaze,
  drawPalm,
  drawScattered,
  drawSun,
  drawTaperedLine,
  drawTreeBelt,
  drawWavelets,
  lightenColor,
  mixColors,
  PALETTE,
  POSES,
  SKIN,
  type Box,
} from '@/art/kit';
import {
  applyClip,
  drawCircle,
  drawEllipse,
  drawGradientPath,
  drawPath,
  drawRepeated,
  drawStroke,
  stackLayers,
  type GradientStop,
  type Point,
  type Svg,
} from '@/art/svg';
import { createRandom } from '@/lib/random';

import { drawBottomShade } from '../panel';
import { DAYLIGHT_COLORS, drawLighthouse } from './lighthouse';
import { drawToolbox, MARLON } from './technician';

const LIMESTONE = '#F4D8A4';
const CREVICE = '#94604C';
const FOAM = '#F4FFF8';
const SCRUB = '#3C9C50';
const TIDE_LINE = '#54485C';
const SUN = '#FFC850';
const CLOUD_SHADE = '#F4DCD4';
const REEF = '#0C9CAC';
const WAVELET_DARK = '#0C84AC';
const COTTAGE_WALL = '#FFFDF4';
const COTTAGE_ROOF = '#D9503C';
const FAR_LIMESTONE = '#F4E4CC';
const FAR_TREE = '#5CAC7C';
const FAR_TREE_LIGHT = '#9CD48C';
const FAR_TURF = '#7CC070';
const FAR_PALM = '#2C8C68';
const CLIFF_REFLECTION = '#086C8C';
const ARCH_INTERIOR = '#7C5458';
const TURF = '#8CC858';
const ARCH_TREE = '#48A45C';
const ARCH_TREE_LIGHT = '#94D46C';
const NEAR_LIMESTONE = '#ECB478';
const CLIFFTOP = '#FFF0CC';
const GRASS = '#23924E';
const SHRUB = '#1C8048';
const BLOSSOM = '#FF6C8C';
const TURTLE_SKIN = '#58AC84';
const TURTLE_EYE = '#12382C';
const SHELL_RIM = '#7C7C3C';
const SHELL = '#A49444';
const SHELL_SEAM = '#E4DC94';
const TURTLE_SHADOW = '#087888';
const FISH = '#FFD23F';
const BOTTOM_SHADE = '#06485C';
const SKY_COLORS = ['#B4E4F0', '#DCF4F0', '#FFF8E0', '#FFE8C4'];
const SEA_STOPS: readonly GradientStop[] = [
  [0, '#1478B8'],
  [0.12, '#10A4C4'],
  [0.32, '#2CD0CC'],
  [0.52, '#70E8D4'],
  [0.75, '#14A8B0'],
  [1, '#086078'],
];
const PALM_COLORS = { backColor: '#23924E', trunkColor: '#6B4A32' };

/** Fills `outline` with rock buttresses, `buttressWidth` apart, that darken towards the bottom of `box`. */
function drawCliffFace(outline: string, box: Box, color: string, buttressWidth: number): Svg {
  const [x, y, width, height] = box;
  const random = createRandom(buttressWidth);
  const stepHeight = buttressWidth * 0.7;
  const drawButtress = (index: number) => {
    const left = x + (index + random() * 0.4) * buttressWidth;
    const edge = Array.from({ length: Math.ceil(height / stepHeight) + 2 }, (_, step): Point => [
      left + (random() - 0.5) * buttressWidth * 0.4,
      y + (step - 1 + random() * 0.6) * stepHeight,
    ]);
    const fillRightOfEdge = (fill: string) => drawPath(`M${edge.join('L')}H${x + width + 40}V${y - 40}Z`, fill);
    const litEdge = edge.map(([edgeX, edgeY]) => `${edgeX + buttressWidth * (0.36 + random() * 0.2)},${edgeY + 2}`);
    return (
      fillRightOfEdge(mixColors(color, CREVICE, 0.14 + random() * 0.2)) +
      drawPath(`M${litEdge.join('L')}H${x + width + 40}V${y - 40}Z`, lightenColor(color, random() * 0.2))
    );
  };
  const ledge =
    drawPath('M-12,0L-4,-2L12,-1L6,1Z', lightenColor(color, 0.6)) +
    drawPath('M-12,0L6,1L12,-1L8,3L-2,4.4Z', CREVICE, 0.4);
  const ledges = drawScattered(box, Math.round((width * height) / buttressWidth ** 2 / 1.6), 3, () =>
    drawAt(ledge, 0, 0, (buttressWidth / 28) * (0.6 + random() * 0.7)),
  );
  const buttresses = drawRepeated(Math.ceil(width / buttressWidth), (index) => drawButtress(index + 0.7));
  return (
    drawPath(outline, color) +
    applyClip(outline, buttresses + ledges + drawHaze([x, y + height * 0.7, width, height * 0.3], TIDE_LINE, 0.55))
  );
}

function drawSea(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 336], SKY_COLORS),
    drawSun(172, 282, 34, SUN),
    drawAtPoints('60,334,0.66 290,330,-0.7', drawCumulus(PALETTE.white, CLOUD_SHADE)),
    drawGradientPath(buildBoxPath([0, 332, 390, 512]), SEA_STOPS),
    drawPath(
      'M0,470Q20,458 44,466Q70,460 84,474Q70,486 46,484Q26,498 0,492ZM130,572Q140,558 166,562Q190,554 204,570Q196,584 172,582Q146,592 130,572Z',
      REEF,
      0.22,
    ),
    drawWavelets([0, 342, 300, 150], 44, FOAM, WAVELET_DARK),
    drawScattered([0, 500, 280, 130], 26, 2, (random) =>
      drawAt(drawStroke('M-16,0q8,-5 16,0t16,0', FOAM, 1.1, 0.5), 0, 0, 0.6 + random() * 0.7),
    ),
  );
}

function drawFarHeadland(): Svg {
  return stackLayers(
    drawTaperedLine('120,365,1 150,366,4 260,372,4', FOAM),
    drawAt(drawLighthouse(DAYLIGHT_COLORS), 172, 336, 0.52),
    drawAt(drawCottage(COTTAGE_WALL, COTTAGE_ROOF), 202, 335, 0.66),
    drawCliffFace('M134,364L140,350L136,338L150,334H390V376Z', [130, 334, 260, 38], FAR_LIMESTONE, 17),
    drawTreeBelt('226,330 290,322 400,316', 338, 7, FAR_TREE, FAR_TREE_LIGHT) +
      drawTaperedLine('140,337,3 180,335,5 240,336,7', FAR_TURF),
    drawAtPoints('232,326,0.8 248,324,-0.6', drawPalm({ height: 44, lean: -6, color: FAR_PALM })),
  );
}

function drawSeaArch(): Svg {
  const outline =
    'M146,452L156,440L154,426L146,420L150,402L144,394L156,382L230,378L390,372V480L258,466L260,446L250,436L246,418L230,408L208,409L196,422L197,436L190,444L194,456Z';
  const diver = drawFigure({
    skin: SKIN.deep,
    bottom: 'shorts',
    bottomColor: CLOTH.red,
    pose: {
      headTilt: -24,
      nearArm: '-22,-82 -35,-88',
      farArm: '21,-82 34,-89',
      nearHand: 'open',
      farHand: 'open',
      nearLeg: '-3,-26 -7,-3',
      farLeg: '2,-26 -3,-3',
    },
  });
  return stackLayers(
    drawPath('M150,452L190,440L200,404H250L262,466L300,480V500L240,486L160,470Z', CLIFF_REFLECTION, 0.5),
    drawPath('M190,444L192,406L250,400L264,466L244,450L238,428L224,418L206,420Z', ARCH_INTERIOR),
    drawCliffFace(outline, [146, 368, 244, 104], LIMESTONE, 26),
    drawTaperedLine('136,452,1 168,456,6 206,457,1', FOAM) + drawTaperedLine('246,464,1 276,469,6 320,474,3', FOAM),
    drawPath('M148,388L160,378L390,360V440C340,420 300,392 230,386Z', TURF),
    drawTreeBelt('340,378 370,368 400,362', 400, 9, ARCH_TREE, ARCH_TREE_LIGHT),
    drawFoliage('378,410,0.8 370,450,0.8', SCRUB),
    drawAt(drawAt(diver, 0, 50), 92, 408, -0.78, -122),
  );
}

function drawNearCliff(): Svg {
  const outline =
    'M236,486L262,478L390,468V844H300L280,720L290,650L270,632L266,606L278,594L274,566L254,556L250,534L260,524L256,512L238,504Z';
  const technician = drawFigure({
    ...MARLON,
    hasShadow: true,
    pose: { ...POSES.pointing, nearHand: 'gripping' },
    heldItem: drawAt(drawToolbox(), -10, -29, 0.9),
  });
  return stackLayers(
    drawPath('M270,560L240,596L246,630L232,660L250,700L240,844H390V560Z', CLIFF_REFLECTION, 0.25),
    drawCliffFace(outline, [230, 490, 170, 360], NEAR_LIMESTONE, 42),
    drawPath('M234,486L262,472L390,458V496L330,500L270,496Z', CLIFFTOP),
    drawAt(drawPalm({ ...PALM_COLORS, height: 200, lean: -22, frondLength: 62 }), 390, 480),
    drawAt(technician, 312, 490, -1.4),
    drawAtPoints('262,488,0.5 352,498,0.7', drawGrassTuft(GRASS, TURF)),
    drawFoliage('388,492,0.6 392,530,0.5', SHRUB, BLOSSOM),
  );
}

/** Seen from above, swimming towards +x. */
function drawTurtle(): Svg {
  const flippers = drawPath(
    'M8,-8Q14,-26 -6,-32Q2,-20 -2,-10ZM8,8Q14,26 -6,32Q2,20 -2,10ZM-12,-6L-25,-13L-18,-1ZM-12,6L-25,13L-18,1Z',
    TURTLE_SKIN,
  );
  return stackLayers(
    flippers + drawEllipse(22, 0, 7.5, 5, TURTLE_SKIN) + drawCircle(24, -2.6, 0.9, TURTLE_EYE),
    drawEllipse(-2, 0, 19, 14, SHELL_RIM) + drawEllipse(-2, -1, 16, 11, SHELL),
    drawStroke(
      'M-12,0L-7,-5H3L8,0L3,5H-7ZM-7,-5L-10,-10M3,-5L6,-10M-7,5L-10,10M3,5L6,10M8,0H14M-2,-5V5',
      SHELL_SEAM,
      0.9,
    ),
  );
}

function drawSeaLife(): Svg {
  return stackLayers(
    drawEllipse(92, 556, 26, 10, TURTLE_SHADOW, 0.25, -16) +
      drawAt(drawTurtle(), 88, 534, 1.05, -20) +
      drawAt(drawTurtle(), 34, 556, 0.5, -26),
    drawScattered([160, 506, 64, 44], 9, 3, () => drawPath('M6,0Q0,-5 -4,0L-8,-3V3L-4,0Q0,5 6,0Z', FISH)),
  );
}

export function drawNegrilCliffsPanel(): Svg {
  return stackLayers(
    drawSea(),
    drawFarHeadland(),
    drawSeaArch(),
    drawSeaLife(),
    drawNearCliff(),
    drawAtPoints('44,254,0.56 90,238,0.36', drawGlidingPelican()),
    drawBottomShade(BOTTOM_SHADE, 620),
  );
}
