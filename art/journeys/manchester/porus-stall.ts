import {
  CLOTH,
  darkenColor,
  drawAt,
  drawAtPoints,
  drawCumulus,
  drawFigure,
  drawForestedHill,
  drawGradientBox,
  drawHand,
  drawHill,
  drawHipRoof,
  drawLeaf,
  drawLouvres,
  drawTaperedLine,
  lightenColor,
  SKIN,
  type FigureOptions,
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
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { drawBottomShade } from '../panel';
import { MISS_MARVA } from './grower';
import { CITRUS_GREEN, drawCitrusTree, drawOrtanique, drawOrtaniqueHalf, drawOrtaniqueHeap, PEEL } from './ortanique';

const BAMBOO = '#D8AC5C';
const TWINE = '#6B4423';
const GRAPEFRUIT = '#F8D440';
const CAR_PAINT = '#2484C4';
const LIGHT_LEAF = '#38A04C';
const FAR_HILL = '#84B8B4';
const FOREST = '#58A868';
const RED_EARTH = '#C85C34';
const RED_STALL = '#D83C48';
const TEAL_STALL = '#148C94';
const FAR_TREE = '#74B870';
const WHITE_PAINT = '#FFFBF0';
const BANKNOTE = '#48A060';
const BANKNOTE_SEAL = '#D4F0C4';
const TYRE = '#22262C';
const CHROME = '#E4E8EC';
const HUB = '#8C94A0';
const CAR_SHADOW = '#2A1838';
const CAR_GLASS = '#D4F0F0';
const HEADLAMP = '#FFF0B0';
const AWNING_CREAM = '#FFF6DC';
const AWNING_GREEN = '#8CD084';
const CHALKBOARD = '#1E3830';
const YELLOW_CHALK = '#FFD23F';
const COUNTER_TOP = '#C08C50';
const COUNTER_FRONT = '#1C7C58';
const COUNTER_EDGE = '#E4B070';
const BOTTOM_SHADE = '#0C3C30';
const SKY_COLORS = ['#7CC8EC', '#8CD0EC', '#B4E4F0', '#F0F8E4'];
const ROAD_COLORS = ['#F0DCC4', '#B4A0A0'];
const REAR_WINDOW = 'M48,-78V-118H112L128,-78Z';

/** A string of `count` tiers of fruit that hangs from the origin. */
function drawFruitString(count: number, color = PEEL): Svg {
  const tiers = drawRepeated(count, (index) => {
    const tier = count - 1 - index;
    return drawAtPoints(
      tier % 2 ? `0,${22 + tier * 12}` : `-7,${22 + tier * 12} 7,${23 + tier * 12}`,
      drawOrtanique(color),
    );
  });
  return (
    drawStroke('M0,-4V20', TWINE, 1.2) +
    tiers +
    drawAt(drawLeaf(CITRUS_GREEN), 0, 13, 0.6, -20) +
    drawAt(drawLeaf(LIGHT_LEAF), 0, 13, -0.55, 14)
  );
}

/** A roadside stall, 110 wide, with its base centred on the origin. */
function drawDistantStall(roofColor: string, vendor: FigureOptions): Svg {
  return stackLayers(
    drawRect(-48, -76, 96, 76, lightenColor(roofColor, 0.7)) + drawStroke('M-48,0V-78M48,0V-78', BAMBOO, 3.4),
    drawAtPoints('-36,-76,0.4 -20,-76,0.4 20,-76,0.4 36,-76,0.4', (index) =>
      drawFruitString(6, index === 1 ? GRAPEFRUIT : PEEL),
    ),
    drawAt(drawFigure(vendor), 0, 0, 0.66),
    drawAtPoints('-26,-27,0.4 26,-27,0.4', drawOrtaniqueHeap(5, 3)),
    drawLouvres([-50, -25, 100, 25], lightenColor(roofColor, 0.2), 6),
    drawHipRoof([-58, -96, 116, 20], roofColor, 8),
  );
}

function drawMainRoad(): Svg {
  return stackLayers(
    drawGradientBox([0, 0, 390, 400], SKY_COLORS),
    drawAt(drawCumulus(), 230, 322, 0.8),
    drawHill('0,310 90,296 200,322 300,306 390,290', 420, FAR_HILL),
    drawForestedHill('-10,340 100,334 200,346 300,336 400,326', 440, FOREST, 8, 2),
    drawRect(0, 396, 390, 448, RED_EARTH),
    drawAt(
      drawDistantStall(RED_STALL, { skin: SKIN.brown, hair: 'bun', build: 'curved', topColor: CLOTH.violet }),
      190,
      410,
      0.86,
    ) +
      drawAt(drawDistantStall(TEAL_STALL, { skin: SKIN.deep, hasBeard: true, topColor: CLOTH.yellow }), 296, 410, 0.86),
    drawAt(drawCitrusTree(FAR_TREE, 2, 0.6), 62, 408, 0.7),
    drawGradientBox([0, 416, 390, 150], ROAD_COLORS) + drawStroke('M0,460H390', WHITE_PAINT, 3, 1, '26 20'),
  );
}

/** Rests on the door and holds out a hand at (-42, -89), in the coordinates of `drawCustomerCar`. */
function drawDriverArm(): Svg {
  return stackLayers(
    drawTaperedLine('12,-80,10 2,-75,10 -8,-72,8.4', SKIN.deep) +
      drawTaperedLine('-8,-72,8.4 -18,-76,8 -32,-84,5', SKIN.deep),
    drawAt(drawHand('gripping', SKIN.deep), -31, -83.6, -1.9, 28),
    drawShadedPath('M20,-86Q10,-90 -1,-81L3,-68Q18,-70 22,-78Z', CLOTH.white, darkenColor(CLOTH.white, 0.15), [-1, -2]),
  );
}

/** A car with its driver at the window, facing -x with its tyres on y 0. The origin is under the front door. */
function drawCustomerCar(): Svg {
  const frontWindow = 'M-52,-78L-26,-118H38V-78Z';
  const driver = drawFigure({
    skin: SKIN.deep,
    hasMoustache: true,
    expression: 'grin',
    topColor: CLOTH.white,
    build: 'broad',
    pose: { lean: 8, farArm: '16,-62 20,-52', nearArm: '-8,-60 -6,-48' },
  });
  const passenger = drawFigure({ skin: SKIN.brown, isChild: true, hair: 'puffs', topColor: CLOTH.red });
  const banknote = drawAt(
    drawRect(-20, -6, 20, 11, BANKNOTE, 1) + drawCircle(-11, -0.5, 3, BANKNOTE_SEAL),
    -42,
    -91,
    1,
    24,
  );
  const wheel =
    drawCircle(0, 0, 29, darkenColor(CAR_PAINT, 0.5)) +
    drawCircle(0, 0, 24, TYRE) +
    drawCircle(0, 0, 13, CHROME) +
    drawCircle(0, 0, 4, HUB);
  const trim =
    drawStroke('M-130,-58H170', lightenColor(CAR_PAINT, 0.5), 2) +
    drawStroke('M-56,-76V-22H44V-76', darkenColor(CAR_PAINT, 0.3), 1.2);
  return stackLayers(
    drawEllipse(20, 0, 160, 7, CAR_SHADOW, 0.3),
    drawShadedPath(
      'M-126,-20Q-134,-62 -108,-70L-62,-78L-34,-120Q-30,-126 -20,-126H130Q160,-100 166,-20Z',
      CAR_PAINT,
      darkenColor(CAR_PAINT),
      [0, -16],
      trim,
    ),
    drawPath(frontWindow, CAR_GLASS) + applyClip(frontWindow, drawAt(driver, 14, 44, -1.6)),
    drawPath(REAR_WINDOW, CAR_GLASS) + applyClip(REAR_WINDOW, drawAt(passenger, 76, 2, -1.56)),
    banknote + drawDriverArm(),
    drawEllipse(-120, -56, 5, 8, HEADLAMP) +
      drawRect(-132, -32, 26, 9, CHROME, 4) +
      drawRect(24, -68, 14, 3.4, CHROME, 1.7),
    drawAtPoints('-84,-23 116,-23', wheel),
  );
}

function drawSale(): Svg {
  const grower = drawFigure({
    ...MISS_MARVA,
    pose: { headTilt: 2, nearArm: '-20,-65 -11,-55', farArm: '19,-70 28,-80', farHand: 'gripping' },
    heldItem: drawAt(drawFruitString(5), 32, -84, 0.4),
  });
  return drawAt(drawCustomerCar(), 274, 556, 1.04) + drawAt(grower, 100, 636, 2.36);
}

function drawStallFrame(): Svg {
  const drawBambooPole = (pathData: string) =>
    drawStroke(pathData, BAMBOO, 11) + drawStroke(pathData, darkenColor(BAMBOO, 0.3), 11, 0.35, '0.1 44');
  const awning = drawRepeated(10, (index) =>
    drawPath(
      `M${index * 36 + 15},0h36L${index * 44 + 19},176a22,15 0 0 1 -44,0Z`,
      index % 2 ? AWNING_CREAM : AWNING_GREEN,
    ),
  );
  return stackLayers(
    drawBambooPole('M8,170V620') + drawBambooPole('M382,170V620') + drawBambooPole('M-10,200H400'),
    drawAtPoints('22,200,1.3 368,200,1.3', drawFruitString(11)),
    drawAtPoints('66,200,1.1 324,200,1.1', (index) => drawFruitString(7, index ? GRAPEFRUIT : PEEL)),
    drawAtPoints('108,200,0.95 282,200,0.95', (index) => drawFruitString(5, index ? PEEL : GRAPEFRUIT)),
    drawAtPoints('150,200,0.85 196,200,0.85 240,200,0.85', drawFruitString(3)),
    drawRect(0, 0, 390, 170, AWNING_CREAM) + awning,
  );
}

function drawCounter(): Svg {
  const priceBoard =
    drawStroke('M0,0V50', TWINE, 4) +
    drawRect(-42, -22, 84, 42, BAMBOO, 3) +
    drawRect(-39, -19, 78, 36, CHALKBOARD, 2) +
    drawText('Sweet', 0, -4, 14, YELLOW_CHALK, 'Shrikhand') +
    drawText('Ortanique', 0, 11, 13, WHITE_PAINT, 'Shrikhand');
  return stackLayers(
    drawRect(0, 578, 390, 20, COUNTER_TOP) + drawAt(priceBoard, 330, 548, 0.88, 5),
    drawLouvres([0, 598, 390, 246], COUNTER_FRONT, 26) + drawRect(0, 594, 390, 8, COUNTER_EDGE),
    drawAt(drawOrtaniqueHeap(5, 5), 30, 590, 1.3) +
      drawAt(drawOrtaniqueHeap(5, 2, GRAPEFRUIT), 344, 594, 1.4) +
      drawAt(drawOrtaniqueHeap(7, 2), 150, 592, 1.3),
    drawAtPoints('248,586,1.3 270,592,1.2', drawOrtaniqueHalf()),
    drawBottomShade(BOTTOM_SHADE, 620),
  );
}

export function drawPorusStallPanel(): Svg {
  return drawMainRoad() + drawSale() + drawStallFrame() + drawCounter();
}
