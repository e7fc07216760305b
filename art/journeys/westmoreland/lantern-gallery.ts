import {
  buildArchPath,
  drawAt,
  drawAtPoints,
  drawCottage,
  drawCumulus,
  drawFigure,
  drawFrigatebird,
  drawGlow,
  drawGradientBox,
  drawPalm,
  drawRow,
  drawSailboat,
  drawSparkle,
  drawSun,
  drawSunGlitter,
  drawTreeBelt,
  drawWavelets,
  PALETTE,
  POSES,
} from '@/art/kit';
import {
  applyClip,
  drawCircle,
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
import { drawToolbox, MARLON } from './technician';

const IRON = '#24384C';
const SUNLIT_WALL = '#FFF6E0';
const SHADED_WALL = '#B4ACD4';
const BRASS = '#E9A830';
const DOME_METAL = '#F4F0EC';
const SUN_GLOW = '#FFF0B8';
const SUN = '#FFC848';
const CLOUD = '#FFF4E0';
const CLOUD_SHADE = '#ECC4C4';
const SHALLOWS = '#9CF0DC';
const BEACH = '#F0CC94';
const LAND = '#3C9C58';
const FAR_TREE = '#23804C';
const FAR_TREE_LIGHT = '#6CBC60';
const NEAR_TREE = '#146040';
const NEAR_TREE_LIGHT = '#38944C';
const COTTAGE_WALL = '#FFFDF4';
const COTTAGE_ROOF = '#D9503C';
const PRISM_LIGHT = '#FFFBE0';
const PRISM_SHADE = '#F0B848';
const LENS_RING = '#FFCC50';
const LENS_GLASS = '#FFE490';
const LENS_GLOW = '#FFE890';
const BRASS_HIGHLIGHT = '#FFF0B0';
const STAIR_TREAD = '#FFD470';
const GALLERY_SHADOW = '#7C70A8';
const STAIRWELL = '#34587C';
const NEWEL = '#C47C28';
const DARK_SOLAR_CELL = '#24489C';
const LIGHT_SOLAR_CELL = '#5C8CE0';
const POLISHING_CLOTH = '#FF6C4C';
const BOTTOM_SHADE = '#2C4468';
const SKY_COLORS = ['#8CC0EC', '#78B0E8', '#E4C8D8', '#FFC478'];
const SEA_COLORS = ['#4C94C8', '#14A4C0', '#2CD0CC', '#14A4C0'];
const GLAZING_STOPS: readonly GradientStop[] = [
  [0, '#2C6484'],
  [1, '#58B4BC'],
];

function drawViewBelow(): Svg {
  const coast = 'M-10,560C20,540 60,560 110,570L400,600V844H-10Z';
  return stackLayers(
    drawGradientBox([0, 0, 390, 440], SKY_COLORS),
    drawGlow(30, 380, 190, SUN_GLOW, 0.9) + drawSun(24, 396, 19, SUN),
    drawAtPoints('370,438,-0.7 330,200,-0.4', drawCumulus(CLOUD, CLOUD_SHADE)),
    drawGradientBox([0, 436, 390, 408], SEA_COLORS),
    drawSunGlitter(30, 440, 8) + drawWavelets([0, 450, 390, 120], 40),
    drawAt(drawSailboat(PALETTE.red), 352, 540, 0.6),
    drawStroke(coast, SHALLOWS, 22) + drawStroke(coast, BEACH, 8) + drawPath(coast, LAND),
    drawTreeBelt('-10,588 50,590 200,604 330,616 400,624', 844, 7, FAR_TREE, FAR_TREE_LIGHT),
    drawTreeBelt('-10,630 100,636 300,650 400,656', 844, 11, NEAR_TREE, NEAR_TREE_LIGHT),
    drawAtPoints('24,580,0.5 362,612,0.5', drawCottage(COTTAGE_WALL, COTTAGE_ROOF)),
    drawAtPoints('46,600,0.6 384,616,-0.7', drawPalm({ height: 44, lean: 5 })),
  );
}

/** A beehive of glass prisms, 116 tall, centred on the origin. */
function drawFresnelLens(): Svg {
  const outline = 'M-16,-58H16Q44,-36 44,0Q44,36 26,58H-26Q-44,36 -44,0Q-44,-36 -16,-58Z';
  const prisms = drawRepeated(15, (index) =>
    drawStroke(`M-50,${index * 8 - 58}q50,${(index - 7) * 1.6} 100,0`, index % 2 ? PRISM_LIGHT : PRISM_SHADE, 2.6),
  );
  const rings = drawRepeated(6, (index) => drawCircle(0, 0, 30 - index * 4.6, index % 2 ? PRISM_LIGHT : LENS_RING));
  return stackLayers(
    drawPath(outline, LENS_GLASS) + applyClip(outline, prisms),
    drawStroke(`${outline}M-8,-58Q-34,0 -14,58M8,-58Q34,0 14,58`, BRASS, 2.2),
    rings + drawRing(0, 0, 31, BRASS, 2),
  );
}

/** The lantern room, 276 tall, with its floor centred on the origin. */
function drawLantern(): Svg {
  const glazing = 'M-76,-170Q0,-186 76,-170V-44Q0,-52 -76,-44Z';
  const ribs = drawStroke(
    'M0,-238Q-56,-222 -58,-178M0,-238Q-22,-220 -22,-182M0,-238Q22,-220 22,-182M0,-238Q56,-222 58,-178',
    SHADED_WALL,
    1.2,
  );
  return stackLayers(
    drawGradientPath(glazing, GLAZING_STOPS),
    drawGlow(0, -112, 96, LENS_GLOW, 0.9) + drawAt(drawFresnelLens(), 0, -110),
    applyClip(glazing, drawPath('M-76,-100L-20,-190H4L-76,-62ZM30,-40L76,-114V-98L40,-40Z', PALETTE.white, 0.24)),
    drawStroke(`${glazing}M-50,-174V-47M50,-174V-47`, SUNLIT_WALL, 4),
    drawShadedPath('M-79,4V-44Q0,-53 79,-44V4Z', SUNLIT_WALL, SHADED_WALL, [-34, 0]),
    drawRow(drawCircle(0, 0, 4, BRASS) + drawCircle(0, 0, 2.2, IRON), -56, -28, 4, 37),
    drawStroke('M0,-250V-284M-18,-274H16', IRON, 2) +
      drawPath('M14,-279L25,-274L14,-269ZM-22,-280H-14L-9,-274L-14,-268H-22L-18,-274Z', IRON),
    drawRect(-7, -246, 14, 12, SHADED_WALL) +
      drawCircle(0, -251, 9.5, BRASS) +
      drawCircle(-3, -254, 3, BRASS_HIGHLIGHT),
    drawShadedPath(
      'M-84,-172C-78,-214 -36,-236 0,-238C36,-236 78,-214 84,-172Q0,-188 -84,-172Z',
      DOME_METAL,
      SHADED_WALL,
      [-28, 0],
      ribs,
    ),
    drawStroke('M-87,-171Q0,-189 87,-171', IRON, 5),
  );
}

function drawShaft(): Svg {
  const opening = buildArchPath([-28, 44, 44, 76]);
  const treads = drawRepeated(7, (index) => {
    const treadOffsetX = Math.cos(index * 0.52) * 22;
    const y = 58 + index * 9;
    return (
      drawPath(`M-6,${y}l${treadOffsetX},-5v9l${-treadOffsetX},2Z`, index % 2 ? BRASS : STAIR_TREAD) +
      drawStroke(`M${treadOffsetX - 6},${y - 4}v-15`, SUNLIT_WALL, 0.8)
    );
  });
  const handrail = drawStroke('M16,38C16,56 -28,76 -28,94', SUNLIT_WALL, 1.6);
  return stackLayers(
    drawShadedPath(
      'M-140,4Q0,-14 140,4Q98,22 90,56L122,400H-122L-90,56Q-98,22 -140,4Z',
      SUNLIT_WALL,
      SHADED_WALL,
      [-52, 0],
    ),
    drawPath('M-140,4Q0,-14 140,4Q108,18 96,40Q0,20 -96,40Q-108,18 -140,4Z', GALLERY_SHADOW, 0.4),
    drawRow(drawPath('M-4,0H4V12Q4,26 0,30Q-4,26 -4,12Z', SUNLIT_WALL), -84, 4, 7, 28),
    drawStroke(opening, PALETTE.white, 7) +
      drawPath(opening, STAIRWELL) +
      applyClip(opening, drawRect(-8, 44, 4, 80, NEWEL) + treads + handrail),
    drawStroke('M-142,2Q0,-12 142,2', IRON, 8),
  );
}

function drawGallery(): Svg {
  const cells = drawRepeated(12, (index) =>
    drawRect(
      (index % 3) * 13 - 19,
      Math.floor(index / 3) * 12 - 48,
      12,
      11,
      index % 5 ? DARK_SOLAR_CELL : LIGHT_SOLAR_CELL,
    ),
  );
  const balusters = drawRepeated(17, (index) => {
    const angle = (index / 16 - 0.5) * 2.7;
    return drawStroke(`M${Math.sin(angle) * 142},${-Math.cos(angle) * 6}v-52`, IRON, 1.6);
  });
  const technician = drawFigure({
    ...MARLON,
    pose: { ...POSES.reaching, headTilt: -10, farArm: '20,-82 29,-93', nearArm: '-16,-63 -8,-54' },
    heldItem: drawPath('M27,-98q7,-8 13,0q1,9 -3,17l-4,-6l-5,3Z', POLISHING_CLOTH),
  });
  return stackLayers(
    drawAt(drawStroke('M0,0V30', IRON, 4) + drawRect(-21, -50, 42, 51, DOME_METAL, 2) + cells, 112, -52, 1, -14),
    drawStroke('M116,-30V0', IRON, 4),
    drawAt(technician, -108, -2, 1.5),
    drawAt(drawToolbox(), 40, -8, 1.3),
    balusters + drawStroke('M-140,-53Q0,-66 140,-53', IRON, 3.4) + drawStroke('M-140,-26Q0,-39 140,-26', IRON, 1.4),
    drawAtPoints('-36,-152,1.7 -20,-164,0.9 -62,-104,0.8', drawSparkle(0, 0, 6, PALETTE.white)),
  );
}

export function drawLanternGalleryPanel(): Svg {
  return stackLayers(
    drawViewBelow(),
    drawAt(drawLantern() + drawGallery() + drawShaft(), 208, 476, 1.1, -3),
    drawAtPoints('62,232,0.9 110,184,0.5', drawFrigatebird(IRON)),
    drawBottomShade(BOTTOM_SHADE, 640),
  );
}
