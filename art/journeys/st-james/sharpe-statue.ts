import { darkenColor, drawAt, drawGlow, drawHand, drawTaperedLine, drawTaperedLines } from '@/art/kit';
import { applyClip, drawCircle, drawEllipse, drawPath, drawRect, drawStroke, stackLayers, type Svg } from '@/art/svg';

import { BRONZE, BRONZE_LIGHT, BRONZE_SHADE, drawBronze, drawBronzeLimb, POLISHED_BRONZE, VERDIGRIS } from './bronze';

const EYE_BRONZE = '#A87C48';
const FACE_BRONZE = '#8C6034';

/** A strong jaw and a level gaze, modelled in planes. In the coordinates of `drawSharpe`. */
function drawSharpeHead(): Svg {
  const face =
    'M-11,-4C-12,-14 -6,-17 2,-17C10,-17 13,-12 12.6,-5L13.4,-2.4L12.4,-0.6Q13.6,6 11.6,11Q10,16 5,16Q-4,15 -9,7Z';
  const planes =
    drawPath('M-12,-6L-6,-8Q-6,2 -3,7Q0,13 5,16H-12Z', BRONZE) +
    drawPath('M-3.4,-3.4Q1,-5.6 4.8,-3L5,0Q0,1.4 -3.4,-1ZM8,-3Q10.6,-5 13,-3.4V-0.4L8.4,0Z', darkenColor(BRONZE, 0.2)) +
    drawGlow(5, -9, 7, BRONZE_LIGHT, 0.6) +
    drawGlow(0.6, 3.4, 4.4, BRONZE_LIGHT, 0.45);
  const features = stackLayers(
    drawTaperedLines(['-3.6,-3.8,0.4 0.6,-5,1.3 4.8,-4,1', '8.2,-4,1 10.8,-5,1.2 13,-4,0.5'], BRONZE_SHADE),
    drawPath('M-1.8,-1.4Q1,-3.2 3.8,-1.2Q1,0 -1.8,-1.4ZM8.6,-1.2Q10.6,-3 12.4,-1.4Q10.6,0 8.6,-1.2Z', EYE_BRONZE),
    drawCircle(1.7, -1.5, 1, BRONZE_SHADE) + drawCircle(11, -1.5, 0.9, BRONZE_SHADE),
    drawPath('M5.4,-2Q5.4,2 3.2,4.4Q3.2,6 7,6.2Q11,6 10.6,4.4Q7,5.6 5.4,4Z', BRONZE_SHADE, 0.75),
    drawTaperedLines(['7,-2,0.2 7.8,1.6,0.7 8.2,3.6,1'], BRONZE_LIGHT),
    drawPath('M2,9.2Q5,7.2 7,8Q9,7.2 11,9Q7,13.4 2,9.2Z', BRONZE) + drawStroke('M2,9.2Q7,9.9 11,9', BRONZE_SHADE, 0.6),
  );
  const head = stackLayers(
    drawPath(face, FACE_BRONZE) + applyClip(face, planes),
    drawBronze('M-10,5C-18,-8 -13,-20 1,-20Q13,-20 12.6,-11Q4,-13.4 -3.6,-11L-6,-5L-6.4,1H-8Z', '', BRONZE_SHADE),
    drawEllipse(-8.8, 1.4, 2.2, 3.4, POLISHED_BRONZE) + drawEllipse(-8.6, 1.4, 1, 1.9, BRONZE_SHADE, 0.6),
    features,
  );
  return drawAt(head, 1, -166, 0.94, -3);
}

/** Sam Sharpe preaching, with a Bible at his chest. Faces +x with his soles on y 0; 182 tall. */
export function drawSharpe(): Svg {
  const trouserFolds =
    drawTaperedLines(['-9,-66,0.3 -10,-46,2.4 -12,-22,0.6', '14,-84,0.3 19,-56,2 20,-24,0.6'], VERDIGRIS) +
    drawTaperedLines(['-14,-84,0.3 -15,-56,2 -18,-26,0.3', '7,-78,0.3 14,-52,1.8 14,-26,0.3'], BRONZE_LIGHT) +
    drawTaperedLines(
      ['-8,-84,0.3 -4,-74,1.6 0,-70,0.3', '-8,-56,0.3 -12,-44,1.5 -18,-36,0.3', '8,-52,0.3 14,-40,1.5 21,-32,0.3'],
      BRONZE_SHADE,
    );
  const shirtFolds =
    drawTaperedLines(['-8,-147,0.4 -19,-142,2 -23,-134,0.3', '-13,-110,0.3 -13,-100,1.6 -10,-93,0.3'], BRONZE_LIGHT) +
    drawTaperedLines(['16,-132,0.3 12,-112,1.8 6,-94,0.3', '-2,-108,0.3 -3,-100,1.4 -2,-92,0.3'], BRONZE_SHADE);
  const bible =
    drawRect(-10, -14, 22, 28, BRONZE_LIGHT, 1.5) +
    drawRect(-11, -15, 21, 28, BRONZE_SHADE, 1.5) +
    drawStroke('M0,-10V2M-4,-6H4', BRONZE_LIGHT, 1.4);
  return stackLayers(
    drawBronzeLimb('-15,-26,11 -16,-6,7') + drawBronzeLimb('17,-26,11 17,-6,7'),
    drawBronze(
      'M-21,0Q-22,-6 -19,-9H-12Q-10,-5 -4,-3Q-2,0 -5,0ZM12,0L13,-9H21Q25,-5 33,-3Q35,0 32,0Z',
      '',
      POLISHED_BRONZE,
    ),
    drawBronze(
      'M-17,-94H17Q24,-68 24,-48L25,-21Q17,-18 9,-21L7,-46L0,-68L-5,-44L-7,-20Q-16,-17 -24,-21Q-22,-60 -17,-94Z',
      trouserFolds,
    ),
    drawBronzeLimb('36,-120,9.6 50,-119,8.4 63,-122,5.6') +
      drawAt(drawHand('open', POLISHED_BRONZE), 63, -122, 2.1, -14),
    drawBronzeLimb('15,-138,14 26,-127,13.4 37,-120,12', BRONZE) +
      drawTaperedLines(['22,-132,0.3 28,-125,1.6 36,-121,0.4'], VERDIGRIS),
    drawTaperedLine('0,-144,16 0,-158,14', darkenColor(POLISHED_BRONZE, 0.3)),
    drawBronze(
      'M-7,-150L-22,-143Q-24,-124 -18,-108Q-22,-94 -16,-90Q0,-86 17,-90Q22,-96 18,-108Q24,-126 20,-144L8,-150L2,-134Z',
      shirtFolds,
    ),
    drawPath('M-7,-152L-12,-142L-4,-139L2,-134ZM8,-152L13,-143L7,-140L2,-134Z', BRONZE_LIGHT),
    drawStroke('M-17,-90Q0,-86 17,-90M6,-88l-2,12M7,-88l4,10', BRONZE_SHADE, 2.6),
    drawAt(bible, 1, -116, 1, 12),
    drawBronzeLimb('-26,-109,9.4 -14,-105,8 -3,-107,6') +
      drawTaperedLines(
        ['-3,-109,3 5,-113,2', '-3,-107,3 7,-109.6,2', '-3,-105,3 7,-106.4,2', '-3,-104,2.6 5,-103.4,1.8'],
        POLISHED_BRONZE,
      ),
    drawBronze(
      'M-12,-147Q-25,-144 -28,-134Q-33,-120 -32,-110Q-26,-106 -20,-110L-17,-128Z',
      drawTaperedLines(['-24,-134,0.3 -26,-122,1.6 -24,-112,0.3'], VERDIGRIS),
    ) + drawBronzeLimb('-30,-111,4 -21,-111,4', BRONZE),
    drawSharpeHead(),
  );
}
