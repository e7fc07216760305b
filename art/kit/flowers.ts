import { drawCircle, drawPath, drawRepeated, drawShadedPath, drawStroke, stackLayers, type Svg } from '@/art/svg';

import { drawAt, drawAtPoints } from './layout';
import { PALETTE } from './palette';

const POLLEN = '#FFD23F';
const HIBISCUS_THROAT = '#7D1530';
const HIBISCUS_STAMEN = '#FFE6A6';
const HELICONIA_STEM = '#A8243C';

const drawFivePetals = (petal: Svg): Svg => drawRepeated(5, (index) => drawAt(petal, 0, 0, 1, index * 72));

/** Radius 34, centred on the origin. */
export function drawHibiscus(base = '#E5405A', shade = '#B52A45'): Svg {
  return stackLayers(
    drawFivePetals(
      drawShadedPath('M0,0C-16,-6 -22,-24 -11,-30C-6,-35 0,-32 3,-33C16,-34 22,-14 0,0Z', base, shade, [2.5, -1]),
    ),
    drawFivePetals(drawPath('M0,0Q-5,-8 0,-17Q5,-8 0,0Z', HIBISCUS_THROAT)),
    drawStroke('M0,0Q8,-6 17,-19', HIBISCUS_STAMEN, 2.4),
    drawAtPoints('17,-21 21,-18 13,-21 20,-23 18,-15', drawCircle(0, 0, 1.8, POLLEN)),
  );
}

/** Spans y -90 to 60. */
export function drawHeliconia(): Svg {
  const bract =
    drawPath('M0,0C14,2 26,-8 32,-26C20,-16 10,-14 0,-14Z', PALETTE.red) +
    drawPath('M0,-14C10,-14 20,-16 32,-26C22,-12 12,-10 0,-11Z', POLLEN);
  return (
    drawStroke('M0,60V-84', HELICONIA_STEM, 3) +
    drawRepeated(6, (index) => drawAt(bract, 0, -index * 15, (1 - index * 0.09) * (index % 2 ? -1 : 1)))
  );
}

/** A five-petalled flower of radius 6, centred on the origin. */
export function drawBlossom(petalColor: string, centerColor = POLLEN): Svg {
  return (
    drawFivePetals(drawPath('M0,0C-5,-4 -2,-6.5 0,-6.5C2,-6.5 5,-4 0,0Z', petalColor)) +
    drawCircle(0, 0, 1.3, centerColor)
  );
}
