import isEqual from 'lodash/isEqual';
import { StyleSheet, View } from 'react-native';
import { useRestoring } from '../../components/forms/useRestoring';
import { NOTICE_HEADINGS } from '../../components/records/labels';
import { Screen } from '../../components/shell/Screen';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { Cards } from '../../components/ui/Cards';
import { useConfirm } from '../../components/ui/Dialog';
import { dotted, relativeDay, timeOfDay } from '../../components/ui/format';
import { Inline } from '../../components/ui/layout';
import { Message } from '../../components/ui/Message';
import { ErrorText, Text } from '../../components/ui/Text';
import { SPACE } from '../../components/ui/theme';
import { useRequest } from '../../components/ui/useRequest';
import { localDay } from '../../domain/localTime';
import { dismissNotices, restoreVersion } from '../../redux/edits/notices';
import { useAppDispatch, useAppSelector, useToday } from '../../redux/hooks';
import { selectNotices } from '../../redux/selectors/records';
import { copyText } from '../../services/clipboard';
import { describeNotice } from './describe';
import { LostValue } from './LostValue';

/** @import { LossNotice, Notice } from '../../domain/notices' */

export function Notices() {
  const dispatch = useAppDispatch();
  const confirm = useConfirm();
  const notices = useAppSelector(selectNotices);

  async function dismissAll() {
    const message = 'The values in them will not be shown again.';
    if (await confirm({ title: 'Dismiss all notices?', message, action: 'Dismiss them' }))
      dispatch(dismissNotices(notices));
  }

  return (
    <Screen
      title="Notices"
      action={notices.length > 1 && <Button label="Dismiss all" kind="link" onPress={dismissAll} />}
    >
      <Cards
        items={notices}
        Item={NoticeCard}
        empty={<Message icon="done" title="Nothing to review" text="Go back to your workspace." />}
      />
    </Screen>
  );
}

/** @param {{ item: Notice }} props */
function NoticeCard({ item: notice }) {
  const dispatch = useAppDispatch();
  const today = useToday();
  const dismiss = <Button label="Dismiss" kind="link" onPress={() => dispatch(dismissNotices([notice]))} />;
  return (
    <Card style={styles.card}>
      <Inline wraps spreads gap="sm">
        <Text type="label" color="accent">
          {NOTICE_HEADINGS[notice.cause]}
        </Text>
        <Text type="detail">{dotted(relativeDay(localDay(notice.at), today), timeOfDay(notice.at))}</Text>
      </Inline>
      {'lost' in notice ? (
        <Loss notice={notice}>{dismiss}</Loss>
      ) : (
        <>
          <Text>
            This device sends it everything that it holds. Work that is only on your other devices returns
            when they sync.
          </Text>
          <Inline wraps style={styles.actions}>
            {dismiss}
          </Inline>
        </>
      )}
    </Card>
  );
}

/** @param {import('react').PropsWithChildren<{ notice: LossNotice }>} props */
function Loss({ notice, children }) {
  const dispatch = useAppDispatch();
  const { subject, goal, explanation, needsGoal, values } = useAppSelector(
    (state) => describeNotice(state, notice),
    isEqual,
  );
  const { problem, goalChoice, restore } = useRestoring(
    needsGoal,
    'Choose a goal to put it under.',
    (goalId) => Object.values(dispatch(restoreVersion(notice, goalId)) ?? {}).join(' '),
  );
  const copying = useRequest();
  const whole =
    values.length === 1 ? values[0].text : values.map(({ label, text }) => `${label}: ${text}`).join('\n');

  return (
    <>
      <View style={styles.heading}>
        <Text type="cardTitle">{subject}</Text>
        {!!goal && <Text type="detail">In {goal}</Text>}
      </View>
      <Text type="detail" color="text">
        {explanation}
      </Text>
      {values.map((value) => (
        <LostValue key={value.label} {...value} />
      ))}
      {goalChoice}
      <ErrorText>
        {problem || (copying.error && 'It could not be copied. Select the text instead.')}
      </ErrorText>
      {values.length > 0 && <Button label="Use this version" kind="secondary" onPress={restore} />}
      <Inline wraps style={styles.actions}>
        {values.length > 0 && (
          <Button
            label={copying.isDone ? 'Copied' : 'Copy'}
            kind="link"
            onPress={() => copying.run(() => copyText(whole))}
          />
        )}
        {children}
      </Inline>
    </>
  );
}

const styles = StyleSheet.create({
  card: { paddingBottom: SPACE.sm },
  heading: { gap: 2, marginTop: -SPACE.xs },
  actions: { justifyContent: 'flex-end', marginTop: -SPACE.xs, marginRight: -SPACE.sm },
});
