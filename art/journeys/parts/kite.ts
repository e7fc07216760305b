import { getCyclicItem } from '@/art/arrays';
import { drawAlongSpline, drawAt, drawTaperedLine, PALETTE, type PointList } from '@/art/kit';
import { drawPath, drawRepeated, type Svg } from '@/art/svg';

const TAIL_CORD = '#A8243C';
const SAIL_COLORS = ['#E5405A', '#F6B800', '#14804E'];

/** A hexagonal kite of radius 28, centred on the origin, with its tail towards +x. */
export function drawKite(): Svg {
  const panels = drawRepeated(6, (index) =>
    drawAt(drawPath('M0,0L-14,-24H14Z', getCyclicItem(SAIL_COLORS, index)), 0, 0, 1, index * 60),
  );
  const tail: PointList = '0,24,1 22,44,1 46,38,1 70,52,1';
  return (
    drawTaperedLine(tail, TAIL_CORD) +
    drawAlongSpline(tail, 2, drawPath('M-4,-4L4,4L4,-3L-4,3Z', PALETTE.red)) +
    drawAt(panels, 0, 0, 1, 12)
  );
}
