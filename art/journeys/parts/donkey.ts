import { darkenColor, drawAtPoints, drawTaperedLine } from '@/art/kit';
import { drawCircle, drawEllipse, drawPath, drawShadedPath, drawStroke, stackLayers, type Svg } from '@/art/svg';

const DONKEY_COAT = '#8C7468';
const MUZZLE = '#F6EAD8';
const INK = '#33262A';
const BRIDLE = '#D93A52';

/** Faces +x with its hooves on y 0; 92 tall. The bit is at (48, -55). */
export function drawDonkey(): Svg {
  const farCoat = darkenColor(DONKEY_COAT, 0.25);

  return stackLayers(
    drawEllipse(2, 0, 42, 3, INK, 0.2),
    drawTaperedLine('-20,-40,13 -19,-20,5.4 -12,-2,4', farCoat) +
      drawTaperedLine('18,-38,10 17,-19,5 11,-2,4', farCoat),
    drawTaperedLine('-32,-52,3 -40,-42,2 -41,-32,2', farCoat) + drawTaperedLine('-41,-33,3 -42,-27,5 -41,-20,1', INK),
    drawTaperedLine('-24,-44,18 -30,-21,6 -32,-2,4.4', DONKEY_COAT) +
      drawTaperedLine('19,-42,13 27,-21,5.6 28,-2,4.4', DONKEY_COAT),
    drawAtPoints('-32,0 -12,0 11,0 28,0', drawPath('M-2.6,-3.6H2.4L3.6,0.6H-2.6Z', INK)),
    drawTaperedLine('14,-57,4 26,-68,7 37,-75,5', INK),
    drawShadedPath(
      'M-33,-44Q-34,-60 -16,-58Q2,-54 14,-57L36,-73L45,-62L29,-42Q26,-28 0,-28Q-30,-28 -33,-44Z',
      DONKEY_COAT,
      farCoat,
      [-1, -4],
    ),
    drawTaperedLine('41,-73,3 43,-84,5.4 43,-94,1', farCoat) +
      drawTaperedLine('37,-72,3.4 33,-83,6.4 29,-92,1', DONKEY_COAT),
    drawTaperedLine('36,-75,1 33,-83,2.6 30.6,-88,0.6', MUZZLE),
    drawTaperedLine('40,-67,16 48,-60,13 54,-54,10', DONKEY_COAT) + drawEllipse(54, -54, 6, 5.6, MUZZLE),
    drawCircle(44, -67, 2.6, MUZZLE) + drawCircle(44.3, -67, 1.5, INK) + drawCircle(57, -55.6, 0.9, INK),
    drawStroke('M53,-62L46,-53L35,-72', BRIDLE, 1.3),
  );
}
