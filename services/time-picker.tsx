import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { useEffect, useEffectEvent, type ComponentType } from 'react';
import { Platform } from 'react-native';

export interface TimePickerProps {
  value: Date;
  onChange(value: Date): void;
  /** Called when a picker that is a dialog closes. An inline picker stays until it is unmounted. */
  onClose(): void;
}

export type TimePicker = ComponentType<TimePickerProps>;

/** Opens once per mount: the library's component would reset the open dialog to `value` on every render. */
function AndroidTimeDialog({ value, onChange, onClose }: TimePickerProps) {
  const openDialog = useEffectEvent(() =>
    DateTimePickerAndroid.open({
      mode: 'time',
      value,
      onDismiss: onClose,
      onValueChange: (_event, date) => {
        onClose();
        onChange(date);
      },
    }),
  );
  useEffect(() => {
    openDialog();
    return () => void DateTimePickerAndroid.dismiss('time');
  }, []);
  return null;
}

function IosTimeWheel({ value, onChange }: TimePickerProps) {
  return (
    <DateTimePicker
      mode="time"
      display="spinner"
      themeVariant="light"
      value={value}
      onValueChange={(_event, date) => onChange(date)}
    />
  );
}

export const DeviceTimePicker: TimePicker = Platform.OS === 'android' ? AndroidTimeDialog : IosTimeWheel;
