import { useState } from 'react';
import { View } from 'react-native';
import { GoalSelect } from '../../components/forms/GoalSelect';
import { TabScreen } from '../../components/shell/Screen';
import { ChipBar } from '../../components/ui/Chip';
import { FILL, Inline, Pinned } from '../../components/ui/layout';
import { Segmented } from '../../components/ui/Segmented';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../redux/hooks';
import { selectGoal } from '../../redux/selectors/records';
import { GoToDate } from './GoToDate';
import { Patterns } from './Patterns';
import { Timeline } from './Timeline';

/**
 * Both views share the goal and the day that were chosen.
 * @typedef {object} ViewProps
 * @property {string | null} goalId
 * @property {string | null} day
 * @property {(day: string | null) => void} onDayChange
 * @property {number} span
 * @property {(span: number) => void} onSpanChange
 */

const VIEWS = [
  { value: 0, label: 'Timeline', List: Timeline, span: 30 },
  { value: 1, label: 'Patterns', List: Patterns, span: 90 },
];

export function History() {
  const navigation = useAppNavigation();
  const [view, setView] = useState(0);
  const [spans, setSpans] = useState(VIEWS.map(({ span }) => span));
  const [chosenGoal, setChosenGoal] = useState(/** @type {string | null} */ (null));
  const goalId = useAppSelector((state) => selectGoal(state, chosenGoal)?.id ?? null);
  const [day, setDay] = useState(/** @type {string | null} */ (null));
  const { List } = VIEWS[view];
  // A new check-in starts where it will be seen.
  const checkIn = { goalId: goalId ?? undefined, date: day ?? undefined };

  // A goal's name needs a line of its own.
  const filter = <GoalSelect isChip none="All goals" value={goalId} onChange={setChosenGoal} />;
  return (
    <TabScreen
      title="History"
      action={!goalId && filter}
      add={{ label: 'Check in', onPress: () => navigation.navigate('CheckInEditor', checkIn) }}
    >
      {goalId && <ChipBar>{filter}</ChipBar>}
      <Pinned>
        <Inline gap="xs">
          <View style={FILL}>
            <Segmented isTabs label="History views" options={VIEWS} value={view} onChange={setView} />
          </View>
          <GoToDate goalId={goalId} onPick={setDay} />
        </Inline>
      </Pinned>
      <List
        goalId={goalId}
        day={day}
        onDayChange={setDay}
        span={spans[view]}
        onSpanChange={(span) => setSpans(spans.map((old, at) => (at === view ? span : old)))}
      />
    </TabScreen>
  );
}
