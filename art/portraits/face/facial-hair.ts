import { applyClip, applyTransform, drawPath, drawRepeated, drawStroke, drawSymmetric, type Svg } from '@/art/svg';

import { COLORS } from '../palette';
import type { Head } from '../types';
import { buildHeadPath } from './head-shape';

const CURL_HIGHLIGHT = '#80706A';

const MOUSTACHE_PATHS = {
  thin: 'M1,37.5C10,36 20,36.5 27,42C18,40.5 9,41 1,41.5Z',
  full: 'M-0.5,36C10,33.5 23,34 29,43.5C20,43.5 8,44 -0.5,42.5Z',
} as const;

/** Returns the area below the beard's upper edge, which stays clear of the lips. */
function buildBeardRegion({ shape, turn }: Head): string {
  const sideX = shape.cheek - 7;
  return `M-80,-8H-50C${-sideX},24 ${turn - sideX},36 ${turn - 35},50C${turn - 28},70 ${turn - 14},71 ${turn},69C${turn + 14},71 ${turn + 28},70 ${turn + 35},50C${turn + sideX},36 ${sideX},24 50,-8H80V130H-80Z`;
}

export function drawBeard(head: Head): Svg {
  const { beard, shape, turn } = head;
  if (!beard) return '';
  const growth = beard.length * 0.3;
  const outline = buildHeadPath(
    {
      cheek: shape.cheek + 0.5,
      jaw: shape.jaw + growth,
      jawY: shape.jawY + growth,
      chin: shape.chin + growth,
      chinY: shape.chinY + beard.length,
    },
    turn,
  );
  const region = buildBeardRegion(head);
  if (beard.style === 'stubble') {
    return applyClip(
      outline,
      drawRepeated(4, (index) => applyTransform(drawPath(region, beard.color, 0.075), { y: index * 3 - 3 })),
    );
  }
  const curls = drawRepeated(9, (index) => {
    const x = (index - 4) * 9.5;
    const y = shape.chinY + beard.length * 0.6 - 5 - x ** 2 / 75 - (index % 2) * 4;
    return drawStroke(`M${turn + x - 2},${y}q2,3 4,0`, CURL_HIGHLIGHT, 1.3, 0.5);
  });
  const shade = drawPath('M50,-8Q56,70 0,116H90V-8Z', COLORS.shadow, 0.14);
  return applyClip(region, drawPath(outline, beard.color) + applyClip(outline, shade + curls));
}

export function drawMoustache({ moustache }: Head): Svg {
  return moustache ? drawSymmetric(drawPath(MOUSTACHE_PATHS[moustache.style], moustache.color)) : '';
}
