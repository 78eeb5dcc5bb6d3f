import differenceBy from 'lodash/differenceBy';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { FocusStar } from '../../components/records/FocusStar';
import { describeAmount } from '../../components/records/labels';
import { RecordRow } from '../../components/records/RecordRow';
import { Card } from '../../components/ui/Card';
import { Chip, ChipGroup } from '../../components/ui/Chip';
import { counted, dotted, oneDecimal } from '../../components/ui/format';
import { Icon } from '../../components/ui/Icon';
import { FILL, ROW } from '../../components/ui/layout';
import { Text } from '../../components/ui/Text';
import { SPACE } from '../../components/ui/theme';
import { setGoalStatus } from '../../redux/edits/goals';
import { useAppDispatch, useAppSelector, useToday } from '../../redux/hooks';
import {
  selectColor,
  selectNextMilestone,
  selectNextStep,
  selectOpenGoalTasks,
} from '../../redux/selectors/goals';
import { selectWeeksProgress } from '../../redux/selectors/review';
import { sheetChanged } from '../../redux/statusSlice';

/** @import { Goal, Task } from '../../domain/types' */
/** @typedef {ReturnType<typeof import('../../redux/selectors/review').selectReview>} Review */

const TOTAL_WIDTH = 88;

/** @param {{ week: Review['totals'], before: Review['totals'] }} props */
export function Totals({ week, before }) {
  const { fontScale } = useWindowDimensions();
  const rating = (/** @type {'mood' | 'energy'} */ measure) => [
    oneDecimal(week[measure]),
    measure,
    before[measure] === null ? 'No check-ins' : oneDecimal(before[measure]),
  ];
  const hasCheckIns = (week.mood ?? before.mood) !== null;
  const figures = [
    [
      week.steps.toLocaleString(),
      week.steps === 1 ? 'step done' : 'steps done',
      before.steps.toLocaleString(),
    ],
    ...(hasCheckIns ? [rating('mood'), rating('energy')] : []),
  ];
  const lacking = [
    week.steps + before.steps === 0 && 'Tasks and milestones that you finish are counted here.',
    !hasCheckIns && 'Check in to see a week’s mood and energy.',
  ]
    .filter(Boolean)
    .join(' ');
  return (
    <>
      <View style={styles.totals}>
        {figures.map(([figure, name, earlier]) => (
          <Card
            key={name}
            accessible
            role="img"
            aria-label={`${name}: ${figure === '–' ? 'none' : figure}. ${earlier} the week before.`}
            style={[styles.total, { flexBasis: TOTAL_WIDTH * fontScale }]}
          >
            <Text type="title">{figure}</Text>
            <Text type="control">{name}</Text>
            <Text type="detail">{earlier} the week before</Text>
          </Card>
        ))}
      </View>
      {!!lacking && (
        <Text color="muted" style={styles.lacking}>
          {lacking}
        </Text>
      )}
    </>
  );
}

/** @param {{ item: Review['moved'][number] }} props */
export function MovedGoal({ item: { goal, last, isCompleted, tasks, milestones, entries } }) {
  const { percents, change } = useAppSelector((state) => selectWeeksProgress(state, goal.id, last));
  const [from, to] = percents;
  const color = useAppSelector((state) => selectColor(state, goal.id));
  return (
    <RecordRow
      entity="goal"
      id={goal.id}
      title={goal.title}
      leading={<Icon name={isCompleted ? 'done' : milestones > 0 ? 'milestone' : 'goal'} color={color} />}
      detail={dotted(
        isCompleted && 'Completed',
        change !== 0 ? describeAmount(change, goal.measure, true) : entries > 0 && counted(entries, 'entry'),
        milestones > 0 && counted(milestones, 'milestone'),
        tasks > 0 && counted(tasks, 'task'),
        from !== to && `${from}% → ${to}%`,
      )}
    />
  );
}

/**
 * `tasksBefore` are those that the goal had when it was asked for a next step. One more answers the row.
 * @param {{ item: { goal: Goal, tasksBefore?: Task[], onAsk: (tasks: Task[]) => void, onKeep: () => void } }} props
 */
export function StillGoal({ item: { goal, tasksBefore, onAsk, onKeep } }) {
  const { id, title, why } = goal;
  const dispatch = useAppDispatch();
  const today = useToday();
  const tasks = useAppSelector((state) => selectOpenGoalTasks(state, id));
  const next = useAppSelector((state) => selectNextStep(state, id));
  const milestoneId = useAppSelector((state) => selectNextMilestone(state, id)?.id);
  const added = tasksBefore ? differenceBy(tasks, tasksBefore, 'id') : [];

  function addStep() {
    onAsk(tasks);
    // Under the first open milestone and with a date, it comes before the steps that are there.
    dispatch(sheetChanged({ quickAdd: { goalId: id, milestoneId, dueDate: next && today } }));
  }
  const answers = {
    'Add a next step': addStep,
    Pause: () => dispatch(setGoalStatus(id, 'paused', `Paused: ${title}`)),
    Keep: onKeep,
  };

  if (next && added.length > 0) {
    const detail = dotted(!added.includes(next) && `Added: ${added[0].title}`, `Next step: ${next.title}`);
    return (
      <RecordRow
        entity="goal"
        id={id}
        title={title}
        leading={<Icon name="check" color="accent" />}
        detail={detail}
      />
    );
  }
  return (
    <View style={styles.still}>
      <Text type="strong">{title}</Text>
      {!!why && (
        <Text color="muted" numberOfLines={6}>
          “{why}”
        </Text>
      )}
      {next && <Text type="detail">Next step: {next.title}</Text>}
      <ChipGroup>
        {Object.entries(answers).map(([label, onPress]) => (
          <Chip key={label} role="button" label={label} onPress={onPress} />
        ))}
      </ChipGroup>
    </View>
  );
}

/** In an earlier week, where there is nothing left to decide. @param {{ item: { goal: Goal } }} props */
export const PastGoal = ({ item: { goal } }) => (
  <RecordRow entity="goal" id={goal.id} title={goal.title} leading={<Icon name="goal" />} />
);

/** @param {{ item: { goal: Goal } }} props */
export const FocusGoal = ({ item: { goal } }) => (
  <View style={styles.focus}>
    <Text style={FILL}>{goal.title}</Text>
    <FocusStar goal={goal} />
  </View>
);

const styles = StyleSheet.create({
  totals: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.sm },
  total: { flexGrow: 1, gap: 0, padding: SPACE.md },
  lacking: { paddingTop: SPACE.md },
  still: { gap: SPACE.xs, padding: SPACE.lg, paddingBottom: SPACE.sm },
  focus: { ...ROW, padding: SPACE.xs, paddingLeft: SPACE.lg },
});
