import type { VehicleBone } from '@/components/city/actors/rig';
import type { VehicleModelId } from '@/lib/city/actors';

import { ActorMesh } from '../actor-mesh';
import type { TextureSheet } from '../texture-sheet';
import type { ActorSource } from '../write-model';
import { bus } from './bus';
import { hatchback, pickup, saloon, taxi, type VehicleDesign } from './cars';
import { createVehicle, createVehicleSkeleton } from './parts';
import { ReducedVehicleMesh } from './reduced-mesh';
import type { VehicleSigns } from './signs';

export const VEHICLE_DESIGNS: Record<VehicleModelId, VehicleDesign> = { taxi, bus, hatchback, saloon, pickup };

export function buildVehicle(
  design: VehicleDesign,
  atlas: TextureSheet,
  signs: VehicleSigns,
): ActorSource<VehicleBone> {
  const buildDetailLevel = (mesh: ActorMesh<VehicleBone>) => {
    const vehicle = createVehicle(design.chassis, mesh);
    vehicle.translucentMesh.bindToBone('body', () => mesh.bindToBone('body', () => design.addBody(vehicle, signs)));
    return vehicle;
  };
  const { mesh, translucentMesh } = buildDetailLevel(new ActorMesh());
  return {
    skeleton: createVehicleSkeleton(design.chassis),
    meshes: { full: mesh, reduced: buildDetailLevel(new ReducedVehicleMesh()).mesh, translucent: translucentMesh },
    blankCoordinates: atlas.blankCoordinates,
  };
}
