import { useState } from 'react';
import { DateField } from '../components/forms/DateField';
import { DoneOnField } from '../components/forms/DoneOnField';
import { EditorScreen } from '../components/forms/EditorScreen';
import { GoalSelect } from '../components/forms/GoalSelect';
import { useEditor } from '../components/forms/useEditor';
import { GoalTitle } from '../components/records/goalStanding';
import { STEP_STATUS_OPTIONS } from '../components/records/labels';
import { useAskAboutTasks } from '../components/records/questions';
import { Field, TextField, TitleField } from '../components/ui/Field';
import { SegmentedField } from '../components/ui/Segmented';
import { Select } from '../components/ui/Select';
import { colorOf } from '../domain/goalColors';
import { completingTasks, placing } from '../redux/edits/milestones';
import { useAppSelector } from '../redux/hooks';
import { selectMilestones } from '../redux/selectors/goals';
import { selectGoal } from '../redux/selectors/records';

/** @param {import('../navigation/routes').ScreenProps<'MilestoneEditor'>} props */
export function MilestoneEditor({ route }) {
  const { id, goalId } = route.params ?? {};
  const askAboutTasks = useAskAboutTasks();
  const [chosenPlace, setChosenPlace] = useState(/** @type {number | null} */ (null));
  const editor = useEditor('milestone', id, { goalId }, chosenPlace !== null);
  const { bind, stored, values } = editor;
  const milestones = useAppSelector((state) => selectMilestones(state, values.goalId));
  const goal = useAppSelector((state) => selectGoal(state, values.goalId));
  const [hasMoved, setMoved] = useState(false);
  /** @param {string | null} chosen */
  function moveTo(chosen) {
    setMoved(true);
    setChosenPlace(null);
    if (chosen) editor.change({ goalId: chosen });
  }

  const others = milestones.filter((milestone) => milestone.id !== values.id);
  const places = [
    { value: 0, label: '1 · First' },
    ...others.map(({ title }, index) => ({ value: index + 1, label: `${index + 2} · After ${title}` })),
  ];
  const isPlaced = stored && !hasMoved;
  const place = isPlaced ? milestones.indexOf(stored) : others.length;

  async function save() {
    const taskIds = values.status === 'done' && stored?.status === 'open' ? await askAboutTasks(values) : [];
    if (!taskIds) return;
    const newPlace = chosenPlace ?? (isPlaced ? null : Infinity);
    editor.save({
      along: (state, saved) => [
        ...(newPlace === null ? [] : placing(state, saved, newPlace)),
        ...completingTasks(state, taskIds),
      ],
    });
  }

  return (
    <EditorScreen
      editor={editor}
      onSave={save}
      deleteWarning="Its tasks stay with the goal, under Unassigned."
    >
      <TitleField autoFocus={editor.isNew} onSubmitEditing={save} {...bind('title')} />
      {goal && !hasMoved ? (
        <Field label="Goal">
          <GoalTitle title={goal.title} color={colorOf(goal)} />
        </Field>
      ) : (
        <GoalSelect {...bind('goalId')} onChange={moveTo} />
      )}
      <DateField label="Due date" shortcuts={['No date']} {...bind('dueDate')} />
      <Select label="Order" options={places} value={chosenPlace ?? place} onChange={setChosenPlace} />
      <SegmentedField label="Status" options={STEP_STATUS_OPTIONS} {...bind('status')} />
      {stored?.status === 'done' && values.status === 'done' && (
        <DoneOnField stored={stored} {...bind('completedAt')} />
      )}
      <TextField label="Description" multiline {...bind('description')} />
    </EditorScreen>
  );
}
