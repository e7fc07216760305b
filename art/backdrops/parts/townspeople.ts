import { drawFigure, POSES, SKIN, type FigureOptions, type Pose } from '@/art/kit';
import type { Svg } from '@/art/svg';

import {
  AZURE,
  BARK,
  BLUE,
  CHARCOAL,
  CORAL,
  CREAM,
  GOLD,
  GREEN,
  INK,
  LILAC,
  LIME,
  MAGENTA,
  NAVY,
  ORANGE,
  PURPLE,
  RED,
  STRAW,
  TEAL,
  WHITE,
  YELLOW,
} from '../palette';

const TOWNSPEOPLE = {
  shopper: {
    skin: SKIN.dark,
    hair: 'bun',
    build: 'curved',
    topColor: MAGENTA,
    bottom: 'skirt',
    bottomColor: NAVY,
    hasEarring: true,
  },
  clerk: {
    face: 'long',
    hair: 'fade',
    skin: SKIN.brown,
    topColor: WHITE,
    bottomColor: NAVY,
    shoeColor: INK,
    hasGlasses: true,
  },
  vendor: {
    skin: SKIN.deep,
    build: 'full',
    hat: { style: 'headwrap', color: RED, accent: CREAM },
    topColor: YELLOW,
    bottom: 'long-skirt',
    bottomColor: TEAL,
  },
  youth: {
    skin: SKIN.dark,
    hat: { style: 'cap', color: GOLD, accent: GREEN },
    topColor: AZURE,
    bottom: 'shorts',
    bottomColor: CHARCOAL,
    shoeColor: WHITE,
  },
  elder: {
    skin: SKIN.deep,
    isElder: true,
    build: 'stout',
    hasMoustache: true,
    hat: { style: 'brimmed', color: STRAW, accent: BARK },
    topColor: CORAL,
    bottomColor: CHARCOAL,
    shoeColor: BARK,
  },
  student: {
    skin: SKIN.tan,
    hair: 'afro',
    build: 'curved',
    topColor: ORANGE,
    sleeves: 'none',
    bottomColor: BLUE,
    shoeColor: WHITE,
    hasEarring: true,
  },
  musician: {
    expression: 'grin',
    build: 'broad',
    face: 'square',
    hasMoustache: true,
    skin: SKIN.brown,
    hair: 'locs',
    hasBeard: true,
    topColor: LIME,
    bottomColor: NAVY,
    shoeColor: CREAM,
  },
  schoolgirl: {
    skin: SKIN.dark,
    hair: 'puffs',
    isChild: true,
    topColor: WHITE,
    bottom: 'skirt',
    bottomColor: BLUE,
    shoeColor: INK,
  },
  churchgoer: {
    isElder: true,
    expression: 'smile',
    skin: SKIN.dark,
    build: 'full',
    hat: { style: 'brimmed', color: LILAC, accent: MAGENTA },
    topColor: PURPLE,
    bottom: 'long-skirt',
    shoeColor: CREAM,
  },
} satisfies Record<string, FigureOptions>;

export type TownspersonName = keyof typeof TOWNSPEOPLE;

/** A background figure, 100 tall, facing +x with the soles on y 0. */
export function drawTownsperson(
  name: TownspersonName,
  pose: Partial<Pose> = POSES.walking,
  overrides: Partial<FigureOptions> = {},
): Svg {
  return drawFigure({ ...TOWNSPEOPLE[name], pose, hasShadow: true, ...overrides });
}
