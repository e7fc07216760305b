import { drawAt, drawBlossom, drawLeaf } from '@/art/kit';
import { buildDiscPath, drawPath, drawRadialGradientPath, drawRect, drawRepeated, drawRing, type Svg } from '@/art/svg';

const PETAL = '#FFF8EC';
const WREATH_LEAF = '#1F6B4A';

/** A wreath of white flowers, 44 wide and centred on the origin. */
export function drawWreath(): Svg {
  const leaves = drawRepeated(18, (index) =>
    drawAt(
      drawAt(drawLeaf(index % 2 ? WREATH_LEAF : '#3F9458'), 0, -15, 0.55, index % 2 ? -16 : 34),
      0,
      0,
      1,
      index * 20,
    ),
  );
  return (
    drawRing(0, 0, 15, '#14503A', 7) +
    leaves +
    drawRepeated(7, (index) => drawAt(drawAt(drawBlossom(PETAL), 0, -15, 0.7), 0, 0, 1, index * 51.4)) +
    drawPath('M0,13L-8,28L-3,27L0,18L3,27L8,28Z', '#E0AE3C')
  );
}

/** A flame with its glow, centred on the origin. */
export function drawCandleFlame(glowRadius: number): Svg {
  const glow = drawRadialGradientPath(buildDiscPath(0, 0, 1), [
    [0, '#FFD878', 0.75],
    [1, '#FFC050', 0],
  ]);
  return drawAt(glow, 0, 0, glowRadius) + drawPath('M0,-3.4Q3,1 0,2Q-3,1 0,-3.4Z', '#FFFBE6');
}

/** A lit candle, 13 tall, standing on the origin. */
export const drawCandle = (): Svg => drawRect(-2, -7, 4, 7, PETAL, 1) + drawAt(drawCandleFlame(13), 0, -9.5);
