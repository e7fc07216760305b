import sharp from 'sharp';

import type { Vector2 } from '@/art/mesh';
import { rasterizePicture } from '@/art/raster/write-image';

import { DISPLAYS, FACADES } from './facades';
import { FOLIAGE } from './foliage';
import { MURALS } from './murals';
import { PATTERNS } from './patterns';
import { PRODUCE } from './produce';
import { EXIT_SIGNS, FASCIAS, INSCRIPTIONS, NOTICES } from './signs';
import type { Sprite } from './sprite';

const ATLAS_SIZE = 2048;
/** Edge pixels repeated around each sprite, so that mipmaps do not blend neighbours. */
const PADDING = 6;
const SPRITE_GROUPS: Record<string, Sprite>[] = [
  PATTERNS,
  FACADES,
  DISPLAYS,
  FOLIAGE,
  PRODUCE,
  FASCIAS,
  INSCRIPTIONS,
  NOTICES,
  EXIT_SIGNS,
  MURALS,
];

/** Packs sprites on shelves, tallest first. Returns the top-left pixel of each. */
function packSprites(sprites: readonly Sprite[]): Map<Sprite, Vector2> {
  const origins = new Map<Sprite, Vector2>();
  const shelves: { top: number; usedWidth: number }[] = [];
  let usedHeight = 0;
  for (const sprite of [...sprites].sort((left, right) => right.height - left.height)) {
    const width = sprite.width + PADDING * 2;
    let shelf = shelves.find(({ usedWidth }) => usedWidth + width <= ATLAS_SIZE);
    if (!shelf) {
      shelf = { top: usedHeight, usedWidth: 0 };
      shelves.push(shelf);
      usedHeight += sprite.height + PADDING * 2;
    }
    origins.set(sprite, [shelf.usedWidth + PADDING, shelf.top + PADDING]);
    shelf.usedWidth += width;
  }
  if (usedHeight > ATLAS_SIZE) throw new RangeError(`packSprites: height ${usedHeight} exceeds ${ATLAS_SIZE}`);
  return origins;
}

const SPRITE_ORIGINS = packSprites(SPRITE_GROUPS.flatMap((group) => Object.values(group)));

/** Converts a point of `sprite` to atlas coordinates. Both have v = 0 at the bottom. */
export function getAtlasCoordinates(sprite: Sprite, [u, v]: Vector2): Vector2 {
  const origin = SPRITE_ORIGINS.get(sprite);
  if (!origin) throw new RangeError('getAtlasCoordinates: sprite is in none of SPRITE_GROUPS');
  return [(origin[0] + u * sprite.width) / ATLAS_SIZE, 1 - (origin[1] + (1 - v) * sprite.height) / ATLAS_SIZE];
}

/** Returns the atlas as a PNG. Its sRGB values are premultiplied by alpha, so that filtering leaves no dark fringe. */
export async function renderAtlas(): Promise<Buffer> {
  const pixels = Buffer.alloc(ATLAS_SIZE * ATLAS_SIZE * 4);
  const margins = { top: PADDING, bottom: PADDING, left: PADDING, right: PADDING };
  for (const [sprite, [left, top]] of SPRITE_ORIGINS) {
    const source = await rasterizePicture(sprite, 1)
      .extend({ ...margins, extendWith: 'copy' })
      .raw()
      .toBuffer();
    const rowSize = (sprite.width + PADDING * 2) * 4;
    for (let row = 0; row < sprite.height + PADDING * 2; row++) {
      source.copy(
        pixels,
        ((top - PADDING + row) * ATLAS_SIZE + left - PADDING) * 4,
        row * rowSize,
        (row + 1) * rowSize,
      );
    }
  }
  for (let offset = 0; offset < pixels.length; offset += 4) {
    const factor = pixels.readUInt8(offset + 3) / 255;
    for (let index = offset; index < offset + 3; index++) pixels[index] = Math.round(pixels.readUInt8(index) * factor);
  }
  return sharp(pixels, { raw: { width: ATLAS_SIZE, height: ATLAS_SIZE, channels: 4 } })
    .png({ compressionLevel: 9 })
    .toBuffer();
}
