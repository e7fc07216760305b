import {
  CLOTH,
  drawAt,
  drawAtPoints,
  drawCloudStreak,
  drawCottage,
  drawFern,
  drawFigure,
  drawFishingCanoe,
  drawFrigatebird,
  drawGlow,
  drawGradientBox,
  drawGrassTuft,
  drawLightShaft,
  drawPalm,
  drawRow,
  drawScattered,
  drawSparkle,
  drawSun,
  drawTaperedLine,
  drawWavelets,
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import { drawPath, drawRect, drawStroke, stackLayers, type Point, type Svg } from '@/art/svg';

import { drawLeafBorder } from '../panel';
import { drawLighthouse } from './lighthouse';
import { MARLON } from './technician';

const SILHOUETTE = '#3C1C44';
const SUN_GOLD = '#FFE070';
const RIM_LIGHT = '#FF9C50';
const NEAR_GLITTER = '#FFB058';
const SUN = '#FFF0A0';
const SUN_HALO = '#FFD060';
const CLOUD_RIM = '#FFC484';
const HIGH_CLOUD = '#D85870';
const LOW_CLOUD = '#F87C48';
const WAVELET_LIGHT = '#FF9C70';
const WAVELET_DARK = '#3C2460';
const LAMPLIGHT = '#FFFBD8';
const LEDGE = '#84385C';
const COTTAGE_WALL = '#C47C8C';
const SURF = '#FFC4A8';
const FISH_POT = '#C48850';
const HULL = '#C8304C';
const WAKE = '#FFE4C8';
const FROND = '#241434';
const BOTTOM_SHADE = '#1C1438';
const SKY_COLORS = ['#E498B0', '#F47C7C', '#FF7C48', '#FFA038', '#FFC850'];
const SEA_COLORS = ['#F07850', '#A8406C', '#542C6C', '#2C1C50', '#1C1438'];
const LIGHTHOUSE_COLORS = { wall: '#FFE4C8', shade: '#B8749C', iron: SILHOUETTE, lamp: '#FFFBD8' };
const LAMP: Point = [304, 262];

function drawSunsetSea(): Svg {
  const glitter = drawScattered([92, 424, 52, 220], 36, 8, (random, depth) => {
    const width = 14 + random() * (36 + depth * 70);
    return drawRect(-width / 2, 0, width, 1.6 + depth * 2, depth < 0.5 ? SUN_GOLD : NEAR_GLITTER, 2, 1 - depth * 0.9);
  });
  return stackLayers(
    drawGradientBox([0, 0, 390, 422], SKY_COLORS),
    drawSun(118, 398, 58, SUN, SUN_HALO),
    drawAtPoints(
      '60,190,1.3 300,150,-1 220,344,0.8',
      drawCloudStreak(CLOUD_RIM, 0.8) + drawAt(drawCloudStreak(HIGH_CLOUD, 0.9), 4, -3),
    ),
    drawAtPoints('50,384,0.8 176,402,-0.6', drawCloudStreak(LOW_CLOUD, 0.9)),
    drawGradientBox([0, 420, 390, 424], SEA_COLORS),
    drawWavelets([0, 430, 390, 220], 60, WAVELET_LIGHT, WAVELET_DARK),
    glitter,
  );
}

function drawBeam(): Svg {
  const beam = drawLightShaft(400, 96, LAMPLIGHT, 0.95);
  return drawAt(beam, ...LAMP, 1, 88) + drawAt(beam, ...LAMP, 0.4, -92);
}

function drawHeadland(): Svg {
  const cliff = 'M390,440L250,446L222,452L226,466L236,470L232,486L246,494L240,516L286,524L292,540L304,548L390,566Z';
  const ledges = drawPath(
    'M222,452L250,446L310,446L284,456L258,458L250,466H226ZM236,472L270,468L300,472L266,478L256,486H232ZM246,496L276,490L318,494L280,500L268,512L242,514ZM290,520L318,512L354,518L320,524L312,538L294,538ZM316,468L356,466L330,474Z',
    LEDGE,
  );
  return stackLayers(
    drawPath('M236,516L390,560V620L300,580L250,546Z', SILHOUETTE, 0.4),
    drawAtPoints('366,448,1 388,450,-1.3', drawPalm({ height: 84, lean: -8, color: SILHOUETTE })),
    drawAt(
      drawCottage(COTTAGE_WALL, SILHOUETTE) + drawRow(drawRect(0, 0, 4.5, 6, SUN_GOLD), -15, -12, 3, 13),
      350,
      446,
      1.2,
    ),
    drawAt(drawLighthouse(LIGHTHOUSE_COLORS), LAMP[0], 448, 1.13),
    drawGlow(...LAMP, 50, LAMPLIGHT, 0.95) + drawSparkle(...LAMP, 20.4, PALETTE.white),
    drawPath(cliff, SILHOUETTE) +
      ledges +
      drawStroke('M290,445L250,446L222,452L226,466M236,471L232,486M246,495L240,515', RIM_LIGHT, 1.6),
    drawAtPoints('384,450,0.9 334,448,0.5 280,448,0.3', drawGrassTuft(SILHOUETTE)),
    drawTaperedLine('220,514,1 256,521,4 290,527,1', SURF, 0.8) +
      drawTaperedLine('284,548,1 330,557,4 390,568,2', SURF, 0.7),
    drawAt(drawFigure({ ...MARLON, pose: POSES.waving }), 258, 447, -0.54),
  );
}

function drawHomewardBoat(): Svg {
  const father = drawFigure({
    skin: SKIN.deep,
    isElder: true,
    hasBeard: true,
    hat: { style: 'brimmed', color: CLOTH.straw, accent: SILHOUETTE },
    topColor: CLOTH.turquoise,
    bottom: 'rolled',
    bottomColor: CLOTH.slate,
    pose: { headTilt: -12, nearArm: '-16,-63 -24,-52', farArm: '20,-78 23,-92', farHand: 'open' },
  });
  const fishPot =
    drawRect(0, -32, 32, 22, FISH_POT, 2) +
    drawStroke('M2,-22l8,-8l16,16M2,-28l14,14l14,-14M8,-14l16,-16l6,6', SILHOUETTE, 0.7);
  const pennant = drawStroke('M52,-22V-52', SILHOUETTE, 1.2) + drawPath('M52,-52L36,-47L52,-42Z', PALETTE.red);
  return stackLayers(
    drawPath('M-52,1H44L30,12H-40Z', SILHOUETTE, 0.5),
    drawFishingCanoe(HULL, PALETTE.gold, drawAt(father, -28, -2, 0.72) + fishPot + pennant),
    drawTaperedLine('-100,4,0.6 -66,1,3 -20,2,1.6 40,1,3 54,-3,0.6', WAKE),
  );
}

export function drawSunsetBeaconPanel(): Svg {
  const frond = drawFern(160, FROND);
  return stackLayers(
    drawSunsetSea(),
    drawBeam(),
    drawHeadland(),
    drawAt(drawHomewardBoat(), 122, 556, 1.3, -2),
    drawAtPoints('96,328,0.5 56,316,0.34 140,312,0.28', drawFrigatebird(SILHOUETTE)),
    drawLeafBorder(frond, frond, BOTTOM_SHADE, 750),
  );
}
