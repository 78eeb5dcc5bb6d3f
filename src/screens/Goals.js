import { memo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { EmptyState } from '../components/records/EmptyState';
import { FocusStar } from '../components/records/FocusStar';
import { GoalProgress, GoalTitle, useGoalFacts } from '../components/records/goalStanding';
import { dayInSentence, GOAL_STATUS_OPTIONS } from '../components/records/labels';
import { TabScreen } from '../components/shell/Screen';
import { Button } from '../components/ui/Button';
import { Card } from '../components/ui/Card';
import { Cards } from '../components/ui/Cards';
import { ChipBar, RadioChips } from '../components/ui/Chip';
import { Detail } from '../components/ui/Detail';
import { Icon } from '../components/ui/Icon';
import { FILL, ROW } from '../components/ui/layout';
import { Text } from '../components/ui/Text';
import { RADIUS, SPACE } from '../components/ui/theme';
import { Touchable } from '../components/ui/Touchable';
import { colorOf } from '../domain/goalColors';
import { isUnderWay } from '../domain/status';
import { useAppNavigation } from '../navigation/routes';
import { useAppDispatch, useAppSelector, useToday } from '../redux/hooks';
import { selectGoals, selectNextStep } from '../redux/selectors/goals';
import { selectStanding } from '../redux/selectors/measure';
import { sheetChanged } from '../redux/statusSlice';

/** @import { Goal } from '../domain/types' */

const CARDS_ON_SCREEN = 4;
const WHEN_EMPTY = {
  active: 'Tap + to name something that matters to you.',
  paused: 'Pause a goal in its editor to keep it off the Dashboard for a while.',
  completed: 'Finish every step of a goal and it will be kept here.',
  archived: 'Archive a goal in its editor to put it away without deleting it.',
};

export function Goals() {
  const navigation = useAppNavigation();
  const [status, setStatus] = useState(/** @type {Goal['status']} */ ('active'));
  const goals = useAppSelector((state) => selectGoals(state, status));
  return (
    <TabScreen
      title="Goals"
      add={{ label: 'New goal', onPress: () => navigation.navigate('GoalEditor', { filter: status }) }}
    >
      <ChipBar>
        <RadioChips options={GOAL_STATUS_OPTIONS} value={status} onChange={setStatus} />
      </ChipBar>
      <Cards
        key={status}
        initialNumToRender={CARDS_ON_SCREEN}
        items={goals}
        Item={GoalCard}
        empty={<EmptyState icon="goal" title={`No ${status} goals`} text={WHEN_EMPTY[status]} />}
      />
    </TabScreen>
  );
}

/** @param {{ item: Goal }} props */
function GoalCardView({ item: goal }) {
  const navigation = useAppNavigation();
  const facts = useGoalFacts(goal);
  const signs = <Detail text={facts} priority={goal.priority} />;
  return (
    <Card style={styles.card}>
      <Touchable onPress={() => navigation.navigate('GoalDetail', { id: goal.id })} style={styles.summary}>
        <View style={styles.heading}>
          <GoalTitle title={goal.title} color={colorOf(goal)}>
            {!facts && signs}
          </GoalTitle>
          {facts && signs}
        </View>
        <GoalProgress goal={goal} />
      </Touchable>
      <View style={styles.star}>
        <FocusStar goal={goal} />
      </View>
      {isUnderWay(goal) ? <WhatNext goal={goal} /> : <View style={styles.end} />}
    </Card>
  );
}

const GoalCard = memo(GoalCardView);

/** Its next step. With a number and no step, what comes next is to log. @param {{ goal: Goal }} props */
function WhatNext({ goal: { id: goalId, title, measure } }) {
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const today = useToday();
  const task = useAppSelector((state) => selectNextStep(state, goalId));
  const last = useAppSelector((state) => selectStanding(state, goalId)?.last);
  const color = task ? 'text' : 'accent';
  return (
    <View style={styles.next}>
      {measure && !task ? (
        <Text type="detail" style={FILL}>
          {last ? `Last counted ${dayInSentence(last, today)}` : 'Nothing logged yet'}
        </Text>
      ) : (
        <Touchable
          aria-label={task && `Next step: ${task.title}`}
          onPress={() =>
            task
              ? navigation.navigate('TaskEditor', { id: task.id })
              : dispatch(sheetChanged({ quickAdd: { goalId } }))
          }
          style={styles.step}
        >
          <Icon name={task ? 'nextStep' : 'plus'} size={16} color={task ? 'muted' : color} />
          <Text color={color} numberOfLines={2} style={styles.stepTitle}>
            {task?.title ?? 'Add a next step'}
          </Text>
        </Touchable>
      )}
      {measure && (
        <Button
          label="Log"
          name={`Log for ${title}`}
          kind="link"
          onPress={() => dispatch(sheetChanged({ log: goalId }))}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, padding: 0 },
  summary: { gap: SPACE.sm, padding: SPACE.lg, paddingBottom: 0, borderRadius: RADIUS.card },
  heading: { gap: 2, paddingRight: 32 },
  star: { position: 'absolute', top: SPACE.xs, right: SPACE.xs },
  next: { ...ROW, padding: SPACE.xs, paddingLeft: SPACE.lg },
  end: { height: SPACE.lg },
  step: { ...ROW, ...FILL, gap: SPACE.sm, paddingVertical: 11 },
  stepTitle: { flex: 1, fontSize: 14 },
});
