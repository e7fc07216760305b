import { fireEvent, render, screen } from '@testing-library/react-native';

import { ServicesContext } from '@/contexts/services';
import { createServices } from '@/test/render-app';

import { VolumeRow } from './VolumeRow';

it.each([
  ['increment', 0.5, 0.55],
  ['decrement', 0.5, 0.45],
  ['increment', 1, 1],
  ['decrement', 0, 0],
])('answers a screen reader’s %s at volume %d with %d', async (actionName, volume, expectedVolume) => {
  const onChange = jest.fn();
  render(
    <ServicesContext value={createServices()}>
      <VolumeRow icon="mic" title="Voice" volume={volume} onChange={onChange} />
    </ServicesContext>,
  );
  fireEvent(await screen.findByLabelText('Voice volume'), 'accessibilityAction', { nativeEvent: { actionName } });
  expect(onChange).toHaveBeenCalledWith(expectedVolume);
});
