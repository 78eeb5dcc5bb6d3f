import { useEffect, useRef } from 'react';
import { View } from 'react-native';
import { GoalSelect } from '../../components/forms/GoalSelect';
import { Absent } from '../../components/records/EmptyState';
import { toDelete } from '../../components/records/questions';
import { Screen } from '../../components/shell/Screen';
import { IconButton } from '../../components/ui/Button';
import { useConfirm } from '../../components/ui/Dialog';
import { asOneLine } from '../../components/ui/Field';
import { Inline } from '../../components/ui/layout';
import { SteadyInput } from '../../components/ui/SteadyInput';
import { SETTLE_MS } from '../../components/ui/TapGuard';
import { ErrorText, Text, TYPE } from '../../components/ui/Text';
import { SPACE, themed, useColors } from '../../components/ui/theme';
import { useAppSelector } from '../../redux/hooks';
import { ignoreEnterFor } from '../../services/window';
import { useAutosave } from './useAutosave';

/** @param {import('../../navigation/routes').ScreenProps<'NoteEditor'>} props */
export function NoteEditor({ navigation, route: { params = {} } }) {
  const styles = useStyles();
  const { muted } = useColors();
  const confirm = useConfirm();
  const note = useAutosave(params);
  const bodyInput = useRef(/** @type {import('react-native').TextInput | null} */ (null));
  const { values, errors, problem, change } = note;
  const isWriteFailing = useAppSelector((state) => state.status.isWriteFailing);
  // A reload or a second Enter must not type over the passage that Search has selected.
  useEffect(() => {
    if (!params.passage) return;
    ignoreEnterFor(SETTLE_MS);
    navigation.replaceParams({ id: params.id });
  }, [navigation, params]);
  if (note.missing) return <Absent noun={note.missing} />;

  const confirmDelete = async () => (await confirm(toDelete('note'))) && note.remove();
  const action = (
    <>
      <Text type="detail">{!isWriteFailing && note.standing}</Text>
      <IconButton label="Delete note" icon="trash" onPress={confirmDelete} />
    </>
  );
  return (
    <Screen title="Note" action={action}>
      <View style={styles.heading}>
        <Inline>
          <GoalSelect isChip value={values.goalId} onChange={(goalId) => goalId && change({ goalId })} />
        </Inline>
        <ErrorText>{problem}</ErrorText>
        <SteadyInput
          aria-label="Title"
          placeholder="Title"
          placeholderTextColor={muted}
          value={values.title}
          multiline
          blurOnSubmit
          enterKeyHint="next"
          onSubmitEditing={() => bodyInput.current?.focus()}
          onChangeText={(title) => change({ title: asOneLine(title) })}
          style={styles.title}
        />
        <ErrorText>{errors.title}</ErrorText>
        <ErrorText>{errors.body}</ErrorText>
      </View>
      <SteadyInput
        ref={bodyInput}
        aria-label="Body"
        placeholder="Write here. It saves as you go."
        placeholderTextColor={muted}
        multiline
        autoFocus={note.isNew}
        opensAt={params.passage}
        value={values.body}
        onChangeText={(body) => change({ body })}
        style={[TYPE.body, styles.body]}
      />
    </Screen>
  );
}

const useStyles = themed((colors) => ({
  heading: { gap: SPACE.xs, paddingHorizontal: SPACE.lg, paddingBottom: SPACE.xs },
  title: {
    maxHeight: 140,
    marginHorizontal: -SPACE.sm,
    paddingHorizontal: SPACE.sm,
    paddingVertical: 10,
    fontSize: 22,
    fontWeight: '700',
    color: colors.text,
  },
  body: {
    flex: 1,
    padding: SPACE.lg,
    textAlignVertical: 'top',
    color: colors.text,
    backgroundColor: colors.surface,
  },
}));
