import { createPerspective, darkenColor, lightenColor } from '@/art/kit';
import { applyOpacity, drawRepeated, stackLayers, type Svg } from '@/art/svg';

export const STONE = '#E4BC84';
const SUNLIT = '#FFF0C0';
const LAWN_SHADOW = '#1C4C48';
const RAMPART = createPerspective([470, 372]);

function drawMerlon(nearDepth: number): Svg {
  const farDepth = nearDepth * 1.17;
  const courses = drawRepeated(16, (index) => {
    const top = 424 + Math.floor(index / 4) * 14;
    const start = nearDepth * (1 + ((index % 4) + (Math.floor(index / 4) % 2) * 0.4) * 0.039);
    const tone = index % 3 ? lightenColor(STONE, (index % 5) * 0.07) : darkenColor(STONE, 0.08);
    return RAMPART.drawWall(-10, top + 1, top + 13.6, start * 1.002, Math.min(farDepth, start * 1.037), tone);
  });
  return stackLayers(
    RAMPART.drawFace(
      `-56,422,${nearDepth} -10,422,${nearDepth} -10,482,${nearDepth} -56,482,${nearDepth}`,
      darkenColor(STONE, 0.26),
    ),
    RAMPART.drawFloor(422, -56, -10, nearDepth, farDepth, SUNLIT),
    RAMPART.drawWall(-10, 422, 482, nearDepth, farDepth, darkenColor(STONE, 0.12)),
    courses,
  );
}

export function drawRampart(): Svg {
  const blocks = drawRepeated(180, (index) => {
    const row = index % 5;
    const start = 0.94 * 1.045 ** (Math.floor(index / 5) + (row % 2) / 2);
    const tone = index % 7 < 2 ? darkenColor(STONE, 0.1) : lightenColor(STONE, (index % 4) * 0.06);
    return RAMPART.drawWall(-10, 481 + row * 16, 495.6 + row * 16, start, start * 1.042, tone);
  });
  return stackLayers(
    RAMPART.drawFloor(480, -56, -10, 0.9, 6, SUNLIT),
    RAMPART.drawWall(-10, 480, 562, 0.9, 6, darkenColor(STONE, 0.18)),
    blocks,
    drawRepeated(7, (index) => drawMerlon(0.95 * 1.3 ** (6 - index))),
  );
}

export function drawRampartShadow(): Svg {
  const merlonShadows = drawRepeated(7, (index) => {
    const depth = 0.95 * 1.3 ** index;
    return RAMPART.drawFace(
      `50,562,${depth} 50,562,${depth * 1.17} 104,562,${depth * 1.13} 104,562,${depth * 0.96}`,
      LAWN_SHADOW,
    );
  });
  return applyOpacity(RAMPART.drawFloor(562, -10, 51, 0.9, 6, LAWN_SHADOW) + merlonShadows, 0.3);
}
