import { Dimensions } from 'react-native';

import { createObservable, type Observable } from './observable';

/** The factor by which the system's text-size setting scales text. */
export function observeFontScale(): Observable<number> {
  const fontScale = createObservable(Dimensions.get('window').fontScale);
  Dimensions.addEventListener('change', ({ window }) => fontScale.setValue(window.fontScale));
  return fontScale;
}
