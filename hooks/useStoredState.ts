import { useCallback, useEffect, useRef, useState } from 'react';

import { useNotices } from '@/contexts/notices';
import { useServices } from '@/contexts/services';
import { createObservable } from '@/services/observable';
import type { KeyValueStorage } from '@/services/storage/key-value-storage';
import { createWriteQueue } from '@/services/write-queue';

import { useObservable } from './useObservable';

/**
 * State that renders at once and is written whole, in order, after every change. A failed write shows a notice,
 * and is repeated at the next change or when the app leaves or enters the foreground.
 */
export function useStoredState<Value>(
  initialValue: Value,
  write: (storage: KeyValueStorage, value: Value) => Promise<void>,
) {
  const { storage, isForeground } = useServices();
  const { showNotice, dismissNotice } = useNotices();
  const [state] = useState(() => createObservable(initialValue));
  const [enqueueWrite] = useState(() => createWriteQueue((value: Value) => write(storage, value)));
  const hasFailedRef = useRef(false);

  const updateValue = useCallback(
    (getNextValue: (current: Value) => Value) => {
      const nextValue = getNextValue(state.getValue());
      state.setValue(nextValue);
      enqueueWrite(nextValue).then(
        () => {
          if (hasFailedRef.current) dismissNotice('writeFailed');
          hasFailedRef.current = false;
        },
        () => {
          hasFailedRef.current = true;
          showNotice('writeFailed');
        },
      );
    },
    [state, enqueueWrite, showNotice, dismissNotice],
  );

  useEffect(
    () =>
      isForeground.subscribe(() => {
        if (hasFailedRef.current) updateValue((current) => current);
      }),
    [isForeground, updateValue],
  );

  return [useObservable(state), updateValue] as const;
}
