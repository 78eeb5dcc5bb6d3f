import { useState } from 'react';
import { FlatList, View } from 'react-native';
import { shallowEqual } from 'react-redux';
import { dayInSentence, describeRule } from '../components/records/labels';
import { lighten } from '../components/records/moves';
import { Button } from '../components/ui/Button';
import { dotted, formatClockTime } from '../components/ui/format';
import { FILL, ROW, Stack } from '../components/ui/layout';
import { Sheet, SheetHeading } from '../components/ui/Overlay';
import { StatusText, Text } from '../components/ui/Text';
import { RADIUS, SPACE, themed } from '../components/ui/theme';
import { Touchable } from '../components/ui/Touchable';
import { startsAsStaying } from '../domain/lighten';
import { preferencesChanged } from '../redux/events';
import { useAppDispatch, useAppSelector, useAppStore, useToday } from '../redux/hooks';
import { selectLowCheckIn, selectMoves, selectSoundMoves, selectTasksDue } from '../redux/selectors/lighten';

/** @import { Move } from '../domain/lighten' */
/** @import { Task } from '../domain/types' */

const TITLE = 'A lighter day';

/**
 * A day is chosen when the sheet opens or a switch is turned, and never again. So a sync or midnight can make a task stay, but never move.
 * @param {{ onClose: () => void }} props
 */
export function Lighten({ onClose }) {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const { getState } = useAppStore();
  const tasks = useAppSelector(selectTasksDue);
  const isLow = useAppSelector((state) => Boolean(selectLowCheckIn(state)));
  const [chosen, setChosen] = useState(() =>
    selectMoves(
      getState(),
      tasks.filter((task) => !startsAsStaying(task)),
      [],
    ),
  );
  const [stuck, setStuck] = useState('');
  const moves = useAppSelector((state) => selectSoundMoves(state, chosen), shallowEqual);
  const moveOf = new Map(moves.map((move) => [move.task.id, move]));
  const aim = `${isLow ? 'Your energy is low. ' : ''}Keep what matters, and the rest moves to quieter days.`;
  const staying = tasks.length - moves.length;

  /** @param {Task} task */
  function toggle(task) {
    const others = moves.filter((move) => move.task.id !== task.id);
    const added = moveOf.has(task.id) ? null : selectMoves(getState(), [task], moves);
    setStuck(
      added?.length === 0
        ? `${task.title} stays: a later day would be past its milestone, goal or next repeat.`
        : '',
    );
    setChosen([...others, ...(added ?? [])]);
  }
  function apply() {
    onClose();
    dispatch(preferencesChanged({ lighteningAnsweredOn: getState().status.today }));
    dispatch(lighten(moves));
  }

  return (
    <Sheet title={TITLE} onClose={onClose}>
      <FlatList
        data={tasks}
        initialNumToRender={14}
        contentContainerStyle={styles.list}
        ListHeaderComponent={<SheetHeading title={TITLE} detail={aim} style={styles.heading} />}
        ListEmptyComponent={<Text>Nothing is left for today.</Text>}
        ItemSeparatorComponent={Line}
        renderItem={({ item }) => (
          <Choice task={item} move={moveOf.get(item.id)} onPress={() => toggle(item)} />
        )}
      />
      <Stack gap="sm" style={styles.footer}>
        <StatusText>{stuck}</StatusText>
        <Button
          label={
            tasks.length > 0
              ? `Keep ${staying.toLocaleString()}, move ${moves.length.toLocaleString()}`
              : 'Close'
          }
          onPress={apply}
        />
      </Stack>
    </Sheet>
  );
}

const Line = () => <View style={useStyles().line} />;

/** The whole row is the switch, and it is on for a task that stays. @param {{ task: Task, move?: Move, onPress: () => void }} props */
function Choice({ task: { title, dueTime, priority, recurrence }, move, onPress }) {
  const styles = useStyles();
  const today = useToday();
  const outcome = move
    ? `${move.isSkip ? 'Skipped, next is' : 'Moves to'} ${dayInSentence(move.dueDate, today)}`
    : dotted(
        'Stays',
        dueTime && formatClockTime(dueTime),
        priority === 'high' && 'High priority',
        recurrence && describeRule(recurrence),
      );
  return (
    <Touchable
      role="switch"
      aria-label={`${title}: ${outcome}`}
      aria-checked={!move}
      onPress={onPress}
      style={styles.row}
    >
      <View style={FILL}>
        <Text>{title}</Text>
        <Text type="detail">{outcome}</Text>
      </View>
      <View style={[styles.track, !move && styles.on]}>
        <View style={styles.thumb} />
      </View>
    </Touchable>
  );
}

const useStyles = themed((colors) => ({
  list: { paddingHorizontal: SPACE.lg },
  heading: { paddingTop: SPACE.xl, paddingBottom: SPACE.sm },
  footer: { padding: SPACE.lg, paddingTop: SPACE.sm },
  line: { height: 1, backgroundColor: colors.line },
  row: { ...ROW, gap: SPACE.md, paddingVertical: SPACE.sm },
  track: { width: 48, padding: 3, borderRadius: RADIUS.pill, backgroundColor: colors.control },
  on: { alignItems: 'flex-end', backgroundColor: colors.accent },
  thumb: { width: 22, height: 22, borderRadius: RADIUS.pill, backgroundColor: colors.surface },
}));
