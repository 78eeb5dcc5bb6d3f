import { startTransition, useEffect, useRef, useState } from 'react';
import { TextInput, View } from 'react-native';
import { Screen } from '../../components/shell/Screen';
import { IconButton } from '../../components/ui/Button';
import { Icon } from '../../components/ui/Icon';
import { Message } from '../../components/ui/Message';
import { TYPE } from '../../components/ui/Text';
import { outlined, SPACE, themed, TOUCH_SIZE, useColors } from '../../components/ui/theme';
import { useAppStore } from '../../redux/hooks';
import { createSearch } from '../../redux/selectors/search';
import { Results } from './Results';

/** Short enough that a key never waits for it. */
const SLICE_MS = 8;

/** Like `afterPaint`, it returns the function that cancels it. @param {() => void} work */
function soon(work) {
  const timer = setTimeout(work);
  return () => clearTimeout(timer);
}

/** @param {() => void} work */
function afterPaint(work) {
  const frame = requestAnimationFrame(() => (cancel = soon(work)));
  let cancel = () => cancelAnimationFrame(frame);
  return () => cancel();
}

/** Folds the workspace's text a slice at a time, and returns the searcher once that is done. */
function useSearcher() {
  const store = useAppStore();
  const [searcher] = useState(createSearch);
  const [isReady, setReady] = useState(false);
  useEffect(() => {
    // One state throughout, or a sync could keep it from ever finishing.
    const state = store.getState();
    let cancel = afterPaint(function work() {
      if (searcher.prepare(state, Date.now() + SLICE_MS)) setReady(true);
      else cancel = soon(work);
    });
    return () => cancel();
  }, [searcher, store]);
  return isReady ? searcher : null;
}

export function Search() {
  const searcher = useSearcher();
  const [typed, setTyped] = useState('');
  const [query, setQuery] = useState('');
  // A deferred value would start on the results before the key has been painted.
  useEffect(() => afterPaint(() => startTransition(() => setQuery(typed.trim()))), [typed]);
  return (
    <Screen field={<SearchField value={typed} onChange={setTyped} />}>
      {searcher && query ? (
        // A new query starts at the top, with every group short again.
        <Results key={query} searcher={searcher} text={query} />
      ) : (
        <Message
          icon="search"
          title="Search everything"
          text="Type a word, or part of one, from anything that you have written here."
        />
      )}
    </Screen>
  );
}

/** @param {{ value: string, onChange: (text: string) => void }} props */
function SearchField({ value, onChange }) {
  const styles = useStyles();
  const input = useRef(/** @type {TextInput | null} */ (null));
  function clear() {
    onChange('');
    input.current?.focus();
  }
  return (
    <View style={styles.field}>
      <TextInput
        ref={input}
        aria-label="Search"
        placeholder="Search"
        placeholderTextColor={useColors().muted}
        autoFocus
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        enterKeyHint="search"
        value={value}
        onChangeText={onChange}
        style={styles.input}
      />
      <View style={styles.icon}>
        <Icon name="search" size={18} />
      </View>
      <View style={styles.clear}>{!!value && <IconButton label="Clear" icon="close" onPress={clear} />}</View>
    </View>
  );
}

const useStyles = themed((colors) => ({
  field: { flex: 1, justifyContent: 'center', marginLeft: SPACE.xs, marginRight: SPACE.md },
  input: {
    ...outlined(colors),
    minHeight: TOUCH_SIZE,
    paddingLeft: 38,
    paddingRight: TOUCH_SIZE,
    fontSize: TYPE.body.fontSize,
    color: colors.text,
  },
  icon: { position: 'absolute', left: SPACE.md, pointerEvents: 'none' },
  clear: { position: 'absolute', right: 0 },
}));
