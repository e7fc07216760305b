import { drawRect, drawRepeated, drawStroke, type Svg } from '@/art/svg';

import { drawScattered, type Box } from './layout';

const FOAM = '#D9F5E8';

/** Horizontal wavelets in `box`, longer towards its bottom. */
export function drawWavelets(box: Box, count: number, light = '#C6F0E2', dark = '#087880', seed = 11): Svg {
  return drawScattered(box, count, seed, (random, depth) => {
    const width = (12 + random() * 30) * (0.5 + depth * 0.8);
    return drawRect(-width / 2, 0, width, 1.2 + depth, random() > 0.45 ? light : dark, 1, 0.4);
  });
}

/** The sun's reflection: `rowCount` widening bars from (`x`, `y`) downwards. */
export function drawSunGlitter(x: number, y: number, rowCount: number, color = '#FFF6D0'): Svg {
  return drawRepeated(rowCount, (index) => {
    const width = 16 + index * 4 + (index % 3) * 7;
    return drawRect(
      x - width / 2 + (index % 2 ? 8 : -7),
      y + index * 8,
      width,
      2.2,
      color,
      1.1,
      0.9 - (index / rowCount) * 0.65,
    );
  });
}

/** Two concentric ripples, 54 wide, centred on the origin. */
export function drawRipple(color = FOAM): Svg {
  return (
    drawStroke('M-15,0a15,3.6 0 1 0 30,0a15,3.6 0 1 0 -30,0', color, 1.3) +
    drawStroke('M-27,0a27,7 0 1 0 54,0a27,7 0 1 0 -54,0', color, 1, 0.55)
  );
}
