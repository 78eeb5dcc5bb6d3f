import { StyleSheet } from 'react-native';
import { useRestoring } from '../components/forms/useRestoring';
import { capitalised, dayInSentence, describeCounts, headingOf } from '../components/records/labels';
import { Screen } from '../components/shell/Screen';
import { Button } from '../components/ui/Button';
import { Card } from '../components/ui/Card';
import { Cards } from '../components/ui/Cards';
import { useConfirm } from '../components/ui/Dialog';
import { counted, dotted } from '../components/ui/format';
import { Inline, Stack } from '../components/ui/layout';
import { Message } from '../components/ui/Message';
import { ErrorText, Text } from '../components/ui/Text';
import { SPACE } from '../components/ui/theme';
import { firstLine } from '../domain/content';
import { DESCRIPTORS } from '../domain/entities';
import { LIMITS } from '../domain/limits';
import { brokenLink } from '../domain/links';
import { localDay } from '../domain/localTime';
import { countAlong } from '../redux/edits/deleting';
import { daysLeft, deleteForGood, recordsIn, restoreDeleted } from '../redux/edits/recentlyDeleted';
import { useAppDispatch, useAppSelector, useToday } from '../redux/hooks';
import { finderOf, selectDeletedItems, selectGoalTitle } from '../redux/selectors/records';

/** @import { Values } from '../domain/types' */

const GOAL_IS_GONE = 'Its goal was deleted. Restore that first, or choose another.';
const WHEN_EMPTY = `What you delete on this device stays here for ${LIMITS.daysDeletedIsKept} days.`;

export function RecentlyDeleted() {
  const items = useAppSelector(selectDeletedItems);
  return (
    <Screen title="Recently deleted">
      <Cards
        items={items}
        Item={ItemCard}
        empty={<Message icon="trash" title="Nothing to restore" text={WHEN_EMPTY} />}
      />
    </Screen>
  );
}

/** @param {{ item: import('../redux/workspace').DeletedItem }} props */
function ItemCard({ item }) {
  const dispatch = useAppDispatch();
  const confirm = useConfirm();
  const today = useToday();
  const { entity, at } = item;
  /** @type {Values} */
  const record = item.record;
  const { noun, fields, visible } = DESCRIPTORS[entity];
  const goal = useAppSelector((state) => selectGoalTitle(state, record.goalId));
  const needsGoal = useAppSelector((state) => Boolean(brokenLink(entity, record, finderOf(state))));
  const { problem, goalChoice, restore } = useRestoring(needsGoal, GOAL_IS_GONE, (goalId) =>
    dispatch(restoreDeleted(item, goalId)),
  );
  const name = headingOf(entity, record, today);
  const words = visible
    .map((field) => fields[field].kind === 'lines' && firstLine(record[field]))
    .find(Boolean);
  const along = describeCounts(countAlong(recordsIn(item), item.drafts, record.id));

  async function erase() {
    const message = `“${name}”${along && `, with its ${along},`} cannot be brought back afterwards.`;
    if (await confirm({ title: 'Delete for good?', message, action: 'Delete for good' }))
      dispatch(deleteForGood(item));
  }

  return (
    <Card style={styles.card}>
      <Stack gap="xs">
        <Text type="label">{dotted(capitalised(noun), goal)}</Text>
        <Text type="cardTitle" numberOfLines={3}>
          {name}
        </Text>
        {!!words && words !== name && (
          <Text color="muted" numberOfLines={2}>
            {words}
          </Text>
        )}
        {!!along && (
          <Text type="detail" color="text">
            With {along}
          </Text>
        )}
        <Text type="detail">
          {dotted(
            `Deleted ${dayInSentence(localDay(at), today)}`,
            `${counted(daysLeft(item, today), 'day')} left`,
          )}
        </Text>
      </Stack>
      {goalChoice}
      <ErrorText>{problem}</ErrorText>
      <Inline wraps spreads style={styles.actions}>
        <Button label="Restore" name={`Restore ${name}`} kind="link" onPress={restore} />
        <Button label="Delete for good" name={`Delete ${name} for good`} kind="dangerLink" onPress={erase} />
      </Inline>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACE.sm, paddingBottom: SPACE.xs },
  actions: { marginHorizontal: -SPACE.md },
});
