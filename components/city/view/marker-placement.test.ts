import fc from 'fast-check';
import { PerspectiveCamera } from 'three';

import { CAMERA_FAR, CAMERA_NEAR, CAMERA_RIGS } from '@/lib/city/camera';

import { applyCameraPose } from './camera';
import { arePlacementsEqual, arePlacementsOverlapping, computeMarkerPlacements } from './marker-placement';

const viewport = { width: 390, height: 844 };
const focus = { x: 0, z: 0 };
const camera = new PerspectiveCamera(undefined, undefined, CAMERA_NEAR, CAMERA_FAR);
applyCameraPose(camera, { ...CAMERA_RIGS.street, ...focus, y: 0 }, viewport);
const metrics = { headerHeight: 160, footerHeight: 90, pinSizeById: new Map([['sign', { width: 180, height: 44 }]]) };

const createMarker = (position, isGoal = false, id = 'talk') => ({ id, position, isGoal, action: { type: 'talk' } });
const getPlacements = (...markers) => computeMarkerPlacements(markers, { camera, viewport, focus }, metrics);

describe('computeMarkerPlacements', () => {
  it('pins a marker that is in view', () => {
    expect(getPlacements(createMarker({ x: -2, z: -3 }))).toMatchObject([{ shape: 'pin', tipOffset: 0 }]);
  });

  it('hides a marker that is out of view and not the goal', () => {
    expect(getPlacements(createMarker({ x: 12, z: -6 }))).toEqual([]);
  });

  it('points from the right edge to a goal on the right', () => {
    const [{ shape, x, angle }] = getPlacements(createMarker({ x: 12, z: -6 }, true));
    expect({ shape, x }).toEqual({ shape: 'arrow', x: viewport.width - 42 });
    expect(Math.cos(angle)).toBeGreaterThan(0.9);
  });

  it('points down from above the footer to a goal behind the camera', () => {
    const [{ y, angle }] = getPlacements(createMarker({ x: 24, z: 38 }, true));
    expect(y).toBeCloseTo(viewport.height - metrics.footerHeight - 16);
    expect(Math.sin(angle)).toBeGreaterThan(0.9);
  });

  it('keeps the tip of a wide sign over its position while the sign moves to fit the screen', () => {
    const position = { x: 3.2, z: -2 };
    const [bubble] = getPlacements(createMarker(position));
    const [sign] = getPlacements(createMarker(position, false, 'sign'));
    expect(sign.tipOffset).toBeGreaterThan(0);
    expect(sign.x + sign.tipOffset).toBeCloseTo(bubble.x);
  });

  describe('for a goal, a sign and a person at any positions', () => {
    const coordinate = fc.integer({ min: -80, max: 80 }).map((decimetres) => decimetres / 10);
    const point = fc.record({ x: coordinate, z: coordinate });
    const placementsArbitrary = fc
      .tuple(point, point, point)
      .map(([goal, sign, talk]) =>
        getPlacements(createMarker(goal, true, 'goal'), createMarker(sign, false, 'sign'), createMarker(talk)),
      );
    const assertPlacements = (check) => fc.assert(fc.property(placementsArbitrary, check));

    it('shows the goal', () => {
      assertPlacements((placements) => {
        expect(placements.map(({ markerId }) => markerId)).toContain('goal');
      });
    });

    it('overlaps no two markers', () => {
      assertPlacements((placements) => {
        for (const placement of placements) {
          expect(placements.filter((other) => arePlacementsOverlapping(placement, other))).toEqual([placement]);
        }
      });
    });

    it('keeps every marker between the sides of the screen', () => {
      assertPlacements((placements) => {
        for (const { x, width } of placements) {
          expect(Math.abs(x - viewport.width / 2) + width / 2).toBeLessThan(viewport.width / 2);
        }
      });
    });
  });
});

it.each([
  [0.001, true],
  [0.1, false],
])('arePlacementsEqual for a marker that moved %p m is %p', (distance, expected) => {
  const [before, after] = [0, distance].map((x) => getPlacements(createMarker({ x, z: 0 })));
  expect(arePlacementsEqual(before, after)).toBe(expected);
});
