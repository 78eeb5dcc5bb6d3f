import { useAppSelector } from '../../redux/hooks';
import { selectGoal } from '../../redux/selectors/records';
import { dotted } from '../ui/format';
import { Icon } from '../ui/Icon';
import { DueDay } from './DueDay';
import { RecordRow } from './RecordRow';
import { TaskRow } from './TaskRow';

/**
 * A task or a milestone, in a list whose headings say what is late.
 * @param {{ item: import('../../redux/selectors/dashboard').Step, isUnderDay?: boolean }} props
 */
export const StepRow = ({ item, isUnderDay }) =>
  item.entity === 'milestone' ? (
    <MilestoneRow milestone={item.record} isUnderDay={isUnderDay} />
  ) : (
    <TaskRow task={item.record} isUnderOverdue isUnderDay={isUnderDay} />
  );

/** @param {{ milestone: import('../../domain/types').Milestone, isUnderDay?: boolean }} props */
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
