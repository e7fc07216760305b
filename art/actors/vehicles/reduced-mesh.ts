import type { MeshBuilder } from '@/art/mesh';
import type { VehicleBone } from '@/components/city/actors/rig';

import { ActorMesh } from '../actor-mesh';

/** A bevel of at most this radius, in metres, is left out. */
const SMALL_BEVEL_RADIUS = 0.06;
const LATHE_SEGMENT_COUNT = 10;
const ELLIPSOID_SEGMENT_COUNT = 5;

/** Builds the calls of a vehicle design with fewer segments, for a distant view. */
export class ReducedVehicleMesh extends ActorMesh<VehicleBone> {
  override addRoundedBox(...[base, size, radius, color, options]: Parameters<MeshBuilder['addRoundedBox']>): void {
    if (radius <= SMALL_BEVEL_RADIUS) this.addBox(base, size, color, options?.occlusion);
    else super.addRoundedBox(base, size, radius, color, { ...options, segmentCount: 1 });
  }

  override addLathe(...[base, profile, color, , scaleZ]: Parameters<MeshBuilder['addLathe']>): void {
    super.addLathe(base, profile, color, LATHE_SEGMENT_COUNT, scaleZ);
  }

  override addEllipsoid(...[center, radii, color, , bottomColor]: Parameters<MeshBuilder['addEllipsoid']>): void {
    super.addEllipsoid(center, radii, color, ELLIPSOID_SEGMENT_COUNT, bottomColor);
  }
}
