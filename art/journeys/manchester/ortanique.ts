import {
  drawAt,
  drawAtPoints,
  drawFoliage,
  drawRow,
  drawTaperedLine,
  drawWickerBasket,
  lightenColor,
  mixColors,
} from '@/art/kit';
import { drawCircle, drawEllipse, drawPath, drawRepeated, stackLayers, type Svg } from '@/art/svg';
import { createRandom } from '@/lib/random';

export const PEEL = '#FF921C';
export const CITRUS_GREEN = '#1C7844';

const PITH = '#FFF4D4';
const PEEL_SHADE_TINT = '#C8400C';
const PULP = '#FFA424';
const RIND = '#F07814';
const TREE_SHADOW = '#54201C';
const BARK = '#5B3A26';

/** A slightly flattened fruit, 20 wide, centred on the origin. */
export function drawOrtanique(color = PEEL): Svg {
  return stackLayers(
    drawEllipse(0, 0, 10, 8.8, mixColors(color, PEEL_SHADE_TINT, 0.5)) + drawEllipse(-1, -1.1, 8.8, 7.5, color),
    drawEllipse(-4, -3.8, 2.6, 1.4, PITH, 0.55, -32) + drawCircle(0.6, -6, 0.9, CITRUS_GREEN),
  );
}

/** The cut face of a fruit, 20 wide, centred on the origin. */
export function drawOrtaniqueHalf(): Svg {
  const segments = drawRepeated(9, (index) =>
    drawAt(drawPath('M0,-1.2L-2.1,-7Q0,-8.2 2.1,-7Z', PULP), 0, 0, 1, index * 40),
  );
  return drawCircle(0, 0, 10, RIND) + drawCircle(0, 0, 8.8, PITH) + segments;
}

/** A pyramid of fruit with `baseCount` in its lowest row, which is centred on the origin. */
export function drawOrtaniqueHeap(baseCount: number, rowCount: number, color = PEEL): Svg {
  return drawRepeated(rowCount, (index) => {
    const row = rowCount - 1 - index;
    const count = baseCount - row;
    return drawRow(drawOrtanique(lightenColor(color, row * 0.03)), (1 - count) * 9, -row * 13, count, 18);
  });
}

export const drawFruitBasket = (): Svg => drawWickerBasket(drawAt(drawOrtaniqueHeap(4, 3), 0, -1, 0.52));

/** A round-crowned tree in fruit, 130 tall and 140 wide, rooted at the origin. */
export function drawCitrusTree(color: string, seed: number, fruitScale = 0.46): Svg {
  const random = createRandom(seed);
  const fruit = drawAtPoints(
    '-50,-52 -36,-76 -22,-46 -24,-102 -8,-70 4,-112 12,-48 20,-86 36,-100 40,-64 54,-48 -46,-92 54,-78 -2,-92',
    () => drawAt(drawOrtanique(), random() * 8 - 4, random() * 8 - 4, fruitScale),
  );
  return stackLayers(
    drawEllipse(6, 0, 54, 7, TREE_SHADOW, 0.26),
    drawTaperedLine('0,0,11 0,-20,8 -14,-44,5', BARK) + drawTaperedLine('0,-18,7 16,-44,5', BARK),
    drawFoliage('28,-54,0.78 -28,-54,0.78 26,-82,0.76 -26,-84,0.76 0,-70,0.7 0,-104,0.8', color),
    fruit,
  );
}
