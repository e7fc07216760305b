import { drawPath, drawRepeated, drawStroke, drawTaper, sampleSpline, type Svg, type TaperPoint } from '@/art/svg';

import { drawAt, drawTaperedLine } from './layout';

/** A serrated palm frond along +x, with its tip `droop` below the origin. */
export function drawFrond(length: number, droop: number, fill: string): Svg {
  const spine: TaperPoint[] = [
    [0, 0, 1.5],
    [length * 0.35, -length * 0.15, length * 0.07],
    [length * 0.72, -length * 0.1 + droop * 0.4, length * 0.06],
    [length, droop, 0.4],
  ];
  const halfWidth = length * 0.045;
  const leaflets = sampleSpline(spine, 5)
    .slice(1, -1)
    .map(([x, y], index) => {
      const drop = length * 0.27 * Math.sin(((index + 2.2) / 16.8) * Math.PI);
      return `M${x - halfWidth},${y}q${halfWidth * 0.6},${drop * 0.6} ${drop * 0.42 + halfWidth * 0.4},${drop}Q${x + halfWidth * 1.5},${y + drop * 0.4} ${x + halfWidth},${y}Z`;
    });
  return drawTaper(spine, fill) + drawPath(leaflets.join(''), fill);
}

/** A close-up fern or palm leaf along +x with separate leaflets on both sides. */
export function drawPinnateLeaf(length: number, upperColor: string, lowerColor = upperColor): Svg {
  const droop = length * 0.2;
  const spine: TaperPoint[] = [
    [0, 0, length * 0.02],
    [length * 0.5, -length * 0.08, length * 0.014],
    [length, droop, 0.4],
  ];
  const leaflets = sampleSpline(spine, 9)
    .slice(2)
    .map(([x, y], index) => {
      const scale = (length / 100) * Math.sin(((index + 4) / 22) * Math.PI);
      const tangent = -12 + (index * (12 + (droop / length) * 170)) / 16;
      const spread = 62 - index * 2.4;
      return (
        drawAt(drawLeaf(upperColor), x, y, scale, tangent - spread) +
        drawAt(drawLeaf(lowerColor), x, y, scale, tangent + spread)
      );
    });
  return leaflets.join('') + drawTaper(spine, upperColor);
}

/** A narrow leaf, 25 long, along +x. */
export const drawLeaf = (fill: string): Svg => drawPath('M0,0Q9,-4.8 25,0Q9,4.4 0,0Z', fill);

/** 166 tall, pointing up from the origin. */
export function drawBananaLeaf(light = '#17874F', dark = '#0B5D3B', vein = '#7CC18A'): Svg {
  return (
    drawPath(
      'M0,0C-26,-14 -36,-44 -35,-66L-14,-58L-34,-74C-33,-92 -29,-106 -24,-118L-6,-106L-21,-125C-12,-144 2,-158 16,-166C4,-110 0,-60 0,0Z',
      light,
    ) +
    drawPath(
      'M0,0C22,-10 34,-30 38,-48L16,-44L40,-57C43,-72 43,-86 41,-98L18,-88L40,-106C36,-132 28,-152 16,-166C4,-110 0,-60 0,0Z',
      dark,
    ) +
    drawTaperedLine('0,40,5 0.5,-40,3.5 6,-110,2 15,-160,0.5', vein)
  );
}

/** A heart-shaped coco leaf, 90 tall, pointing up from the origin. */
export function drawHeartLeaf(light = '#17874F', dark = '#0B5D3B', vein = '#7CC18A'): Svg {
  return (
    drawPath('M0,-8C-14,16 -44,6 -40,-24C-37,-52 -12,-68 0,-90Z', light) +
    drawPath('M0,-8C14,16 44,6 40,-24C37,-52 12,-68 0,-90Z', dark) +
    drawStroke(
      'M0,60V-80M-27,-8L0,-16L27,-8M-29,-36Q-12,-34 0,-24Q12,-34 29,-36M-18,-56Q-8,-52 0,-42Q8,-52 18,-56',
      vein,
      1.3,
      0.8,
    )
  );
}

/** A fan of blades, 30 tall, rooted at the origin. Scaled up, it serves as cane, agave or reeds. */
export function drawGrassTuft(base: string, light = base): Svg {
  return drawRepeated(7, (index) => {
    const tipX = (index - 3) * 6.5;
    const tipY = -30 + Math.abs(index - 3) * 4.5 + (index % 2) * 3;
    return drawPath(
      `M${tipX * 0.15 - 1.8},0Q${tipX * 0.2 - 1},${tipY * 0.7} ${tipX},${tipY}Q${tipX * 0.3 + 1.6},${tipY * 0.55} ${tipX * 0.15 + 1.8},0Z`,
      index % 2 ? light : base,
    );
  });
}

/** A fern frond that rises from the origin and arches towards +x. */
export const drawFern = (length: number, upperColor: string, lowerColor = upperColor): Svg =>
  drawAt(drawPinnateLeaf(length, upperColor, lowerColor), 0, 0, 1, -84);
