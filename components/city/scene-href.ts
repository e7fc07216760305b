import type { Scene } from '@/lib/content/schema';

/** A ride's scene opens over the city, which goes on drawing the street behind it. */
export function getSceneHref(scene: Scene): string {
  return scene.ride ? `/scene/${scene.id}?overCity=1` : `/scene/${scene.id}`;
}
