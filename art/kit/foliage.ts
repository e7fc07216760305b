import { getCyclicItem } from '@/art/arrays';
import { applyClip, drawPath, drawRepeated, stackLayers, type Svg } from '@/art/svg';
import { createRandom } from '@/lib/random';

import { lightenColor, mixColors } from './color';
import { drawBlossom } from './flowers';
import { buildHillPath } from './hills';
import { drawAt, drawAtPoints, drawTaperedLine, parsePoints, type PointList } from './layout';
import { drawLeaf } from './leaves';
import { drawCanopy } from './trees';

const SUNLIT_GREEN = '#D8EC7A';
const SHADED_GREEN = '#063D36';
const CROWN_PATH =
  'M-44,12C-58,8 -54,-10 -41,-10C-44,-24 -28,-32 -19,-25C-14,-40 10,-40 15,-27C27,-34 42,-24 39,-11C54,-10 58,8 44,13C40,24 24,24 18,19C10,28 -8,28 -15,19C-24,26 -40,23 -44,12Z';

/** A scalloped mass of leaves, 106 wide and 60 tall, centred on the origin. `blossomColor` adds flowers. */
export function drawLeafMass(
  base: string,
  light = mixColors(base, SUNLIT_GREEN, 0.3),
  blossomColor?: string,
  seed = 1,
): Svg {
  const random = createRandom(seed);
  const leafFan = drawRepeated(3, (index) =>
    drawAt(drawPath('M1,0Q5,-3.4 10,0Q5,3.4 1,0Z', mixColors(base, light, 0.6)), 0, 0, 1, 40 + index * 50),
  );
  const interior = stackLayers(
    drawAt(drawPath(CROWN_PATH, base), 3, 6, 1.04),
    drawAt(drawPath(CROWN_PATH, mixColors(base, SHADED_GREEN, 0.2)), 14, 36, 1.05),
    drawAtPoints(seed % 2 ? '-27,-11,0.8 0,-21,0.9 24,-10,0.75' : '-34,-2,0.7 -10,-14,0.9 20,-16,0.75', leafFan),
  );
  const drawCluster = (color: string) =>
    drawAt(
      drawAtPoints('0,0,0.62 5.5,3,0.45', drawBlossom(lightenColor(color, random() * 0.3), lightenColor(color, 0.8))),
      random() * 6,
      random() * 6,
      1,
      random() * 360,
    );
  const blossoms = blossomColor
    ? drawAtPoints('-42,-6 -29,-22 -18,-6 -6,-30 6,-13 24,-24 34,-6 14,3 -28,8', () => drawCluster(blossomColor))
    : '';
  return drawPath(CROWN_PATH, light) + applyClip(CROWN_PATH, interior) + blossoms;
}

/** Leaf masses at each `x,y,scale` of `pointList`, from a shaded first one to a sunlit last one. */
export function drawFoliage(pointList: PointList, color: string, blossomColor?: string): Svg {
  const massCount = parsePoints(pointList).length;
  return drawAtPoints(pointList, (index) =>
    drawLeafMass(
      mixColors(color, SHADED_GREEN, 0.26 * (1 - (index + 1) / massCount)),
      undefined,
      blossomColor,
      index + 1,
    ),
  );
}

/** A broadleaf tree, 150 tall and 170 wide, rooted at the origin. */
export function drawShadeTree(color: string, trunkColor = '#4A3322', blossomColor?: string): Svg {
  return stackLayers(
    drawTaperedLine('0,0,15 1,-30,10 -10,-58,7 -34,-86,3', trunkColor),
    drawTaperedLine('1,-30,9 16,-60,6 38,-84,3', trunkColor),
    drawFoliage('0,-90,0.9 46,-84,0.75 -46,-86,0.75 22,-116,0.8 -20,-120,0.8', color, blossomColor),
  );
}

/** A hillside under `skyline`, covered in rows of tree crowns that darken towards `baseY`. */
export function drawForestedHill(skyline: PointList, baseY: number, color: string, crownRadius: number, seed = 1): Svg {
  const random = createRandom(seed);
  const points = parsePoints(skyline);
  const rowCount = 5;
  return drawRepeated(rowCount, (index) => {
    const row = points.map(
      ([x, y]) => `${x + (index ? (random() - 0.5) * 16 : 0)},${y + index * crownRadius * (2.4 + random() * 0.8)}`,
    );
    const rowColor = mixColors(color, SHADED_GREEN, index * 0.06);
    const canopy =
      drawPath(buildHillPath(row.join(' '), baseY), rowColor) +
      drawCanopy(
        row.join(' '),
        crownRadius * (1 + index * 0.08),
        rowColor,
        mixColors(rowColor, SUNLIT_GREEN, index ? 0.17 : 0.36),
        seed + index,
      );
    return index ? applyClip(buildHillPath(skyline, baseY), canopy) : canopy;
  });
}

/** A twig along +x, 100 long, with alternating leaves in `colors`. */
export function drawLeafySprig(colors: readonly string[]): Svg {
  const leaves = drawRepeated(13, (index) =>
    drawAt(
      drawLeaf(getCyclicItem(colors, index)),
      8 + index * 7,
      index * index * 0.07,
      1.3 - index * 0.02,
      (index % 2 ? 1 : -1) * (56 - index * 3) + 12,
    ),
  );
  return drawTaperedLine('0,0,2.4 50,2.6,1.6 94,10,0.8', getCyclicItem(colors, 0)) + leaves;
}
