// The state of every editor: the record as it is now, under whatever has been typed.
import omit from 'lodash/omit';
import pick from 'lodash/pick';
import { useEffect, useRef, useState } from 'react';
import { differingFields } from '../../domain/content';
import { live } from '../../domain/copies';
import { DESCRIPTORS, unitsHolding } from '../../domain/entities';
import { needsGoal } from '../../domain/links';
import { remove } from '../../redux/edits/deleting';
import { newRecord } from '../../redux/edits/write';
import { useAppDispatch, useAppSelector, useAppStore } from '../../redux/hooks';
import { selectCopy } from '../../redux/selectors/records';
import { editingChanged } from '../../redux/statusSlice';
import { askBeforeClosing } from '../../services/window';

/** @import { Entity, FieldErrors, Records, Values } from '../../domain/types' */

/**
 * The fields that were changed here, and what each was before that.
 * @typedef {{ typed: Values, before: Values }} Edits
 */

/** @type {Edits} */
const UNTOUCHED = { typed: {}, before: {} };

/**
 * Fields that merge as one are held as one, and let go once they are as they were.
 * @param {Entity} entity
 * @param {Values} opened
 * @param {Values} values
 * @returns {Edits}
 */
function editsBetween(entity, opened, values) {
  const held = unitsHolding(entity, differingFields(entity, opened, values));
  const heldIn = (/** @type {Values} */ record) =>
    Object.fromEntries(held.map((field) => [field, record[field]]));
  return { typed: heldIn(values), before: heldIn(opened) };
}

/**
 * Keeps a closing tab, or a sign-in that ends, from taking unsaved text with it.
 * @param {boolean} isUnsaved
 */
export function useHoldOpen(isUnsaved) {
  const dispatch = useAppDispatch();
  useEffect(() => {
    if (!isUnsaved) return;
    dispatch(editingChanged(true));
    const stopAsking = askBeforeClosing();
    return () => {
      stopAsking();
      dispatch(editingChanged(false));
    };
  }, [dispatch, isUnsaved]);
}

/**
 * @template {Entity} E
 * @param {E} entity
 * @param {string | undefined} id none for a new record
 * @param {object} [options]
 * @param {Partial<Records[E]>} [options.start] what a new record begins with
 * @param {{ opened: Records[E], values: Records[E] }} [options.resume] unsaved work to go on with
 */
export function useEditing(entity, id, { start, resume } = {}) {
  const dispatch = useAppDispatch();
  const store = useAppStore();
  // The id is drawn when the editor opens, so that saving twice makes one record.
  const [blank] = useState(() => ({ ...newRecord(entity, id), ...start }));
  const copy = useAppSelector((state) => selectCopy(state, entity, blank.id));
  const stored = /** @type {Records[E] | undefined} */ (live(copy));
  // A record that is deleted while it is open stays on the screen.
  const [lastKnown, setLastKnown] = useState(stored ?? resume?.opened ?? (id ? undefined : blank));
  if (stored && stored !== lastKnown) setLastKnown(stored);
  const current = stored ?? lastKnown ?? blank;

  const [edits, setEdits] = useState(() =>
    resume ? editsBetween(entity, resume.opened, resume.values) : UNTOUCHED,
  );
  const [errors, setErrors] = useState(/** @type {FieldErrors} */ ({}));
  const isChanged = Object.keys(edits.typed).length > 0;
  useHoldOpen(isChanged);

  const { noun } = DESCRIPTORS[entity];
  const shownValues = /** @type {Records[E]} */ ({ ...current, ...edits.typed });
  const { goalId } = /** @type {Values} */ (shownValues);
  const goal = useAppSelector((state) => (needsGoal(entity) ? selectCopy(state, 'goal', goalId) : undefined));

  // A key can come between a save and the render that follows it.
  const latest = useRef(edits);
  const storedNow = () =>
    /** @type {Records[E] | undefined} */ (live(selectCopy(store.getState(), entity, blank.id)));

  /** The record before and after what has been typed. */
  function snapshot() {
    const { typed, before } = latest.current;
    const record = storedNow() ?? current;
    return { opened: { ...record, ...before }, values: { ...record, ...typed } };
  }

  /** @param {Partial<Records[E]>} fields */
  function change(fields) {
    const { opened, values } = snapshot();
    // What is typed rests on what is shown, which may be a moment older than what is stored.
    const shown = latest.current === edits ? pick({ ...current, ...edits.before }, Object.keys(fields)) : {};
    setEdits((latest.current = editsBetween(entity, { ...opened, ...shown }, { ...values, ...fields })));
    setErrors((all) => omit(all, Object.keys(fields)));
  }

  return {
    /** The noun for what its address names and this device lacks. */
    missing: id ? !stored && !lastKnown && noun : needsGoal(entity) && !goal && 'goal',
    /** Why it cannot be saved where it is. */
    goalProblem: goal && !live(goal) && `Its goal was deleted. Choose another goal to keep this ${noun}.`,
    isNew: !id,
    isDeleted: Boolean(copy && !stored),
    isChanged,
    stored,
    values: shownValues,
    errors,
    snapshot,
    change,

    /**
     * The props that tie a control to a field.
     * @template {keyof Records[E] & string} Field
     * @param {Field} field
     */
    bind: (field) => ({
      value: shownValues[field],
      error: errors[field],
      onChange: (/** @type {Records[E][Field] | null} */ value) =>
        change(/** @type {{}} */ ({ [field]: value })),
    }),

    /**
     * Takes the outcome of a save, and returns whether it succeeded.
     * @param {FieldErrors | null} problems
     */
    afterSave(problems) {
      setErrors(problems ?? {});
      if (problems) return false;
      latest.current = UNTOUCHED;
      setEdits(UNTOUCHED);
      return true;
    },

    remove: () => void dispatch(remove(entity, blank.id)),
  };
}
