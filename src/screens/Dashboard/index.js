import noop from 'lodash/noop';
import xor from 'lodash/xor';
import { DueDay } from '../../components/records/DueDay';
import { EmptyState } from '../../components/records/EmptyState';
import { describeCounts } from '../../components/records/labels';
import { RecordRow } from '../../components/records/RecordRow';
import { RescheduleAll } from '../../components/records/RescheduleAll';
import { ReviewLink } from '../../components/records/ReviewLink';
import { TaskRow } from '../../components/records/TaskRow';
import { TabScreen } from '../../components/shell/Screen';
import { Button } from '../../components/ui/Button';
import { CardList, HeadingLink } from '../../components/ui/CardList';
import { Chip } from '../../components/ui/Chip';
import { counted, dotted, longDay } from '../../components/ui/format';
import { HoldContext } from '../../components/ui/holding';
import { Icon } from '../../components/ui/Icon';
import { Stack } from '../../components/ui/layout';
import { Text } from '../../components/ui/Text';
import { SPACE } from '../../components/ui/theme';
import { useShortened } from '../../components/ui/useShortened';
import { useAppNavigation } from '../../navigation/routes';
import { preferencesChanged } from '../../redux/events';
import { useAppDispatch, useAppSelector, useToday } from '../../redux/hooks';
import {
  selectDashboardHabits,
  selectDashboardSteps,
  selectDoneToday,
  selectNextSteps,
  selectQuietGoals,
} from '../../redux/selectors/dashboard';
import { selectGoalsByStatus } from '../../redux/selectors/goals';
import { selectGoal } from '../../redux/selectors/records';
import { selectIsReviewDue } from '../../redux/selectors/review';
import { selectDay, selectHiddenByFocus } from '../../redux/selectors/today';
import { sheetChanged } from '../../redux/statusSlice';
import { CheckInDue } from './CheckInDue';
import { LightenOffer } from './LightenOffer';
import { NextStep } from './NextStep';

/** @import { Section } from '../../components/ui/CardList' */
/** @import { Goal, Milestone } from '../../domain/types' */

/** After a bad fortnight, Overdue must not push today off the screen. */
const OVERDUE_SHOWN = 3;

const FOOTNOTE = { padding: SPACE.lg };
/** While the past is being read, drawing rows that are out of view would hold up a tick. */
const ONLY_IN_VIEW = { windowSize: 1 };

/** @param {import('../../redux/store').State} state */
function describeHidden(state) {
  const hidden = selectHiddenByFocus(state);
  const all = hidden && describeCounts(hidden);
  if (!all) return '';
  return `Focus hides ${all}${hidden.overdue > 0 ? ` (${hidden.overdue.toLocaleString()} overdue)` : ''}.`;
}

function useSections() {
  const dispatch = useAppDispatch();
  const folded = useAppSelector((state) => state.workspace.folded);
  const { overdue, important } = useAppSelector(selectDashboardSteps);
  const { today, soon, ticked, open } = useAppSelector(selectDay);
  const habits = useAppSelector(selectDashboardHabits);
  const nextSteps = useAppSelector(selectNextSteps);
  const quietGoals = useAppSelector(selectQuietGoals);
  const shortened = useShortened(OVERDUE_SHOWN);
  const overdueTasks = overdue.filter(({ entity }) => entity === 'task');

  /** @type {Section<any>[]} */
  const sections = [
    {
      ...shortened('overdue', overdue),
      title: 'Overdue',
      color: 'danger',
      action: overdueTasks.length > 0 && <RescheduleAll tasks={overdueTasks} />,
      count: overdue.length,
      Item: Step,
    },
    {
      key: 'today',
      title: 'Due today',
      count: ticked > 0 ? `${ticked.toLocaleString()} of ${today.length.toLocaleString()}` : today.length,
      action: open > 0 && (
        <HeadingLink label="Lighten today" onPress={() => dispatch(sheetChanged({ lighten: true }))} />
      ),
      items: today,
      Item: StepOfToday,
    },
    { key: 'habits', title: 'Habits', count: undefined, items: habits, Item: Step },
    { key: 'soon', title: 'Due in the next 7 days', items: soon, Item: Step },
    { key: 'important', title: 'High-priority tasks with no date', items: important, Item: Step },
    { key: 'next', title: 'Next steps', items: nextSteps, Item: NextStep },
    { key: 'quiet', title: 'Goals with no activity in 14 days', items: quietGoals, Item: QuietGoal },
  ];
  return sections
    .filter(({ items }) => items.length > 0)
    .map((section) => ({
      count: section.items.length,
      ...section,
      fold: {
        isFolded: folded.includes(section.key),
        toggle: () => dispatch(preferencesChanged({ folded: xor(folded, [section.key]) })),
      },
    }));
}

export function Dashboard() {
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const today = useToday();
  const focusOnly = useAppSelector((state) => state.workspace.focusOnly);
  const hasGoals = useAppSelector((state) => selectGoalsByStatus(state).size > 0);
  // Goals with no activity are not known until the past has been read.
  const isLoaded = useAppSelector((state) => state.status.storage === 'ready');
  const isReviewDue = useAppSelector(selectIsReviewDue);
  const doneToday = useAppSelector(selectDoneToday).length;
  const hidden = useAppSelector(describeHidden);
  const sections = useSections();
  const nothingDue = 'Add a task, or look ahead in Tasks.';

  return (
    <TabScreen
      title="Dashboard"
      eyebrow={longDay(today)}
      action={
        <Chip
          role="switch"
          label="Focus"
          icon="star"
          isOn={focusOnly}
          onPress={() => dispatch(preferencesChanged({ focusOnly: !focusOnly }))}
        />
      }
      add={{ label: 'New task', onPress: () => dispatch(sheetChanged({ quickAdd: { dueDate: today } })) }}
    >
      <CardList
        {...(!isLoaded && ONLY_IN_VIEW)}
        header={
          <Stack gap="sm">
            <CheckInDue />
            <LightenOffer />
            {isReviewDue && <ReviewLink />}
          </Stack>
        }
        sections={sections}
        footer={
          hidden && sections.length > 0 ? (
            <Text type="detail" isCentred style={FOOTNOTE}>
              {hidden}
            </Text>
          ) : undefined
        }
        empty={
          !isLoaded ? null : hidden ? (
            <EmptyState
              icon="star"
              title="Nothing in focus"
              text={`${hidden} It shows only the goals that you have starred.`}
            >
              <Button
                label="Show everything"
                kind="secondary"
                onPress={() => dispatch(preferencesChanged({ focusOnly: false }))}
              />
            </EmptyState>
          ) : hasGoals ? (
            <EmptyState
              icon="done"
              title="Nothing needs attention"
              text={doneToday > 0 ? `${counted(doneToday, 'task')} done today. ${nothingDue}` : nothingDue}
            />
          ) : (
            <EmptyState
              icon="goal"
              title="What do you want to achieve?"
              text="Name a goal, then break it into steps."
            >
              <Button label="Add your first goal" onPress={() => navigation.navigate('GoalEditor')} />
              <Button
                label="Import from Todoist or a backup"
                kind="link"
                onPress={() => navigation.navigate('Import')}
              />
            </EmptyState>
          )
        }
      />
    </TabScreen>
  );
}

/** Whatever is late here is under Overdue. @param {{ item: import('../../redux/selectors/dashboard').Step, isUnderDay?: boolean }} props */
const Step = ({ item, isUnderDay }) =>
  item.entity === 'milestone' ? (
    <MilestoneRow milestone={item.record} isUnderDay={isUnderDay} />
  ) : (
    <TaskRow task={item.record} isUnderOverdue isUnderDay={isUnderDay} />
  );

/** Its row stays once it is ticked, so the list need not wait for it. @type {typeof Step} */
const StepOfToday = ({ item }) => (
  <HoldContext value={noop}>
    <Step item={item} isUnderDay />
  </HoldContext>
);

/** @param {{ milestone: Milestone, isUnderDay?: boolean }} props */
function MilestoneRow({ milestone: { id, goalId, title, dueDate }, isUnderDay }) {
  const goalTitle = useAppSelector((state) => selectGoal(state, goalId)?.title);
  return (
    <RecordRow
      entity="milestone"
      id={id}
      title={title}
      leading={<Icon name="milestone" color="warning" size={22} />}
      detail={dotted('Milestone', goalTitle)}
      aside={!!dueDate && !isUnderDay && <DueDay day={dueDate} isUnderOverdue />}
    />
  );
}

/** @param {{ item: { goal: Goal, quietDays: number } }} props */
const QuietGoal = ({ item: { goal, quietDays } }) => (
  <RecordRow
    entity="goal"
    id={goal.id}
    title={goal.title}
    leading={<Icon name="goal" />}
    detail={`Last touched ${counted(quietDays, 'day')} ago`}
    aside={<Icon name="forward" size={18} />}
  />
);
