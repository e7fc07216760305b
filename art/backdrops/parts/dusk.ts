import { getCyclicItem } from '@/art/arrays';
import {
  drawAlongSpline,
  drawGradientBox,
  drawScattered,
  drawSparkle,
  drawTaperedLine,
  type PointList,
} from '@/art/kit';
import { drawEllipse, drawRect, type Svg } from '@/art/svg';

import { CREAM, INK, WHITE } from '../palette';
import { getBandBox } from './canvas';
import { drawBroadGlow } from './shading';

const DUSK_SKY = ['#25246B', '#5B3A9A', '#D9629A', '#FFB582', '#FFD9A0'];
const BULB_COLORS = ['#FFE9A0', '#FF8FB4', '#8FF2D0', '#FFC46B'];
export const LAMPLIGHT = '#FFE2A8';

export function drawDuskSky(horizonY: number): Svg {
  return (
    drawGradientBox(getBandBox(0, horizonY), DUSK_SKY) +
    drawScattered(getBandBox(0, horizonY * 0.45), 44, 7, (random) => drawSparkle(0, 0, 1.2 + random() * 2, CREAM))
  );
}

/** Bulbs on a cord through the `x,y,scale` tuples of `cord`. */
export function drawStringLights(cord: PointList, countPerSegment: number): Svg {
  const drawBulb = (index: number) => {
    const color = getCyclicItem(BULB_COLORS, index);
    return (
      drawBroadGlow(0, 8, 16, color, 0.55) +
      drawRect(-2, 0, 4, 4, INK) +
      drawEllipse(0, 8, 4, 5, color) +
      drawEllipse(0, 8, 2, 2.8, WHITE)
    );
  };
  return drawTaperedLine(cord, INK) + drawAlongSpline(cord, countPerSegment, drawBulb);
}
