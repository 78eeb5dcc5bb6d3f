// A goal's tasks: in their own tab, and inside an open milestone.
import { View } from 'react-native';
import { EmptyState } from '../../components/records/EmptyState';
import { TaskRow } from '../../components/records/TaskRow';
import { Button, IconButton } from '../../components/ui/Button';
import { CardList } from '../../components/ui/CardList';
import { counted } from '../../components/ui/format';
import { HoldContext, useHeld } from '../../components/ui/holding';
import { INERT, Inline } from '../../components/ui/layout';
import { useSettling } from '../../components/ui/settling';
import { Text } from '../../components/ui/Text';
import { SPACE, themed, useColors } from '../../components/ui/theme';
import { useShortened } from '../../components/ui/useShortened';
import { isHabit } from '../../domain/habits';
import { seriesOf } from '../../domain/series';
import { useAppNavigation } from '../../navigation/routes';
import { useAppDispatch, useAppSelector } from '../../redux/hooks';
import { selectColor, selectTaskGroups } from '../../redux/selectors/goals';
import { RECORD_DAYS, selectListedTask, selectRecentTimes } from '../../redux/selectors/series';
import { sheetChanged } from '../../redux/statusSlice';

/** @import { Milestone, Task } from '../../domain/types' */

/** Years of finished tasks would otherwise bury the next group. */
const DONE_SHOWN = 5;

/** @param {import('.').TabProps} props */
export function TasksTab({ goalId, header, question }) {
  const dispatch = useAppDispatch();
  const groups = useAppSelector((state) => selectTaskGroups(state, goalId));
  const shortened = useShortened(DONE_SHOWN, { slack: 0, what: 'more completed' });

  const sections = groups
    .filter(({ milestone, open, done }) => milestone?.status === 'open' || open.length + done.length > 0)
    .map(({ milestone, open, done }) => {
      const { key, items, more } = shortened(milestone?.id ?? 'unassigned', done);
      const title = milestone?.title ?? 'Unassigned';
      const add = () => dispatch(sheetChanged({ quickAdd: { goalId, milestoneId: milestone?.id } }));
      return {
        key,
        // With no milestones there is one group, which needs no heading.
        title: groups.length > 1 ? title : undefined,
        action: <IconButton label={`Add task to ${title}`} icon="plus" color="accent" onPress={add} />,
        items: [...open, ...items],
        more,
        Item: GoalTask,
      };
    });

  const empty = (
    <EmptyState icon="tasks" title="No tasks yet" text="Add the next thing that you can do for this goal." />
  );
  return (
    <CardList
      header={
        <>
          {header}
          {question}
        </>
      }
      sections={sections}
      empty={question ? null : empty}
    />
  );
}

/**
 * A task in its goal. A repeat is one row, with its record. A habit's row has its week.
 * @param {{ item: Task }} props
 */
function GoalTask({ item }) {
  const series = !isHabit(item) && seriesOf(item);
  return <TaskRow task={item} isUnderGoal below={series && <RepeatRecord series={series} task={item} />} />;
}

/** @param {{ series: string, task: Task }} props */
function RepeatRecord({ series, task }) {
  const backgroundColor = useColors()[useAppSelector((state) => selectColor(state, task.goalId))];
  const styles = useStyles();
  const days = useAppSelector((state) => selectRecentTimes(state, series));
  const total = days.reduce((sum, times) => sum + times, 0);
  // A first tick adds these lines only once the list may move.
  const isHeld = useAppSelector((state) => selectListedTask(state, task).status !== task.status);
  if (total <= Number(isHeld)) return null;
  return (
    <>
      <View aria-hidden style={styles.strip}>
        {days.map((times, day) => (
          <View
            key={day}
            testID={times > 0 ? `done on day ${day + 1}` : undefined}
            style={[styles.day, times > 0 && [styles.done, { backgroundColor }]]}
          />
        ))}
      </View>
      <Text type="detail">
        {counted(total, 'time')} in {RECORD_DAYS / 7} weeks
      </Text>
    </>
  );
}

/** These rows are not virtualised. */
const AT_A_TIME = 10;

/** @param {{ milestone: Milestone, tasks: Task[] }} props */
export function MilestoneTasks({ milestone: { id, goalId }, tasks }) {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const shortened = useShortened(AT_A_TIME, { slack: 0, step: AT_A_TIME });
  const { items, more } = shortened(id, tasks);
  const { shown, hold } = useHeld(items);
  const { firstMoved } = useSettling(shown.map((task) => task.id));
  return (
    <HoldContext value={hold}>
      {shown.map((task, index) => (
        <View key={task.id} style={[styles.inside, index >= firstMoved && INERT]}>
          <GoalTask item={task} />
        </View>
      ))}
      <Inline wraps spreads style={[styles.inside, styles.buttons]}>
        {more && <Button kind="link" {...more} />}
        <Button
          label="Add a task"
          icon="plus"
          kind="link"
          onPress={() => dispatch(sheetChanged({ quickAdd: { goalId, milestoneId: id } }))}
        />
        <Button
          label="Edit milestone"
          kind="link"
          onPress={() => navigation.navigate('MilestoneEditor', { id, goalId })}
        />
      </Inline>
    </HoldContext>
  );
}

const useStyles = themed((colors) => ({
  inside: {
    paddingLeft: SPACE.xl,
    borderTopWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.background,
  },
  buttons: { paddingVertical: SPACE.xs },
  strip: {
    maxWidth: 220,
    height: 10,
    flexDirection: 'row',
    alignItems: 'flex-end',
    gap: 2,
    marginVertical: SPACE.xs,
  },
  day: { flex: 1, height: 5, borderRadius: 2, backgroundColor: colors.line },
  done: { height: 10 },
}));
