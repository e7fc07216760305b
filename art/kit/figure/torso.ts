import { applyStretch, drawPath, drawShadedPath, drawStroke, stackLayers, type Svg } from '@/art/svg';

import { darkenColor, lightenColor } from '../color';
import type { FaceShape } from './face';

export interface Build {
  /** The origin is the hip and the collar is at y -31. */
  torsoPath: string;
  /** Horizontal scale of the torso, its details and the spacing of the limbs. */
  torsoScale: number;
  /** Scale of the thickness of the neck and limbs. */
  limbScale: number;
  neckline: 'collar' | 'scoop' | 'crew';
  /** The face shapes from which an unspecified face is selected. */
  faces: readonly FaceShape[];
  hasLashes?: boolean;
}

const STRAIGHT_TORSO_PATH =
  'M-3.5,-32L-8.6,-29.8Q-11,-28 -10,-23Q-8,-15 -8.2,-9L-9,1Q0,3.8 8.8,1L8.2,-9Q10.2,-20 9.4,-26Q9,-30 3.5,-32Z';

export const BUILDS = {
  straight: {
    torsoPath: STRAIGHT_TORSO_PATH,
    torsoScale: 1,
    limbScale: 1.04,
    neckline: 'collar',
    faces: ['oval', 'long', 'square'],
  },
  broad: {
    torsoPath: STRAIGHT_TORSO_PATH,
    torsoScale: 1.17,
    limbScale: 1.2,
    neckline: 'collar',
    faces: ['square', 'oval'],
  },
  stout: {
    torsoPath: 'M-3.5,-32L-8.6,-29.8Q-11,-28 -10,-22Q-9,-12 -9.4,1Q1,5 9.6,1Q13.4,-8 10.4,-19Q10,-30 3.5,-32Z',
    torsoScale: 1.14,
    limbScale: 1.22,
    neckline: 'collar',
    faces: ['round', 'square'],
  },
  curved: {
    torsoPath:
      'M-3,-31.5L-8,-29.6Q-10,-28 -9,-23Q-6,-14 -6.4,-10L-7.8,-5Q0,-3.2 7.4,-5Q6,-10 7,-15Q11.4,-19 8.4,-25Q8.6,-30 3,-31.5Z',
    torsoScale: 1,
    limbScale: 0.98,
    neckline: 'scoop',
    faces: ['heart', 'oval'],
    hasLashes: true,
  },
  full: {
    torsoPath:
      'M-3.5,-32L-8.6,-29.8Q-11.4,-27 -10.4,-21Q-8,-13 -9.2,-4.6Q0,-2 9.2,-4.6Q9,-10 9.2,-13Q13.4,-19 9.4,-25.6Q8.6,-30 3.5,-32Z',
    torsoScale: 1.08,
    limbScale: 1.2,
    neckline: 'scoop',
    faces: ['round', 'oval'],
    hasLashes: true,
  },
} satisfies Record<string, Build>;

export const CHILD_BUILD: Build = {
  torsoPath: 'M-3.5,-32L-8.6,-29.8Q-11,-28 -9.6,-23L-8.8,-4Q0,-1.6 8.8,-4Q9.6,-20 9,-26Q9,-30 3.5,-32Z',
  torsoScale: 1.06,
  limbScale: 1.16,
  neckline: 'crew',
  faces: ['child'],
};

function drawNeckline(neckline: Build['neckline'], skin: string, color: string): Svg {
  const throatColor = darkenColor(skin, 0.1);
  if (neckline === 'scoop') return drawPath('M-3.2,-31.9C-4,-25.5 5,-25.5 3.4,-31.9Z', throatColor);
  const seamColor = darkenColor(color, 0.24);
  if (neckline === 'crew') {
    const opening = 'M-3,-32C-3,-27.6 4,-27.6 3.2,-32';
    return drawStroke(opening, seamColor, 1.4) + drawPath(opening, throatColor);
  }
  const collar = 'M-3.2,-33L-5,-29.6L-1.8,-26.4L1.2,-28.2ZM3.4,-33L5.4,-29.8L3.8,-26.6L1.2,-28.2Z';
  return stackLayers(
    drawPath('M-3,-32.6L1.2,-27.6L3.3,-32.6Z', throatColor),
    drawStroke('M1.3,-27Q2.4,-14 1.8,2', seamColor, 0.35) +
      drawStroke('M2.6,-24Q3.4,-14 2.9,0', seamColor, 0.9, 1, '0.01 5'),
    drawStroke(collar, seamColor, 0.6) + drawPath(collar, lightenColor(color, 0.2)),
  );
}

/** A shirt or blouse with the hip at the origin. `details` is drawn over it. */
export function drawTorso(build: Build, skin: string, color: string, details: Svg, isTurnedAway = false): Svg {
  const creases = drawStroke('M-7,-13Q-4,-9 -1,-8M-7.4,-8Q-5,-6 -3,-5.6', darkenColor(color, 0.16), 0.45);
  const torso = stackLayers(
    drawShadedPath(build.torsoPath, color, darkenColor(color, 0.15), [-2.6, 0], creases),
    isTurnedAway ? '' : drawNeckline(build.neckline, skin, color),
    details,
  );
  return applyStretch(torso, build.torsoScale, 1);
}

/** A bare chest with the hip at the origin. */
export function drawBareTorso(build: Build, skin: string): Svg {
  const contours = drawStroke(
    'M-4,-28.6L0,-27.6M3,-27.6L6,-28.4M-5,-20Q-1,-18 1.4,-20Q4,-18 8,-20',
    darkenColor(skin),
    0.5,
  );
  return applyStretch(
    drawShadedPath(build.torsoPath, skin, darkenColor(skin, 0.15), [-1.6, 0], contours),
    build.torsoScale,
    1,
  );
}
