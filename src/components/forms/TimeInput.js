import DateTimePicker from '@react-native-community/datetimepicker';
import { useState } from 'react';
import { Keyboard, Platform } from 'react-native';
import { Button } from '../ui/Button';
import { PickerButton } from '../ui/Field';
import { formatClockTime } from '../ui/format';
import { useSteady } from '../ui/useSteady';

const FIRST_SHOWN = '09:00';

/**
 * The system's time picker: a dialog on Android, and wheels under the field on iOS.
 * @param {{ label: string, value: string | null | undefined, onChange: (time: string | null) => void }} props
 */
export function TimeInput({ label, value, onChange }) {
  const [isOpen, setOpen] = useState(false);
  const isIos = Platform.OS === 'ios';
  // A time of day has no zone, so it is shown and picked in one whose clock never changes.
  const moment = new Date(`2020-01-01T${value ?? FIRST_SHOWN}Z`);

  // Android's dialog goes back to `value` whenever it is given a new handler.
  const close = useSteady(() => setOpen(false));
  const pick = useSteady((/** @type {unknown} */ _event, /** @type {Date} */ date) => {
    if (!isIos) close();
    onChange(date.toISOString().slice(11, 16));
  });

  function toggle() {
    Keyboard.dismiss();
    // iOS reports only a turn of its wheels, so what they first show is taken at once.
    if (isIos && !isOpen && !value) onChange(FIRST_SHOWN);
    setOpen(!isOpen);
  }
  if (isOpen && isIos && !value) setOpen(false);

  const text = value ? formatClockTime(value) : 'No time';
  return (
    <>
      <PickerButton label={label} text={text} isEmpty={!value} icon="down" onPress={toggle} />
      {isOpen && (
        <DateTimePicker
          mode="time"
          display={isIos ? 'spinner' : 'default'}
          timeZoneName="UTC"
          value={moment}
          onValueChange={pick}
          onDismiss={close}
        />
      )}
      {isOpen && isIos && <Button label="Done" kind="secondary" onPress={close} />}
    </>
  );
}
