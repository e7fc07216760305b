import {
  CLOTH,
  drawAlongSpline,
  drawAt,
  drawAtPoints,
  drawBunting,
  drawCloudStreak,
  drawFigure,
  drawFoliage,
  drawForestedHill,
  drawFretwork,
  drawGradientBox,
  drawHaze,
  drawHibiscus,
  drawHill,
  drawLouvres,
  drawPalm,
  drawPediment,
  drawRidge,
  drawSun,
  drawSunburst,
  POSES,
  SKIN,
} from '@/art/kit';
import {
  applyClip,
  drawCircle,
  drawEllipse,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { drawHedgeBorder } from '../panel';
import { BANDANA_COSTUME, BANDANA_RED, COTTON_WHITE, MISS_DAWN, NATIONAL_COLORS } from './bandana';

const TIMBER = '#7A4630';
const STAGE_FLOOR = '#E9A860';
const BACKCLOTH = '#14808A';
const BULB_GLOW = '#FFF1B0';
const DUSK_GREEN = '#2E6B4A';
const SUN = '#FFF8DC';
const RIDGE = '#D99A86';
const RIDGE_SHADE = '#C4867E';
const RIDGE_HAZE = '#FFD994';
const FOREST = '#8AA65A';
const CURTAIN_FOLD = '#8E1A34';
const CURTAIN_SHADE = '#A01E38';
const CURTAIN_CORD = '#FFC72C';
const PAINTED_RAY = '#2AA3A4';
const PAINTED_SUN = '#FFD868';
const PAINTED_HILL = '#0E6468';
const BOARD_SEAM = '#C98644';
const GABLE = '#FFE3A6';
const DRUM = '#D9772E';
const DRUM_SHADE = '#A5501E';
const DRUM_SKIN = '#FFF1D0';
const HEDGE = '#1E5238';
const SKY_COLORS = ['#F7A978', '#FFCF7E', '#FFEDB0'];
const PALM_COLORS = { color: '#28583E', backColor: '#4A7A48', trunkColor: TIMBER };
const LAWN_COLORS = ['#B4A648', '#4F7440', '#1E3A32'];

function drawAfternoonYard(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 420], SKY_COLORS),
    drawSun(320, 204, 30, SUN),
    drawAtPoints('96,150,1.1', drawCloudStreak()),
    drawRidge('0,226 60,190 130,232 200,214 290,250 350,226 390,236', 380, RIDGE, RIDGE_SHADE),
    drawHaze([0, 220, 390, 90], RIDGE_HAZE),
    drawForestedHill('-10,280 80,290 190,310 300,290 400,272', 520, FOREST, 10, 2),
    drawAtPoints('14,480,1 380,480,-0.92', drawPalm({ ...PALM_COLORS, height: 270, lean: 20, frondLength: 62 })),
    drawFoliage('4,450,0.9 388,450,0.9', DUSK_GREEN),
    drawGradientBox([0, 480, 390, 364], LAWN_COLORS),
  );
}

function drawCurtain(): Svg {
  const folds = drawStroke(
    'M54,318Q54,380 46,416L48,490M68,318Q66,380 50,416L58,490M84,318Q76,384 52,416',
    CURTAIN_FOLD,
    2,
  );
  return (
    drawShadedPath('M40,312H100Q92,390 56,418Q68,450 68,492H40Z', BANDANA_RED, CURTAIN_SHADE, [-5, 0], folds) +
    drawStroke('M42,414L57,419', CURTAIN_CORD, 4)
  );
}

function drawStage(): Svg {
  const bulb = drawCircle(0, 0, 7, BULB_GLOW, 0.3) + drawCircle(0, 0, 2.8, BULB_GLOW);
  const paintedSun =
    drawSunburst(195, 440, 220, PAINTED_RAY, 1, 14) +
    drawCircle(195, 440, 74, PAINTED_SUN) +
    drawHill('40,452 110,440 195,470 280,440 350,452', 490, PAINTED_HILL);
  return stackLayers(
    drawRect(42, 306, 306, 180, BACKCLOTH),
    applyClip('M42,306H348V486H42Z', paintedSun),
    drawPath('M42,480H348L372,512H18Z', STAGE_FLOOR),
    drawStroke(
      drawRepeated(12, (index) => `M${54 + index * 25.6},481L${33 + index * 29.5},511`),
      BOARD_SEAM,
      1,
    ),
    drawAt(drawSymmetric(drawAt(drawCurtain() + drawRect(34, 300, 8, 196, TIMBER), -195, 0)), 195, 0),
    drawLouvres([18, 512, 354, 30], TIMBER, 7),
    drawBunting('28,514 195,514 362,514', 12, NATIONAL_COLORS),
    drawAt(drawPediment(350, 66, GABLE, TIMBER), 195, 308),
    drawStroke('M12,308L195,238L378,308', BANDANA_RED, 8),
    drawText('Concert', 195, 294, 25, BANDANA_RED, 'Shrikhand'),
    drawAtPoints('118,292,0.24 272,292,0.24', drawHibiscus()),
    drawFretwork(26, 310, 338),
    drawAlongSpline('42,322 118,338 195,324 272,338 348,322', 3, bulb),
  );
}

function drawPerformers(): Svg {
  const performer = { isChild: true, hasShadow: true };
  const drum =
    drawShadedPath(
      'M12,-38H32L28,0H16Z',
      DRUM,
      DRUM_SHADE,
      [-3, 0],
      drawStroke('M12,-34L17,-18L22,-34L27,-18L32,-34', COTTON_WHITE, 1),
    ) + drawEllipse(22, -38, 10.5, 3, DRUM_SKIN);
  const drummer = drawFigure({
    ...performer,
    skin: SKIN.deep,
    topColor: CLOTH.yellow,
    bottomColor: CLOTH.midnight,
    bottom: 'rolled',
    pose: { ...POSES.sitting, nearArm: '-2,-41 12,-42', farArm: '18,-46 26,-54' },
    heldItem: drum,
  });
  const storyteller = drawFigure({
    ...performer,
    ...BANDANA_COSTUME,
    skin: SKIN.dark,
    expression: 'laugh',
    pose: {
      headTilt: -8,
      nearArm: '-22,-70 -34,-79',
      farArm: '21,-72 33,-82',
      nearHand: 'open',
      farHand: 'open',
      nearLeg: '-8,-26 -12,-3',
      farLeg: '9,-26 12,-3',
    },
  });
  const dancer = drawFigure({
    ...performer,
    ...BANDANA_COSTUME,
    skin: SKIN.tan,
    pose: { ...POSES.dancing, nearArm: '-21,-66 -11,-56', farArm: '15,-88 14,-103' },
  });
  return stackLayers(
    drawRect(84, 474, 24, 26, TIMBER, 2),
    drawAt(drummer, 98, 500, 1.62),
    drawAt(dancer, 286, 500, -1.62),
    drawAt(storyteller, 195, 506, 1.9),
  );
}

function drawAudience(): Svg {
  const spectator = { isTurnedAway: true };
  const mother = drawFigure({
    ...spectator,
    skin: SKIN.dark,
    hair: 'bun',
    build: 'curved',
    topColor: CLOTH.orange,
    bottomColor: CLOTH.midnight,
    pose: { ...POSES.clapping, lean: 3, headTilt: -6 },
  });
  const father = drawFigure({
    ...spectator,
    skin: SKIN.brown,
    hat: { style: 'brimmed', color: CLOTH.straw },
    build: 'broad',
    pose: { ...POSES.presenting, farArm: '19,-65 11,-56' },
    topColor: CLOTH.paleBlue,
    bottomColor: CLOTH.midnight,
  });
  const wavingAunt = drawFigure({
    ...spectator,
    skin: SKIN.deep,
    hair: 'afro',
    build: 'full',
    topColor: CLOTH.violet,
    bottomColor: CLOTH.midnight,
    pose: POSES.waving,
  });
  const dancingGirl = drawFigure({
    ...spectator,
    skin: SKIN.tan,
    isChild: true,
    hair: 'puffs',
    topColor: CLOTH.yellow,
    bottom: 'skirt',
    pose: POSES.dancing,
  });
  return stackLayers(
    drawAt(mother, 120, 700, 1.6),
    drawAt(father, 258, 712, -1.6),
    drawAt(drawFigure({ ...MISS_DAWN, expression: 'laugh', pose: { ...POSES.clapping, headTilt: -14 } }), 40, 712, 1.9),
    drawAt(wavingAunt, 356, 724, -1.85),
    drawAt(dancingGirl, 196, 694, 1.7),
  );
}

export function drawChildrensStagePanel(): Svg {
  return stackLayers(
    drawAfternoonYard(),
    drawStage(),
    drawPerformers(),
    drawAudience(),
    drawHedgeBorder(HEDGE, undefined, 660),
  );
}
