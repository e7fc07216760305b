import { CLOTH, drawAt, SKIN, type FigureOptions } from '@/art/kit';
import { drawRepeated, drawStroke, type Svg } from '@/art/svg';

export const BANDANA_RED = '#CF2740';
export const COTTON_WHITE = '#FFFBF0';
const PLAID_NAVY = '#23305E';
export const NATIONAL_COLORS = ['#1D2B24', '#F6B800', '#12904F'];

/** The plaid of bandana cloth, covering a figure's skirt area. */
function drawBandanaPlaid(): Svg {
  const grid = drawRepeated(
    14,
    (index) => `M${index * 4 - 26},-62L${index * 8 - 52},0M-50,${index * 7 - 60}q50,8 100,0`,
  );
  return drawStroke(grid, COTTON_WHITE, 0.8, 0.8) + drawAt(drawStroke(grid, PLAID_NAVY, 1.2, 0.45), 2, 3);
}

/** Folk costume: a white blouse with a bandana skirt and headwrap. */
export const BANDANA_COSTUME = {
  hat: { style: 'headwrap', color: BANDANA_RED, accent: COTTON_WHITE },
  build: 'curved',
  topColor: COTTON_WHITE,
  bottom: 'long-skirt',
  bottomColor: BANDANA_RED,
  skirtPattern: drawBandanaPlaid(),
} satisfies Partial<FigureOptions>;

export const MISS_DAWN: FigureOptions = {
  ...BANDANA_COSTUME,
  skin: SKIN.tan,
  face: 'round',
  expression: 'grin',
  build: 'full',
  hasEarring: true,
  shoeColor: CLOTH.darkBrown,
};
