import { getCyclicItem } from '@/art/arrays';
import { darkenColor, drawAt, drawScattered, drawTaperedLine, lightenColor } from '@/art/kit';
import { drawEllipse, drawPath, drawRepeated, drawShadedPath, drawStroke, stackLayers, type Svg } from '@/art/svg';
import { createRandom } from '@/lib/random';

export const YAM_FLESH = '#FFD640';
const YAM_BARK = '#9A6238';
const EMBER = '#C8642C';
const ROASTED_SKIN = '#5C3428';
const CHARRED_SKIN = '#2C1C20';

const YAM_PATH =
  'M-48,-6Q-42,-12 -30,-12Q-20,-18 -6,-15Q8,-21 22,-16Q40,-17 49,-6Q55,2 46,8Q38,11 32,10Q30,20 18,17Q4,20 -8,14Q-22,16 -32,10Q-42,11 -48,6Z';

/** A yellow yam along +x, 100 long and centred on the origin, with its -x end cut to show the flesh. */
export function drawYellowYam(barkColor = YAM_BARK): Svg {
  const bark = drawScattered([-42, -13, 88, 24], 26, 3, (random) =>
    drawStroke('M0,-2q1.4,2 0,4', random() > 0.4 ? darkenColor(barkColor, 0.4) : lightenColor(barkColor), 0.8),
  );
  return stackLayers(
    drawStroke(
      'M-20,9q1,5 -3,8M8,13q3,4 1,8M32,13q4,3 4,7M-4,-12q-1,-4 2,-7M30,-17q1,-4 5,-5',
      darkenColor(barkColor),
      0.7,
    ),
    drawShadedPath(YAM_PATH, barkColor, darkenColor(barkColor, 0.3), [0, -5], bark),
    drawEllipse(-46, 0, 4, 6.6, YAM_FLESH),
  );
}

/** A vine on a stick, about 215 tall and rooted at the origin. `leafColors` run from shaded to sunlit. */
export function drawYamVine(leafColors: readonly string[], stickColor: string, seed: number): Svg {
  const random = createRandom(seed);
  const lean = (random() - 0.5) * 26;
  const drawLeafLayer = (color: string, layerIndex: number) =>
    drawRepeated(24 - layerIndex * 3, (index) => {
      const ratio = (index + random()) / (24 - layerIndex * 3);
      const offset = (random() - 0.5) * (12 + Math.sin(ratio * 2.7) * 22) - layerIndex * 1.5;
      const leaf =
        drawPath('M0,1C-4,-4 -10,-1 -7,6Q-4,11 0,17Q4,11 7,6C10,-1 4,-4 0,1Z', color) +
        drawPath('M0,1C4,-4 10,-1 7,6Q4,11 0,17Z', darkenColor(color, 0.1));
      return drawAt(leaf, lean * ratio + offset, -32 - ratio * 156, 0.75 + random() * 0.35, -offset * 3);
    });
  return stackLayers(
    drawTaperedLine(`0,0,4.4 ${lean * 0.45},-110,3.4 ${lean * 1.1},-215,2`, stickColor),
    drawStroke(
      `M-4,0q12,-8 3,-16q-9,-8 4,-18M${lean},-184q9,-6 0,-11q-6,-6 5,-10q12,-2 11,-9q-3,-4 -5,0`,
      getCyclicItem(leafColors, 1),
      1.2,
    ),
    ...leafColors.map(drawLeafLayer),
  );
}

/** A charred piece of yam, 34 long and centred on the origin, with its cut face towards -x. */
export function drawRoastedPiece(): Svg {
  const embers = drawStroke('M-4,-7l2,4M5,-6l1,5l3,2M-2,3l2,4', EMBER, 0.9);
  return (
    drawShadedPath('M-13,-9Q2,-12 13,-7Q20,0 13,7Q2,12 -13,9Z', ROASTED_SKIN, CHARRED_SKIN, [0, -5], embers) +
    drawEllipse(-12, 0, 6, 9.2, CHARRED_SKIN) +
    drawEllipse(-12.4, 0, 4.8, 7.8, YAM_FLESH)
  );
}
