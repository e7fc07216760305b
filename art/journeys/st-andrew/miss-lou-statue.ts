import {
  darkenColor,
  drawAlongSpline,
  drawAt,
  drawHand,
  drawHead,
  drawSteps,
  drawTaperedLine,
  lightenColor,
  parsePoints,
} from '@/art/kit';
import {
  buildTaperPath,
  drawCircle,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

const BRONZE = '#A06A34';
const BRONZE_SHADE = '#6A4224';
const BRONZE_LIGHT = '#E2B064';
const PLINTH_STONE = '#F1E6D0';
const PLAQUE_LETTERING = '#F8DC9A';

const drawBronze = (pathData: string, details = ''): Svg =>
  drawShadedPath(pathData, BRONZE, BRONZE_SHADE, [-3.4, -1.4], details);

function drawTieredSkirt(): Svg {
  const folds =
    drawTaperedLine('-6,-92,0.4 -15,-60,2.6 -22,-30,0.8', BRONZE_SHADE) +
    drawTaperedLine('3,-90,0.4 2,-58,2.4 0,-26,1', BRONZE_SHADE) +
    drawTaperedLine('11,-90,0.4 20,-62,3.4 27,-32,1', BRONZE_SHADE);
  const highlights =
    drawTaperedLine('-14,-90,0.4 -25,-62,2.6 -31,-36,0.4', BRONZE_LIGHT) +
    drawTaperedLine('-2,-84,0.4 -6,-58,2 -10,-32,0.4', BRONZE_LIGHT, 0.8);
  const ruffles = drawRepeated(8, (index) =>
    drawTaperedLine(`${index * 9.4 - 32},-28,0.4 ${index * 11.4 - 39},-4,2.2`, index < 3 ? BRONZE_LIGHT : BRONZE_SHADE),
  );
  return stackLayers(
    drawBronze('M-16,0Q-16,-8 -8,-8Q-1,-6 -2,0ZM6,0Q6,-8 14,-7Q24,-4 23,0Z'),
    drawBronze(
      'M-35,-34L-44,-10Q-38,-3 -30,-6Q-22,0 -13,-4Q-3,1 6,-4Q16,0 24,-6Q35,-3 40,-10Q47,-10 49,-16L38,-38Z',
      ruffles,
    ),
    drawBronze('M-17,-102C-30,-88 -32,-60 -38,-32Q0,-16 42,-36C34,-62 30,-88 18,-102Z', folds + highlights),
  );
}

function drawBlouseAndArms(): Svg {
  const frill = drawStroke('M-18,-131q3,7 7,5q3,6 8,3q5,5 9,0q6,2 8,-4q5,0 6,-5', BRONZE_SHADE, 1.4);
  return stackLayers(
    drawBronze(buildTaperPath(parsePoints('20,-130,12 35,-117,10 44,-121,8 54,-133,5.4'))),
    drawAt(drawHand('open', BRONZE), 54, -133, 1.9, -44),
    drawBronze(buildTaperPath(parsePoints('-21,-130,12 -36,-114,10 -34,-106,8 -22,-99,5.4'))),
    drawTaperedLine('1,-136,13 1,-150,11', BRONZE_SHADE),
    drawBronze(
      'M-7,-141L-20,-137Q-24,-118 -17,-101Q0,-95 18,-101Q28,-118 20,-137L9,-141Q2,-130 -7,-141Z',
      frill + drawTaperedLine('-15,-122,0.4 -15,-114,2.2 -12,-106,0.4', BRONZE_LIGHT),
    ),
    drawBronze(
      'M-17,-138C-28,-140 -36,-130 -35,-121Q-28,-122 -22,-115Q-16,-126 -17,-138Z',
      drawStroke('M-23,-136Q-30,-133 -32,-126', BRONZE_LIGHT, 1.6),
    ),
    drawBronze('M18,-138C28,-141 36,-132 36,-123Q28,-122 24,-116Q18,-126 18,-138Z'),
    drawStroke('M-16,-100Q0,-95 17,-100', BRONZE_SHADE, 4),
    drawAt(drawHand('relaxed', BRONZE), -24, -100, 1.7, 22),
    drawAlongSpline('-7,-139 -4,-132 2,-130 8,-133 10,-139', 2, drawCircle(0, 0, 1.3, BRONZE_LIGHT)),
  );
}

/** Louise Bennett-Coverley in folk dress, mid-story. The plinth's base is centred on the origin; 250 tall. */
export function drawMissLouStatue(): Svg {
  const head = drawHead({
    skin: BRONZE,
    hairColor: BRONZE_SHADE,
    face: 'round',
    expression: 'grin',
    hasLashes: true,
    isSculpture: true,
    hasEarring: true,
    hat: { style: 'headwrap', color: BRONZE, accent: BRONZE_LIGHT },
  });
  return stackLayers(
    drawSteps([-52, -14, 104, 7], 2, PLINTH_STONE, 9),
    drawShadedPath('M-44,-56H44V-14H-44Z', PLINTH_STONE, darkenColor(PLINTH_STONE), [-12, 4]),
    drawRect(-50, -62, 100, 7, lightenColor(PLINTH_STONE, 0.6), 1.5),
    drawRect(-31, -45, 56, 22, BRONZE_SHADE, 2),
    drawText('Miss Lou', -3, -30, 12, PLAQUE_LETTERING),
    drawAt(drawTieredSkirt() + drawBlouseAndArms() + drawAt(head, 2, -155, 2.1, -7), 0, -62),
  );
}
