import { drawPath, drawStroke, type Svg } from '@/art/svg';

import { darkenColor } from '../color';
import { drawTaperedLines, type PointList } from '../layout';

const PALM_PATH = 'M-1,-1.4L1.6,-1.9L4.2,-1.8Q4.8,0 4.1,2Q1.6,2.4 -1,1.4Z';

/** The thumb comes first. `creases` separates the fingers that touch. */
const HANDS = {
  relaxed: {
    fingers: [
      '1,-1,1.9 3,-2.5,1.3 4.6,-2.8,1',
      '3.6,-1.1,1.4 5.8,-1.1,1.2 7.3,-1.4,1',
      '3.6,-0.1,1.4 6,0,1.2 7.7,-0.5,1',
      '3.6,0.8,1.4 5.8,1,1.2 7.2,0.5,1',
      '3.4,1.5,1.2 5,1.8,1 6.2,1.5,0.9',
    ],
    creases: 'M5,-0.5L7.2,-0.9M5,0.5L7,0.1M4.8,1.4L6.2,1.1',
  },
  open: {
    fingers: [
      '0.8,-1,2 2.2,-3,1.4 3.4,-4.4,1',
      '3.6,-1.2,1.3 5.8,-1.9,1.1 7.4,-2.3,0.95',
      '3.6,-0.2,1.3 6.2,-0.3,1.1 8.1,-0.4,0.95',
      '3.6,0.7,1.3 5.9,1.1,1.1 7.6,1.4,0.95',
      '3.2,1.5,1.2 4.9,2.4,1 6.1,3,0.85',
    ],
    creases: 'M1.4,-0.6Q2.6,-0.4 3,-1.3',
  },
  pointing: {
    fingers: [
      '1,-1,1.9 3,-2.2,1.3 4.4,-2,1',
      '3.6,-1.1,1.5 6.4,-1.3,1.2 8.6,-1.4,1',
      '3.6,0.1,1.5 5.2,0.2,1.4',
      '3.4,1.3,1.6 4.7,1.4,1.4',
    ],
    creases: 'M3.8,-0.5H5.6M3.6,0.8H5.3',
  },
  gripping: {
    fingers: [
      '1,-1,1.9 3,-2.3,1.4 4.6,-2.1,1.1',
      '3.6,-1,1.5 5.4,-1,1.4',
      '3.6,0.2,1.5 5.6,0.2,1.4',
      '3.4,1.4,1.5 5,1.4,1.4',
    ],
    creases: 'M3,-1.6H5M3.8,-0.4H6M3.8,0.8H5.8',
  },
} satisfies Record<string, { fingers: PointList[]; creases: string }>;

export type HandShape = keyof typeof HANDS;

/** A hand along +x, 8 long, with the wrist at the origin and the thumb towards -y. */
export function drawHand(shape: HandShape, skin: string): Svg {
  const { fingers, creases } = HANDS[shape];
  return (
    drawPath(PALM_PATH, skin) + drawTaperedLines(fingers, skin) + drawStroke(creases, darkenColor(skin, 0.35), 0.22)
  );
}
