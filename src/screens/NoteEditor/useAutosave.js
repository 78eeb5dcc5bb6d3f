import { useAppState } from '@react-native-community/hooks/lib/useAppState';
import debounce from 'lodash/debounce';
import { useEffect, useRef, useState } from 'react';
import { useEditing } from '../../components/forms/useEditing';
import { sayWhereItWent } from '../../components/records/whereabouts';
import { useSteady } from '../../components/ui/useSteady';
import { useAppNavigation } from '../../navigation/routes';
import { isBlank, noteIn, saveNote, settleDrafts } from '../../redux/edits/drafts';
import { draftKept } from '../../redux/events';
import { useAppDispatch, useAppStore } from '../../redux/hooks';
import { selectDrafts } from '../../redux/selectors/records';
import { noteOpened } from '../../redux/statusSlice';

/** @import { Note } from '../../domain/types' */

const PAUSE_MS = 800;
/** Someone who never pauses is still saved this often. */
const LONGEST_UNSAVED_MS = 5000;

const NOTE_DELETED = 'This note has been deleted. Writing in it brings it back.';

/** @param {Pick<Note, 'title' | 'body'>} words */
const lengthOf = ({ title, body }) => title.length + body.length;

/**
 * A note that saves after a pause in typing, on leaving and on going to the background.
 * @param {import('../../navigation/routes').EditorParams} params
 */
export function useAutosave({ id, goalId = '' }) {
  const dispatch = useAppDispatch();
  const store = useAppStore();
  const navigation = useAppNavigation();
  const [draft] = useState(() => selectDrafts(store.getState()).find((each) => each.id === id));
  const editing = useEditing('note', id, {
    start: { goalId },
    resume: draft && { opened: draft.opened, values: noteIn(draft) },
  });
  const { values, errors, stored, goalProblem } = editing;
  const noteId = values.id;

  const saveNow = useSteady(() => {
    const now = editing.snapshot();
    // An emptied note stays a draft until the editor closes.
    if (!isBlank(now.values)) editing.afterSave(dispatch(saveNote(now.opened, now.values)));
  });
  const [save] = useState(() => debounce(saveNow, PAUSE_MS, { maxWait: LONGEST_UNSAVED_MS }));

  useEffect(() => {
    dispatch(noteOpened(noteId));
    // A reopened draft is tried at once, which shows why it is still a draft.
    if (draft) save();
    save.flush();
    return () => {
      save.flush();
      dispatch(noteOpened(null));
      dispatch(settleDrafts());
    };
  }, [dispatch, draft, noteId, save]);

  const appState = useAppState();
  useEffect(() => () => save.flush(), [appState, save]);

  const hasMoved = useRef(false);
  // Words are often taken away bit by bit, and each bit is saved.
  const fullest = useRef(draft?.fullest ?? { title: '', body: '' });
  useEffect(
    () =>
      navigation.addListener('beforeRemove', () => {
        save.flush();
        if (hasMoved.current) dispatch(sayWhereItWent('note', noteId));
      }),
    [dispatch, navigation, noteId, save],
  );

  const isRefused = goalProblem || Object.keys(errors).length > 0;
  return {
    ...editing,
    problem: goalProblem || errors.goalId || (editing.isDeleted && navigation.isFocused() && NOTE_DELETED),
    standing: editing.isChanged ? isRefused && 'Draft on this device' : stored && !isRefused && 'Saved',

    /** @param {Partial<Note>} fields */
    change(fields) {
      const { title, body } = editing.snapshot().values;
      if (lengthOf({ title, body }) >= lengthOf(fullest.current)) fullest.current = { title, body };
      editing.change(fields);
      hasMoved.current ||= 'goalId' in fields;
      const now = editing.snapshot();
      dispatch(
        draftKept({
          ...now.values,
          opened: now.opened,
          ...(isBlank(now.values) && { fullest: fullest.current }),
        }),
      );
      // With its id in the address, a new note survives a reload.
      if (!id) navigation.setParams({ id: noteId });
      save();
    },

    remove() {
      // What was typed last is saved first, so that Undo brings it back too.
      save.flush();
      hasMoved.current = false;
      navigation.goBack();
      editing.remove();
    },
  };
}
