import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { RescheduleAll } from '../../components/records/RescheduleAll';
import { StepRow } from '../../components/records/StepRow';
import { OnlyCopy } from '../../components/shell/OnlyCopy';
import { Screen } from '../../components/shell/Screen';
import { useFocusedSelector } from '../../components/shell/useFocusedSelector';
import { Button } from '../../components/ui/Button';
import { CardList } from '../../components/ui/CardList';
import { Pinned } from '../../components/ui/layout';
import { SPACE } from '../../components/ui/theme';
import { useShortened } from '../../components/ui/useShortened';
import { addDays, daysBetween } from '../../domain/days';
import { finishReview } from '../../redux/edits/preferences';
import { useAppDispatch, useAppSelector } from '../../redux/hooks';
import { selectIsOnlyCopy } from '../../redux/selectors/account';
import { selectDashboardSteps } from '../../redux/selectors/dashboard';
import { selectGoals } from '../../redux/selectors/goals';
import { selectLastWeek, selectReview } from '../../redux/selectors/review';
import { toastChanged } from '../../redux/statusSlice';
import { GoToDate } from '../History/GoToDate';
import { Pager } from '../History/Pager';
import { FocusGoal, MovedGoal, PastGoal, StillGoal, Totals } from './parts';

const SHOWN_AT_FIRST = 3;

/** @import { Section } from '../../components/ui/CardList' */
/** @import { Task } from '../../domain/types' */

/** @param {import('../../navigation/routes').ScreenProps<'Review'>} props */
export function Review({ navigation }) {
  const dispatch = useAppDispatch();
  const latest = useAppSelector(selectLastWeek);
  // If another week ends while it is open, it stays on this one.
  const [openedOn] = useState(latest);
  const [last, setLast] = useState(latest);
  const { totals, totalsBefore, moved, still } = useFocusedSelector((state) => selectReview(state, last));
  const leftOver = useFocusedSelector((state) => selectDashboardSteps(state, false).overdue);
  const active = useAppSelector((state) => selectGoals(state, 'active'));
  const isOnlyCopy = useAppSelector(selectIsOnlyCopy);
  const [keptIds, setKeptIds] = useState(/** @type {string[]} */ ([]));
  const [asked, setAsked] = useState(/** @type {Record<string, Task[]>} */ ({}));
  const shortened = useShortened(SHOWN_AT_FIRST);
  const isPast = last < openedOn;
  const lateTasks = leftOver.filter(({ entity }) => entity === 'task');

  // A goal is in two sections, and each row needs a key of its own.
  const stillRows = still
    .filter(({ id }) => isPast || !keptIds.includes(id))
    .map((goal) => ({
      id: `still ${goal.id}`,
      goal,
      tasksBefore: asked[goal.id],
      onAsk: (/** @type {Task[]} */ tasks) => setAsked({ ...asked, [goal.id]: tasks }),
      onKeep: () => setKeptIds([...keptIds, goal.id]),
    }));
  /** @type {Section<any>[]} */
  const ofTheWeek = [
    { key: 'moved', title: 'Moved forward', items: moved, Item: MovedGoal },
    { key: 'still', title: 'Stood still', items: stillRows, Item: isPast ? PastGoal : StillGoal },
  ];
  /** @type {Section<any>[]} */
  const ofToday = [
    {
      key: 'left',
      title: 'Left over',
      items: leftOver,
      Item: StepRow,
      action: lateTasks.length > 0 && <RescheduleAll tasks={lateTasks} />,
    },
    {
      key: 'focus',
      title: 'Focus this week',
      items: active.map((goal) => ({ id: `focus ${goal.id}`, goal })),
      Item: FocusGoal,
    },
  ];
  const shown = (isPast ? ofTheWeek : [...ofTheWeek, ...ofToday])
    .filter(({ items }) => items.length > 0)
    .map((section) => ({
      ...section,
      count: section.items.length,
      ...shortened(section.key, section.items),
    }));

  function finish() {
    dispatch(finishReview(last));
    dispatch(toastChanged({ text: 'Review finished. It stays in History.' }));
    if (navigation.isFocused()) navigation.goBack();
  }

  const showWeekOf = (/** @type {string} */ day) => setLast(addDays(day, daysBetween(day, latest) % 7));

  return (
    <Screen title="Weekly review" action={<GoToDate goalId={null} last={latest} onPick={showWeekOf} />}>
      <Pinned>
        <Pager
          unit="week"
          first={addDays(last, -6)}
          last={last}
          hasLater={addDays(last, 7) <= latest}
          onTurn={(weeks) => setLast((shownLast) => addDays(shownLast, 7 * weeks))}
        />
      </Pinned>
      <CardList
        key={last}
        header={<Totals week={totals} before={totalsBefore} />}
        sections={shown}
        footer={
          isPast ? undefined : (
            <View style={styles.finish}>
              {isOnlyCopy && <OnlyCopy />}
              <Button label="Finish review" onPress={finish} />
            </View>
          )
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  finish: { gap: SPACE.lg, paddingTop: SPACE.xl },
});
