import {
  buildHillPath,
  CLOTH,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawBananaLeaf,
  drawCloudStreak,
  drawFigure,
  drawGradientBox,
  drawGrassTuft,
  drawGull,
  drawHaze,
  drawKarstRange,
  drawLeafySprig,
  drawRow,
  drawSun,
  drawSunburst,
  drawTaperedLine,
  drawValleyMist,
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
  drawShadedPath,
  drawStroke,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawLeafBorder } from '../panel';
import { INDIGO, MISS_ROWE, UNBLEACHED_COTTON } from './guide';

const GOLDEN_LIGHT = '#FFE49C';
const UMBER = '#4A2818';
const DRUM_WOOD = '#A85C2C';
const GOATSKIN = '#FCECC8';
const SUNRAY = '#FFF6D0';
const SUN = '#FFEC9C';
const SUN_HALO = '#FFE08C';
const CLOUD = '#FFF0C8';
const FAR_HAZE = '#F4A868';
const NEAR_HAZE = '#E49C48';
const GULL = '#9C5428';
const HORN_TIP = '#8C5428';
const RED_CORD = '#B8402C';
const HORN = '#E4B468';
const HORN_SHADE = '#A86C34';
const SASH = '#1C7444';
const GOLD_TRIM = '#F6C84C';
const GRASS = '#74682C';
const GRASS_LIGHT = '#F0C858';
const BORDER_LEAF = '#4C4C20';
const BACK_LEAF_SHADE = '#34381C';
const BACK_LEAF_VEIN = '#8C7C2C';
const FRONT_LEAF = '#6C682C';
const FRONT_LEAF_VEIN = '#D4A844';
const BOTTOM_SHADE = '#282814';
const HILL_COLORS = { base: '#5C7834', light: '#FFD060', shade: '#385834' };
const SKY_COLORS = ['#F4A860', '#FFB850', '#FFD070', '#FFE8A0'];
const FIELD_STOPS: readonly GradientStop[] = [
  [0, '#F0C450'],
  [0.2, '#A4942C'],
  [0.5, '#384820'],
];
const SPRIG_COLORS = ['#385834', '#748030', '#4C6430'];

function drawGoldenHills(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 480], SKY_COLORS),
    drawSunburst(150, 330, 520, SUNRAY, 0.14, 18),
    drawSun(150, 330, 84, SUN, SUN_HALO),
    drawAtPoints('320,310,0.8 40,250,-0.7', drawCloudStreak(CLOUD)),
    drawKarstRange('20,446,0.7 112,452,0.56 204,446,0.66 296,440,0.7 380,430,0.86', HILL_COLORS, FAR_HAZE, 0.7),
    drawValleyMist(416, 462, GOLDEN_LIGHT),
    drawKarstRange('-6,496,1 396,490,1.1 210,512,0.7', HILL_COLORS, NEAR_HAZE, 0.25),
    drawHaze([0, 464, 390, 56], GOLDEN_LIGHT, 0.9),
    drawGradientPath(buildHillPath('0,520 120,512 260,518 390,508', 844), FIELD_STOPS),
    drawGradientPath('M74,576L40,670H96L100,578ZM140,576L150,670H214L164,576ZM236,594L270,670H390V590Z', [
      [0, UMBER, 0.26],
      [1, UMBER, 0],
    ]),
    drawAtPoints('280,246,0.9 308,262,0.65 316,234,0.55', drawGull(GULL)),
  );
}

/** A side-blown cow horn. The origin is its mouth hole, near the tip. */
function drawAbeng(): Svg {
  const horn = 'M-6,-2Q4,-0.6 12,-3.4Q21,-7 26,-17Q32,-15 35,-7Q27,3 14,4.2Q3,4.4 -6,-1Z';
  const markings =
    drawPath('M-7,-5H9L6,-1L10,0.6L6,2L9,7H-7Z', HORN_TIP) +
    drawStroke('M20,-10Q27,-7 28,1M22,-13Q29,-10 30.6,-1', RED_CORD, 0.8) +
    drawStroke('M12,-1Q20,-3 24,-8', PALETTE.white, 0.8, 0.8);
  return stackLayers(
    drawStroke('M8,3Q18,22 27,0', RED_CORD, 0.7),
    drawShadedPath(horn, HORN, HORN_SHADE, [-0.6, -2], markings),
    drawEllipse(30.5, -12, 6.9, 2.2, GOATSKIN, 1, 48) + drawEllipse(30.6, -12.1, 5.9, 1.5, UMBER, 1, 48),
  );
}

function drawAbengBlower(): Svg {
  const sash = drawPath('M-8.6,-30L-4,-32L9,-4L8.6,1L5,1.6Z', SASH) + drawStroke('M-6.4,-30.6L7.6,-1', GOLD_TRIM, 0.7);
  const figure = drawFigure({
    skin: SKIN.dark,
    expression: 'eyes-closed',
    topColor: CLOTH.white,
    build: 'broad',
    face: 'oval',
    bottomColor: CLOTH.midnight,
    shoeColor: UMBER,
    hasShadow: true,
    torsoDetails: drawStroke('M-8.4,0.6Q0,2.8 8.2,0.6', DRUM_WOOD, 2.2) + sash,
    pose: {
      lean: -4,
      headTilt: -14,
      nearArm: '1,-66 11,-78',
      farArm: '18,-69 21,-81',
      nearHand: 'gripping',
      farHand: 'gripping',
      nearLeg: '-8,-26 -13,-3',
      farLeg: '10,-27 11,-3',
    },
    heldItem: drawAt(drawAbeng(), 4.4, -86, 0.86, -6),
  });
  const fingers = drawRepeated(4, (index) =>
    drawTaperedLine(
      `${18.6 + index * 1.2},${-84.4 - index * 0.6},1.3 ${17.4 + index * 1.2},${-88.2 - index * 0.7},1.1`,
      SKIN.dark,
    ),
  );
  return figure + fingers;
}

/** The square, stool-shaped goombay, 56 tall, with its feet on y 0. */
function drawGoombay(): Svg {
  return stackLayers(
    drawStroke('M-6,-40L-6,-5M28,-46L30,-6', darkenColor(DRUM_WOOD, 0.4), 4.4),
    drawStroke('M-22,-36L-25,0M14,-36L16,0M-23,-13H15L29,-18', DRUM_WOOD, 5),
    drawRect(-25, -47, 42, 18, DRUM_WOOD, 1) + drawPath('M17,-47L31,-57V-39L17,-29Z', darkenColor(DRUM_WOOD, 0.3)),
    drawStroke('M-22,-32l4.5,-7l4.5,7l4.5,-7l4.5,7l4.5,-7l4.5,7l4.5,-7l4.5,7', GOLD_TRIM, 1.2),
    drawPath('M-26,-47L-10,-58H32V-53L18,-42H-26Z', darkenColor(GOATSKIN, 0.14)) +
      drawPath('M-26,-47L-10,-58H32L18,-47Z', GOATSKIN),
    drawRow(drawCircle(0, 0, 0.9, UMBER), -22, -44.4, 7, 6),
  );
}

function drawDrummer(): Svg {
  const drummer = drawFigure({
    skin: SKIN.dark,
    isElder: true,
    expression: 'calm',
    build: 'stout',
    hasMoustache: true,
    hasBeard: true,
    hat: { style: 'brimmed', color: CLOTH.straw, accent: INDIGO },
    topColor: CLOTH.rust,
    bottomColor: CLOTH.midnight,
    shoeColor: UMBER,
    pose: {
      ...POSES.sitting,
      lean: 8,
      headTilt: 2,
      nearArm: '1,-41 15,-37',
      farArm: '21,-44 31,-53',
      nearLeg: '13,-24 8,-3',
    },
    heldItem: drawAt(drawGoombay(), 29, 4, -0.66),
  });
  return (
    drawStroke('M-9,-21L-12,0M5,-21L7,0M-10,-9H6', UMBER, 2.2) + drawRect(-13, -24, 22, 3.4, DRUM_WOOD, 1.5) + drummer
  );
}

function drawListeners(): Svg {
  const listener = { expression: 'calm', hasShadow: true, shoeColor: UMBER } as const;
  const elder = drawFigure({
    ...listener,
    skin: SKIN.brown,
    build: 'full',
    isElder: true,
    topColor: CLOTH.teal,
    bottom: 'long-skirt',
    hat: { style: 'headwrap', color: UNBLEACHED_COTTON },
    pose: { ...POSES.handsFolded, headTilt: -4 },
  });
  const boy = drawFigure({
    ...listener,
    skin: SKIN.deep,
    isChild: true,
    topColor: CLOTH.rust,
    bottom: 'shorts',
    bottomColor: INDIGO,
    pose: { headTilt: -14 },
  });
  const guide = drawFigure({ ...MISS_ROWE, expression: 'calm', pose: { ...POSES.handsFolded, headTilt: -4 } });
  return drawAt(elder, 34, 540, 1) + drawAt(boy, 190, 536, -0.96) + drawAt(guide, 222, 532, -0.96);
}

function drawOverhangingSprigs(): Svg {
  const sprig = drawLeafySprig(SPRIG_COLORS);
  return drawAt(sprig, 400, 130, -1.3, -24) + drawAt(sprig, 404, 166, -0.95, -40) + drawAt(sprig, -10, 150, 1, 36);
}

function drawForeground(): Svg {
  return drawLeafBorder(
    drawBananaLeaf(BORDER_LEAF, BACK_LEAF_SHADE, BACK_LEAF_VEIN),
    drawBananaLeaf(FRONT_LEAF, BORDER_LEAF, FRONT_LEAF_VEIN),
    BOTTOM_SHADE,
    750,
  );
}

export function drawAbengCallPanel(): Svg {
  return stackLayers(
    drawGoldenHills(),
    drawListeners(),
    drawAt(drawAbengBlower(), 116, 576, 2.72),
    drawAt(drawDrummer(), 332, 590, -2.26),
    drawAtPoints('30,580,0.8 180,572,0.6 380,600,1 196,604,0.9', drawGrassTuft(GRASS, GRASS_LIGHT)),
    drawOverhangingSprigs(),
    drawForeground(),
  );
}
