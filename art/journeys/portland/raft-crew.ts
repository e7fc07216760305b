import { CLOTH, drawAt, drawFigure, drawRipple, drawTaperedLine, POSES, SKIN, type FigureOptions } from '@/art/kit';
import { stackLayers, type Svg } from '@/art/svg';

import { drawRaft } from './raft';

export const CAPTAIN: FigureOptions = {
  skin: SKIN.deep,
  hat: { style: 'brimmed', color: CLOTH.white, accent: CLOTH.red },
  face: 'square',
  expression: 'grin',
  build: 'broad',
  hasMoustache: true,
  topColor: CLOTH.white,
  bottom: 'rolled',
  bottomColor: CLOTH.red,
};

export const MAN_PASSENGER: FigureOptions = {
  skin: SKIN.brown,
  hair: 'fade',
  topColor: CLOTH.orange,
  bottom: 'shorts',
  bottomColor: CLOTH.denim,
};

export const WOMAN_PASSENGER: FigureOptions = {
  skin: SKIN.tan,
  hair: 'bun',
  hasEarring: true,
  expression: 'laugh',
  build: 'curved',
  topColor: CLOTH.violet,
  sleeves: 'none',
  bottom: 'skirt',
};

export const POLE_BROWN = '#5B3A22';

/** The raft with two seated passengers and the captain poling at the bow. */
export function drawCrewedRaft(): Svg {
  const captain = drawFigure({
    ...CAPTAIN,
    pose: {
      hip: [0, -48],
      lean: 10,
      nearArm: '4,-61 18,-61',
      farArm: '23,-76 27,-87',
      nearHand: 'gripping',
      farHand: 'gripping',
      nearLeg: '-8,-26 -17,-4',
      farLeg: '12,-27 11,-3',
    },
    heldItem: drawTaperedLine('36,-126,2 -2,46,2.8', POLE_BROWN),
  });
  const man = drawFigure({
    ...MAN_PASSENGER,
    pose: {
      ...POSES.sitting,
      headTilt: -10,
      farArm: '20,-52 31,-62',
      farHand: 'pointing',
      nearLeg: '18,-29 30,-12',
      farLeg: '23,-31 36,-15',
    },
  });
  const woman = drawFigure({
    ...WOMAN_PASSENGER,
    pose: { ...POSES.sitting, lean: -7, nearLeg: '18,-29 31,-12', farLeg: '23,-32 39,-17' },
  });
  return stackLayers(
    drawRaft(),
    drawAt(man, -78, 2, 1.06),
    drawAt(woman, -51, 15, 1.04),
    drawAt(drawRipple(), 62, 31),
    drawAt(captain, 64, -22, 1.14),
  );
}
