import { drawEllipse, drawPath, drawRect, drawShadedPath, drawStroke, stackLayers, type Svg } from '@/art/svg';

import { darkenColor, lightenColor } from './color';

const OUTBOARD_MOTOR = '#2B3040';
const SLOOP_HULL = '#23447E';

/** A high-prowed fishing canoe, 120 long, facing +x on a waterline at y 0. `crew` is drawn inside the hull. */
export function drawFishingCanoe(hullColor: string, stripeColor: string, crew: Svg = ''): Svg {
  const hull = 'M-54,-15Q10,-8 66,-29Q58,-8 42,1H-50Z';
  const stripes =
    drawStroke('M-56,-14Q10,-7 66,-28', stripeColor, 6) +
    drawStroke('M-56,-2Q10,3 60,-10', lightenColor(hullColor, 0.8), 1.6);
  return stackLayers(
    drawPath('M-54,-15L-46,-20Q10,-17 66,-29Q10,-4 -54,-15Z', darkenColor(hullColor, 0.5)),
    crew,
    drawShadedPath(hull, hullColor, darkenColor(hullColor), [0, -3], stripes),
    drawRect(-63, -25, 12, 9, OUTBOARD_MOTOR, 3) + drawRect(-59, -17, 4, 17, OUTBOARD_MOTOR),
  );
}

/** A sloop, 44 tall, facing +x on a waterline at y 0. */
export function drawSailboat(jibColor: string, sailColor = '#FFFDF4'): Svg {
  return stackLayers(
    drawEllipse(-2, 1, 20, 2, sailColor, 0.45),
    drawPath('M0,-44Q-4,-22 -15,-8H0Z', sailColor),
    drawPath('M2,-40Q14,-24 16,-8H2Z', jibColor),
    drawPath('M-16,-6H19L13,0H-13Z', SLOOP_HULL),
  );
}
