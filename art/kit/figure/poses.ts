import type { Point } from '@/art/svg';

import type { PointList } from '../layout';
import type { HandShape } from './hands';

/**
 * Joint positions of an adult who is 100 tall and faces +x. Upright, the hip is at (0, -50), the shoulders at
 * (-8, -77) and (7, -77), and the soles on y 0. Arm bones are about 15 long and leg bones about 23.
 * "Near" limbs are closer to the viewer and attach on the -x side.
 */
export interface Pose {
  hip: Point;
  /** Clockwise degrees of the torso about the hip; positive leans forward. */
  lean: number;
  /** Clockwise degrees of the head; positive looks down. */
  headTilt: number;
  /** Elbow, then wrist. */
  nearArm: PointList;
  farArm: PointList;
  nearHand: HandShape;
  farHand: HandShape;
  /** Knee, then ankle. */
  nearLeg: PointList;
  farLeg: PointList;
}

const STANDING: Pose = {
  hip: [0, -50],
  lean: 0,
  headTilt: -2,
  nearArm: '-13,-62 -10,-49',
  farArm: '11,-62 14,-50',
  nearHand: 'relaxed',
  farHand: 'relaxed',
  nearLeg: '-3,-26 -6,-3',
  farLeg: '8,-27 7,-3',
};
const WALKING: Pose = {
  ...STANDING,
  hip: [0, -49],
  lean: 3,
  headTilt: 0,
  nearArm: '-13,-62 -14,-48',
  farArm: '11,-62 20,-52',
  nearLeg: '6,-27 12,-4',
  farLeg: '-2,-26 -15,-6',
};

export const POSES = {
  standing: STANDING,
  walking: WALKING,
  waving: { ...STANDING, nearArm: '-18,-65 -9,-56', farArm: '20,-74 23,-88', farHand: 'open' },
  pointing: { ...STANDING, lean: -2, headTilt: -12, farArm: '18,-69 28,-80', farHand: 'pointing' },
  /** One hand on the hip and the other held out, palm up. */
  presenting: { ...STANDING, lean: -2, nearArm: '-19,-65 -11,-56', farArm: '15,-64 28,-69', farHand: 'open' },
  clapping: { ...STANDING, nearArm: '-1,-63 11,-70', farArm: '15,-63 16,-72' },
  reaching: {
    ...STANDING,
    lean: 4,
    headTilt: -20,
    nearArm: '-6,-62 7,-60',
    farArm: '18,-89 22,-103',
    nearLeg: '-6,-26 -12,-5',
  },
  /** Both hands in front, at about (14, -60). */
  carrying: { ...WALKING, lean: -1, nearArm: '-6,-62 8,-58', farArm: '11,-63 21,-61' },
  /** One hand steadies a load on the head, whose base is at (3, -99). */
  headCarrying: { ...WALKING, lean: 0, nearArm: '-19,-86 -11,-99' },
  handsFolded: { ...STANDING, headTilt: 12, nearArm: '-9,-62 1,-54', farArm: '11,-62 6,-54' },
  /** The seat is at y -22. */
  sitting: {
    ...STANDING,
    hip: [0, -27],
    lean: -2,
    headTilt: 0,
    nearArm: '-7,-39 7,-34',
    farArm: '11,-40 20,-34',
    nearLeg: '18,-26 16,-3',
    farLeg: '24,-28 25,-4',
  },
  kneeling: {
    ...STANDING,
    hip: [0, -27],
    lean: 16,
    headTilt: 10,
    nearArm: '7,-41 20,-35',
    farArm: '23,-42 34,-35',
    nearLeg: '1,-3 -21,-5',
    farLeg: '23,-27 20,-3',
  },
  dancing: {
    nearHand: 'open',
    farHand: 'open',
    hip: [0, -48],
    lean: -6,
    headTilt: -8,
    nearArm: '-24,-80 -28,-94',
    farArm: '18,-70 31,-76',
    nearLeg: '-3,-25 -7,-3',
    farLeg: '16,-30 10,-9',
  },
} satisfies Record<string, Pose>;
