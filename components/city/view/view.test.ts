import fc from 'fast-check';
import { PerspectiveCamera } from 'three';

import { CAMERA_FAR, CAMERA_NEAR, CAMERA_RIGS } from '@/lib/city/camera';
import { getDistance } from '@/lib/city/geometry';
import { isOutOfView, MAX_ASPECT_RATIO } from '@/lib/city/street-view';

import { applyCameraPose, getGroundPoint, projectPoint } from './camera';
import { pickTapTarget } from './picking';

const viewport = { width: 390, height: 844 };
const focus = { x: 0, z: 0 };
const camera = new PerspectiveCamera(undefined, undefined, CAMERA_NEAR, CAMERA_FAR);
applyCameraPose(camera, { ...CAMERA_RIGS.street, ...focus, y: 0 }, viewport);

function project(point, y = 0) {
  const screenPoint = { x: 0, y: 0 };
  projectPoint(screenPoint, camera, viewport, point, y);
  return screenPoint;
}

const createMarker = (position) => ({ position });

describe('the street camera', () => {
  it('draws the feet of the player at the centre, 72% of the way down', () => {
    expect(project(focus).x).toBeCloseTo(viewport.width / 2);
    expect(project(focus).y / viewport.height).toBeCloseTo(0.72, 2);
  });

  it('finds the ground point that is drawn under a tap', () => {
    const point = { x: -3, z: -7 };
    expect(getDistance(getGroundPoint(camera, viewport, project(point)), point)).toBeLessThan(0.001);
  });

  it('turns a tap on the sky into a point far ahead', () => {
    const { z } = getGroundPoint(camera, viewport, { x: 195, y: 5 });
    expect(z).toBeLessThan(-20);
    expect(z).toBeGreaterThan(-100);
  });
});

it('draws nothing that the simulation takes to be out of view', () => {
  const coordinate = fc.integer({ min: -400, max: 400 }).map((decimetres) => decimetres / 10);
  const aspectRatios = fc.constantFrom(0.42, 0.56, MAX_ASPECT_RATIO);
  const testCamera = camera.clone();
  fc.assert(
    fc.property(
      fc.record({ x: coordinate, z: coordinate }),
      fc.constantFrom(0, 2.5),
      aspectRatios,
      (point, y, aspectRatio) => {
        const size = { width: 1000 * aspectRatio, height: 1000 };
        const drawn = { x: 0, y: 0 };
        applyCameraPose(testCamera, { ...CAMERA_RIGS.street, ...focus, y: 0 }, size);
        const isDrawn =
          projectPoint(drawn, testCamera, size, point, y) &&
          drawn.x > 0 &&
          drawn.x < size.width &&
          drawn.y < size.height;
        return !(isDrawn && isOutOfView({ focus, aspectRatio }, point, 0));
      },
    ),
    { numRuns: 1000 },
  );
});

describe('pickTapTarget', () => {
  const person = { x: -2, z: -3 };

  it('picks a person by their body', () => {
    expect(pickTapTarget(camera, viewport, project(person, 1.2), { markers: [], people: [person] })).toEqual({
      type: 'person',
      person,
    });
  });

  it('prefers the marker of a person who has one', () => {
    const markers = [createMarker(person)];
    expect(pickTapTarget(camera, viewport, project(person, 1.2), { markers, people: [person] }).type).toBe('marker');
  });

  it('picks the ground a metre beside a person', () => {
    const tap = project({ x: person.x + 1, z: person.z });
    expect(pickTapTarget(camera, viewport, tap, { markers: [], people: [person] }).type).toBe('ground');
  });
});
