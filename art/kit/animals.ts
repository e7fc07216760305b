import { drawCircle, drawEllipse, drawPath, drawShadedPath, drawStroke, stackLayers, type Svg } from '@/art/svg';

import { darkenColor } from './color';
import { drawTaperedLine } from './layout';

const INK = '#21140F';
const GOAT_HORN = '#6B5A48';
const DOG_CHEST = '#FFF3DC';

/** 46 tall, facing +x with its hooves on y 0. */
export function drawGoat(coat = '#FFF3DC', patch = '#A5602E'): Svg {
  return stackLayers(
    drawTaperedLine('-11,-20,6 -13,-10,3 -10,0,2', darkenColor(coat)) +
      drawTaperedLine('11,-20,5 13,-9,2.6 13,0,2', darkenColor(coat)),
    drawTaperedLine('-15,-22,8 -18,-10,3 -17,0,2.2', coat) + drawTaperedLine('7,-20,6 7,-9,3 6,0,2.2', coat),
    drawShadedPath(
      'M-19,-28L-24,-35L-16,-30Q-4,-28 8,-31L14,-41L21,-38L15,-20Q12,-13 -4,-13Q-22,-14 -19,-28Z',
      coat,
      darkenColor(coat, 0.12),
      [0, -3],
      drawEllipse(-7, -27, 8, 7, patch),
    ),
    drawStroke('M17,-42Q15,-49 10,-49', GOAT_HORN, 1.8),
    drawTaperedLine('18,-39,8 26,-35,4.4', patch) +
      drawTaperedLine('15,-40,2 11,-36,3.4 9,-33,1.5', darkenColor(patch)),
    drawPath('M23,-33L24,-28L26,-33Z', coat) + drawCircle(20.5, -39.5, 0.9, INK),
  );
}

/** Seated, 36 tall, facing +x with its paws on y 0. */
export function drawDog(coat = '#C98A45'): Svg {
  return stackLayers(
    drawTaperedLine('-11,-3,3.4 -19,-7,3 -20,-15,1', coat),
    drawShadedPath(
      'M-13,0C-16,-12 -4,-18 1,-29L10,-27Q11,-18 8,-12L8,-2L11,0H4L2,-9L0,-2L3,0Z',
      coat,
      darkenColor(coat),
      [-2, -1],
      drawEllipse(9, -19, 3.4, 7, DOG_CHEST),
    ),
    drawTaperedLine('5,-30,10 11,-30.5,6.4 16,-31,4', coat),
    drawPath('M5,-35Q-3,-36 -1,-26Q4,-28 5,-35Z', darkenColor(coat, 0.4)),
    drawCircle(17.4, -32, 1.3, INK) + drawCircle(8.6, -32.4, 0.9, INK),
  );
}

/** 18 wide, centred on the origin. */
export function drawButterfly(wingColor = '#FFD23F'): Svg {
  const wings = 'M0,0C-3,-9 -11,-9 -9,-2Q-8,0 -4,1C-9,3 -5,9 0,2C5,9 9,3 4,1Q8,0 9,-2C11,-9 3,-9 0,0Z';
  return drawStroke(wings, INK, 1.2) + drawPath(wings, wingColor) + drawStroke('M0,-2V4', INK, 1.4);
}
