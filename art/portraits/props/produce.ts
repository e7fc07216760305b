import { drawHibiscus, drawMango, drawOrange } from '@/art/kit';
import {
  applyTransform,
  drawEllipse,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { MATERIALS } from '../palette';
import type { HeldProp } from '../types';

const YAM_SKIN = '#A97A4C';

const { gold, green, leaf, lemon, red, wood } = MATERIALS;

function drawBroadLeaf(x: number, y: number, angle: number, scale = 1): Svg {
  const blade = drawShadedPath('M0,0C-10,-8 -9,-22 0,-32C9,-22 10,-8 0,0Z', leaf.base, green.base, [-7, 0]);
  return applyTransform(blade, { x, y, angle, scale });
}

export const MANGO: HeldProp = { hold: 'palm', content: applyTransform(drawMango(), { y: -31, scale: 1.4, angle: 8 }) };

export const YAM: HeldProp = {
  hold: 'palm',
  content: stackLayers(
    drawShadedPath(
      'M-20,-84L20,-78C28,-60 20,-48 25,-30C28,-10 14,4 -4,2C-24,0 -28,-18 -24,-36C-20,-52 -28,-66 -20,-84Z',
      YAM_SKIN,
      wood.base,
      [-8, 0],
      drawStroke('M-18,-60l11,2M4,-52l10,2M-16,-40l9,1M0,-28l12,2M-14,-18l8,2', wood.shade, 2),
    ),
    drawEllipse(0, -81, 21, 10, wood.base, 1, 8),
    drawEllipse(0, -81, 18, 7.6, lemon.base, 1, 8),
  ),
};

function drawHeldPepper(x: number, y: number, { base, shade }: typeof red | typeof gold): Svg {
  const outline =
    'M0,-30C12,-38 24,-28 20,-16C24,-6 14,2 7,-1C2,5 -6,4 -9,-1C-20,0 -23,-10 -19,-17C-24,-30 -10,-37 0,-30Z';
  const pepper = stackLayers(
    drawShadedPath(outline, base, shade, [-4, -3], drawStroke('M-6,-26Q-11,-14 -8,-3M7,-26Q11,-14 7,-3', shade, 2)),
    drawStroke('M-5,-30H5M0,-30q0,-9 6,-12', green.base, 3.6),
  );
  return applyTransform(pepper, { x, y });
}

function drawThymeSprig(angle: number): Svg {
  const leaves = drawRepeated(12, (index) => {
    const side = index % 2 ? 1 : -1;
    return drawEllipse(side * 4.5, -36 - index * 4.4, 4.8, 2.6, index % 3 ? green.base : leaf.base, 1, side * -35);
  });
  return applyTransform(drawStroke('M0,0V-84', wood.base, 1.8) + leaves, { y: -6, angle });
}

export const PEPPERS_AND_THYME: HeldProp = {
  hold: 'palm',
  content: stackLayers(...[-12, 4, 20].map(drawThymeSprig), drawHeldPepper(10, -18, gold), drawHeldPepper(-8, -2, red)),
};

export const ORTANIQUE: HeldProp = {
  hold: 'palm',
  content:
    drawBroadLeaf(0, -50, -40) + drawBroadLeaf(0, -50, 30, 0.8) + applyTransform(drawOrange(), { y: -27, scale: 1.7 }),
};

export const YAM_VINE: HeldProp = {
  hold: 'grip',
  content: stackLayers(
    drawStroke('M0,44V-128', MATERIALS.tan.base, 8),
    drawStroke('M-5,-34q16,-10 2,-24q-14,-10 4,-22q12,-12 -4,-24q-6,-8 6,-16', green.base, 2.6),
    drawRepeated(5, (index) => {
      const side = index % 2 ? 1 : -1;
      const blade = drawShadedPath('M0,-4C-16,6 -22,-16 0,-36C22,-16 16,6 0,-4Z', leaf.base, green.base, [-8, 0]);
      return applyTransform(blade, { x: side * 3, y: -50 - index * 17, angle: side * 72, scale: 1 - index * 0.07 });
    }),
  ),
};

export const HIBISCUS: HeldProp = {
  hold: 'grip',
  content: stackLayers(
    drawStroke('M0,40V-70', green.base, 4),
    drawBroadLeaf(0, -40, -62),
    drawBroadLeaf(0, -44, 66),
    applyTransform(drawHibiscus(), { y: -86 }),
  ),
};
