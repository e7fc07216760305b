import { drawAt, drawAtPoints, drawCloud, drawHill, drawPalm, drawRidge, PALETTE, parsePoints } from '@/art/kit';
import { drawCircle, drawRect, drawRing, stackLayers, type Svg } from '@/art/svg';

const MOUNTAIN = '#A5CFD2';
const MOUNTAIN_SHADE = '#8FBFC7';
const FAR_HILL = '#A4D5A6';
const CABINET = '#26382F';
const CABINET_SHADE = '#12201A';
const CONE_RIM = '#FFE6A6';
const METAL = '#8FA39A';
const METER_LEVELS = '0,8 1,13 2,17 3,11 4,18 5,14 6,8 7,15 8,18 9,11 10,14 11,8 12,11 13,6';

function drawDistantHills(): Svg {
  return stackLayers(
    drawRidge('0,252 46,226 96,246 168,214 226,244 292,206 358,240', 320, MOUNTAIN, MOUNTAIN_SHADE),
    drawHill('0,276 80,262 170,280 260,262 358,274', 320, FAR_HILL),
    drawAt(drawPalm({ height: 58, lean: -7, color: PALETTE.leaf }), 332, 296),
    drawAt(drawPalm({ height: 38, lean: 5, color: PALETTE.leaf }), 306, 298),
    drawHill('0,300 90,290 190,302 290,290 358,294', 320, PALETTE.lightLeaf),
  );
}

/** The sky is transparent, so that the speaker's tint colours it. */
export function drawQuestionBackdrop(): Svg {
  return stackLayers(
    drawCircle(66, 186, 150, PALETTE.white, 0.22),
    drawCircle(66, 186, 112, PALETTE.white, 0.3),
    drawAt(drawCloud(PALETTE.white, 0.8), 286, 68, 0.9),
    drawAt(drawCloud(PALETTE.white, 0.6), 196, 42, 0.5),
    drawDistantHills(),
  );
}

function drawPlainCabinet(x: number, y: number, width: number, height: number): Svg {
  return drawRect(x, y, width, height, CABINET_SHADE, 8) + drawRect(x, y, width - 4, height - 2, CABINET, 8);
}

function drawCone(radius: number): Svg {
  return stackLayers(
    drawCircle(0, 0, radius, CONE_RIM),
    drawCircle(0, 0, radius * 0.94 - 1, CABINET_SHADE),
    drawCircle(0, 0, radius * 0.66, PALETTE.charcoal),
    drawRing(0, 0, radius * 0.46, CABINET, radius * 0.04),
    drawCircle(0, 0, radius * 0.26, PALETTE.gold),
  );
}

export function drawListeningSpeaker(): Svg {
  const levelMeter = parsePoints(METER_LEVELS).map(([index, height]) =>
    drawRect(23 + index * 9, 208 - height / 2 + 3, 4.5, height * 0.7, index < 8 ? PALETTE.lightTeal : METAL, 2.25),
  );
  return stackLayers(
    drawAtPoints('8,12 60,12 112,12', drawPlainCabinet(0, 0, 50, 46) + drawAt(drawCone(16), 23, 22)),
    drawPlainCabinet(8, 60, 156, 140),
    drawAtPoints('19,71 149,71 19,187 149,187', drawCircle(0, 0, 2.6, METAL)),
    drawAt(drawCone(63), 85, 130),
    drawPlainCabinet(8, 201, 156, 19),
    ...levelMeter,
  );
}
