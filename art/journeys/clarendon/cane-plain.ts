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
const RIVER_PATH =
  'M170,330C130,338 110,342 150,350C220,362 250,368 190,384C110,402 70,420 130,446C190,470 300,462 400,500V452C320,436 220,442 180,428C150,414 200,402 236,390C290,368 220,354 166,346C140,342 150,337 178,330Z';

function drawHorizon(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 330], ['#B4E0E4', '#E4F4DC', HEAT_HAZE, '#FFE698']),
    drawSun(112, 284, 30, '#FFC83A'),
    drawAtPoints('30,262,0.8 222,256,0.7', drawCloud('#FFFFFF')),
    drawRect(0, 318, 390, 16, '#7CC8D4'),
    drawShadedPath(
      buildHillPath('190,332 240,306 286,262 326,250 366,272 410,310', 334),
      '#8CBCA4',
      '#6EA69C',
      [-26, 4],
    ),
    drawCanopy('226,328 270,316 320,320 400,312', 7, '#6EAC90', '#A4CCA0', 3) +
      drawPath('M206,334L226,324H396V334Z', '#6EAC90'),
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
                mixColors(color, '#17774F', 0.25),
              ),
            )
          : '';
      return PLAIN.drawFloor(620, left, left + 270, near, far * 0.98, color) + furrows;
    });
  });
  return (
    drawRect(0, 330, 390, 514, '#C8CC70') +
    rows.join('') +
    drawGradientPath('M0,330H390V400H0Z', [
      [0, HEAT_HAZE, 0.6],
      [1, HEAT_HAZE, 0],
    ])
  );
}

function drawMilkRiver(): Svg {
  const chimney = drawPath('M22,0L24,-46H29L31,0Z', '#C8684A');
  return stackLayers(
    drawStroke(RIVER_PATH, '#F4ECB8', 5),
    drawGradientPath(RIVER_PATH, [
      [0, '#FFFDE8'],
      [0.4, '#C4ECE4'],
      [1, '#58BCC8'],
    ]),
    drawStroke('M140,428h26M186,444h44M268,452h36M330,466h40M176,396h22', '#FFFFFF', 1.6, 0.8),
    drawAt(chimney + drawCottage(LINEN_WHITE, '#B8483C'), 318, 372, 0.7),
    drawCanopy('268,374 286,372 300,376', 5, '#4A9E62', '#9AD078') +
      drawCanopy('40,366 66,364 90,366', 5, '#5AA868', '#A6D47E'),
    drawCanopy('104,440 136,458 180,470 236,478 300,486', 7, '#2E8F58', '#8CC864', 4) +
      drawCanopy('226,404 256,388 272,384', 5, '#3C9A5E', '#9AD078', 2),
    drawAt(drawShadeTree('#2E8F58'), 262, 430, 0.34),
    drawAtPoints('74,420,1 92,414,0.8', drawPalm({ height: 58, lean: 4, color: '#1F7D50', frondLength: 22 })),
    drawAtPoints('196,300,0.9 214,290,0.7 178,288,0.6', drawGull('#FFFFFF')),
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
    drawStroke('M0,-140L6,-206', '#C9B878', 1.4) +
    drawRepeated(9, (index) =>
      drawAt(
        drawLeaf('#FFF3E4'),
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
      '#C8B848',
      '#8A8A34',
      [-2, 0],
      drawRepeated(12, (index) => drawRect(-3, 50 - index * 16, 6, 1.8, '#6A4A34')),
    ) +
    blades.map((blade, index) => drawTaperedLine(blade, index % 2 ? lightenColor(color, 0.14) : color)).join('')
  );
}

/** Cut stalks, stacked between stakes, with their leafy tops towards -x. */
function drawCaneLoad(): Svg {
  const stalks = drawRepeated(9, (index) => {
    const color = getCyclicItem(['#C8B848', '#9C5A58', '#E9D278', '#A8B040'], index);
    const stalk = `M${-66 + (index % 3) * 4},${-48 - index * 4}l${72 - (index % 2) * 5},${(index % 3) - 1}`;
    return (
      drawStroke(stalk, darkenColor(color, 0.35), 5.4) +
      drawStroke(stalk, color, 4) +
      drawStroke(stalk, darkenColor(color, 0.35), 1.4, 1, '1 11')
    );
  });
  return stackLayers(
    drawAtPoints('-58,-54 -56,-66 -56,-76,0.9', drawAt(drawGrassTuft('#17774F', '#3C9456'), 0, 0, 1.1, -84)),
    stalks,
    drawStroke('M-50,-42V-88M-24,-42V-88M2,-42V-88', '#5B3A22', 2.6),
  );
}

function drawCaneCart(): Svg {
  const wheel =
    drawRing(0, 0, 20, '#5B3A22', 4.4) +
    drawRepeated(6, (index) => drawAt(drawStroke('M-18,0H18', '#FFD058', 2), 0, 0, 1, index * 30)) +
    drawCircle(0, 0, 4, '#D8394F');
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
    drawEllipse(36, 1, 104, 5, '#7A4030', 0.22),
    drawCaneLoad(),
    drawAt(drawDonkey() + drawStroke('M16,-60L28,-41M2,-56V-29', '#D8394F', 3.4), 102, 0, 0.96),
    drawLouvres([-58, -46, 94, 15], '#1596A6', 5) + drawStroke('M34,-35L122,-44', '#7A5230', 3),
    drawRect(26, -25, 26, 3, '#7A5230', 1) + drawStroke('M30,-34V-24', '#7A5230', 3),
    drawAt(driver, 20, -22, 1.06) + drawStroke('M36,-63Q90,-44 148,-53', '#3A3030', 0.8),
    drawAt(wheel, -14, -21),
    drawAt(drawEgret(), -36, -83, 0.62),
  );
}

export function drawCanePlainPanel(): Svg {
  return stackLayers(
    drawHorizon(),
    drawFields(),
    drawMilkRiver(),
    drawPath('M0,542Q200,534 390,544V844H0Z', TRACK) +
      drawStroke('M0,578Q200,570 390,582M0,602Q200,594 390,606', '#DDB074', 3),
    drawAlongSpline('0,548,0.6 130,542,0.5 260,542,0.5 390,550,0.6', 7, drawGrassTuft('#3C9456', '#7CBC4C')),
    drawAt(drawCaneCart(), 146, 594, 1.26),
    drawAtPoints('22,640,1.05 376,640,-1.1', drawCaneStalk('#3C9456')),
    drawAtPoints('-2,690,1.5 396,690,-1.45', drawCaneStalk('#17774F')),
    drawRect(0, 690, 390, 154, '#17603E'),
    drawAlongSpline('0,700,3.4 130,716,3 260,716,3 390,700,3.4', 3, drawGrassTuft('#17774F', '#3C9456')),
    drawAlongSpline('10,780,3.8 195,790,3.6 380,780,3.8', 5, drawGrassTuft('#116240', '#2A8A54')),
    drawAlongSpline('10,850,4.6 195,870,4.4 380,850,4.6', 4, drawGrassTuft('#0B4A34', '#1C7F55')),
    drawBottomShade('#0A3A28', 690),
  );
}
