import { applyClip, drawEllipse, drawPath, drawRing, drawStroke, stackLayers, type Svg } from '@/art/svg';

import { darkenColor, lightenColor, mixColors } from '../color';
import { drawAt } from '../layout';
import { PALETTE } from '../palette';
import { HAIR } from './colors';
import { buildFacePath, drawFaceBase, drawFeatures, type FaceOptions } from './face';
import { drawHairVolume, drawScalpHair, type HairStyle } from './hair';
import { drawHat, type Hat } from './hats';

export interface HeadOptions extends FaceOptions {
  hair?: HairStyle;
  hairColor?: string;
  hat?: Hat;
  hasGlasses?: boolean;
  glassesColor?: string;
  hasMoustache?: boolean;
  hasBeard?: boolean;
  hasEarring?: boolean;
  /** Draws the back of the head. */
  isTurnedAway?: boolean;
}

const HEAD_UNIT = 0.1;
const GOLD_WIRE = '#E9C877';
const MOUSTACHE_PATH = 'M-22,-7Q-15,-16 2,-13Q17,-16 21,-8Q10,-8 1,-6Q-10,-8 -22,-7Z';
const BEARD_AREA_PATH = 'M-40,-4H-30C-26,24 -16,36 -6,42Q0,62 20,62Q40,62 46,42Q56,34 64,14V110H-40Z';

function drawBeard({ face }: HeadOptions, color: string): Svg {
  return applyClip(
    BEARD_AREA_PATH,
    drawPath(buildFacePath(face), color) + drawAt(drawPath(buildFacePath(face), color), 0, 7),
  );
}

function drawGlasses(color = GOLD_WIRE): Svg {
  return (
    drawRing(-3, -4, 19, color, 3) + drawRing(43, -4, 17, color, 3) + drawStroke('M-22,-7L-42,-5M16,-7H26', color, 3)
  );
}

function drawEar({ skin, hasEarring, isSculpture, isTurnedAway }: HeadOptions): Svg {
  const x = isTurnedAway ? 40 : -45;
  const earring = drawRing(x, 35, 11, isSculpture ? lightenColor(skin) : PALETTE.gold, 5);
  return drawEllipse(x, 10, 11, 15, skin) + drawEllipse(x, 10, 5, 8, darkenColor(skin)) + (hasEarring ? earring : '');
}

/** A head in three-quarter view, 15 tall, centred on the origin and facing +x. */
export function drawHead(options: HeadOptions): Svg {
  const { hair = 'short', hairColor = options.isElder ? HAIR.grey : HAIR.black, hat, isTurnedAway } = options;
  const moustache = options.hasMoustache ? drawPath(MOUSTACHE_PATH, hairColor) : '';
  const head = stackLayers(
    drawHairVolume(hair, hairColor),
    drawFaceBase(options),
    drawScalpHair(hair, hairColor, isTurnedAway),
    options.hasBeard ? drawBeard(options, hairColor) : '',
    drawEar(options),
    isTurnedAway ? '' : drawFeatures(options, mixColors(hairColor, HAIR.black, 0.25), moustache),
    options.hasGlasses ? drawGlasses(options.glassesColor) : '',
    hat ? drawAt(drawHat(hat), 0, -4) : '',
  );
  return drawAt(head, 0, 0, HEAD_UNIT);
}
