import { useRef, useState } from 'react';
import { DateField } from '../components/forms/DateField';
import { EditorScreen } from '../components/forms/EditorScreen';
import { measureErrors, MeasureField } from '../components/forms/MeasureField';
import { useEditor } from '../components/forms/useEditor';
import { capitalised, GOAL_STATUS_OPTIONS, PRIORITY_OPTIONS } from '../components/records/labels';
import { AFTER_A_GOAL } from '../components/records/questions';
import { TextLink } from '../components/ui/Button';
import { Chip, ChipGroup } from '../components/ui/Chip';
import { Field, TextField, TitleField } from '../components/ui/Field';
import { withUnit } from '../components/ui/format';
import { SegmentedField } from '../components/ui/Segmented';
import { leastUsedColor } from '../domain/goalColors';
import { measureInTitle } from '../domain/measureInTitle';
import { useAppDispatch, useAppSelector } from '../redux/hooks';
import { selectAllGoals } from '../redux/selectors/goals';
import { toastChanged } from '../redux/statusSlice';

const NEW_STATUS_OPTIONS = GOAL_STATUS_OPTIONS.filter(
  ({ value }) => value === 'active' || value === 'paused',
);
const EXAMPLES = ['Run a 10K', 'Read 24 books', 'Learn Spanish', 'Save for a trip'];

/** @param {import('../navigation/routes').ScreenProps<'GoalEditor'>} props */
export function GoalEditor({ navigation, route }) {
  const dispatch = useAppDispatch();
  const color = leastUsedColor(useAppSelector(selectAllGoals));
  const editor = useEditor('goal', route.params?.id, { color });
  const { bind, values, isNew } = editor;
  const { id, focused } = values;
  const titleInput = useRef(/** @type {import('react-native').TextInput | null} */ (null));

  const [isWhole, setWhole] = useState(!isNew);
  // Nothing that is set or wrong stays folded away.
  if (!isWhole && (values.measure || editor.errors.status)) setWhole(true);
  const offer = !values.measure && measureInTitle(values.title);

  function save() {
    const { opened, values: typed } = editor.snapshot();
    const errors = typed.measure && typed.measure !== opened.measure && measureErrors(typed.measure);
    if (errors) editor.afterSave({ measure: Object.values(errors)[0] });
    else editor.save({ navigate: showGoal });
  }

  function showGoal() {
    // The list that Back leads to will not have it.
    if (values.status !== (editor.stored?.status ?? route.params?.filter ?? 'active'))
      dispatch(toastChanged({ text: `Saved in Goals, under ${capitalised(values.status)}` }));
    navigation.popTo('GoalDetail', isNew ? { id, isNew } : { id });
  }

  /** @param {string} title */
  function startFrom(title) {
    // A key can come just ahead of the tap.
    if (!editor.snapshot().values.title.trim()) editor.change({ title });
    titleInput.current?.focus();
  }

  return (
    <EditorScreen
      editor={editor}
      onSave={save}
      deleteWarning={AFTER_A_GOAL}
      afterDelete={() => navigation.popTo('Tabs')}
    >
      <TitleField
        ref={titleInput}
        placeholder="What do you want to achieve?"
        autoFocus={isNew}
        onSubmitEditing={save}
        {...bind('title')}
      />
      {isNew && !values.title.trim() && (
        <Field label="For example">
          <ChipGroup>
            {EXAMPLES.map((title) => (
              <Chip key={title} role="button" label={title} onPress={() => startFrom(title)} />
            ))}
          </ChipGroup>
        </Field>
      )}
      {offer && (
        <ChipGroup>
          <Chip
            role="button"
            icon="chart"
            label={`Track ${withUnit(offer.target || offer.start, offer.unit)}`}
            onPress={() => {
              editor.change({ measure: offer });
              // A level goes on to ask for its start.
              if (!Number.isNaN(offer.start)) titleInput.current?.focus();
            }}
          />
        </ChipGroup>
      )}
      {isWhole ? (
        <>
          <MeasureField stored={editor.stored} onSubmit={save} {...bind('measure')} />
          <TextField label="Why it matters" multiline {...bind('why')} />
          <SegmentedField label="Priority" options={PRIORITY_OPTIONS} {...bind('priority')} />
          <DateField label="Target date" shortcuts={['No date']} {...bind('targetDate')} />
          <SegmentedField
            label="Status"
            options={isNew ? NEW_STATUS_OPTIONS : GOAL_STATUS_OPTIONS}
            {...bind('status')}
          />
          <Field label="Focus">
            <ChipGroup>
              <Chip
                role="switch"
                label="Focused"
                icon="star"
                isOn={focused}
                onPress={() => editor.change({ focused: !focused })}
              />
            </ChipGroup>
          </Field>
          <TextField label="Description" multiline {...bind('description')} />
        </>
      ) : (
        <TextLink label="More" icon="down" onPress={() => setWhole(true)} />
      )}
    </EditorScreen>
  );
}
