import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { parseISO } from 'date-fns/parseISO';
import { useState } from 'react';
import { Modal, Platform, StyleSheet, View } from 'react-native';
import { t } from '#/core/i18n.js';
import { colors, radius, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { formatDay, localDay } from '#domain/dates.js';
import { Button } from '../atoms/Button';
import { FieldError } from '../atoms/FieldError';
import { FieldButton } from './FieldButton';

/** iOS's calendar has no dialog, and no event for a tap on the selected day, so Done confirms. */
function CalendarDialog({ initial, onChoose, onCancel }) {
  const [date, setDate] = useState(initial);
  return (
    <Modal transparent animationType="fade" onRequestClose={onCancel}>
      <View style={[layout.fill, layout.centered, styles.scrim]}>
        <View style={styles.dialog}>
          <DateTimePicker
            display="inline"
            themeVariant="light"
            accentColor={colors.primary}
            value={date}
            onValueChange={(_event, marked) => setDate(marked)}
          />
          <View style={[layout.wrap, styles.buttons]}>
            <Button mode="text" label={t('dateField.clear')} onPress={() => onChoose('')} />
            <Button mode="text" label={t('action.cancel')} onPress={onCancel} />
            <Button label={t('dateField.done')} onPress={() => onChoose(localDay(date))} />
          </View>
        </View>
      </View>
    </Modal>
  );
}

/** Picks a day with the phone's own calendar. `value` is YYYY-MM-DD, or '' for none. */
export function DateField({
  label,
  value,
  placeholder = t('filters.any'),
  error,
  onChange,
  style,
}) {
  const [calendarDate, setCalendarDate] = useState(null);

  function open() {
    const date = value ? parseISO(value) : new Date();
    if (Platform.OS === 'ios') return setCalendarDate(date);
    return DateTimePickerAndroid.open({
      value: date,
      neutralButton: { label: t('dateField.clear') },
      onValueChange: (_event, chosen) => onChange(localDay(chosen)),
      onNeutralButtonPress: () => onChange(''),
    });
  }

  function choose(day) {
    setCalendarDate(null);
    onChange(day);
  }

  return (
    <View style={style}>
      <FieldButton
        label={label}
        value={value ? formatDay(value, 'MMM d, yyyy') : undefined}
        placeholder={placeholder}
        icon="calendar"
        invalid={Boolean(error)}
        onPress={open}
      />
      <FieldError error={error} />
      {calendarDate && (
        <CalendarDialog
          initial={calendarDate}
          onChoose={choose}
          onCancel={() => setCalendarDate(null)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  scrim: { backgroundColor: colors.scrim },
  dialog: { maxWidth: '100%', borderRadius: radius.lg, backgroundColor: colors.page },
  buttons: { justifyContent: 'flex-end', padding: space.md, paddingTop: 0 },
});
