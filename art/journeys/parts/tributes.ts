import { drawAt, drawBlossom, drawLeaf } from '@/art/kit';
import {
  buildDiscPath,
  drawPath,
  drawRadialGradientPath,
  drawRect,
  drawRepeated,
  drawRing,
  type GradientStop,
  type Svg,
} from '@/art/svg';

const PETAL = '#FFF8EC';
const WREATH_LEAF = '#1F6B4A';
const WREATH_LEAF_LIGHT = '#3F9458';
const WREATH_RING = '#14503A';
const RIBBON = '#E0AE3C';
const FLAME = '#FFFBE6';
const GLOW_STOPS: readonly GradientStop[] = [
  [0, '#FFD878', 0.75],
  [1, '#FFC050', 0],
];

/** A wreath of white flowers, 44 wide and centred on the origin. */
export function drawWreath(): Svg {
  const leaves = drawRepeated(18, (index) =>
    drawAt(
      drawAt(drawLeaf(index % 2 ? WREATH_LEAF : WREATH_LEAF_LIGHT), 0, -15, 0.55, index % 2 ? -16 : 34),
      0,
      0,
      1,
      index * 20,
    ),
  );
  return (
    drawRing(0, 0, 15, WREATH_RING, 7) +
    leaves +
    drawRepeated(7, (index) => drawAt(drawAt(drawBlossom(PETAL), 0, -15, 0.7), 0, 0, 1, index * 51.4)) +
    drawPath('M0,13L-8,28L-3,27L0,18L3,27L8,28Z', RIBBON)
  );
}

/** A flame with its glow, centred on the origin. */
export function drawCandleFlame(glowRadius: number): Svg {
  const glow = drawRadialGradientPath(buildDiscPath(0, 0, 1), GLOW_STOPS);
  return drawAt(glow, 0, 0, glowRadius) + drawPath('M0,-3.4Q3,1 0,2Q-3,1 0,-3.4Z', FLAME);
}

/** A lit candle, 13 tall, standing on the origin. */
export const drawCandle = (): Svg => drawRect(-2, -7, 4, 7, PETAL, 1) + drawAt(drawCandleFlame(13), 0, -9.5);
