import { applyTransform, drawRepeated, drawTaper, sampleSpline, type Svg, type TaperPoint } from '@/art/svg';
import { createRandom, type Random } from '@/lib/random';

/** Space-separated `x,y` or `x,y,size` tuples, as in the SVG `points` attribute: `'0,0 40,-12,3'`. */
export type PointList = string;

export type Box = readonly [x: number, y: number, width: number, height: number];

/** Parses `pointList`. An omitted size is 1. */
export function parsePoints(pointList: PointList): TaperPoint[] {
  return pointList.split(' ').map((tuple) => {
    const [x = 0, y = 0, size = 1] = tuple.split(',').map(Number);
    return [x, y, size];
  });
}

export const buildBoxPath = ([x, y, width, height]: Box): string => `M${x},${y}h${width}v${height}h${-width}Z`;

/** Positional form of `applyTransform`. A negative `scale` mirrors `content` horizontally. */
export function drawAt(content: Svg, x: number, y: number, scale = 1, angle = 0): Svg {
  return applyTransform(content, { x, y, scale: Math.abs(scale), angle, isMirrored: scale < 0 });
}

/** Draws `item` at each `x,y,scale` of `pointList`. A negative scale mirrors it. */
export function drawAtPoints(pointList: PointList, item: Svg | ((index: number) => Svg)): Svg {
  return parsePoints(pointList)
    .map(([x, y, scale], index) => drawAt(typeof item === 'string' ? item : item(index), x, y, scale))
    .join('');
}

/** Draws `item` along the spline through the `x,y,scale` tuples of `pointList`. */
export function drawAlongSpline(
  pointList: PointList,
  countPerSegment: number,
  item: Svg | ((index: number) => Svg),
): Svg {
  return drawAtPoints(sampleSpline(parsePoints(pointList), countPerSegment).join(' '), item);
}

/** Draws a variable-width stroke through the `x,y,width` tuples of `pointList`. */
export function drawTaperedLine(pointList: PointList, fill: string, opacity = 1): Svg {
  return drawTaper(parsePoints(pointList), fill, opacity);
}

export function drawTaperedLines(pointLists: readonly PointList[], fill: string): Svg {
  return pointLists.map((pointList) => drawTaperedLine(pointList, fill)).join('');
}

/** Draws `count` items at seeded positions in `box`, from top to bottom. `depth` is 0 at the top and 1 at the bottom. */
export function drawScattered(
  box: Box,
  count: number,
  seed: number,
  drawItem: (random: Random, depth: number) => Svg,
): Svg {
  const [x, y, width, height] = box;
  const random = createRandom(seed);
  return Array.from({ length: count }, (_, index) => {
    const depth = (index + random()) / count;
    return drawAt(drawItem(random, depth), x + random() * width, y + depth * height);
  }).join('');
}

/** Draws `count` copies of `item`, `spacing` apart along +x from (`x`, `y`). */
export function drawRow(item: Svg, x: number, y: number, count: number, spacing: number): Svg {
  return drawRepeated(count, (index) => drawAt(item, x + index * spacing, y));
}
