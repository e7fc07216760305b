import { drawAt, parsePoints, type PointList } from '@/art/kit';
import { buildTaperPath, drawPath, drawShadedPath, type Svg } from '@/art/svg';

export const BRONZE = '#664428';
export const BRONZE_SHADE = '#30221E';
export const BRONZE_LIGHT = '#DCA458';
export const POLISHED_BRONZE = '#7E5630';
export const VERDIGRIS = '#545438';

export const drawBronze = (pathData: string, details = '', color = BRONZE): Svg =>
  drawAt(drawPath(pathData, BRONZE_LIGHT), -0.8, -0.6) +
  drawShadedPath(pathData, color, BRONZE_SHADE, [-3.4, -1], details);

export function drawBronzeLimb(pointList: PointList, color = POLISHED_BRONZE): Svg {
  const outline = buildTaperPath(parsePoints(pointList));
  return drawAt(drawPath(outline, BRONZE_LIGHT), -0.6, -0.7) + drawShadedPath(outline, color, BRONZE_SHADE, [-2, -1.6]);
}
