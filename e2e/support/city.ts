import path from 'node:path';

import type { Page } from '@playwright/test';
import type { PerspectiveCamera, WebGLRenderer } from 'three';

import type { Point } from '@/lib/city/layout';

export interface FrameRecord {
  time: number;
  calls: number;
  triangles: number;
  cameraPosition: Point;
  commitCount: number;
}

declare global {
  interface Window {
    /** Defined by city-probe.js. */
    cityProbe: {
      renderer: WebGLRenderer;
      camera: PerspectiveCamera;
      rendererCount: number;
      frames: FrameRecord[];
      /** The duration of all animation-frame callbacks, by `FrameRecord.time`. */
      scriptMs: Record<number, number>;
    };
  }
}

export const installCityProbe = (page: Page) => page.addInitScript({ path: path.join(__dirname, 'city-probe.js') });

/**
 * Makes WebGL's draw calls do nothing. The app still compiles its shaders, uploads its data and issues every call, but
 * software rendering no longer holds the frame rate, and with it the simulation, far below real time.
 */
export const skipDrawCalls = (page: Page) =>
  page.addInitScript(() => {
    for (const name of ['drawArrays', 'drawArraysInstanced', 'drawElements', 'drawElementsInstanced'] as const)
      WebGL2RenderingContext.prototype[name] = () => {};
  });

/** Waits until the player can walk, in the district called `districtName` if one is given. */
export async function waitForStreet(page: Page, districtName = ''): Promise<void> {
  await page
    .getByRole('button', { name: new RegExp(`^(Day \\d · |Tonight · )${districtName}|^${districtName}.*: Explore`) })
    .waitFor();
}

export const getFrameCount = (page: Page) => page.evaluate(() => window.cityProbe.frames.length);

/** Waits until the city has drawn `count` more frames. */
export async function waitForFrames(page: Page, count: number): Promise<void> {
  const expectedCount = (await getFrameCount(page)) + count;
  await page.waitForFunction((minimum) => window.cityProbe.frames.length >= minimum, expectedCount, { polling: 100 });
}

/** Returns where the last frame drew `point` at height `y`. */
function getScreenPoint(page: Page, point: Point, y = 0) {
  return page.evaluate(
    (world) => {
      const { camera } = window.cityProbe;
      const projected = camera.position.clone().set(world.x, world.y, world.z).project(camera);
      return { x: ((projected.x + 1) / 2) * innerWidth, y: ((1 - projected.y) / 2) * innerHeight };
    },
    { x: point.x, y, z: point.z },
  );
}

/** Taps the screen where `point` at height `y` is drawn. */
export async function tapWorldPoint(page: Page, point: Point, y = 0): Promise<void> {
  const screenPoint = await getScreenPoint(page, point, y);
  await page.mouse.click(screenPoint.x, screenPoint.y);
}

export const getGpuMemory = (page: Page) => page.evaluate(() => ({ ...window.cityProbe.renderer.info.memory }));

/** Tells the page that the app has gone to the background or come back, as switching apps does. */
export function setForeground(page: Page, isForeground: boolean): Promise<void> {
  return page.evaluate(
    (state) => {
      Object.defineProperty(document, 'visibilityState', { value: state, configurable: true });
      document.dispatchEvent(new Event('visibilitychange'));
    },
    isForeground ? 'visible' : 'hidden',
  );
}
