import DateTimePicker from '@react-native-community/datetimepicker';
import { useState } from 'react';
import { Keyboard, Platform } from 'react-native';
import { localDay, momentOn } from '../../domain/localTime';
import { useAppSelector, useToday } from '../../redux/hooks';
import { selectWeekStart } from '../../redux/selectors/records';
import { Button } from '../ui/Button';
import { PickerButton } from '../ui/Field';
import { useColors } from '../ui/theme';
import { useSteady } from '../ui/useSteady';

/**
 * @typedef {object} DateInputProps
 * @property {string} label
 * @property {string} text the value in words
 * @property {string | null | undefined} value
 * @property {(day: string | null) => void} onChange
 */

/**
 * The system's calendar: a dialog on Android, and unfolding under the field on iOS.
 * @param {DateInputProps} props
 */
export function DateInput({ label, text, value, onChange }) {
  const [isOpen, setOpen] = useState(false);
  function toggle() {
    Keyboard.dismiss();
    setOpen(!isOpen);
  }
  return (
    <>
      <PickerButton label={label} text={text} isEmpty={!value} icon="calendar" onPress={toggle} />
      {isOpen && (
        <Calendar value={value} onChange={onChange} onDone={onChange} onClose={() => setOpen(false)} />
      )}
    </>
  );
}

/**
 * A calendar that reports one day, once the person has settled on it.
 * @param {{ onPick: (day: string) => void, onClose: () => void }} props
 */
export function DayPicker({ onPick, onClose }) {
  const [day, setDay] = useState(/** @type {string | null} */ (null));
  return <Calendar value={day} onChange={setDay} onDone={onPick} onClose={onClose} />;
}

/** @param {Pick<DateInputProps, 'value' | 'onChange'> & { onDone: (day: string) => void, onClose: () => void }} props */
function Calendar({ value, onChange, onDone, onClose }) {
  const today = useToday();
  const weekStart = useAppSelector(selectWeekStart);
  const { accent } = useColors();
  const shown = value || today;
  /** @param {string} day */
  function settleOn(day) {
    onDone(day);
    onClose();
  }

  // Android's dialog goes back to `value` whenever it is given a new handler.
  const close = useSteady(onClose);
  const pick = useSteady((/** @type {unknown} */ _event, /** @type {Date} */ date) =>
    (Platform.OS === 'ios' ? onChange : settleOn)(localDay(date)),
  );

  const shared = { mode: /** @type {const} */ ('date'), value: momentOn(shown), onValueChange: pick };
  if (Platform.OS !== 'ios')
    return <DateTimePicker {...shared} firstDayOfWeek={/** @type {0} */ (weekStart)} onDismiss={close} />;

  // iOS reports each turn of its wheels, so it stays open, and nothing for a tap on the day that it shows.
  return (
    <>
      <DateTimePicker {...shared} display="inline" accentColor={accent} />
      <Button label="Use this date" kind="secondary" onPress={() => settleOn(shown)} />
    </>
  );
}
