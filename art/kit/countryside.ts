import { drawRect, sampleSpline, stackLayers, type Svg } from '@/art/svg';
import { createRandom, pickRandomItem } from '@/lib/random';

import { drawCottage } from './buildings';
import { darkenColor, lightenColor } from './color';
import { drawHill } from './hills';
import { drawAlongSpline, drawAt, drawAtPoints, drawScattered, parsePoints, type Box, type PointList } from './layout';
import { drawCanopy } from './trees';

/** A dry-stone wall along the `x,y,scale` tuples of `pointList`, 15 tall at scale 1. */
export function drawStoneWall(pointList: PointList, countPerSegment: number, color: string): Svg {
  const random = createRandom(countPerSegment);
  const drawStone = () =>
    drawRect(-5, -5, 8 + random() * 2, 4.8, lightenColor(darkenColor(color, random() * 0.16), random() * 0.3), 2.2);
  return stackLayers(
    drawAlongSpline(pointList, countPerSegment, drawRect(-6, -13, 13, 14, darkenColor(color, 0.4), 2)),
    drawAlongSpline(pointList, countPerSegment, () => drawAtPoints('0,0 3,-5 -1,-10', drawStone)),
  );
}

/** A continuous belt of trees along `skyline`, filled down to `baseY`. */
export function drawTreeBelt(skyline: PointList, baseY: number, radius: number, base: string, light: string): Svg {
  const denseSkyline = sampleSpline(parsePoints(skyline), 3).join(' ');
  return (
    drawAt(drawHill(skyline, baseY - radius / 2, base), 0, radius / 2) +
    drawCanopy(denseSkyline, radius, base, light, baseY)
  );
}

/** Distant houses scattered over `box`, larger towards its bottom. */
export function drawTown(box: Box, count: number, scale: number, seed: number): Svg {
  const wallColors = ['#FFF8E6', '#FFF8E6', '#FFDF8E', '#FBC0B0', '#C4E8E4'];
  const roofColors = ['#D9503C', '#C2452F', '#2F7C8C', '#E98A4A'];
  return drawScattered(box, count, seed, (random, depth) =>
    drawAt(
      drawCottage(pickRandomItem(wallColors, random), pickRandomItem(roofColors, random)),
      0,
      0,
      scale * (0.8 + depth * 0.4),
    ),
  );
}
