import { act, renderHook } from '@testing-library/react-native';
import type { ReactNode } from 'react';

import { NoticesProvider } from '@/contexts/notices';
import { ServicesContext } from '@/contexts/services';
import { createObservable } from '@/services/observable';

import { useStoredState } from './useStoredState';

/** Changes the state to 1, which `write` receives, and then sends the app to the background. */
async function updateAndLeaveApp(write: () => Promise<void>) {
  const services = { isForeground: createObservable(true) };
  const { result } = renderHook(() => useStoredState(0, write), {
    wrapper: ({ children }: { children: ReactNode }) => (
      <ServicesContext value={services}>
        <NoticesProvider>{children}</NoticesProvider>
      </ServicesContext>
    ),
  });
  await act(async () => result.current[1](() => 1));
  await act(async () => services.isForeground.setValue(false));
}

it('repeats a failed write when the app goes to the background', async () => {
  const write = jest.fn().mockRejectedValueOnce(new Error('Disk full')).mockResolvedValue(undefined);
  await updateAndLeaveApp(write);
  expect(write.mock.calls.map(([, value]) => value)).toEqual([1, 1]);
});

it('does not repeat a successful write', async () => {
  const write = jest.fn().mockResolvedValue(undefined);
  await updateAndLeaveApp(write);
  expect(write).toHaveBeenCalledTimes(1);
});
