import { getCyclicItem } from '@/art/arrays';
import {
  buildHillPath,
  CLOTH,
  createPerspective,
  darkenColor,
  drawAlongSpline,
  drawAt,
  drawAtPoints,
  drawCanopy,
  drawCloud,
  drawCottage,
  drawEgret,
  drawFigure,
  drawGradientBox,
  drawGrassTuft,
  drawGull,
  drawHaze,
  drawLeaf,
  drawLouvres,
  drawPalm,
  drawShadeTree,
  drawSun,
  drawTaperedLine,
  lightenColor,
  mixColors,
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  drawCircle,
  drawEllipse,
  drawGradientPath,
  drawPath,
  drawRect,
  drawRepeated,
  drawRing,
  drawShadedPath,
  drawStroke,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawBottomShade } from '../panel';
import { drawDonkey } from '../parts/donkey';
import { LINEN_WHITE } from './attendant';

const PLAIN = createPerspective([150, 312]);
const FIELD_COLORS = ['#9CC84A', '#D8D060', '#62AE4E', '#B8D458', '#D9A860', '#7CBC4C', '#48A050'];
const FIELD_DEPTHS = [0.8, 1.15, 1.6, 2.2, 3, 4.2, 6, 9, 14];
const HEAT_HAZE = '#FFF6C8';
const TRACK = '#F2CE94';
const SUN = '#FFC83A';
const SEA = '#7CC8D4';
const MOUNTAIN = '#8CBCA4';
const MOUNTAIN_SHADE = '#6EA69C';
const MANGROVE = '#6EAC90';
const MANGROVE_LIGHT = '#A4CCA0';
const DARK_CANE_LEAF = '#17774F';
const FIELD_MARGIN = '#C8CC70';
const CHIMNEY_BRICK = '#C8684A';
const RIVER_BANK = '#F4ECB8';
const FACTORY_ROOF = '#B8483C';
const FACTORY_TREE = '#4A9E62';
const TREE_LIGHT = '#9AD078';
const FAR_TREE = '#5AA868';
const FAR_TREE_LIGHT = '#A6D47E';
const BANK_TREE = '#2E8F58';
const BANK_TREE_LIGHT = '#8CC864';
const BEND_TREE = '#3C9A5E';
const PALM = '#1F7D50';
const PLUME_STEM = '#C9B878';
const PLUME = '#FFF3E4';
const CANE = '#C8B848';
const CANE_SHADE = '#8A8A34';
const CANE_NODE = '#6A4A34';
const CANE_LEAF = '#3C9456';
const WHEEL_SPOKE = '#FFD058';
const HARNESS_RED = '#D8394F';
const CART_SHADOW = '#7A4030';
const CART_PAINT = '#1596A6';
const CART_TIMBER = '#7A5230';
const REINS = '#3A3030';
const WHEEL_RUT = '#DDB074';
const GRASS_LIGHT = '#7CBC4C';
const FOREGROUND_SOIL = '#17603E';
const NEAR_CANE = '#116240';
const NEAR_CANE_LIGHT = '#2A8A54';
const NEAREST_CANE = '#0B4A34';
const NEAREST_CANE_LIGHT = '#1C7F55';
const BOTTOM_SHADE = '#0A3A28';
const SKY_COLORS = ['#B4E0E4', '#E4F4DC', HEAT_HAZE, '#FFE698'];
const RIVER_STOPS: readonly GradientStop[] = [
  [0, '#FFFDE8'],
  [0.4, '#C4ECE4'],
  [1, '#58BCC8'],
];
const CUT_CANE_COLORS = ['#C8B848', '#9C5A58', '#E9D278', '#A8B040'];
const RIVER_PATH =
  'M170,330C130,338 110,342 150,350C220,362 250,368 190,384C110,402 70,420 130,446C190,470 300,462 400,500V452C320,436 220,442 180,428C150,414 200,402 236,390C290,368 220,354 166,346C140,342 150,337 178,330Z';

function drawHorizon(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 330], SKY_COLORS),
    drawSun(112, 284, 30, SUN),
    drawAtPoints('30,262,0.8 222,256,0.7', drawCloud(PALETTE.white)),
    drawRect(0, 318, 390, 16, SEA),
    drawShadedPath(
      buildHillPath('190,332 240,306 286,262 326,250 366,272 410,310', 334),
      MOUNTAIN,
      MOUNTAIN_SHADE,
      [-26, 4],
    ),
    drawCanopy('226,328 270,316 320,320 400,312', 7, MANGROVE, MANGROVE_LIGHT, 3) +
      drawPath('M206,334L226,324H396V334Z', MANGROVE),
    drawHaze([0, 296, 390, 38], HEAT_HAZE, 0.5),
  );
}

function drawFields(): Svg {
  const rows = FIELD_DEPTHS.map((near, rowIndex) => {
    const far = FIELD_DEPTHS[rowIndex + 1] ?? 17;
    const columnCount = Math.ceil(near * 1.6) + 2;
    return drawRepeated(columnCount, (columnIndex) => {
      const left = 150 - near * 170 - (rowIndex % 2) * 110 + columnIndex * 280;
      const color = getCyclicItem(FIELD_COLORS, rowIndex * 3 + columnIndex * 2);
      const furrows =
        near < 4
          ? drawRepeated(13, (index) =>
              PLAIN.drawFloor(
                620,
                left + 8 + index * 20,
                left + 14 + index * 20,
                near,
                far * 0.98,
                mixColors(color, DARK_CANE_LEAF, 0.25),
              ),
            )
          : '';
      return PLAIN.drawFloor(620, left, left + 270, near, far * 0.98, color) + furrows;
    });
  });
  return (
    drawRect(0, 330, 390, 514, FIELD_MARGIN) +
    rows.join('') +
    drawGradientPath('M0,330H390V400H0Z', [
      [0, HEAT_HAZE, 0.6],
      [1, HEAT_HAZE, 0],
    ])
  );
}

function drawMilkRiver(): Svg {
  const chimney = drawPath('M22,0L24,-46H29L31,0Z', CHIMNEY_BRICK);
  return stackLayers(
    drawStroke(RIVER_PATH, RIVER_BANK, 5),
    drawGradientPath(RIVER_PATH, RIVER_STOPS),
    drawStroke('M140,428h26M186,444h44M268,452h36M330,466h40M176,396h22', PALETTE.white, 1.6, 0.8),
    drawAt(chimney + drawCottage(LINEN_WHITE, FACTORY_ROOF), 318, 372, 0.7),
    drawCanopy('268,374 286,372 300,376', 5, FACTORY_TREE, TREE_LIGHT) +
      drawCanopy('40,366 66,364 90,366', 5, FAR_TREE, FAR_TREE_LIGHT),
    drawCanopy('104,440 136,458 180,470 236,478 300,486', 7, BANK_TREE, BANK_TREE_LIGHT, 4) +
      drawCanopy('226,404 256,388 272,384', 5, BEND_TREE, TREE_LIGHT, 2),
    drawAt(drawShadeTree(BANK_TREE), 262, 430, 0.34),
    drawAtPoints('74,420,1 92,414,0.8', drawPalm({ height: 58, lean: 4, color: PALM, frondLength: 22 })),
    drawAtPoints('196,300,0.9 214,290,0.7 178,288,0.6', drawGull(PALETTE.white)),
  );
}

function drawCaneStalk(color: string): Svg {
  const blades = [
    '0,-120,3 -22,-152,7 -54,-144,0.4',
    '0,-134,3 20,-170,7 54,-166,0.4',
    '0,-96,3 24,-118,7 52,-100,0.4',
    '0,-72,3 -22,-94,6 -46,-76,0.4',
    '0,-140,3 -8,-180,6 -26,-204,0.4',
  ];
  const plume =
    drawStroke('M0,-140L6,-206', PLUME_STEM, 1.4) +
    drawRepeated(9, (index) =>
      drawAt(
        drawLeaf(PLUME),
        5 + index * 0.7,
        -190 - index * 4.4,
        0.85 - index * 0.03,
        index % 2 ? -62 - index : -108 + index * 2,
      ),
    );
  return (
    plume +
    drawShadedPath(
      'M-3,60V-140H3V60Z',
      CANE,
      CANE_SHADE,
      [-2, 0],
      drawRepeated(12, (index) => drawRect(-3, 50 - index * 16, 6, 1.8, CANE_NODE)),
    ) +
    blades.map((blade, index) => drawTaperedLine(blade, index % 2 ? lightenColor(color, 0.14) : color)).join('')
  );
}

/** Cut stalks, stacked between stakes, with their leafy tops towards -x. */
function drawCaneLoad(): Svg {
  const stalks = drawRepeated(9, (index) => {
    const color = getCyclicItem(CUT_CANE_COLORS, index);
    const stalk = `M${-66 + (index % 3) * 4},${-48 - index * 4}l${72 - (index % 2) * 5},${(index % 3) - 1}`;
    return (
      drawStroke(stalk, darkenColor(color, 0.35), 5.4) +
      drawStroke(stalk, color, 4) +
      drawStroke(stalk, darkenColor(color, 0.35), 1.4, 1, '1 11')
    );
  });
  return stackLayers(
    drawAtPoints('-58,-54 -56,-66 -56,-76,0.9', drawAt(drawGrassTuft(DARK_CANE_LEAF, CANE_LEAF), 0, 0, 1.1, -84)),
    stalks,
    drawStroke('M-50,-42V-88M-24,-42V-88M2,-42V-88', PALETTE.darkWood, 2.6),
  );
}

function drawCaneCart(): Svg {
  const wheel =
    drawRing(0, 0, 20, PALETTE.darkWood, 4.4) +
    drawRepeated(6, (index) => drawAt(drawStroke('M-18,0H18', WHEEL_SPOKE, 2), 0, 0, 1, index * 30)) +
    drawCircle(0, 0, 4, HARNESS_RED);
  const driver = drawFigure({
    skin: SKIN.deep,
    build: 'broad',
    hasMoustache: true,
    expression: 'grin',
    hat: { style: 'brimmed', color: CLOTH.straw, accent: CLOTH.red },
    topColor: CLOTH.vermilion,
    sleeves: 'rolled',
    bottomColor: CLOTH.denim,
    shoeColor: CLOTH.darkBrown,
    pose: {
      ...POSES.sitting,
      nearArm: '-3,-39 11,-39',
      farArm: '20,-52 24,-66',
      nearHand: 'gripping',
      farHand: 'open',
    },
  });
  return stackLayers(
    drawEllipse(36, 1, 104, 5, CART_SHADOW, 0.22),
    drawCaneLoad(),
    drawAt(drawDonkey() + drawStroke('M16,-60L28,-41M2,-56V-29', HARNESS_RED, 3.4), 102, 0, 0.96),
    drawLouvres([-58, -46, 94, 15], CART_PAINT, 5) + drawStroke('M34,-35L122,-44', CART_TIMBER, 3),
    drawRect(26, -25, 26, 3, CART_TIMBER, 1) + drawStroke('M30,-34V-24', CART_TIMBER, 3),
    drawAt(driver, 20, -22, 1.06) + drawStroke('M36,-63Q90,-44 148,-53', REINS, 0.8),
    drawAt(wheel, -14, -21),
    drawAt(drawEgret(), -36, -83, 0.62),
  );
}

function drawTrack(): Svg {
  return stackLayers(
    drawPath('M0,542Q200,534 390,544V844H0Z', TRACK) +
      drawStroke('M0,578Q200,570 390,582M0,602Q200,594 390,606', WHEEL_RUT, 3),
    drawAlongSpline('0,548,0.6 130,542,0.5 260,542,0.5 390,550,0.6', 7, drawGrassTuft(CANE_LEAF, GRASS_LIGHT)),
  );
}

function drawCaneBorder(): Svg {
  return stackLayers(
    drawAtPoints('22,640,1.05 376,640,-1.1', drawCaneStalk(CANE_LEAF)),
    drawAtPoints('-2,690,1.5 396,690,-1.45', drawCaneStalk(DARK_CANE_LEAF)),
    drawRect(0, 690, 390, 154, FOREGROUND_SOIL),
    drawAlongSpline('0,700,3.4 130,716,3 260,716,3 390,700,3.4', 3, drawGrassTuft(DARK_CANE_LEAF, CANE_LEAF)),
    drawAlongSpline('10,780,3.8 195,790,3.6 380,780,3.8', 5, drawGrassTuft(NEAR_CANE, NEAR_CANE_LIGHT)),
    drawAlongSpline('10,850,4.6 195,870,4.4 380,850,4.6', 4, drawGrassTuft(NEAREST_CANE, NEAREST_CANE_LIGHT)),
    drawBottomShade(BOTTOM_SHADE, 690),
  );
}

export function drawCanePlainPanel(): Svg {
  return stackLayers(
    drawHorizon(),
    drawFields(),
    drawMilkRiver(),
    drawTrack(),
    drawAt(drawCaneCart(), 146, 594, 1.26),
    drawCaneBorder(),
  );
}
