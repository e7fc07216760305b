import { getCyclicItem } from '@/art/arrays';
import {
  darkenColor,
  drawAlongSpline,
  drawAt,
  drawAtPoints,
  drawCanopy,
  drawCloudStreak,
  drawFishingCanoe,
  drawGradientBox,
  drawGull,
  drawHill,
  drawMasonry,
  drawPalm,
  drawRipple,
  drawSun,
  drawSunGlitter,
  drawTaperedLine,
  drawWavelets,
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
  stackLayers,
  type Svg,
} from '@/art/svg';

import {
  AQUA,
  AZURE,
  BLUE,
  CHARCOAL,
  CORAL,
  CREAM,
  EMERALD,
  GOLD,
  GRASS,
  GREEN,
  INK,
  LEMON,
  MINT,
  NAVY,
  ORANGE,
  RED,
  SAND,
  SHADOW,
  SILVER,
  STONE,
  TEAL,
  TIMBER,
  TURQUOISE,
  WALNUT,
  WHITE,
  YELLOW,
} from '../palette';
import { drawBand, getBandBox } from '../parts/canvas';
import { applyHaze } from '../parts/color-filters';
import { AFTERNOON_SKY } from '../parts/landscape';
import { drawTub } from '../parts/plants';
import { drawBlock, drawHeadGlow } from '../parts/shading';

const PELICAN_BODY = '#9C8A7C';
const PELICAN_SHADE = '#75645A';
const PELICAN_WING = '#5E5049';
const DISTANT_HILL = '#A9C9CC';

const HORIZON_Y = 316;

function drawContainerPort(): Svg {
  const crane = drawStroke(
    'M-10,0V-44M10,0V-44M-10,-20L10,-40M-24,-44H40M0,-44V-62L36,-44M0,-62L-22,-44M28,-44v12',
    CORAL,
    2.6,
  );
  const containers = drawRepeated(14, (index) =>
    drawRect(
      (index % 7) * 13,
      -6 - Math.floor(index / 7) * 6,
      12,
      5.4,
      getCyclicItem([AZURE, ORANGE, TEAL, RED], index * 3),
    ),
  );
  return applyHaze(drawAtPoints('20,0 72,0,0.8', crane) + containers, 0.25);
}

function drawHarbour(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(0, HORIZON_Y), AFTERNOON_SKY),
    drawAtPoints('300,176,0.9 130,160,0.6', drawCloudStreak()),
    drawSun(326, 236, 22),
    drawHill('-10,286 60,292 150,308 200,316', HORIZON_Y, DISTANT_HILL),
    drawCanopy('210,316 260,314 310,316 350,313 400,315', 5, GRASS, MINT),
    drawGradientBox(getBandBox(HORIZON_Y, 470), [MINT, AQUA, TURQUOISE, TEAL]),
    drawAt(drawContainerPort(), 4, HORIZON_Y + 1),
    drawWavelets(getBandBox(HORIZON_Y + 6, 460), 60) + drawSunGlitter(326, HORIZON_Y + 5, 9),
    drawAtPoints('286,150 310,138,0.7 356,160,0.8', drawGull(NAVY)),
  );
}

function drawAnchoredCanoe(): Svg {
  const pennant = drawStroke('M20,-14V-56', WALNUT, 1.6) + drawPath('M20,-56l-16,5l16,5Z', RED);
  return drawAt(drawRipple(), -4, 0, 2.2) + drawFishingCanoe(YELLOW, RED, pennant);
}

/** A brown pelican, 80 tall, facing -x with its feet on the origin. */
function drawStandingPelican(): Svg {
  return stackLayers(
    drawStroke('M0,-14V0h-7M8,-14V0h-6', CHARCOAL, 3),
    drawShadedPath('M-14,-38C0,-54 26,-40 38,-8C14,-8 -20,-8 -14,-38Z', PELICAN_BODY, PELICAN_SHADE, [-2, -5]),
    drawPath('M-4,-36C10,-46 26,-32 36,-12C16,-14 0,-20 -4,-36Z', PELICAN_WING) +
      drawStroke('M6,-33L24,-19M14,-35L27,-24', SILVER, 1.2),
    drawTaperedLine('-8,-36,14 -2,-50,9 3,-64,9 -3,-75,12', CREAM),
    drawPath('M-8,-73L-36,-46Q-10,-48 -3,-68Z', ORANGE) + drawTaperedLine('-8,-75,5.4 -24,-61,4 -38,-45,2.4', GOLD),
    drawEllipse(-2, -79, 6, 3, LEMON) + drawCircle(-4, -75, 1.4, INK),
  );
}

function drawCatch(): Svg {
  const drawFish = (color: string) =>
    drawShadedPath(
      'M0,-30C12,-22 10,0 2,10H-2C-10,0 -12,-22 0,-30Z',
      color,
      darkenColor(color),
      [-3, 0],
      drawStroke('M-8,-14Q0,-10 8,-14', darkenColor(color, 0.3), 1),
    ) +
    drawCircle(-1, -20, 2.4, WHITE) +
    drawCircle(-1, -20, 1.2, INK);
  return (
    drawRepeated(3, (index) =>
      drawAt(drawFish(index === 1 ? TURQUOISE : CORAL), index * 11 - 11, -30, 1, index * 20 - 20),
    ) + drawTub(BLUE)
  );
}

function drawDryingNet(): Svg {
  const outline = 'M6,340Q50,392 110,420Q112,480 84,520H-4Z';
  const mesh = drawRepeated(32, (index) => `M-10,${index * 11 + 200}l140,140M130,${index * 11 + 200}l-140,140`);
  return stackLayers(
    drawBlock([2, 326, 9, 190], TIMBER, 3),
    drawPath(outline, MINT, 0.3) + applyClip(outline, drawStroke(mesh, CREAM, 1.1)),
    drawAlongSpline('12,348 54,388 108,420', 3, (index) => drawEllipse(0, 0, 7, 5, index % 2 ? CREAM : RED, 1, 40)),
  );
}

export function drawSeaWallBackdrop(): Svg {
  const palm = drawPalm({
    height: 330,
    lean: 34,
    color: EMERALD,
    backColor: GREEN,
    trunkColor: WALNUT,
    frondLength: 104,
  });
  return stackLayers(
    drawHarbour(),
    drawHeadGlow(0.5),
    drawAt(drawAnchoredCanoe(), 74, 356, -0.72),
    drawAt(palm, -22, 470),
    drawBlock([330, 392, 32, 80], WALNUT, 5) + drawStroke('M330,412h31M330,418h31M330,424h31', SAND, 4),
    drawAt(drawStandingPelican(), 342, 392, 1.15),
    drawMasonry(getBandBox(466), STONE, 18) + drawBand(466, 476, SHADOW, 0.15) + drawBlock([-4, 450, 400, 20], CREAM),
    drawDryingNet(),
    drawAt(drawCatch(), 350, 514, 1.15),
  );
}
