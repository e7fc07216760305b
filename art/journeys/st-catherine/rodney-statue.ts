import { darkenColor, drawAt, drawHead, drawTaperedLine, parsePoints, type PointList } from '@/art/kit';
import {
  buildTaperPath,
  drawCircle,
  drawPath,
  drawRect,
  drawShadedPath,
  drawStroke,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

const MARBLE = '#FBF8F6';
const MARBLE_SHADE = '#C4BCD0';

const drawMarble = (pathData: string, details = ''): Svg =>
  drawShadedPath(pathData, MARBLE, MARBLE_SHADE, [-2, -0.6], details);

const drawMarbleLimb = (pointList: PointList): Svg => drawMarble(buildTaperPath(parsePoints(pointList)));

function drawRomanDress(): Svg {
  const pleats = drawStroke('M-8,-50L-10,-33M-3,-48L-4,-32M2,-48L3,-32M7,-50L9,-33', MARBLE_SHADE, 0.9);
  const cuirass = drawStroke('M-7,-68Q-2,-64 1,-68Q5,-64 10,-68M-10,-53Q0,-47 10,-53', MARBLE_SHADE, 1);
  return stackLayers(
    drawMarble('M-10,-54H10L14,-34Q0,-29 -14,-34Z', pleats),
    drawMarble('M-4,-82L-13,-78Q-9,-64 -10,-52Q0,-46 10,-52Q10,-64 13,-78L5,-82Q0,-78 -4,-82Z', cuirass),
  );
}

/** Admiral Rodney in Roman dress with a baton. The plinth's base is centred on the origin; 123 tall. */
export function drawRodneyStatue(): Svg {
  const cloak = drawPath('M-13,-79Q-25,-44 -20,-6Q-10,-2 -3,-8L12,-40V-78Z', MARBLE_SHADE);
  const head = drawHead({ skin: MARBLE, hairColor: MARBLE_SHADE, face: 'long', expression: 'calm', isSculpture: true });
  const figure = stackLayers(
    cloak + drawStroke('M-16,-50Q-17,-26 -14,-7', darkenColor(MARBLE_SHADE), 1),
    drawMarbleLimb('-6,-36,10 -6,-22,7 -7,-14,7.4 -7,-3,4.4') + drawMarbleLimb('6,-36,10 9,-22,7 8,-14,7.4 8,-3,4.4'),
    drawMarble('M-10,0V-5H-5L1,0ZM5,0V-5H10L17,0Z'),
    drawMarbleLimb('11,-76,7 16,-63,5.6 24,-66,4.6') + drawStroke('M23,-57L27,-78', MARBLE, 2.4),
    drawTaperedLine('0.6,-78,7 0.6,-86,6', MARBLE_SHADE) + drawRomanDress(),
    drawMarbleLimb('-12,-75,7.4 -20,-63,6 -17,-57,5 -10,-53,4.4'),
    drawStroke('M-13,-77Q-2,-70 9,-80', MARBLE_SHADE, 3.4) + drawCircle(9, -79, 2, MARBLE),
    drawAt(head, 1, -90, 1.1, -3),
  );
  const plinth =
    drawShadedPath('M-20,-26H20V0H-20Z', MARBLE, MARBLE_SHADE, [-7, 3]) + drawRect(-23, -29, 46, 4, MARBLE);
  return drawAt(figure, -1, -29, 0.95) + plinth + drawText('RODNEY', -3, -10, 7, darkenColor(MARBLE_SHADE, 0.5));
}
