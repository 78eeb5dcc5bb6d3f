import { addDays } from '../../domain/days';
import { useToday } from '../../redux/hooks';
import { ChipGroup, RadioChips } from '../ui/Chip';
import { Field } from '../ui/Field';
import { dayInField } from '../ui/format';
import { DateInput } from './DateInput';

/**
 * @param {import('../ui/Field').Labelled
 *   & Pick<import('./DateInput').DateInputProps, 'value' | 'onChange'>
 *   & { shortcuts: ('Yesterday' | 'Today' | 'Tomorrow' | 'No date')[] }} props
 */
export function DateField({ label, error, value, onChange, shortcuts }) {
  const today = useToday();
  const days = { Yesterday: addDays(today, -1), Today: today, Tomorrow: addDays(today, 1), 'No date': null };
  const options = shortcuts.map((name) => ({ label: name, value: days[name] }));
  return (
    <Field label={label} error={error}>
      <DateInput label={label} text={dayInField(value, today)} value={value} onChange={onChange} />
      <ChipGroup>
        <RadioChips options={options} value={value ?? null} onChange={onChange} />
      </ChipGroup>
    </Field>
  );
}
