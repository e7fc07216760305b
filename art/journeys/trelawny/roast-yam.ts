import {
  CLOTH,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawBananaLeaf,
  drawCloudStreak,
  drawCrescentMoon,
  drawDog,
  drawFigure,
  drawGlow,
  drawGradientBox,
  drawKarstRange,
  drawLightShaft,
  drawPalm,
  drawRow,
  drawScattered,
  drawSmoke,
  drawSparkle,
  drawTaperedLine,
  drawTaxi,
  drawTreeBelt,
  POSES,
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
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';
import { pickRandomItem } from '@/lib/random';

import { drawLeafBorder } from '../panel';
import { FARMER_BLAKE } from './farmer';
import { drawRoastedPiece, YAM_FLESH } from './yam';

const FIRELIGHT = '#FFB03C';
const NIGHT = '#241A40';
const CHARCOAL = '#2C2028';
const TIMBER = '#7A4630';

function drawDuskRoad(): Svg {
  const hills = { base: '#43367C', light: '#B46CA4', shade: '#352C6C' };
  return stackLayers(
    drawGradientBox([0, 0, 390, 480], ['#C4B4E8', '#A884D0', '#EC88A0', '#FFC488', '#FFD890']),
    drawAt(drawCrescentMoon('#FFF6D8'), 322, 250, 0.8),
    drawAtPoints('264,150,0.6 362,142,0.45 226,196,0.4 60,140,0.5 372,240,0.4', drawSparkle(0, 0, 6, '#FFF6D8')),
    drawAtPoints('310,282,0.9 80,200,-0.8', drawCloudStreak('#FFB8A0', 0.55)),
    drawKarstRange('70,410,0.7 170,412,0.6 270,400,0.7 366,396,0.8', hills, '#E494A4', 0.55),
    drawKarstRange('0,456,0.9 120,470,0.8 236,452,0.7 350,450,0.9', hills, NIGHT, 0),
    drawTreeBelt('-10,470 100,476 200,470 300,462 400,462', 500, 9, '#2C2458', '#54408C'),
    drawGradientBox([0, 490, 390, 354], ['#3C2C58', '#4A2C48', NIGHT]),
    drawPath('M0,486L390,476V506L0,510Z', '#5C4880') + drawStroke('M0,498L390,490', '#FFE0A0', 1.4, 0.7, '10 10'),
    drawAt(drawLightShaft(50, 20, '#FFF0B0', 0.9), 338, 486, 1, 90),
    drawAt(drawTaxi(), 362, 496, -0.3),
    drawAt(drawPalm({ height: 180, lean: -20, color: NIGHT, frondLength: 52 }), 398, 476),
  );
}

function drawShelter(): Svg {
  const roof = 'M-10,244L236,282L250,304L-10,278Z';
  const ribs = drawRepeated(26, (index) => drawStroke(`M${index * 10 - 16},230l22,80`, '#3C2C58', 2.4));
  const bulb = drawGlow(0, 5, 20, '#FFE08A') + drawRect(-1.6, -2, 3.2, 4, NIGHT) + drawCircle(0, 5, 3.8, '#FFF6C8');
  const sign =
    drawRect(-58, -17, 116, 34, '#FFC83C', 3) +
    drawRect(-55, -14, 110, 28, '#A8243C', 2) +
    drawText('Roast Yam', 0, 6, 17, '#FFF1C7', 'Shrikhand');
  return stackLayers(
    drawTaperedLine('22,280,8 20,420,9 22,556,9', TIMBER) + drawTaperedLine('226,300,6 228,420,7 226,530,7', TIMBER),
    drawStroke('M25,300V550M224,310V520', FIRELIGHT, 1.4, 0.6),
    drawPath(roof, '#5C4878') + applyClip(roof, ribs) + drawStroke('M-10,278L250,304', '#F09050', 2.4),
    drawAt(sign, 96, 268, 1, 6),
    drawStroke('M22,296Q120,346 226,310', NIGHT, 1),
    drawAtPoints('46,308 128,326 166,325 204,318', bulb),
  );
}

function drawGrill(): Svg {
  const flame = 'M0,0C-14,-2 -12,-16 -6,-24Q-5,-16 -2,-16Q-4,-30 4,-40C4,-26 14,-20 12,-9Q11,-1 0,0Z';
  const drum = 'M-66,0H66Q66,40 40,42H-40Q-66,40 -66,0Z';
  const hoops =
    drawStroke('M-30,0V44M30,0V44', CHARCOAL, 3) + drawRow(drawCircle(0, 0, 2.8, FIRELIGHT), -20, 22, 5, 10);
  return stackLayers(
    drawStroke('M-44,36L-54,78M44,36L54,78M-50,62H50', CHARCOAL, 4.4),
    drawAtPoints(
      '-46,0,0.9 -22,0,-1.35 6,0,1.6 30,0,-1.2 50,0,0.85',
      drawPath(flame, '#F8602C') + drawAt(drawPath(flame, '#FFD23F'), 0, 0, 0.64),
    ),
    drawAtPoints('-48,-10,1 50,-10,-1 -16,-11,1.05 18,-11,-1.05', drawRoastedPiece()),
    drawShadedPath(drum, '#5A4458', '#3A2C40', [0, -10], hoops),
    drawRect(-70, -2, 140, 5, '#F09050', 2.5),
    drawScattered([-40, -130, 90, 80], 16, 4, (random) => drawCircle(0, 0, 0.6 + random(), '#FFE08A')),
  );
}

/** A split yam with butter and saltfish on an enamel plate, 120 wide and centred on the origin. */
function drawServing(): Svg {
  const half =
    drawEllipse(0, 3, 30, 13, CHARCOAL) +
    drawEllipse(0, -1, 27.5, 10, YAM_FLESH) +
    drawStroke('M-18,-1Q0,4 18,-2M-10,-5H8', '#F0A820', 1.2);
  return stackLayers(
    drawEllipse(0, 6, 62, 22, '#23447E') + drawEllipse(0, 4, 60, 20, '#FFF1DC') + drawEllipse(0, 6, 46, 13, '#EAD4C0'),
    drawAt(half, -6, -7, 1, -12) + drawAt(half, -20, 6, 1, 6),
    drawRect(-26, -1, 13, 7, '#FFFBD8', 2),
    drawScattered([18, -4, 26, 14], 22, 2, (random) =>
      drawEllipse(
        0,
        0,
        4.4,
        2,
        pickRandomItem(['#F6D8A0', '#E9B878', '#F6D8A0', '#E5405A', '#48A850'], random),
        1,
        random() * 180,
      ),
    ),
    drawAtPoints('-24,-8,0.42 0,-16,0.36', drawSmoke('#FFFFFF', 0.5)),
  );
}

/** A cable spool on its side, with the centre of its top at the origin. */
function drawSpoolTable(): Svg {
  const staves = drawStroke('M-24,20V96M-8,20V98M8,20V98M24,20V96', NIGHT, 1.2, 0.5);
  return stackLayers(
    drawEllipse(0, 96, 70, 22, darkenColor(TIMBER, 0.5)),
    drawShadedPath('M-38,0H38V90Q0,106 -38,90Z', TIMBER, darkenColor(TIMBER, 0.4), [-18, 0], staves),
    drawEllipse(0, 7, 72, 24, '#52301F') + drawEllipse(0, 0, 72, 23, '#A86438'),
  );
}

function drawDiners(): Svg {
  const yamPiece = drawAt(drawRoastedPiece(), 19, -58, 0.42, 66);
  return stackLayers(
    drawAt(
      drawFigure({
        ...FARMER_BLAKE,
        pose: { lean: 5, headTilt: 8, nearArm: '-6,-61 9,-59', farArm: '19,-66 31,-68', nearHand: 'gripping' },
        heldItem:
          drawStroke('M12,-58L36,-48M12,-58L35,-44', '#E4D8F0', 1.1) + drawAt(drawRoastedPiece(), 36, -75, 0.44, 60),
      }),
      76,
      556,
      2.06,
    ),
    drawRect(270, 512, 44, 36, TIMBER, 2) + drawStroke('M272,524H312M272,536H312', CHARCOAL, 1.4),
    drawAt(
      drawFigure({
        skin: SKIN.brown,
        hat: { style: 'flat-cap', color: CLOTH.lemon },
        hasBeard: true,
        expression: 'laugh',
        topColor: CLOTH.turquoise,
        bottomColor: CLOTH.khaki,
        shoeColor: CHARCOAL,
        pose: { ...POSES.sitting, farArm: '15,-41 19,-50' },
        heldItem: yamPiece,
      }),
      294,
      548,
      -1.66,
    ),
  );
}

export function drawRoastYamPanel(): Svg {
  return stackLayers(
    drawDuskRoad(),
    drawEllipse(170, 562, 200, 48, '#9A4C40', 0.7) + drawEllipse(160, 560, 132, 30, '#E0803C', 0.7),
    drawPath('M60,554L-10,580V600L90,558ZM112,564L70,610H84ZM220,564L250,610H264Z', NIGHT, 0.3),
    drawGlow(160, 480, 170, '#FF8030', 0.8),
    drawAt(drawSmoke('#FFE4D8', 0.55), 178, 440, 2.9),
    drawShelter(),
    drawDiners(),
    drawAt(drawGrill(), 166, 486),
    drawAt(drawDog('#F4D4A4'), 226, 590, -1.05),
    drawGlow(166, 456, 80, '#FFD060', 0.3),
    drawAtPoints(
      '262,432 356,416,0.8 324,440,0.6 372,530 8,420,0.8',
      drawGlow(0, 0, 9, '#E8FF80') + drawCircle(0, 0, 1.4, '#F8FFC0'),
    ),
    drawLeafBorder(
      drawBananaLeaf('#2C2858', NIGHT, '#4A3C74'),
      drawBananaLeaf('#3C3468', '#2C2858', '#8C5A78'),
      '#181030',
      750,
    ),
    drawAt(drawSpoolTable() + drawAt(drawServing(), 0, -10, 0.9), 322, 586),
  );
}
