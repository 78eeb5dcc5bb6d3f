import xor from 'lodash/xor';
import { useState } from 'react';
import { DateInput } from '../components/forms/DateInput';
import { EditorScreen } from '../components/forms/EditorScreen';
import { useEditor } from '../components/forms/useEditor';
import { Chip, ChipGroup, RadioChips } from '../components/ui/Chip';
import { Field, TextField } from '../components/ui/Field';
import { dayInField } from '../components/ui/format';
import { Stack } from '../components/ui/layout';
import { EnergyBars, MoodFaces, RATINGS } from '../components/ui/Ratings';
import { Segmented } from '../components/ui/Segmented';
import { ErrorText } from '../components/ui/Text';
import { addDays } from '../domain/days';
import { useAppSelector, useToday } from '../redux/hooks';
import { selectAllGoals } from '../redux/selectors/goals';
import { selectGoal } from '../redux/selectors/records';

const MOODS = ['Awful', 'Low', 'Okay', 'Good', 'Great'];
const ENERGIES = ['Drained', 'Low', 'Steady', 'High', 'Full'];
const PROGRESSES = ['Stuck', 'Slow', 'Steady', 'Good', 'Flying'];
const PROGRESS_OPTIONS = RATINGS.map((value) => ({ value, label: String(value), name: `Progress ${value}` }));

/** @param {import('../navigation/routes').ScreenProps<'CheckInEditor'>} props */
export function CheckInEditor({ navigation, route }) {
  const today = useToday();
  const { date = today, mood = 0 } = route.params ?? {};
  const goalId = useAppSelector((state) => selectGoal(state, route.params?.goalId)?.id);
  const editor = useEditor('checkIn', route.params?.id, { date, mood, goalIds: goalId ? [goalId] : [] });
  const { bind, change, errors, stored, values } = editor;
  const goals = useAppSelector(selectAllGoals).filter(
    ({ id, status }) =>
      status === 'active' || [goalId, ...values.goalIds, ...(stored?.goalIds ?? [])].includes(id),
  );

  const save = () =>
    editor.save(editor.isNew ? { navigate: () => navigation.popTo('Tabs', { screen: 'History' }) } : {});

  return (
    <EditorScreen
      editor={editor}
      onSave={save}
      deleteWarning="It will be removed from History and the chart."
    >
      <Day {...bind('date')} />
      <Field label="Mood" labelType="strong" hint={MOODS[values.mood - 1]} error={errors.mood}>
        <MoodFaces role="radio" size={48} {...bind('mood')} />
      </Field>
      <Field label="Energy" labelType="strong" hint={ENERGIES[values.energy - 1]} error={errors.energy}>
        <EnergyBars role="radio" {...bind('energy')} />
      </Field>
      <TextField
        label="Accomplishments"
        labelType="strong"
        placeholder="What went well?"
        multiline
        autoFocus={route.params?.isAddingWords}
        {...bind('accomplishments')}
      />
      <TextField
        label="Challenges"
        labelType="strong"
        placeholder="What was hard?"
        multiline
        {...bind('challenges')}
      />
      {goals.length > 0 && (
        <Field label="Related goals" labelType="strong" error={errors.goalIds}>
          <ChipGroup>
            {goals.map(({ id, title }) => (
              <Chip
                key={id}
                role="checkbox"
                label={title}
                isOn={values.goalIds.includes(id)}
                icon={values.goalIds.includes(id) ? 'check' : undefined}
                onPress={() => change({ goalIds: xor(values.goalIds, [id]) })}
              />
            ))}
          </ChipGroup>
        </Field>
      )}
      <Field
        label="Progress"
        labelType="strong"
        hint={values.progress ? PROGRESSES[values.progress - 1] : 'optional'}
      >
        <Segmented
          label="Progress"
          options={PROGRESS_OPTIONS}
          value={values.progress}
          onChange={(progress) => change({ progress: progress === values.progress ? null : progress })}
        />
      </Field>
    </EditorScreen>
  );
}

/** The date's field is folded away while it is today or yesterday. @param {{ value: string, error?: string, onChange: (day: string | null) => void }} props */
function Day({ value, error, onChange }) {
  const today = useToday();
  const [isAsked, setAsked] = useState(false);
  const options = ['Today', 'Yesterday'].map((label, ago) => ({ label, value: addDays(today, -ago) }));
  const isOpen = isAsked || options.every((option) => option.value !== value);
  if (isOpen && !isAsked) setAsked(true);
  return (
    <Stack gap="xs">
      <ChipGroup>
        <RadioChips options={options} value={value} onChange={onChange} />
        {!isOpen && <Chip role="button" label="Other day" icon="calendar" onPress={() => setAsked(true)} />}
      </ChipGroup>
      {isOpen && <DateInput label="Date" text={dayInField(value, today)} value={value} onChange={onChange} />}
      <ErrorText>{error}</ErrorText>
    </Stack>
  );
}
