// The only file that uses draggable-flatlist.
import xor from 'lodash/xor';
import { useContext, useState } from 'react';
import { Platform, Pressable, StyleSheet } from 'react-native';
import DraggableFlatList from 'react-native-draggable-flatlist';
import { DueDay } from '../../components/records/DueDay';
import { EmptyState } from '../../components/records/EmptyState';
import { describeProgress } from '../../components/records/labels';
import { useAskAboutTasks } from '../../components/records/questions';
import { LIST_PROPS, ListRefContext } from '../../components/ui/CardList';
import { Checkbox } from '../../components/ui/Checkbox';
import { Detail, dottedParts } from '../../components/ui/Detail';
import { shortDay } from '../../components/ui/format';
import { Icon } from '../../components/ui/Icon';
import { CENTRED, FILL } from '../../components/ui/layout';
import { CardSlice, Row } from '../../components/ui/Row';
import { useSettling } from '../../components/ui/settling';
import { TOUCH_SIZE } from '../../components/ui/theme';
import { localDay } from '../../domain/localTime';
import { completionTime } from '../../domain/ordering';
import { finishMilestone, moveMilestone } from '../../redux/edits/milestones';
import { update } from '../../redux/edits/write';
import { useAppDispatch, useAppSelector, useToday } from '../../redux/hooks';
import { selectColor, selectMilestones, selectTaskGroups } from '../../redux/selectors/goals';
import { MilestoneTasks } from './tasks';

/** @import { Milestone } from '../../domain/types' */

/** Until a finger has moved this far, the list scrolls as usual. */
const DRAG_START_DISTANCE = 20;
/** A drop is saved only once its spring has come to rest. */
const QUICK_SPRING = { mass: 0.2, stiffness: 600, damping: 22 };

/** @param {import('.').TabProps} props */
export function MilestonesTab({ goalId, header }) {
  const dispatch = useAppDispatch();
  const milestones = useAppSelector((state) => selectMilestones(state, goalId));
  const [openIds, setOpenIds] = useState(/** @type {string[]} */ ([]));
  const { firstMoved } = useSettling(milestones.map(({ id }) => id));
  return (
    <DraggableFlatList
      {...LIST_PROPS}
      ref={/** @type {any} */ (useContext(ListRefContext))}
      containerStyle={FILL}
      style={[FILL, IN_BROWSER.scroller]}
      activationDistance={DRAG_START_DISTANCE}
      {...IN_BROWSER.list}
      animationConfig={QUICK_SPRING}
      data={milestones}
      keyExtractor={({ id }) => id}
      renderItem={({ item, drag }) => (
        <MilestoneRow
          milestone={item}
          firstMoved={firstMoved}
          isOpen={openIds.includes(item.id)}
          onToggle={() => setOpenIds((ids) => xor(ids, [item.id]))}
          onDrag={drag}
        />
      )}
      onDragEnd={({ from, to }) => dispatch(moveMilestone(milestones[from]?.id, to))}
      ListHeaderComponent={header}
      ListEmptyComponent={
        <EmptyState
          icon="milestone"
          title="No milestones yet"
          text="Add the checkpoints on the way to this goal."
        />
      }
    />
  );
}

/** @param {{ milestone: Milestone, firstMoved: number, isOpen: boolean, onToggle: () => void, onDrag: () => void }} props */
function MilestoneRow({ milestone, firstMoved, isOpen, onToggle, onDrag }) {
  const { id, goalId, title, dueDate } = milestone;
  const dispatch = useAppDispatch();
  const askAboutTasks = useAskAboutTasks();
  const today = useToday();
  const color = useAppSelector((state) => selectColor(state, goalId));
  const groups = useAppSelector((state) => selectTaskGroups(state, goalId));
  const index = groups.findIndex((group) => group.milestone?.id === id);
  const { progress, open = [], done = [] } = groups[index] ?? {};

  const isDone = milestone.status === 'done';
  async function toggle() {
    if (isDone)
      return void dispatch(update('milestone', id, { status: 'open' }, { undoable: `Reopened: ${title}` }));
    const taskIds = await askAboutTasks(milestone);
    if (taskIds) dispatch(finishMilestone(id, taskIds));
  }
  const move = (/** @type {number} */ by) => () => dispatch(moveMilestone(id, index + by));
  const tasks = progress?.total ? describeProgress(progress) : 'No tasks yet';
  const standing = dottedParts(dueDate && <DueDay day={dueDate} isInline />, tasks);

  return (
    <CardSlice isFirst={index === 0} isLast={!groups[index + 1]?.milestone} isInert={index >= firstMoved}>
      <Row
        title={title}
        isDone={isDone}
        leading={<Checkbox label={title} isChecked={isDone} color={color} onChange={toggle} />}
        detail={
          isDone ? `Done ${shortDay(localDay(completionTime(milestone)), today)}` : <Detail text={standing} />
        }
        trailing={
          // Screen readers get the row's actions, and keyboards the editor's Order field.
          <Pressable
            aria-hidden
            tabIndex={-1}
            testID={`Drag ${title}`}
            onPressIn={onDrag}
            style={[styles.handle, IN_BROWSER.handle]}
          >
            <Icon name="grip" size={18} />
          </Pressable>
        }
        actions={{ 'Move up': move(-1), 'Move down': move(1) }}
        isOpen={isOpen}
        onPress={onToggle}
      />
      {isOpen && <MilestoneTasks milestone={milestone} tasks={[...open, ...done]} />}
    </CardSlice>
  );
}

/** @type {Partial<Record<string, {}>>} */
const IN_BROWSER = Platform.select({
  default: {},
  web: {
    // Without `touchAction`, a finger on the handle would scroll the page and not drag.
    handle: { touchAction: 'none', cursor: 'grab', userSelect: 'none' },
    // Rows are measured against positioned ancestors, and the scrolled distance must not count.
    scroller: { position: 'static', transform: 'none' },
    // The scroller's own gesture cancels a drag if it starts first, or if the list scrolls meanwhile.
    list: { autoscrollSpeed: 0, activationDistance: 1 },
  },
});

const styles = StyleSheet.create({ handle: { ...CENTRED, width: TOUCH_SIZE } });
