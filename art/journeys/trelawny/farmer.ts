import { CLOTH, SKIN, type FigureOptions } from '@/art/kit';
import { drawStroke } from '@/art/svg';

const PLAID_RED = '#D93A52';
const PLAID_BAND = '#6B2148';
const PLAID_THREAD = '#FFD08A';

export const FARMER_BLAKE: FigureOptions = {
  skin: SKIN.dark,
  face: 'oval',
  expression: 'grin',
  hair: 'low-bun',
  build: 'curved',
  hat: { style: 'cap', color: CLOTH.green },
  hasEarring: true,
  topColor: PLAID_RED,
  sleeves: 'rolled',
  bottomColor: CLOTH.navy,
  shoeColor: CLOTH.black,
  hasShadow: true,
  torsoDetails:
    drawStroke('M-7.4,-24H7.6M-6.4,-17H6.4M-5.4,-10H5M-4.6,-28L-3.4,-6M4.6,-26L3.4,-6', PLAID_BAND, 1.7, 0.6) +
    drawStroke('M-7.4,-20.5H8M-6,-13.5H6M0.4,-25V-5', PLAID_THREAD, 0.45),
};
