import { drawCircle, drawPath, drawRepeated, drawStroke, type Svg } from '@/art/svg';

import { lightenColor } from '../color';
import { drawAt, drawAtPoints, drawTaperedLine } from '../layout';

export type HairStyle = 'short' | 'fade' | 'receding' | 'afro' | 'bun' | 'low-bun' | 'puffs' | 'locs' | 'bald';

const ROUND_HAIRLINE_PATH =
  'M-48,24C-76,-14 -66,-80 2,-82C40,-82 62,-62 59,-30C48,-54 14,-58 -8,-46C-20,-36 -28,-20 -32,2L-38,2C-44,-12 -58,-4 -48,20Z';
const HAIRLINE_PATHS: Partial<Record<HairStyle, string>> = {
  short:
    'M-48,24C-76,-14 -66,-80 2,-82C40,-82 60,-64 58,-42C36,-52 4,-52 -18,-46C-18,-28 -28,-20 -30,2L-38,2C-44,-12 -58,-4 -48,20Z',
  fade: 'M-50,14C-66,-14 -66,-50 -58,-76Q-50,-96 2,-96Q56,-96 59,-76L57,-46Q20,-53 -20,-48L-22,-30L-31,-20L-32,0H-38C-44,-12 -56,-6 -50,14Z',
  receding: 'M-48,24C-72,-6 -68,-52 -42,-66Q-24,-62 -26,-40Q-24,-20 -31,2L-38,2C-44,-12 -58,-4 -48,20Z',
};
const BACK_HAIR_PATH = 'M-40,46C-80,0 -66,-80 2,-82C56,-82 68,-40 54,-8L34,-2C34,30 20,50 -6,54Z';

/** The hair that shows behind the head, in head units. */
export function drawHairVolume(hair: HairStyle, color: string): Svg {
  const strandColor = lightenColor(color, 0.16);
  const lobe = drawCircle(0, 0, 30, color) + drawStroke('M-19,-3Q-17,-17 -4,-19', strandColor, 3.4);
  if (hair === 'afro')
    return drawAtPoints('-58,12 -68,-26 -56,-62 -26,-82 12,-84 42,-62', lobe) + drawCircle(-10, -34, 62, color);
  if (hair === 'bun') return drawAt(lobe, -34, -88, 1.15);
  if (hair === 'low-bun') return drawAt(lobe, -68, 14, 1.1);
  if (hair === 'puffs') return drawAtPoints('-58,-66,1.1 44,-78,1', lobe);
  if (hair !== 'locs') return '';
  const drawLoc = (index: number) =>
    drawTaperedLine(
      `-30,-56,24 ${index * 12 - 68},0,22 ${index * 17 - 78},${82 + (index % 2) * 14},16`,
      index % 2 ? lightenColor(color, 0.08) : color,
    );
  return drawTaperedLine('44,-50,24 62,4,20 58,74,16', color) + drawRepeated(4, drawLoc);
}

/** The hair that covers the scalp, in head units. */
export function drawScalpHair(hair: HairStyle, color: string, isTurnedAway = false): Svg {
  if (hair === 'bald') return '';
  return drawPath(isTurnedAway ? BACK_HAIR_PATH : (HAIRLINE_PATHS[hair] ?? ROUND_HAIRLINE_PATH), color);
}
