import { applyClip, drawPath, drawRect, drawRepeated, drawStroke, stackLayers, type Svg } from '@/art/svg';

import { darkenColor, lightenColor } from './color';
import { buildBoxPath, drawAt, drawRow, drawScattered, type Box } from './layout';

const TRIM_WHITE = '#FFF8E6';
const CAST_SHADOW = '#2A1838';
const COTTAGE_WINDOW = '#2C4A52';

/** Returns the outline of a round-headed opening that fills `box`. */
export function buildArchPath([x, y, width, height]: Box): string {
  return `M${x},${y + height}V${y + width / 2}a${width / 2},${width / 2} 0 0 1 ${width},0V${y + height}Z`;
}

/** Brick or ashlar: faint courses with scattered lighter and darker blocks. */
export function drawMasonry(box: Box, color: string, courseHeight = 4): Svg {
  const [x, y, width, height] = box;
  const courseCount = Math.ceil(height / courseHeight);
  const courses = drawRepeated(courseCount, (index) => {
    const courseY = y + index * courseHeight;
    const blocks = drawScattered([x, courseY, width, 0], Math.ceil(width / courseHeight / 11), index + 1, (random) =>
      drawRect(
        0,
        0,
        courseHeight * 2.4,
        courseHeight,
        random() > 0.5 ? lightenColor(color, 0.14) : darkenColor(color, 0.1),
      ),
    );
    return blocks + drawRect(x, courseY, width, 0.5, darkenColor(color, 0.12));
  });
  return drawRect(...box, color) + applyClip(buildBoxPath(box), courses);
}

interface WindowOptions {
  isArched?: boolean;
  glassColor?: string;
  trimColor?: string;
  /** Adds louvred shutters. */
  shutterColor?: string;
}

/** A sash window with its top centred on the origin. */
export function drawSashWindow(width: number, height: number, options: WindowOptions = {}): Svg {
  const { isArched, glassColor = '#35606B', trimColor = TRIM_WHITE, shutterColor } = options;
  const outline = (isArched ? buildArchPath : buildBoxPath)([-width / 2, 0, width, height]);
  const glazingBars = `M${-width / 6},0V${height}M${width / 6},0V${height}${drawRepeated(3, (index) => `M${-width},${(height * (index + 1)) / 4}H${width}`)}`;
  const reflection = drawPath(`M${-width},0H${width}L${-width},${height * 0.9}Z`, lightenColor(glassColor, 0.18));
  return stackLayers(
    shutterColor ? drawRow(drawLouvres([0, 0, width * 0.42, height], shutterColor), -width, 0, 2, width * 1.58) : '',
    drawStroke(outline, trimColor, width * 0.2),
    drawPath(outline, glassColor),
    applyClip(outline, reflection + drawStroke(glazingBars, trimColor, width * 0.045)),
    drawRect(-width * 0.68, height, width * 1.36, width * 0.14, trimColor),
    drawRect(-width * 0.62, height + width * 0.14, width * 1.3, width * 0.1, CAST_SHADOW, 0, 0.2),
  );
}

/** Horizontal slats, for shutters and weatherboard. */
export function drawLouvres(box: Box, color: string, spacing = 3): Svg {
  const [x, y, width, height] = box;
  return (
    drawRect(...box, color) +
    drawRepeated(Math.floor(height / spacing), (index) =>
      drawRect(x, y + (index + 0.7) * spacing, width, 0.7, darkenColor(color)),
    )
  );
}

/** A Tuscan column with its base centred on the origin. */
export function drawColumn(width: number, height: number, color = TRIM_WHITE): Svg {
  const half = width / 2;
  return stackLayers(
    drawPath(`M${-half},0L${-half * 0.8},${-height}H${half * 0.8}L${half},0Z`, color),
    drawPath(`M${half * 0.3},0L${half * 0.25},${-height}H${half * 0.8}L${half},0Z`, darkenColor(color, 0.16)),
    drawRect(-width * 0.7, -height, width * 1.4, width * 0.3, color),
    drawRect(-width * 0.55, -height + width * 0.3, width * 1.1, width * 0.22, darkenColor(color, 0.1), 1),
    drawRect(-width * 0.7, -width * 0.35, width * 1.4, width * 0.35, color),
  );
}

/** A moulding with dentils that fills `box` and casts a shadow below it. */
export function drawCornice([x, y, width, height]: Box, color = TRIM_WHITE): Svg {
  const dentil = drawRect(0, 0, height * 0.3, height * 0.3, darkenColor(color, 0.25));
  return stackLayers(
    drawRect(x + 2, y + height, width - 4, height * 0.45, CAST_SHADOW, 0, 0.2),
    drawRect(x + 1.5, y, width - 3, height, darkenColor(color, 0.05)),
    drawRect(x, y, width, height * 0.35, color),
    drawRow(dentil, x + 3, y + height * 0.38, Math.floor((width - 4) / (height * 0.7)), height * 0.7),
  );
}

/** A triangular gable with its base centred on the origin. */
export function drawPediment(width: number, height: number, fill: string, trimColor = TRIM_WHITE): Svg {
  const outline = `M${-width / 2},0L0,${-height}L${width / 2},0Z`;
  const shadow = applyClip(outline, drawAt(drawStroke(outline, CAST_SHADOW, 4, 0.2), 0, 3));
  return drawPath(outline, fill) + shadow + drawStroke(outline, trimColor, 4);
}

export function drawBalustrade([x, y, width, height]: Box, color = TRIM_WHITE): Svg {
  const baluster = drawAt(
    drawPath('M-0.8,0H0.8Q0.2,3 1.5,6.5Q1.6,8 0.6,10H-0.6Q-1.6,8 -1.5,6.5Q-0.2,3 -0.8,0Z', color),
    0,
    0,
    height / 10,
  );
  const count = Math.round(width / (height * 0.48));
  return (
    drawRow(baluster, x + width / count / 2, y, count, width / count) +
    drawRect(x, y, width, height * 0.16, color) +
    drawRect(x, y + height * 0.88, width, height * 0.12, color)
  );
}

/** A hipped sheet-metal roof that fills `box`. Its ridge is `inset` shorter at each end. */
export function drawHipRoof([x, y, width, height]: Box, color: string, inset = height * 1.2): Svg {
  const outline = `M${x},${y + height}l${inset},${-height}H${x + width - inset}l${inset},${height}Z`;
  const seamCount = Math.round(width / 6);
  const seams = drawRepeated(
    seamCount,
    (index) =>
      `M${x + inset + ((width - inset * 2) * index) / seamCount},${y}L${x + (width * index) / seamCount},${y + height}`,
  );
  return (
    drawPath(outline, color) +
    drawStroke(seams, darkenColor(color, 0.14), 0.7) +
    drawRect(x, y + height - 1, width, 1.8, darkenColor(color, 0.3))
  );
}

/** Scalloped fretwork that hangs from (`x`, `y`). */
export function drawFretwork(x: number, y: number, width: number, color = TRIM_WHITE): Svg {
  const count = Math.round(width / 6);
  return drawRow(
    drawPath('M0,0H6.2V2.5Q5.5,5 3,6.5Q0.5,5 0,2.5ZM3,2a1,1 0 1 0 0.01,0Z', color),
    x,
    y,
    count,
    width / count,
  );
}

/** A distant board house, 44 wide, with its base centred on the origin. */
export function drawCottage(wallColor: string, roofColor: string): Svg {
  return stackLayers(
    drawRect(-18, -17, 36, 17, wallColor),
    drawRect(8, -17, 10, 17, darkenColor(wallColor)),
    drawRow(drawRect(0, 0, 4.5, 6, COTTAGE_WINDOW), -15, -12, 3, 13),
    drawRect(-8, -12, 4.5, 12, TRIM_WHITE),
    drawPath('M-22,-16L-11,-28H9L22,-16Z', roofColor),
    drawPath('M8,-16L9,-28L22,-16Z', darkenColor(roofColor)),
  );
}

/** A flight of `count` steps seen from the front. The top step fills `box`; each lower one is `spread` wider per side. */
export function drawSteps([x, y, width, height]: Box, count: number, color: string, spread = 4): Svg {
  return drawRepeated(count, (index) => {
    const stepBox: Box = [x - index * spread, y + index * height, width + index * spread * 2, height];
    return (
      drawRect(...stepBox, darkenColor(color, 0.14)) + drawRect(stepBox[0], stepBox[1], stepBox[2], height * 0.4, color)
    );
  });
}
