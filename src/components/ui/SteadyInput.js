import { useEffect, useImperativeHandle, useLayoutEffect, useRef } from 'react';
import { Platform, TextInput } from 'react-native';
import { followSelection } from '../../domain/caret';

/** @typedef {{ start: number, end: number }} Selection */

/** @type {(input: any, selection: Selection) => void} */
const select = (input, { start, end }) =>
  Platform.OS === 'web' ? input.setSelectionRange(start, end) : input.setSelection(start, end);

/**
 * A phone scrolls to a new selection. A browser does not, so the text up to there is measured.
 * @type {(input: any, selection: Selection) => void}
 */
function scrollTo(input, { end }) {
  const { value, clientHeight } = input;
  input.value = value.slice(0, end);
  const { scrollHeight } = input;
  input.value = value;
  input.scrollTop = scrollHeight > clientHeight ? scrollHeight - clientHeight / 2 : 0;
}

/**
 * A text input whose caret stays on its word when the text changes under it, as it does when an edit arrives.
 * Given `opensAt`, it starts with the focus and with that selection in view.
 * @param {import('react-native').TextInputProps & { value: string, opensAt?: Selection, ref?: import('react').Ref<TextInput> }} props
 */
export function SteadyInput({ ref, value, opensAt, onChangeText, ...props }) {
  const input = useRef(/** @type {TextInput | null} */ (null));
  useImperativeHandle(ref, () => /** @type {TextInput} */ (input.current), []);
  const selection = useRef(/** @type {Selection | null} */ (null));
  const shown = useRef(value);
  const typed = useRef(/** @type {string | null} */ (null));

  useEffect(() => {
    if (!opensAt) return;
    input.current?.focus();
    if (Platform.OS === 'web') scrollTo(input.current, opensAt);
    select(input.current, (selection.current = opensAt));
  }, [opensAt]);

  useLayoutEffect(() => {
    const before = typed.current ?? shown.current;
    if (before !== value && selection.current) {
      let { start, end } = selection.current;
      // A key can set off the save that merges an edit in, before the caret's move has been reported.
      if (typed.current !== null) start = end += typed.current.length - shown.current.length;
      selection.current = followSelection(before, value, { start, end });
      select(input.current, selection.current);
    }
    shown.current = value;
    typed.current = null;
  });

  return (
    <TextInput
      {...props}
      ref={input}
      value={value}
      onChangeText={(text) => {
        typed.current = text;
        onChangeText?.(text);
      }}
      // A browser's email field has no selection, and reports nulls.
      onSelectionChange={({ nativeEvent }) =>
        (selection.current = nativeEvent.selection.start === null ? null : nativeEvent.selection)
      }
    />
  );
}
