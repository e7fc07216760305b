import { drawCircle, drawGradientPath, drawPath, drawRepeated, type GradientStop, type Svg } from '@/art/svg';

import { buildBoxPath, drawAt, type Box } from './layout';

/** Fills `box` with `colors`, evenly spaced from top to bottom. */
export function drawGradientBox(box: Box, colors: readonly string[]): Svg {
  const stops = colors.map((color, index): GradientStop => [index / (colors.length - 1), color]);
  return drawGradientPath(buildBoxPath(box), stops);
}

/** Fades from transparent at the top of `box` to `color` at its bottom. */
export function drawHaze(box: Box, color: string, opacity = 0.8): Svg {
  return drawGradientPath(buildBoxPath(box), [
    [0, color, 0],
    [1, color, opacity],
  ]);
}

export function drawSun(x: number, y: number, radius: number, color = '#FFB81F', haloColor = '#FFFBE6'): Svg {
  return (
    drawCircle(x, y, radius * 2.26, haloColor, 0.3) +
    drawCircle(x, y, radius * 1.6, haloColor, 0.5) +
    drawCircle(x, y, radius, color)
  );
}

/** 100 wide, with its flat base centred on the origin. */
export function drawCloud(fill = '#FFFBEA', opacity = 0.85): Svg {
  return drawPath(
    'M-50,0a8,8 0 0 1 4,-15h10a15,15 0 0 1 22,-11a19,19 0 0 1 35,7a11,11 0 0 1 15,6h10a6.5,6.5 0 0 1 0,13Z',
    fill,
    opacity,
  );
}

/** A thin stratus or mist bank, 140 wide, centred on the origin. */
export function drawCloudStreak(fill = '#FFFBEA', opacity = 0.7): Svg {
  return drawPath(
    'M-70,0Q-54,-7 -38,-7Q-28,-17 -10,-14Q4,-22 20,-11Q46,-10 70,0Q0,3 -70,0ZM-6,8Q24,2 58,8Q24,11 -6,8Z',
    fill,
    opacity,
  );
}

export function drawSunburst(x: number, y: number, radius: number, fill: string, opacity = 1, rayCount = 14): Svg {
  const halfWidth = (radius * Math.PI) / 2 / rayCount;
  const ray = drawPath(`M0,0L${-halfWidth},${-radius}H${halfWidth}Z`, fill, opacity);
  return drawRepeated(rayCount, (index) => drawAt(ray, x, y, 1, (index * 360) / rayCount));
}

/** A waning crescent of radius 22, centred on the origin. */
export const drawCrescentMoon = (fill: string): Svg => drawPath('M0,-22a22,22 0 1 0 20,32a19,19 0 0 1 -20,-32Z', fill);
