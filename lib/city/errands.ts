import { getDayScenes } from '@/lib/content/catalog';
import { isSceneComplete } from '@/lib/progress/scene-states';

import type { Story } from './story';

export interface Errand {
  item: string;
  isDone: boolean;
}

/** Returns the errand list of the goal's Day. Most Days have none. */
export function getErrands({ catalog, progress, goalScene }: Story): Errand[] {
  const day = catalog.dayById.find(goalScene?.dayId);
  return (day ? getDayScenes(catalog, day) : []).flatMap(({ id, errandItem }) =>
    errandItem ? { item: errandItem, isDone: isSceneComplete(progress, id) } : [],
  );
}
