import DateTimePicker, {
  DateTimePickerAndroid,
  type DateTimePickerEvent,
} from '@react-native-community/datetimepicker';
import { useState } from 'react';
import { Keyboard, Platform } from 'react-native';

import { formatDay, localDay, noonOf } from '@/core/days';
import { useColors } from '@/hooks/ui/use-colors';

import type { DateFieldProps } from './date-field-props';
import { PickerBox } from './picker-box';

/** Android picks in a dialog. On iOS a calendar unfolds under the field. */
export function DateField({ value, earliest, onChange, ...field }: DateFieldProps) {
  const colors = useColors();
  const [unfolded, setUnfolded] = useState(false);
  const shownDay = value > earliest ? value : earliest;
  const picker = {
    value: noonOf(shownDay),
    minimumDate: noonOf(earliest),
    onChange(event: DateTimePickerEvent, date?: Date) {
      if (event.type === 'set' && date) onChange(localDay(date));
    },
  };

  function open() {
    Keyboard.dismiss();
    if (Platform.OS === 'android') return DateTimePickerAndroid.open({ ...picker, mode: 'date' });
    // The calendar reports no tap on the day that it already shows as chosen.
    if (!unfolded) onChange(shownDay);
    setUnfolded(!unfolded);
  }

  return (
    <>
      <PickerBox
        {...field}
        text={value ? formatDay(value) : 'Choose a date'}
        icon="calendar-outline"
        onPress={open}
      />
      {unfolded && (
        <DateTimePicker {...picker} mode="date" display="inline" accentColor={colors.progress} />
      )}
    </>
  );
}
