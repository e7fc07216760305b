/** A vehicle faces +z, so its left, kerb side is +x and its driver sits at -x. */
import { type Color, occludeColor, type Vector2, type Vector3 } from '@/art/mesh';
import { VEHICLE_BONES, type VehicleBone } from '@/components/city/actors/rig';

import { ActorMesh, type TextureRegion } from '../actor-mesh';
import { sampleLoop } from '../people/headwear';
import type { Skeleton } from '../write-model';

export const TRIM = 0x34333f;
export const CHROME = 0xdfe3ea;
export const UPHOLSTERY = 0x4a5068;
const TYRE = 0x2a2833;
const GLASS = 0x8fd0f0;
const HEADLAMP = 0xfff2c0;

export interface Chassis {
  length: number;
  width: number;
  wheelRadius: number;
  /** The z of the front axle; the rear axle mirrors it. */
  axleZ: number;
  /** The x of the left-hand seats, the y of the ceiling and the z of the two front seats. */
  seatX: number;
  ceilingY: number;
  driverZ: number;
  passengerZ: number;
  /** The distance between rows of seats. */
  seatPitch: number;
}

/** A vehicle under construction. */
export interface Vehicle {
  chassis: Chassis;
  mesh: ActorMesh<VehicleBone>;
  translucentMesh: ActorMesh<VehicleBone>;
}

export function createVehicleSkeleton({
  wheelRadius,
  axleZ,
  seatX,
  ceilingY,
  driverZ,
  passengerZ,
  seatPitch,
}: Chassis): Skeleton<VehicleBone> {
  return {
    bones: VEHICLE_BONES,
    getParent: (bone) => (bone === 'root' ? undefined : 'root'),
    jointPositions: {
      root: [0, 0, 0],
      body: [0, wheelRadius, 0],
      frontAxle: [0, wheelRadius, axleZ],
      rearAxle: [0, wheelRadius, -axleZ],
      brakeLights: [0, wheelRadius, 0],
      headlightBeams: [0, 0, 0],
      driverSeat: [-seatX, ceilingY, driverZ],
      passengerSeat: [seatX, ceilingY, passengerZ],
      middleSeat: [seatX, ceilingY, passengerZ - seatPitch],
      rearSeat: [seatX, ceilingY, passengerZ - seatPitch * 2],
    },
  };
}

/** Calls `build` for each flank, in a frame whose +z is outward. `forward` is the sign of x towards the nose. */
export function applyToFlanks({ mesh, chassis }: Vehicle, build: (forward: number) => void): void {
  for (const sign of [-1, 1])
    mesh.applyTransform({ x: (sign * chassis.width) / 2, yaw: (sign * Math.PI) / 2 }, () => build(-sign));
}

function addWheel({ mesh, chassis }: Vehicle, x: number): void {
  mesh.applyTransform({ x, y: chassis.wheelRadius, scale: chassis.wheelRadius }, () => {
    mesh.applyTransform({ pitch: Math.PI / 2 }, () => {
      mesh.addLathe(
        [0, 0, 0],
        [
          [1, -0.6],
          [1, 0.05],
          [0.86, 0.2],
          [0.62, 0.17],
        ],
        TYRE,
        14,
      );
      mesh.addLathe(
        [0, 0, 0],
        [
          [0.63, 0.16],
          [0.55, 0.22],
          [0, 0.24],
        ],
        CHROME,
        14,
      );
    });
    for (let spoke = 0; spoke < 5; spoke++) {
      mesh.applyTransform({ roll: (spoke / 5) * Math.PI * 2 }, () =>
        mesh.addPolygon(
          [
            [0, 0.18, 0.28],
            [0.14, 0.47, 0.27],
            [-0.14, 0.47, 0.27],
          ],
          TRIM,
        ),
      );
    }
  });
}

export function addWheels(vehicle: Vehicle): void {
  const { mesh, chassis } = vehicle;
  applyToFlanks(vehicle, (forward) => {
    for (const [bone, sign] of [
      ['frontAxle', 1],
      ['rearAxle', -1],
    ] as const) {
      const x = forward * sign * chassis.axleZ;
      mesh.addDisc([x, chassis.wheelRadius, 0.012], chassis.wheelRadius * 1.2, 0x1c1a24, {
        startAngle: -0.15,
        endAngle: Math.PI + 0.15,
      });
      mesh.bindToBone(bone, () => addWheel(vehicle, x));
    }
  });
}

/** Adds the lamps, bumpers and plates of both ends. `lampY` is the height of the lamps' lower edge. */
export function addEnds(
  { mesh, chassis }: Vehicle,
  lampY: number,
  plate: TextureRegion,
  bumperColor: Color = TRIM,
): void {
  const { length, width } = chassis;
  for (const isFront of [true, false]) {
    mesh.applyTransform({ yaw: isFront ? 0 : Math.PI }, () => {
      const z = length / 2;
      mesh.addRoundedBox([0, 0.25, z - 0.14], [width - 0.02, 0.24, 0.4], 0.1, bumperColor, { segmentCount: 2 });
      mesh.addTexturedPanel([0, 0.29, z + 0.075], [0.66, 0.2], plate);
      for (const x of [-1, 1].map((sign) => sign * (width / 2 - 0.33))) {
        const addLamp = (color: number, margin: number) =>
          mesh.addRoundedBox(
            [x, lampY - margin, z - 0.06],
            [0.38 + margin * 2, 0.17 + margin * 2, 0.18 + margin * 2],
            0.06,
            color,
            { occlusion: 0 },
          );
        mesh.addRoundedBox([x, lampY - 0.035, z - 0.075], [0.46, 0.24, 0.18], 0.06, TRIM);
        mesh.applyAlpha(isFront ? 0.55 : 0.85, () => addLamp(isFront ? HEADLAMP : 0xb81e26, 0));
        if (!isFront) mesh.bindToBone('brakeLights', () => mesh.applyAlpha(0, () => addLamp(0xff3a2a, 0.014)));
      }
      if (!isFront) return;
      mesh.addRoundedBox([0, lampY - 0.01, z - 0.02], [width - 1.12, 0.17, 0.08], 0.035, TRIM);
      mesh.addPanel([0, lampY + 0.06, z + 0.034], [width - 1.22, 0.03], CHROME);
    });
  }
}

/** A pane through four corners, counter-clockwise from the lower left. It is clearest at the sill. */
export function addPane({ translucentMesh }: Vehicle, corners: readonly Vector3[], opacity = 0.2): void {
  const sillY = Math.min(...corners.map(([, y]) => y));
  translucentMesh.applyAlpha(
    ([, y]) => (y > sillY + 0.01 ? opacity * 0.45 : opacity),
    () => translucentMesh.addPolygon(corners, GLASS),
  );
}

export function addSeat(
  { mesh }: Vehicle,
  [x, y, z]: Vector3,
  [width, height]: Vector2,
  color: number = UPHOLSTERY,
): void {
  mesh.addRoundedBox([x, y, z], [width, height, 0.14], 0.06, color, { taperX: 0.8 });
}

export function addSteeringWheel({ mesh, chassis }: Vehicle): void {
  mesh.applyTransform({ x: -chassis.seatX, y: chassis.ceilingY - 0.71, z: chassis.driverZ + 0.38, pitch: 0.45 }, () =>
    mesh.addTube(sampleLoop(0.17, 0.16, 10), 0.024, 0x1c1a24, 4),
  );
}

export function addMirrors({ mesh, chassis }: Vehicle, y: number, z: number, color: Color): void {
  for (const sign of [-1, 1])
    mesh.addRoundedBox([sign * (chassis.width / 2 + 0.02), y, z], [0.2, 0.13, 0.08], 0.035, color);
}

/** The outline and handle of a door on a flank, between `rearX` and `frontX` of that flank's frame. */
export function addDoor({ mesh }: Vehicle, [rearX, frontX]: Vector2, topY: number, paint: number): void {
  for (const x of [rearX, frontX]) mesh.addPanel([x, 0.42, 0.008], [0.016, topY - 0.42], occludeColor(paint, 0.5));
  mesh.addPanel([rearX + Math.sign(frontX - rearX) * 0.17, topY - 0.07, 0.02], [0.16, 0.04], TRIM);
}

export function createVehicle(chassis: Chassis, mesh: ActorMesh<VehicleBone>): Vehicle {
  const translucentMesh = new ActorMesh<VehicleBone>();
  const { width, length } = chassis;
  translucentMesh.bindToBone('root', () =>
    translucentMesh.addGroundDecal([0, 0], [width * 0.82, length * 0.68], 0.75, 0.5),
  );
  translucentMesh.bindToBone('headlightBeams', () =>
    translucentMesh.addGroundDecal([0, length / 2 + 1.9], [1.2, 2], 0.42, 1, 0xffe2a0),
  );
  return { chassis, mesh, translucentMesh };
}
