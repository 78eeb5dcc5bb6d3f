// The question that a goal with no step asks.
import { usePreventRemove } from '@react-navigation/native';
import { useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { useHoldOpen } from '../../components/forms/useEditing';
import { DISCARD } from '../../components/forms/useEditor';
import { STEP_QUESTION } from '../../components/records/labels';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { useConfirm } from '../../components/ui/Dialog';
import { ErrorText } from '../../components/ui/Text';
import { SPACE } from '../../components/ui/theme';
import { useAppNavigation } from '../../navigation/routes';
import { useAppDispatch, useAppSelector } from '../../redux/hooks';
import { selectNeedsFirstStep } from '../../redux/selectors/goals';
import { toastChanged } from '../../redux/statusSlice';
import { QuickAddField } from '../QuickAdd/QuickAddField';
import { useQuickAdd } from '../QuickAdd/useQuickAdd';

const DISCARD_STEP = { ...DISCARD, title: 'Discard this step?', message: 'It has not been added.' };

/**
 * The screen holds the answer, so that it outlasts a change of tab, or a step or a delete that a sync brings.
 * @param {string} goalId
 */
export function useFirstStep(goalId) {
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const confirm = useConfirm();
  const entry = useQuickAdd({ goalId }, useRef(''), {
    onAdded: (text, task) => task.goalId !== goalId && dispatch(toastChanged({ text })),
  });
  const isNeeded = useAppSelector((state) => selectNeedsFirstStep(state, goalId));
  useHoldOpen(entry.hasText);
  usePreventRemove(entry.hasText, async ({ data: { action } }) => {
    // Only deleting the goal pops past this screen, and that has asked already.
    const isGoalDeleted = action.type === 'POP_TO' && !!action.source;
    if (isGoalDeleted || (await confirm(DISCARD_STEP))) navigation.dispatch(action);
  });
  return { ...entry, isAsked: isNeeded || entry.hasText };
}

/** @param {{ entry: ReturnType<typeof useFirstStep>, goalId: string, autoFocus: boolean }} props */
export function FirstStep({ entry, goalId, autoFocus }) {
  return (
    <Card style={styles.card}>
      <QuickAddField
        entry={entry}
        label={STEP_QUESTION}
        labelType="cardTitle"
        placeholder="Make a plan tomorrow"
        autoFocus={autoFocus}
        underGoalId={goalId}
        // A double Enter in the goal's editor ends here.
        onSubmit={() => entry.hasText && entry.add()}
      />
      {entry.isPaste && <ErrorText>{entry.error}</ErrorText>}
      <View style={styles.add}>
        <Button label={entry.addLabel} onPress={entry.add} />
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACE.sm, marginBottom: SPACE.md },
  add: { alignSelf: 'flex-end' },
});
