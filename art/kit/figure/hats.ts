import { drawPath, drawShadedPath, drawStroke, type Svg } from '@/art/svg';

import { darkenColor } from '../color';

export interface Hat {
  style: 'brimmed' | 'cap' | 'flat-cap' | 'visor' | 'headwrap';
  color: string;
  /** Colors the band of a brimmed hat, the peak of a cap or the plaid of a headwrap. */
  accent?: string;
}

/** In head units. */
export function drawHat({ style, color, accent = darkenColor(color, 0.3) }: Hat): Svg {
  const drawCloth = (pathData: string, details = '') =>
    drawShadedPath(pathData, color, darkenColor(color), [-12, -5], details);
  if (style === 'cap')
    return drawCloth('M-62,-26C-68,-100 56,-110 60,-44Z') + drawPath('M4,-42Q64,-66 112,-38Q64,-30 4,-42Z', accent);
  if (style === 'flat-cap')
    return (
      drawPath('M10,-44L80,-54Q94,-34 10,-38Z', accent) + drawCloth('M-66,-24C-90,-90 0,-108 84,-58Q60,-40 -66,-24Z')
    );
  if (style === 'visor')
    return drawStroke('M-58,-32Q0,-60 54,-54', accent, 20) + drawCloth('M-14,-40Q56,-72 112,-36Q56,-28 -14,-40Z');
  if (style === 'brimmed')
    return (
      drawCloth('M-58,-44C-62,-124 50,-130 56,-54Z', drawStroke('M-70,-58Q0,-76 70,-68', accent, 20)) +
      drawCloth('M-116,-28C-80,-62 70,-76 118,-52C80,-30 -60,-30 -116,-28Z')
    );
  const plaid = drawStroke(
    'M-80,-24Q-20,-80 70,-62M-80,-56Q-20,-108 70,-90M-44,-120L-30,-20M-4,-120L6,-40M32,-120L38,-40',
    accent,
    5,
    0.8,
  );
  return (
    drawCloth('M-34,-92Q-84,-100 -88,-138Q-50,-134 -32,-106Q-36,-146 -4,-158Q6,-120 -14,-96Z') +
    drawCloth('M-54,14C-92,-40 -62,-112 6,-110C52,-108 70,-70 58,-36Q0,-58 -34,-8Z', plaid)
  );
}
