import {
  CLOTH,
  drawAt,
  drawAtPoints,
  drawBlossom,
  drawBoulder,
  drawCloudStreak,
  drawEgret,
  drawFigure,
  drawFoliage,
  drawForestedHill,
  drawGradientBox,
  drawGrassTuft,
  drawHaze,
  drawHill,
  drawLeafySprig,
  drawMasonry,
  drawPalm,
  drawRipple,
  drawShadeTree,
  drawSun,
  drawSunGlitter,
  drawTaperedLine,
  drawWavelets,
  lightenColor,
  PALETTE,
  parsePoints,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  drawCircle,
  drawEllipse,
  drawGradientPath,
  drawPath,
  drawRect,
  drawRepeated,
  drawRing,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  stackLayers,
  type GradientStop,
  type Svg,
} from '@/art/svg';

import { drawLeafBorder } from '../panel';
import { RENEE } from './archivist';

const IRON = '#22384A';
const FAR_IRON = '#5A7C88';
const CUT_STONE = '#E2BC8C';
const MORNING_LIGHT = '#FFF4D8';
const SUN = '#FFC64A';
const FAR_HILL = '#BCD8BC';
const FOREST = '#9ACB94';
const FAR_SHRUB = '#5FAE78';
const RIVER_BANK = '#F1E0B0';
const POUI_LEAF = '#3C9460';
const BARK = '#4A3322';
const YELLOW = '#FFD23F';
const MOSS = '#4A6A48';
const PARASOL_SHADE = '#B52A45';
const HULL = '#E5504A';
const HULL_SHADE = '#B8343C';
const FAR_PALM = '#6AB084';
const WAVELET_DARK = '#17706C';
const BANK_GREEN = '#17774F';
const LILY_PAD_SHADE = '#1C7F55';
const LILY_PAD = '#5DB468';
const LILY = '#D8B4F0';
const DARK_REED = '#0B4A3C';
const BOTTOM_SHADE = '#083436';
const SKY_COLORS = ['#F6CDBE', '#FDE6CC', MORNING_LIGHT, '#FFE6A0'];
const RIVER_STOPS: readonly GradientStop[] = [
  [0, MORNING_LIGHT],
  [0.16, '#A4D8B8'],
  [0.38, '#3E9E8E'],
  [1, '#0C4648'],
];
const PALM_COLORS = { color: '#1C7F55', backColor: '#4FA868', trunkColor: '#6B4A30' };
const CREEPER_COLORS = ['#1C7F55', '#4FA868'];
const WATER_Y = 506;
const RIVER_PATH =
  'M226,434C196,438 208,446 232,452C280,464 310,482 330,506L400,560V844H-10V560L60,506C90,478 176,470 178,452C178,440 200,435 226,434Z';

function drawUpstreamView(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 440], SKY_COLORS),
    drawSun(262, 286, 34, SUN),
    drawAtPoints('110,258,0.9 340,240,0.6', drawCloudStreak(PALETTE.white)),
    drawHill('0,330 90,340 190,392 290,352 390,322', 460, FAR_HILL),
    drawHaze([0, 340, 390, 90], MORNING_LIGHT),
    drawForestedHill('-10,380 80,400 150,424 200,438 260,420 330,398 400,384', 560, FOREST, 8, 3),
    drawFoliage('96,470,0.6 300,466,0.62', FAR_SHRUB),
    drawStroke(RIVER_PATH, RIVER_BANK, 6),
    drawGradientPath(RIVER_PATH, RIVER_STOPS),
    drawAt(drawShadeTree(POUI_LEAF, BARK, YELLOW), 14, 372, 0.95),
    drawAt(drawPalm({ ...PALM_COLORS, height: 116, lean: -10, frondLength: 46 }), 372, 380),
  );
}

/** The left half of one arch rib, in coordinates centred on the crown of the deck. */
function drawArchRib(color: string): Svg {
  const getRibPoint = (radius: number, index: number) =>
    `${-Math.sin(index * 0.075) * radius},${176 - Math.cos(index * 0.075) * radius}`;
  const voussoirs = drawRepeated(15, (index) => `M${getRibPoint(168, index)}L${getRibPoint(152, index)}`);
  const spandrelRings = parsePoints('-119,27,21 -86,17,12 -64,12,7 -131,60,10').map(([x, y, radius]) =>
    drawRing(x, y, radius, color, 3),
  );
  return (
    drawStroke(`M0,8A168,168 0 0 0 ${getRibPoint(168, 14)}M0,24A152,152 0 0 0 ${getRibPoint(152, 16)}`, color, 4.4) +
    drawStroke(voussoirs, color, 2.2) +
    spandrelRings.join('')
  );
}

function drawAbutment(): Svg {
  const outline = 'M-200,0H-142V104H-132V156H-200Z';
  return stackLayers(
    applyClip(
      outline,
      drawMasonry([-200, 0, 70, 158], CUT_STONE, 10) +
        drawHaze([-200, 90, 70, 66], MOSS, 0.5) +
        drawPath('M-150,0H-130V160H-140V104H-150Z', IRON, 0.16),
    ),
    drawRect(-200, 100, 71, 6, MORNING_LIGHT) + drawRect(-200, -2, 62, 6, MORNING_LIGHT),
    drawMasonry([-160, -30, 18, 28], CUT_STONE, 7) + drawPath('M-163,-29V-33L-151,-40L-139,-33V-29Z', MORNING_LIGHT),
  );
}

function drawBridge(): Svg {
  const railing = drawRepeated(29, (index) => `M${-index * 7},0V-22`) + 'M0,-22H-200M0,-17H-200';
  return drawSymmetric(
    drawAt(drawArchRib(FAR_IRON), 0, 7) +
      drawArchRib(IRON) +
      drawStroke(railing, IRON, 1.3) +
      drawRect(-145, -1, 146, 7, IRON) +
      drawAbutment(),
  );
}

function drawPeopleCrossing(): Svg {
  const parasol =
    drawStroke('M14,-62L8,-114', IRON, 1) +
    drawShadedPath('M-18,-104Q4,-134 32,-110Q6,-112 -18,-104Z', PALETTE.red, PARASOL_SHADE, [-6, 0]);
  const boy = drawFigure({
    skin: SKIN.deep,
    isChild: true,
    topColor: CLOTH.turquoise,
    bottom: 'shorts',
    bottomColor: IRON,
    pose: POSES.pointing,
  });
  const parasolCarrier = drawFigure({
    skin: SKIN.tan,
    build: 'full',
    hair: 'bun',
    topColor: CLOTH.violet,
    bottom: 'long-skirt',
    pose: { ...POSES.walking, nearArm: '-4,-62 10,-66', nearHand: 'gripping' },
    heldItem: parasol,
  });
  return stackLayers(
    drawAt(drawFigure({ ...RENEE, pose: POSES.waving }), 172, 350, 0.78),
    drawAt(boy, 128, 350, 0.78),
    drawAt(parasolCarrier, 268, 350, -0.74),
  );
}

function drawFisherman(): Svg {
  const rod =
    drawTaperedLine('6,-36,1.8 50,-76,1.2 92,-84,0.5', PALETTE.darkWood) +
    drawStroke('M92,-84V-14', MORNING_LIGHT, 0.6) +
    drawCircle(92, -14, 2, PALETTE.red);
  const fisherman = drawFigure({
    skin: SKIN.deep,
    hat: { style: 'brimmed', color: CLOTH.straw },
    topColor: CLOTH.white,
    bottom: 'rolled',
    bottomColor: CLOTH.denim,
    pose: {
      ...POSES.sitting,
      lean: 6,
      nearArm: '0,-39 12,-42',
      farArm: '15,-42 22,-51',
      nearHand: 'gripping',
      farHand: 'gripping',
      nearLeg: '18,-32 28,-14',
      farLeg: '22,-35 33,-16',
    },
    heldItem: rod,
  });
  const hull = drawShadedPath(
    'M-58,-34Q0,-20 70,-38Q58,-8 36,-8H-40Q-54,-14 -58,-34Z',
    HULL,
    HULL_SHADE,
    [0, -6],
    drawStroke('M-60,-31Q0,-17 72,-35', YELLOW, 5),
  );
  return (
    drawEllipse(2, -7, 64, 7, IRON, 0.3) +
    drawStroke('M-66,-7q20,6 44,5M10,0q34,0 58,-7M-40,6h46', MORNING_LIGHT, 1.2, 0.8) +
    drawAt(drawRipple(), 92, -12, 0.5) +
    fisherman +
    hull
  );
}

function drawReflections(): Svg {
  const reflection = applyClip(
    RIVER_PATH,
    drawStroke(`M56,${WATER_Y + 26}Q195,690 334,${WATER_Y + 26}`, IRON, 15, 0.16),
  );
  return reflection + drawSunGlitter(204, 452, 7) + drawWavelets([30, 510, 330, 170], 34, MORNING_LIGHT, WAVELET_DARK);
}

function drawRiverBanks(): Svg {
  return stackLayers(
    drawAtPoints('10,352 28,352,0.7 366,352,0.8 384,352,1.1', drawAt(drawLeafySprig(CREEPER_COLORS), 0, 0, 0.6, 82)),
    drawFoliage('36,512,0.7 356,512,0.72 -4,544,0.8 396,548,0.8', BANK_GREEN),
    drawAt(drawBoulder(CUT_STONE), 92, 526, 0.6) + drawAt(drawEgret(), 92, 508, 0.8),
  );
}

function drawWaterLilies(): Svg {
  return drawAtPoints(
    '120,574 142,590,0.8 340,584,0.9',
    drawEllipse(0, 0, 13, 4, LILY_PAD_SHADE) +
      drawEllipse(-1, -1, 11, 3, LILY_PAD) +
      drawAt(drawBlossom(LILY), 3, -5, 0.7),
  );
}

function drawForeground(): Svg {
  const drawReeds = (color: string) => drawAt(drawGrassTuft(color, lightenColor(color, 0.12)), 0, 0, 4.8);
  return drawLeafBorder(drawReeds(DARK_REED), drawReeds(BANK_GREEN), BOTTOM_SHADE, 730);
}

export function drawIronBridgePanel(): Svg {
  return stackLayers(
    drawUpstreamView(),
    drawAtPoints('150,440,0.5 246,436,-0.6 262,436,0.45', drawPalm({ height: 50, lean: 5, color: FAR_PALM })),
    drawReflections(),
    drawPeopleCrossing(),
    drawAt(drawBridge(), 195, 350),
    drawRiverBanks(),
    drawWaterLilies(),
    drawAt(drawFisherman(), 252, 592, -1.1),
    drawForeground(),
  );
}
