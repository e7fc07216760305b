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
  type Svg,
} from '@/art/svg';

import { drawBottomShade } from '../panel';
import { drawToolbox, MARLON } from './technician';

const IRON = '#24384C';
const SUNLIT_WALL = '#FFF6E0';
const SHADED_WALL = '#B4ACD4';
const BRASS = '#E9A830';
const DOME_METAL = '#F4F0EC';

function drawViewBelow(): Svg {
  const coast = 'M-10,560C20,540 60,560 110,570L400,600V844H-10Z';
  return stackLayers(
    drawGradientBox([0, 0, 390, 440], ['#8CC0EC', '#78B0E8', '#E4C8D8', '#FFC478']),
    drawGlow(30, 380, 190, '#FFF0B8', 0.9) + drawSun(24, 396, 19, '#FFC848'),
    drawAtPoints('370,438,-0.7 330,200,-0.4', drawCumulus('#FFF4E0', '#ECC4C4')),
    drawGradientBox([0, 436, 390, 408], ['#4C94C8', '#14A4C0', '#2CD0CC', '#14A4C0']),
    drawSunGlitter(30, 440, 8) + drawWavelets([0, 450, 390, 120], 40),
    drawAt(drawSailboat('#E5405A'), 352, 540, 0.6),
    drawStroke(coast, '#9CF0DC', 22) + drawStroke(coast, '#F0CC94', 8) + drawPath(coast, '#3C9C58'),
    drawTreeBelt('-10,588 50,590 200,604 330,616 400,624', 844, 7, '#23804C', '#6CBC60'),
    drawTreeBelt('-10,630 100,636 300,650 400,656', 844, 11, '#146040', '#38944C'),
    drawAtPoints('24,580,0.5 362,612,0.5', drawCottage('#FFFDF4', '#D9503C')),
    drawAtPoints('46,600,0.6 384,616,-0.7', drawPalm({ height: 44, lean: 5 })),
  );
}

/** A beehive of glass prisms, 116 tall, centred on the origin. */
function drawFresnelLens(): Svg {
  const outline = 'M-16,-58H16Q44,-36 44,0Q44,36 26,58H-26Q-44,36 -44,0Q-44,-36 -16,-58Z';
  const prisms = drawRepeated(15, (index) =>
    drawStroke(`M-50,${index * 8 - 58}q50,${(index - 7) * 1.6} 100,0`, index % 2 ? '#FFFBE0' : '#F0B848', 2.6),
  );
  const rings = drawRepeated(6, (index) => drawCircle(0, 0, 30 - index * 4.6, index % 2 ? '#FFFBE0' : '#FFCC50'));
  return stackLayers(
    drawPath(outline, '#FFE490') + applyClip(outline, prisms),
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
    drawGradientPath(glazing, [
      [0, '#2C6484'],
      [1, '#58B4BC'],
    ]),
    drawGlow(0, -112, 96, '#FFE890', 0.9) + drawAt(drawFresnelLens(), 0, -110),
    applyClip(glazing, drawPath('M-76,-100L-20,-190H4L-76,-62ZM30,-40L76,-114V-98L40,-40Z', '#FFFFFF', 0.24)),
    drawStroke(`${glazing}M-50,-174V-47M50,-174V-47`, SUNLIT_WALL, 4),
    drawShadedPath('M-79,4V-44Q0,-53 79,-44V4Z', SUNLIT_WALL, SHADED_WALL, [-34, 0]),
    drawRow(drawCircle(0, 0, 4, BRASS) + drawCircle(0, 0, 2.2, IRON), -56, -28, 4, 37),
    drawStroke('M0,-250V-284M-18,-274H16', IRON, 2) +
      drawPath('M14,-279L25,-274L14,-269ZM-22,-280H-14L-9,-274L-14,-268H-22L-18,-274Z', IRON),
    drawRect(-7, -246, 14, 12, SHADED_WALL) + drawCircle(0, -251, 9.5, BRASS) + drawCircle(-3, -254, 3, '#FFF0B0'),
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
    const reach = Math.cos(index * 0.52) * 22;
    const y = 58 + index * 9;
    return (
      drawPath(`M-6,${y}l${reach},-5v9l${-reach},2Z`, index % 2 ? BRASS : '#FFD470') +
      drawStroke(`M${reach - 6},${y - 4}v-15`, SUNLIT_WALL, 0.8)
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
    drawPath('M-140,4Q0,-14 140,4Q108,18 96,40Q0,20 -96,40Q-108,18 -140,4Z', '#7C70A8', 0.4),
    drawRow(drawPath('M-4,0H4V12Q4,26 0,30Q-4,26 -4,12Z', SUNLIT_WALL), -84, 4, 7, 28),
    drawStroke(opening, '#FFFFFF', 7) +
      drawPath(opening, '#34587C') +
      applyClip(opening, drawRect(-8, 44, 4, 80, '#C47C28') + treads + handrail),
    drawStroke('M-142,2Q0,-12 142,2', IRON, 8),
  );
}

function drawGallery(): Svg {
  const cells = drawRepeated(12, (index) =>
    drawRect((index % 3) * 13 - 19, Math.floor(index / 3) * 12 - 48, 12, 11, index % 5 ? '#24489C' : '#5C8CE0'),
  );
  const balusters = drawRepeated(17, (index) => {
    const angle = (index / 16 - 0.5) * 2.7;
    return drawStroke(`M${Math.sin(angle) * 142},${-Math.cos(angle) * 6}v-52`, IRON, 1.6);
  });
  return stackLayers(
    drawAt(drawStroke('M0,0V30', IRON, 4) + drawRect(-21, -50, 42, 51, '#F4F0EC', 2) + cells, 112, -52, 1, -14),
    drawStroke('M116,-30V0', IRON, 4),
    drawAt(
      drawFigure({
        ...MARLON,
        pose: { ...POSES.reaching, headTilt: -10, farArm: '20,-82 29,-93', nearArm: '-16,-63 -8,-54' },
        heldItem: drawPath('M27,-98q7,-8 13,0q1,9 -3,17l-4,-6l-5,3Z', '#FF6C4C'),
      }),
      -108,
      -2,
      1.5,
    ),
    drawAt(drawToolbox(), 40, -8, 1.3),
    balusters + drawStroke('M-140,-53Q0,-66 140,-53', IRON, 3.4) + drawStroke('M-140,-26Q0,-39 140,-26', IRON, 1.4),
    drawAtPoints('-36,-152,1.7 -20,-164,0.9 -62,-104,0.8', drawSparkle(0, 0, 6, '#FFFFFF')),
  );
}

export function drawLanternGalleryPanel(): Svg {
  return stackLayers(
    drawViewBelow(),
    drawAt(drawLantern() + drawGallery() + drawShaft(), 208, 476, 1.1, -3),
    drawAtPoints('62,232,0.9 110,184,0.5', drawFrigatebird(IRON)),
    drawBottomShade('#2C4468', 640),
  );
}
