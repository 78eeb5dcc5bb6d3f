import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { GoalProgress, useGoalFacts } from '../../components/records/goalStanding';
import { TextLink } from '../../components/ui/Button';
import { Detail } from '../../components/ui/Detail';
import { Stack } from '../../components/ui/layout';
import { Text } from '../../components/ui/Text';
import { SPACE } from '../../components/ui/theme';

/** @typedef {{ goal: import('../../domain/types').Goal }} Props */

/** In characters. A longer title is set smaller, and a longer text starts cut short. */
const LONG = { title: 40, text: 120 };

/** @param {Props} props */
export function GoalSummary({ goal }) {
  const { title, priority } = goal;
  const facts = useGoalFacts(goal, { isInFull: true });
  return (
    <View style={styles.summary}>
      <Stack gap="xs">
        <Text role="heading" type={title.length > LONG.title ? 'cardTitle' : 'title'}>
          {title}
        </Text>
        {facts && <Detail text={facts} priority={priority} />}
      </Stack>
      <GoalProgress goal={goal} isLarge />
    </View>
  );
}

/** Why it matters, and its description. @param {Props} props */
export function GoalWords({ goal: { why, description } }) {
  const [isWhole, setWhole] = useState(false);
  const isLong = (/** @type {string | null | undefined} */ text) =>
    !!text && (text.length > LONG.text || text.includes('\n'));
  const linesFor = (/** @type {string} */ text) => (isLong(text) && !isWhole ? 2 : undefined);
  if (!why && !description) return null;
  return (
    <View style={styles.words}>
      {!!why && (
        <Text color="muted" numberOfLines={linesFor(why)}>
          {why}
        </Text>
      )}
      {!!description && (
        <Text type="detail" numberOfLines={linesFor(description)}>
          {description}
        </Text>
      )}
      {(isLong(why) || isLong(description)) && (
        <View style={styles.more}>
          <TextLink label={isWhole ? 'Show less' : 'Read more'} onPress={() => setWhole(!isWhole)} />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  summary: { gap: SPACE.md, paddingBottom: SPACE.md },
  words: { gap: SPACE.xs, paddingBottom: SPACE.md },
  more: { marginTop: -SPACE.sm, marginBottom: -SPACE.md },
});
