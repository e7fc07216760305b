/** What a stage's GLB carries besides geometry. The art build writes it and the world renderer reads it. */
import { z } from 'zod';

import { LIGHTINGS } from '@/lib/city/districts';

/** The shading of a vertex, stored as an integer in the alpha byte of its colour. */
export const SURFACE_CODES = { plain: 255, foliage: 4, bulb: 3, sign: 2, window: 1 } as const;
export type Surface = keyof typeof SURFACE_CODES;

/** `cutout` is alpha-tested and dissolves in front of the player. `shadow` and `halo` are blended decals. */
export const LAYERS = ['opaque', 'cutout', 'shadow', 'halo'] as const;
export type Layer = (typeof LAYERS)[number];

const vectorSchema = z.tuple([z.number(), z.number(), z.number()]);
const pointSchema = z.object({ x: z.number(), z: z.number() });

/** A range of a layer's indices. */
const chunkDataSchema = z.object({
  firstIndex: z.number(),
  indexCount: z.number(),
  /** The bounding box in a frame turned by the street camera's yaw, where it fits the narrow frustum best. */
  bounds: z.object({ min: vectorSchema, max: vectorSchema }),
  lightings: z.array(z.enum(LIGHTINGS)),
  /** The positions of the characters whose talk view this chunk would obstruct. */
  obstructedPoints: z.array(pointSchema),
});
export type ChunkData = z.infer<typeof chunkDataSchema>;

/** The `extras` of a mesh node. The chunks are in drawing order. */
export const layerDataSchema = z.object({ layer: z.enum(LAYERS), chunks: z.array(chunkDataSchema) });
export type LayerData = z.infer<typeof layerDataSchema>;

/** The `extras` of the scene. */
export const stageDataSchema = z.object({
  /** The ground that the shadow map and the dusk light map cover. */
  bounds: z.object({ minX: z.number(), maxX: z.number(), minZ: z.number(), maxZ: z.number() }),
  /** `color` is linear and includes the intensity. */
  lightPools: z.array(pointSchema.extend({ radius: z.number(), color: vectorSchema })),
});
export type StageData = z.infer<typeof stageDataSchema>;
