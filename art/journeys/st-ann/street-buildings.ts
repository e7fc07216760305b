import {
  createPerspective,
  darkenColor,
  drawAt,
  drawFretwork,
  drawHipRoof,
  drawLouvres,
  drawMasonry,
  drawRow,
  drawSashWindow,
  lightenColor,
} from '@/art/kit';
import { drawRect, drawRepeated, stackLayers, type Svg } from '@/art/svg';

export const STREET = createPerspective([204, 424]);
export const GROUND_Y = 640;
export const TRIM = '#FFFBF0';
const OPENING = '#34505C';
const GROUND_FLOOR_STONE = '#EED9B4';

interface StreetBuilding {
  /** The x coordinate of the street front in the picture plane. */
  frontX: number;
  eaveY: number;
  depths: readonly [near: number, far: number];
  wallColor: string;
  roofColor: string;
}

const BUILDINGS: readonly StreetBuilding[] = [
  { frontX: 0, eaveY: 330, depths: [3.6, 5], wallColor: '#FFF0D0', roofColor: '#D9584A' },
  { frontX: 400, eaveY: 310, depths: [3.3, 4.8], wallColor: '#F8B4B0', roofColor: '#2C7A6E' },
  { frontX: 0, eaveY: 280, depths: [2.1, 3.1], wallColor: '#62C0B8', roofColor: '#B8483C' },
  { frontX: 400, eaveY: 270, depths: [2, 2.9], wallColor: '#A8D4F0', roofColor: '#D9584A' },
  { frontX: 0, eaveY: 236, depths: [1.2, 1.85], wallColor: '#F08A6A', roofColor: '#3C5A78' },
  { frontX: 400, eaveY: 250, depths: [1.2, 1.75], wallColor: '#FFD058', roofColor: '#2C7A6E' },
];

function drawStreetFront({ frontX, eaveY, depths: [near, far], wallColor }: StreetBuilding): Svg {
  const balconyX = frontX ? frontX - 26 : frontX + 26;
  const getDepth = (ratio: number) => near + (far - near) * ratio;
  const drawOpening = (index: number, top: number, bottom: number) =>
    STREET.drawWall(frontX, top - 5, bottom + 4, getDepth(index * 0.32 + 0.05), getDepth(index * 0.32 + 0.27), TRIM) +
    STREET.drawWall(frontX, top, bottom, getDepth(index * 0.32 + 0.08), getDepth(index * 0.32 + 0.24), OPENING);
  return stackLayers(
    STREET.drawWall(
      frontX,
      eaveY,
      GROUND_Y,
      near,
      far,
      frontX ? lightenColor(wallColor, 0.2) : darkenColor(wallColor, 0.2),
    ),
    drawRepeated(3, (index) => drawOpening(index, eaveY + 34, 420) + drawOpening(index, 510, GROUND_Y - 4)),
    STREET.drawWall(frontX, 466, 494, near, far, darkenColor(wallColor, 0.35)),
    STREET.drawFloor(462, frontX, balconyX, near, far, darkenColor(TRIM)),
    drawRepeated(13, (index) =>
      STREET.drawWall(balconyX, 408, 462, getDepth(index / 12), getDepth(index / 12 + 0.018), TRIM),
    ),
    drawRepeated(3, (index) =>
      STREET.drawWall(balconyX, eaveY + 14, GROUND_Y, getDepth(index / 2), getDepth(index / 2 + 0.035), TRIM),
    ),
    STREET.drawWall(balconyX, 402, 409, near, far, TRIM) + STREET.drawWall(balconyX, 458, 470, near, far, TRIM),
  );
}

/** The wall that faces the viewer, extending towards -x from the street front at x 0. */
function drawEndWall({ eaveY, wallColor, roofColor }: StreetBuilding): Svg {
  const window = drawSashWindow(34, 66, { shutterColor: roofColor });
  return stackLayers(
    drawLouvres([-220, eaveY, 220, 466 - eaveY], wallColor, 9),
    drawMasonry([-220, 466, 220, GROUND_Y - 466], GROUND_FLOOR_STONE, 14),
    drawRow(window, -140, eaveY + 44, 2, 92) + drawRow(window, -140, 512, 2, 92),
    drawRow(drawRect(0, 0, 3, 58, TRIM), 2, 404, 4, 7.6) +
      drawRect(0, 402, 28, 6, TRIM) +
      drawRect(-220, 460, 248, 10, TRIM),
    drawHipRoof([-250, eaveY - 40, 286, 52], roofColor, 84),
    drawAt(drawFretwork(-124, 0, 140, TRIM), 0, eaveY + 13, 2),
  );
}

function drawBuilding(building: StreetBuilding): Svg {
  const {
    frontX,
    eaveY,
    depths: [near, far],
    roofColor,
  } = building;
  const eaveX = frontX ? frontX - 36 : frontX + 36;
  return stackLayers(
    drawStreetFront(building),
    STREET.drawFloor(eaveY + 12, frontX, eaveX, near, far, darkenColor(roofColor, 0.3)),
    STREET.drawWall(eaveX, eaveY + 8, eaveY + 22, near, far, TRIM),
    STREET.drawAtDepth(drawAt(drawEndWall(building), frontX, 0, frontX ? -1 : 1), near),
  );
}

/** Both sides of Market Street, from far to near. */
export const drawStreetBuildings = (): Svg => BUILDINGS.map(drawBuilding).join('');
