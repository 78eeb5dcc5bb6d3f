import lowerFirst from 'lodash/lowerFirst';
import { Platform, View } from 'react-native';
import { capitalised, describeRule } from '../../components/records/labels';
import { Chip, ChipGroup } from '../../components/ui/Chip';
import { TextField } from '../../components/ui/Field';
import { formatClockTime, fullDay, relativeDay, shortDay } from '../../components/ui/format';
import { Select } from '../../components/ui/Select';
import { Text } from '../../components/ui/Text';
import { addDays } from '../../domain/days';
import { isHabit } from '../../domain/habits';
import { useAppSelector } from '../../redux/hooks';
import { selectRecord } from '../../redux/selectors/records';

/** @import { Offer, Part } from './useReading' */

/**
 * The field, and a chip for each thing that was read from it or could be. The error of a paste is left to the
 * screen, to show beside its button, since the end of a long field is out of view.
 * @param {object} props
 * @param {import('./useQuickAdd').Entry} props.entry
 * @param {string} props.label
 * @param {'cardTitle'} [props.labelType]
 * @param {string} props.placeholder
 * @param {boolean} props.autoFocus
 * @param {() => void} [props.onSubmit]
 * @param {string} [props.underGoalId] the screen around it already names this goal
 */
export function QuickAddField({ entry, onSubmit = entry.add, underGoalId, ...props }) {
  /** In a browser, Enter submits a field of several lines only by leaving it. @param {any} event */
  function submitOnEnter(event) {
    const { key, shiftKey, isComposing } = event.nativeEvent;
    if (key !== 'Enter' || shiftKey || isComposing) return;
    event.preventDefault();
    onSubmit();
  }

  /** A tap on a chip leaves the field ready for the next word. @param {() => void} change */
  const pressing = (change) => () => {
    change();
    entry.focus();
  };

  return (
    <>
      <TextField
        ref={entry.input}
        multiline
        submitBehavior="submit"
        enterKeyHint="done"
        value={entry.text}
        onChange={entry.change}
        onSubmitEditing={onSubmit}
        onKeyPress={Platform.OS === 'web' ? submitOnEnter : undefined}
        error={entry.isPaste ? undefined : entry.error}
        {...props}
      />
      {entry.readings.map(({ task, parts, offers }, line) => (
        <View key={line}>
          {entry.isPaste && <Text>{task.title}</Text>}
          <ChipGroup>
            {parts
              .filter(({ kind, fields }) => kind !== 'goal' || fields.goalId !== underGoalId)
              .map((part) => (
                <PartChip key={part.kind} part={part} pressing={pressing} />
              ))}
            {offers.map((offer) => (
              <OfferChip key={offer.key} offer={offer} onPress={pressing(offer.accept)} />
            ))}
            {!entry.isPaste && <GoalChoice entry={entry} goalId={task.goalId} />}
          </ChipGroup>
        </View>
      ))}
    </>
  );
}

/**
 * The goals that a "#" could name, or else a chip that picks one.
 * @param {{ entry: import('./useQuickAdd').Entry, goalId?: string | null }} props
 */
function GoalChoice({ entry, goalId }) {
  if (entry.listedGoals.length > 0)
    return entry.listedGoals
      .filter(({ id }) => id !== goalId)
      .map(({ id, title }) => (
        <Chip
          key={id}
          role="button"
          icon="goal"
          label={title}
          name={`Add to ${title}`}
          onPress={() => entry.completeTag(id)}
        />
      ));
  if (goalId || entry.goals.length === 0) return null;
  return (
    <Select
      isChip
      label="Goal"
      value={null}
      options={[
        { value: null, label: 'No goal' },
        ...entry.goals.map(({ id, title }) => ({ value: id, label: title })),
      ]}
      onChange={(id) => {
        if (id) entry.pickGoal(id);
        // The list hands the focus back to this chip as it closes.
        requestAnimationFrame(entry.focus);
      }}
    />
  );
}

/** @param {{ offer: Offer, onPress: () => void }} props */
function OfferChip({ offer, onPress }) {
  const label = useAppSelector((state) => describePart(state, offer));
  return <Chip role="button" icon="plus" label={`${label}?`} name={`Set ${label}`} onPress={onPress} />;
}

const ICONS = /** @type {const} */ ({
  when: 'calendar',
  goal: 'goal',
  milestone: 'milestone',
  priority: undefined,
});

/** @type {(state: import('../../redux/store').State, part: Part | Offer) => string} */
export function describePart(
  state,
  { kind, fields: { dueDate, dueTime, recurrence, priority, goalId, milestoneId } },
) {
  const { today } = state.status;
  if (kind === 'goal' || kind === 'milestone')
    return selectRecord(state, kind, goalId ?? milestoneId)?.title ?? '';
  if (!dueDate) return capitalised(priority ?? 'medium');
  const at = dueTime ? ` at ${formatClockTime(dueTime)}` : '';
  if (recurrence && isHabit({ recurrence })) return `Habit: ${lowerFirst(describeRule(recurrence, at))}`;
  if (recurrence) return describeRule(recurrence, `, from ${shortDay(dueDate, today)}${at}`);
  return (dueDate <= addDays(today, 1) ? relativeDay(dueDate, today, fullDay) : fullDay(dueDate, today)) + at;
}

/** @param {{ part: Part, pressing: (change: () => void) => () => void }} props */
function PartChip({ part, pressing }) {
  const label = useAppSelector((state) => describePart(state, part));
  const icon = part.fields.recurrence ? 'repeat' : ICONS[part.kind];
  return (
    <>
      <Chip
        role="button"
        isOn
        label={label}
        name={`Remove ${label}`}
        icon={icon}
        endIcon="close"
        onPress={pressing(part.remove)}
      />
      {part.makeHabit && <Chip role="button" label="Make it a habit" onPress={pressing(part.makeHabit)} />}
    </>
  );
}
