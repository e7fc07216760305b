import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';

import { isInAnyRectangle } from '@/lib/city/geometry';
import type { Circle, DistrictLayout } from '@/lib/city/layout';
import type { BakedDistrict } from '@/lib/city/navigation';
import { ASSETS_DIRECTORY } from '@/scripts/paths';

import { bakeNavMesh } from './bake-nav-mesh';
import { completePedestrianPoses } from './complete-pedestrian-poses';
import { findLayoutErrors } from './find-layout-errors';

const OUTPUT_DIRECTORY = path.join(ASSETS_DIRECTORY, 'models');

const roundNumber = (_key: string, value: unknown) => (typeof value === 'number' ? Number(value.toFixed(3)) : value);

/** With `NAV_MESH_CLEARANCE`, this keeps a path from touching a character. */
const CHARACTER_RADIUS = 0.25;

/** Returns the footprints of the characters on pavement. A path between one and their stall would go through them. */
function getCharacterObstacles({ anchors, roads }: DistrictLayout): Circle[] {
  return Object.entries(anchors)
    .filter(([anchorId, { character }]) => !anchorId.endsWith('-stop') && !isInAnyRectangle(character, roads))
    .map(([, { character }]) => ({ x: character.x, z: character.z, radius: CHARACTER_RADIUS }));
}

export function createBakedDistrict(layout: DistrictLayout): BakedDistrict {
  const obstacles = [...layout.obstacles, ...getCharacterObstacles(layout)];
  return {
    layout,
    navMesh: bakeNavMesh(layout, obstacles),
    danceNavMesh: layout.dance && bakeNavMesh(layout, [...obstacles, ...layout.dance.obstacles]),
  };
}

/** Writes `layout` with its navigation meshes to `assets/models/<id>.json`. Throws if the layout is invalid. */
export function bakeDistrict(layout: DistrictLayout): void {
  const district = createBakedDistrict(layout);
  district.layout = { ...layout, pedestrianPoses: completePedestrianPoses(district) };
  const errors = findLayoutErrors(district);
  if (errors.length > 0) throw new Error(`Invalid layout of ${layout.id}:\n${errors.join('\n')}`);
  mkdirSync(OUTPUT_DIRECTORY, { recursive: true });
  writeFileSync(path.join(OUTPUT_DIRECTORY, `${layout.id}.json`), `${JSON.stringify(district, roundNumber)}\n`);
}
