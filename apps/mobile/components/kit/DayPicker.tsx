import { faCalendar } from '@fortawesome/free-solid-svg-icons/faCalendar';
import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { formatDate, isoDay } from '@tallmo/domain/figures';
import { locale, t } from '@tallmo/domain/language';
import dayjs from 'dayjs';
import { useState } from 'react';
import { Platform } from 'react-native';
import type { DayPickerProps } from './DateField';
import { PickerButton } from './PickerButton';

export function DayPicker({ label, value, onChange, max }: DayPickerProps) {
  const [open, setOpen] = useState(false);
  const picker = {
    mode: 'date' as const,
    value: dayjs(value ?? isoDay()).toDate(),
    maximumDate: max ? dayjs(max).endOf('day').toDate() : undefined,
    onValueChange: (_event: unknown, date: Date) => onChange(isoDay(date)),
  };

  function toggle() {
    if (Platform.OS === 'android') return DateTimePickerAndroid.open(picker);
    // The wheel reports only a turn, so the day that it opens on must be taken here.
    if (!open && value === null) onChange(isoDay());
    setOpen(!open);
  }

  return (
    <>
      <PickerButton
        label={label}
        shown={value ? formatDate(value) : t('Choose a date')}
        icon={faCalendar}
        open={open}
        onPress={toggle}
      />
      {open && <DateTimePicker {...picker} display="spinner" locale={locale()} />}
    </>
  );
}
