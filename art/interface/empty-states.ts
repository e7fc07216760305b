import {
  drawAt,
  drawAtPoints,
  drawBananaLeaf,
  drawCloud,
  drawConfetti,
  drawDoctorBird,
  drawGradientBox,
  drawGrassTuft,
  drawGull,
  drawHibiscus,
  drawHill,
  drawMusicNotes,
  drawPalm,
  drawRecord,
  drawRidge,
  drawSparkle,
  drawSun,
  drawSunburst,
  drawSunGlitter,
  PALETTE,
} from '@/art/kit';
import {
  applyClip,
  buildDiscPath,
  drawCircle,
  drawEllipse,
  drawPath,
  drawRect,
  drawShadedPath,
  drawStroke,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

import {
  drawCheckedFlashcard,
  drawFlashcard,
  drawMagnifier,
  drawMangoFlashcard,
  drawOpenBook,
  drawSignpost,
  drawSpeechBubble,
} from './props';

const SURF = '#E9FAF2';
const HAMMOCK_SHADE = '#8A152F';
const SUNSET_GULL = '#7F2430';
const LENS_GLASS = '#F1FBF8';
const RIDGE = '#8CC3CB';
const RIDGE_SHADE = '#73B0C0';
const HILL = '#56B264';
const SUNSET_SKY_COLORS = ['#FFC99A', '#FFF1C7'];
const SEA_COLORS = ['#5FCBC0', '#11909A'];
const DAY_SKY_COLORS = ['#A8DFDA', '#FFF1C7'];

const DISC_PATH = buildDiscPath(150, 150, 132);
const PALM_COLORS = { backColor: PALETTE.leaf, trunkColor: PALETTE.wood };

const drawHaloDisc = (color: string): Svg => drawPath(DISC_PATH, color) + drawCircle(150, 150, 99, PALETTE.white, 0.4);

function drawGroundLeaves(): Svg {
  const paleLeaf = drawBananaLeaf(PALETTE.lightLeaf, PALETTE.leaf, PALETTE.paleGreen);
  return stackLayers(
    drawEllipse(150, 277, 116, 7, PALETTE.shadow, 0.1),
    drawAt(drawBananaLeaf(PALETTE.leaf, PALETTE.midGreen, PALETTE.paleGreen), 74, 242, 0.66, -30),
    drawAt(paleLeaf, 80, 254, 0.48, -66),
    drawAt(paleLeaf, 222, 254, -0.47, 60),
  );
}

export function drawEmptyPhrasebook(): Svg {
  return stackLayers(
    drawHaloDisc(PALETTE.palePink),
    drawGroundLeaves(),
    drawAt(drawOpenBook(), 150, 246, 0.9),
    drawAt(drawHibiscus(), 44, 254, 0.8, 10),
    drawAt(drawDoctorBird(), 212, 82, 0.228, -8),
    drawAt(drawSpeechBubble(PALETTE.gold, PALETTE.ink), 86, 80, -1.08, -8),
    drawAt(drawSpeechBubble(PALETTE.teal, PALETTE.white), 122, 138, 0.62, 8),
    drawSparkle(50, 122, 8, PALETTE.pink),
    drawSparkle(268, 186, 6, PALETTE.gold),
  );
}

function drawSunsetBeach(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 300, 180], SUNSET_SKY_COLORS),
    drawSun(150, 154, 37),
    drawGradientBox([0, 164, 300, 80], SEA_COLORS),
    drawSunGlitter(150, 169, 3),
    drawPath('M0,231Q75,215 150,227T300,221V300H0Z', SURF),
    drawPath('M0,238Q75,222 150,234T300,228V300H0Z', PALETTE.sand),
    drawEllipse(150, 256, 56, 4.5, PALETTE.darkSand),
  );
}

function drawHammock(): Svg {
  const strawHat = stackLayers(
    drawPath('M-17,0C-17,-26 17,-26 17,0Z', PALETTE.sand),
    drawRect(-17, -8, 34, 7, PALETTE.green),
    drawEllipse(0, 0, 32, 5.5, PALETTE.darkSand),
  );
  const stripes =
    drawStroke('M-80,2Q0,58 80,2', PALETTE.yellow, 3.4) + drawStroke('M-80,5Q0,70 80,5', PALETTE.cream, 1.8);
  return stackLayers(
    drawStroke('M-95,-26L-72,0M-95,-26L-74,8M95,-26L72,0M95,-26L74,8', PALETTE.cream, 1.8),
    drawStroke('M-100,-26h10M90,-26h10', PALETTE.cream, 3.4),
    drawPath('M-74,-1Q0,20 74,-1Q0,54 -74,-1Z', HAMMOCK_SHADE),
    drawAt(strawHat, -30, 14, 0.95, 12),
    drawAt(drawFlashcard(PALETTE.orange), 20, 10, 0.82, -6),
    drawAt(drawCheckedFlashcard(), 35, 4, 0.88, 12),
    drawShadedPath('M-76,0Q0,44 76,0L74,9Q0,88 -74,9Z', PALETTE.red, PALETTE.darkRed, [0, -4], stripes),
  );
}

export function drawEmptyPractice(): Svg {
  return stackLayers(
    applyClip(DISC_PATH, drawSunsetBeach()),
    drawAt(drawPalm({ height: 168, lean: -14, frondLength: 52, ...PALM_COLORS }), 70, 246),
    drawAt(drawPalm({ height: 146, lean: 16, frondLength: 50, ...PALM_COLORS }), 230, 246),
    drawAt(drawHammock(), 150, 192, 0.885),
    drawAtPoints('146,72,0.9 168,60,0.6', drawGull(SUNSET_GULL)),
    drawAt(drawGrassTuft(PALETTE.midGreen, PALETTE.leaf), 68, 252, 0.8),
    drawAt(drawGrassTuft(PALETTE.midGreen, PALETTE.leaf), 236, 254, 0.9),
    drawAt(drawHibiscus(), 218, 256, 0.56, -20),
  );
}

export function drawEmptySearch(): Svg {
  const lensContent = drawCircle(0, 0, 20, LENS_GLASS) + drawText('?', 0, 9.5, 28, PALETTE.teal);
  return stackLayers(
    drawHaloDisc(PALETTE.paleTeal),
    drawGroundLeaves(),
    drawAt(drawOpenBook(), 150, 250, 0.8),
    drawAt(drawMagnifier(lensContent), 116, 130, 2.75, 4),
    drawAt(drawDoctorBird(), 244, 66, 0.16, -22),
    drawSparkle(44, 76, 9, PALETTE.gold),
    drawSparkle(254, 166, 7, PALETTE.white),
  );
}

function drawCountryFork(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 300, 190], DAY_SKY_COLORS),
    drawRidge('0,160 52,122 96,150 150,128 206,160 260,138 300,156', 220, RIDGE, RIDGE_SHADE),
    drawHill('0,182 60,166 150,184 230,168 300,180', 300, PALETTE.lightLeaf),
    drawHill('0,204 80,198 150,192 240,200 300,196', 300, HILL),
    drawPath('M112,290Q116,238 10,210V202Q112,214 150,250Q190,210 290,198V205Q186,234 192,290Z', PALETTE.sand),
  );
}

export function drawEmptyLost(): Svg {
  return stackLayers(
    applyClip(DISC_PATH, drawCountryFork()),
    drawAtPoints('76,92,0.56 246,116,-0.44', drawCloud(PALETTE.white, 1)),
    drawAt(drawPalm({ height: 84, lean: 10, frondLength: 34, ...PALM_COLORS }), 254, 202),
    drawEllipse(154, 234, 26, 5, PALETTE.green, 0.25),
    drawAt(drawSignpost(), 150, 234, 2.4),
    drawAt(drawGrassTuft(PALETTE.green, PALETTE.midGreen), 150, 238, 0.9),
    drawAt(drawBananaLeaf(PALETTE.leaf, PALETTE.midGreen, PALETTE.paleGreen), 66, 250, 0.46, -42),
    drawAt(drawHibiscus(), 64, 250, 0.72, 10),
  );
}

function drawCrackedRecord(): Svg {
  const crack = 'M6,-44L-3,-26L6,-17L-3,-4L4,8L-5,20L3,30L-2,44';
  const plaster = stackLayers(
    drawRect(-15, -5, 30, 10, PALETTE.straw, 5),
    drawRect(-5.5, -5, 11, 10, PALETTE.sand),
    drawAtPoints('-11,-1.6 -11,1.6 -8.4,0 11,-1.6 11,1.6 8.4,0', drawCircle(0, 0, 0.6, PALETTE.wood)),
  );
  return stackLayers(
    drawAt(applyClip(`${crack}H-44V-44Z`, drawRecord(PALETTE.gold)), -2.4, 0, 1, -3),
    drawAt(applyClip(`${crack}H44V-44Z`, drawRecord(PALETTE.gold)), 2.4, 0, 1, 3),
    drawAt(plaster, 1, -27, 1, -12),
  );
}

export function drawEmptyError(): Svg {
  return stackLayers(
    drawHaloDisc(PALETTE.paleOrange),
    drawGroundLeaves(),
    drawAt(drawCrackedRecord(), 150, 184, 2.3, 8),
    drawAt(drawHibiscus(), 58, 256, 0.72, 10),
    drawAt(drawMusicNotes(PALETTE.teal), 70, 62, 1.9, -16),
    drawAt(drawMusicNotes(PALETTE.red), 240, 66, 1.4, 24),
    drawSparkle(160, 54, 8, PALETTE.gold),
  );
}

export function drawPracticeComplete(): Svg {
  return stackLayers(
    drawPath(DISC_PATH, PALETTE.paleYellow),
    applyClip(DISC_PATH, drawSunburst(150, 170, 170, PALETTE.white, 0.45)),
    drawGroundLeaves(),
    drawAt(drawFlashcard(PALETTE.orange), 100, 220, 2.4, -18),
    drawAt(drawMangoFlashcard(), 204, 220, 2.4, 18),
    drawAt(drawCheckedFlashcard(), 150, 218, 2.9, -2),
    drawAt(drawDoctorBird(), 160, 72, 0.205, 4),
    drawConfetti('36,70,1.2 64,34,1.2 250,40,1.3 86,116,1 270,96,1.2 236,132,1.1 22,120,1.2 282,160,1'),
    drawSparkle(64, 92, 10, PALETTE.gold),
    drawSparkle(246, 88, 8, PALETTE.orange),
  );
}
