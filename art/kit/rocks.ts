import { drawEllipse, drawPath, drawShadedPath, drawStroke, type Svg } from '@/art/svg';

import { darkenColor, lightenColor } from './color';
import { drawScattered, type Box } from './layout';

/** A river boulder, 60 wide and 34 tall, with its base centred on the origin. */
export function drawBoulder(color = '#C9BFAE'): Svg {
  const litFacet = drawPath('M-24,-16Q-18,-32 -2,-32Q10,-32 14,-26Q-8,-27 -24,-16Z', lightenColor(color, 0.45));
  return drawShadedPath(
    'M-30,-3C-31,-18 -20,-33 -3,-34C16,-35 28,-20 30,-4Q30,2 0,2Q-29,2 -30,-3Z',
    color,
    darkenColor(color, 0.24),
    [-9, -6],
    litFacet,
  );
}

/** An angular rock, 62 wide and 38 tall, with its base centred on the origin. */
export function drawCrag(color = '#C9BFAE'): Svg {
  const outline = 'M-30,-2L-27,-20L-12,-35L10,-36L25,-23L30,-3L8,1Z';
  return (
    drawStroke(outline, color, 3) +
    drawPath(outline, color) +
    drawPath('M-27,-20L-12,-36L10,-37L20,-28L2,-22Z', lightenColor(color, 0.4)) +
    drawPath('M2,-22L20,-28L26.5,-23L31.5,-2L8,2.5Z', darkenColor(color, 0.24))
  );
}

/** Pebbles in `box`, larger towards its bottom. */
export function drawPebbles(box: Box, count: number, color: string, seed = 5): Svg {
  return drawScattered(box, count, seed, (random, depth) => {
    const radius = (2 + random() * 3.5) * (0.6 + depth);
    return (
      drawEllipse(0.6, 1, radius, radius * 0.58, darkenColor(color, 0.25)) +
      drawEllipse(0, 0, radius * 0.92, radius * 0.5, lightenColor(color, random() * 0.7))
    );
  });
}
