import { darkenColor, drawAt, drawAtPoints, drawTaperedLine } from '@/art/kit';
import { drawCircle, drawEllipse, drawShadedPath, drawStroke, stackLayers, type Svg } from '@/art/svg';

const GUNMETAL = '#2C3440';
const CARRIAGE_RED = '#B83C30';
const BRASS = '#F0BC3C';
const DARK_IRON = '#121820';
const IRON_HIGHLIGHT = '#94A0A8';
const BARREL = '#44505C';
const WHEEL = '#8C2C28';
const GROUND_SHADOW = '#54343C';

/** A cannon on a garrison carriage, 150 long, aimed towards -x with its wheels on y 0. */
export function drawCannon(): Svg {
  const bands =
    drawStroke('M-78,-14V14M-30,-16V16M12,-18V18M38,-18V18', DARK_IRON, 2.4) +
    drawTaperedLine('-84,-4,1.4 -20,-6,3 40,-8,3.4', IRON_HIGHLIGHT);
  const barrel =
    drawCircle(55, 0, 4.6, GUNMETAL) +
    drawShadedPath(
      'M-90,-9Q-84,-10 -80,-7L38,-14Q52,-12 52,0Q52,12 38,14L-80,7Q-84,10 -90,9Z',
      BARREL,
      GUNMETAL,
      [0, -7],
      bands,
    );
  const wheel = drawCircle(0, 0, 13, GUNMETAL) + drawCircle(0, 0, 9.6, WHEEL) + drawCircle(0, 0, 3, BRASS);
  return stackLayers(
    drawEllipse(20, 0, 62, 5, GROUND_SHADOW, 0.25),
    drawAt(barrel, 0, -62, 1, 14),
    drawShadedPath(
      'M-28,-10L-24,-58H6V-48H22V-38H38V-28H54V-10Z',
      CARRIAGE_RED,
      darkenColor(CARRIAGE_RED),
      [-2, -3],
      drawStroke('M-30,-40H60M-30,-26H60', darkenColor(CARRIAGE_RED), 0.8),
    ),
    drawCircle(-9, -59, 5.4, DARK_IRON),
    drawAtPoints('-14,-13 40,-12,0.92', wheel),
  );
}

/** Radius 9, centred on the origin. */
export const drawCannonball = (): Svg => drawCircle(0, 0, 9.4, GUNMETAL) + drawCircle(-3, -3, 2.6, IRON_HIGHLIGHT);
