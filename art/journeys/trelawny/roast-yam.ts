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
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  applyOpacity,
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
const MOONLIGHT = '#FFF6D8';
const CLOUD = '#FFB8A0';
const HILL_HAZE = '#E494A4';
const ROADSIDE_TREE = '#2C2458';
const ROADSIDE_TREE_LIGHT = '#54408C';
const ROAD = '#5C4880';
const ROAD_MARKING = '#FFE0A0';
const HEADLIGHT = '#FFF0B0';
const ROOF_RIB = '#3C2C58';
const WARM_LIGHT = '#FFE08A';
const BULB = '#FFF6C8';
const SIGN_GOLD = '#FFC83C';
const SIGN_RED = '#A8243C';
const SIGN_LETTERING = '#FFF1C7';
const ZINC_ROOF = '#5C4878';
const FIRELIT_EDGE = '#F09050';
const FLAME = '#F8602C';
const FLAME_CORE = '#FFD23F';
const DRUM = '#5A4458';
const DRUM_SHADE = '#3A2C40';
const YAM_GROOVE = '#F0A820';
const PLATE_RIM = '#23447E';
const PLATE = '#FFF1DC';
const PLATE_WELL = '#EAD4C0';
const BUTTER = '#FFFBD8';
const TABLE_EDGE = '#52301F';
const TABLE_TOP = '#A86438';
const TONGS = '#E4D8F0';
const OUTER_FIRELIGHT = '#9A4C40';
const INNER_FIRELIGHT = '#E0803C';
const FIRE_GLOW = '#FF8030';
const SMOKE = '#FFE4D8';
const DOG_COAT = '#F4D4A4';
const FLAME_GLOW = '#FFD060';
const FIREFLY_GLOW = '#E8FF80';
const FIREFLY = '#F8FFC0';
const BORDER_LEAF = '#2C2858';
const BACK_LEAF_VEIN = '#4A3C74';
const FRONT_LEAF = '#3C3468';
const FRONT_LEAF_VEIN = '#8C5A78';
const BOTTOM_SHADE = '#181030';
const HILL_COLORS = { base: '#43367C', light: '#B46CA4', shade: '#352C6C' };
const SKY_COLORS = ['#C4B4E8', '#A884D0', '#EC88A0', '#FFC488', '#FFD890'];
const GROUND_COLORS = ['#3C2C58', '#4A2C48', NIGHT];
const SALTFISH_COLORS = ['#F6D8A0', '#E9B878', '#F6D8A0', '#E5405A', '#48A850'];

function drawDuskRoad(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 480], SKY_COLORS),
    drawAt(drawCrescentMoon(MOONLIGHT), 322, 250, 0.8),
    drawAtPoints('264,150,0.6 362,142,0.45 226,196,0.4 60,140,0.5 372,240,0.4', drawSparkle(0, 0, 6, MOONLIGHT)),
    drawAtPoints('310,282,0.9 80,200,-0.8', drawCloudStreak(CLOUD, 0.55)),
    drawKarstRange('70,410,0.7 170,412,0.6 270,400,0.7 366,396,0.8', HILL_COLORS, HILL_HAZE, 0.55),
    drawKarstRange('0,456,0.9 120,470,0.8 236,452,0.7 350,450,0.9', HILL_COLORS, NIGHT, 0),
    drawTreeBelt('-10,470 100,476 200,470 300,462 400,462', 500, 9, ROADSIDE_TREE, ROADSIDE_TREE_LIGHT),
    drawGradientBox([0, 490, 390, 354], GROUND_COLORS),
    drawPath('M0,486L390,476V506L0,510Z', ROAD) + drawStroke('M0,498L390,490', ROAD_MARKING, 1.4, 0.7, '10 10'),
    drawAt(drawLightShaft(50, 20, HEADLIGHT, 0.9), 338, 486, 1, 90),
    applyOpacity(drawAt(drawTaxi(), 362, 496, -0.3), 0.7),
    drawAt(drawPalm({ height: 180, lean: -20, color: NIGHT, frondLength: 52 }), 398, 476),
  );
}

function drawShelter(): Svg {
  const roof = 'M-10,244L236,282L250,304L-10,278Z';
  const ribs = drawRepeated(26, (index) => drawStroke(`M${index * 10 - 16},230l22,80`, ROOF_RIB, 2.4));
  const bulb = drawGlow(0, 5, 20, WARM_LIGHT) + drawRect(-1.6, -2, 3.2, 4, NIGHT) + drawCircle(0, 5, 3.8, BULB);
  const sign =
    drawRect(-58, -17, 116, 34, SIGN_GOLD, 3) +
    drawRect(-55, -14, 110, 28, SIGN_RED, 2) +
    drawText('Roast Yam', 0, 6, 17, SIGN_LETTERING, 'Shrikhand');
  return stackLayers(
    drawTaperedLine('22,280,8 20,420,9 22,556,9', TIMBER) + drawTaperedLine('226,300,6 228,420,7 226,530,7', TIMBER),
    drawStroke('M25,300V550M224,310V520', FIRELIGHT, 1.4, 0.6),
    drawPath(roof, ZINC_ROOF) + applyClip(roof, ribs) + drawStroke('M-10,278L250,304', FIRELIT_EDGE, 2.4),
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
      drawPath(flame, FLAME) + drawAt(drawPath(flame, FLAME_CORE), 0, 0, 0.64),
    ),
    drawAtPoints('-48,-10,1 50,-10,-1 -16,-11,1.05 18,-11,-1.05', drawRoastedPiece()),
    drawShadedPath(drum, DRUM, DRUM_SHADE, [0, -10], hoops),
    drawRect(-70, -2, 140, 5, FIRELIT_EDGE, 2.5),
    drawScattered([-40, -130, 90, 80], 16, 4, (random) => drawCircle(0, 0, 0.6 + random(), WARM_LIGHT)),
  );
}

/** A split yam with butter and saltfish on an enamel plate, 120 wide and centred on the origin. */
function drawServing(): Svg {
  const half =
    drawEllipse(0, 3, 30, 13, CHARCOAL) +
    drawEllipse(0, -1, 27.5, 10, YAM_FLESH) +
    drawStroke('M-18,-1Q0,4 18,-2M-10,-5H8', YAM_GROOVE, 1.2);
  return stackLayers(
    drawEllipse(0, 6, 62, 22, PLATE_RIM) + drawEllipse(0, 4, 60, 20, PLATE) + drawEllipse(0, 6, 46, 13, PLATE_WELL),
    drawAt(half, -6, -7, 1, -12) + drawAt(half, -20, 6, 1, 6),
    drawRect(-26, -1, 13, 7, BUTTER, 2),
    drawScattered([18, -4, 26, 14], 22, 2, (random) =>
      drawEllipse(0, 0, 4.4, 2, pickRandomItem(SALTFISH_COLORS, random), 1, random() * 180),
    ),
    drawAtPoints('-24,-8,0.42 0,-16,0.36', drawSmoke(PALETTE.white, 0.5)),
  );
}

/** A cable spool on its side, with the centre of its top at the origin. */
function drawSpoolTable(): Svg {
  const staves = drawStroke('M-24,20V96M-8,20V98M8,20V98M24,20V96', NIGHT, 1.2, 0.5);
  return stackLayers(
    drawEllipse(0, 96, 70, 22, darkenColor(TIMBER, 0.5)),
    drawShadedPath('M-38,0H38V90Q0,106 -38,90Z', TIMBER, darkenColor(TIMBER, 0.4), [-18, 0], staves),
    drawEllipse(0, 7, 72, 24, TABLE_EDGE) + drawEllipse(0, 0, 72, 23, TABLE_TOP),
  );
}

function drawDiners(): Svg {
  const yamPiece = drawAt(drawRoastedPiece(), 19, -58, 0.42, 66);
  const farmer = drawFigure({
    ...FARMER_BLAKE,
    pose: { lean: 5, headTilt: 8, nearArm: '-6,-61 9,-59', farArm: '19,-66 31,-68', nearHand: 'gripping' },
    heldItem: drawStroke('M12,-58L36,-48M12,-58L35,-44', TONGS, 1.1) + drawAt(drawRoastedPiece(), 36, -75, 0.44, 60),
  });
  const customer = drawFigure({
    skin: SKIN.brown,
    hat: { style: 'flat-cap', color: CLOTH.lemon },
    hasBeard: true,
    expression: 'laugh',
    topColor: CLOTH.turquoise,
    bottomColor: CLOTH.khaki,
    shoeColor: CHARCOAL,
    pose: { ...POSES.sitting, farArm: '15,-41 19,-50' },
    heldItem: yamPiece,
  });
  return stackLayers(
    drawAt(farmer, 76, 556, 2.06),
    drawRect(270, 512, 44, 36, TIMBER, 2) + drawStroke('M272,524H312M272,536H312', CHARCOAL, 1.4),
    drawAt(customer, 294, 548, -1.66),
  );
}

function drawFirelight(): Svg {
  return stackLayers(
    drawEllipse(170, 562, 200, 48, OUTER_FIRELIGHT, 0.7) + drawEllipse(160, 560, 132, 30, INNER_FIRELIGHT, 0.7),
    drawPath('M60,554L-10,580V600L90,558ZM112,564L70,610H84ZM220,564L250,610H264Z', NIGHT, 0.3),
    drawGlow(160, 480, 170, FIRE_GLOW, 0.8),
    drawAt(drawSmoke(SMOKE, 0.55), 178, 440, 2.9),
  );
}

function drawFireflies(): Svg {
  return drawAtPoints(
    '262,432 356,416,0.8 324,440,0.6 372,530 8,420,0.8',
    drawGlow(0, 0, 9, FIREFLY_GLOW) + drawCircle(0, 0, 1.4, FIREFLY),
  );
}

function drawForeground(): Svg {
  return drawLeafBorder(
    drawBananaLeaf(BORDER_LEAF, NIGHT, BACK_LEAF_VEIN),
    drawBananaLeaf(FRONT_LEAF, BORDER_LEAF, FRONT_LEAF_VEIN),
    BOTTOM_SHADE,
    750,
  );
}

export function drawRoastYamPanel(): Svg {
  return stackLayers(
    drawDuskRoad(),
    drawFirelight(),
    drawShelter(),
    drawDiners(),
    drawAt(drawGrill(), 166, 486),
    drawAt(drawDog(DOG_COAT), 226, 590, -1.05),
    drawGlow(166, 456, 80, FLAME_GLOW, 0.3),
    drawFireflies(),
    drawForeground(),
    drawAt(drawSpoolTable() + drawAt(drawServing(), 0, -10, 0.9), 322, 586),
  );
}
