import sumBy from 'lodash/sumBy';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { describeRule } from '../components/records/labels';
import { Screen } from '../components/shell/Screen';
import { Button } from '../components/ui/Button';
import { CardList } from '../components/ui/CardList';
import { counted, countedEach, formatClockTime, shortDay } from '../components/ui/format';
import { COLUMN, TAB_STOP } from '../components/ui/layout';
import { Message } from '../components/ui/Message';
import { ProgressBar } from '../components/ui/ProgressBar';
import { SegmentedField } from '../components/ui/Segmented';
import { ErrorText, Text } from '../components/ui/Text';
import { SPACE } from '../components/ui/theme';
import { useRequest } from '../components/ui/useRequest';
import { useShortened } from '../components/ui/useShortened';
import { useAppDispatch, useAppSelector } from '../redux/hooks';
import { loadFiles, previewImport, runImport } from '../redux/importing';
import { prepareGoalsTab } from '../redux/selectors/goals';
import { withPickedFiles } from '../services/pickFiles';

/** @import { LoadedFile, PreviewedFile, Watcher } from '../redux/importing' */
/** @typedef {{ id: string, text: string, place?: string, isError?: boolean }} Line */

const LINES_AT_FIRST = 6;
const IMPORTING = 'Importing…';
const ABOUT =
  'Choose an export from this app, a Todoist backup, or its projects saved as CSV. You will see what they hold before anything is added, and nothing here is overwritten.';
/** @type {{ value: boolean | undefined, label: string }[]} */
const ORDERS = [
  { value: true, label: 'Day first' },
  { value: false, label: 'Month first' },
];

/** @type {(file: PreviewedFile) => Omit<Line, 'id'>[]} */
function linesOf({ error, plan }) {
  if (!plan) return [{ text: `Not imported. ${error}`, isError: true }];
  const added = describeAdded([plan]);
  const present =
    plan.present > 0 ? ` ${counted(plan.present, 'record')} already here will stay unchanged.` : '';
  return [{ text: `${added ? `Adds ${added}.` : 'Nothing to add.'}${present}` }, ...plan.remarks];
}

/** @param {{ item: Line }} props */
const PreviewLine = ({ item: { place, text, isError } }) => (
  <View style={styles.line}>
    {!!place && (
      <Text type="label" color="warning">
        {place}
      </Text>
    )}
    <Text type={place ? 'detail' : 'body'} color={isError ? 'danger' : 'text'}>
      {text}
    </Text>
  </View>
);

/** @param {import('../navigation/routes').ScreenProps<'Import'>} props */
export function Import({ navigation }) {
  const { files, isDayFirst, progress, error, choose, answerOrder, importNow } = useImport(() =>
    navigation.popTo('Tabs', { screen: 'Goals' }),
  );
  const shortened = useShortened(LINES_AT_FIRST);
  const sections = files.map((file, key) => {
    const lines = linesOf(file).map((line, at) => ({ ...line, id: `${key} ${at}` }));
    return { ...shortened(String(key), lines), title: file.name, Item: PreviewLine };
  });
  const ambiguousDate = files.find(({ reading }) => reading?.ambiguousDate)?.reading?.ambiguousDate;
  const canImport =
    describeAdded(files.flatMap(({ plan }) => plan ?? [])) !== '' &&
    (!ambiguousDate || isDayFirst !== undefined);

  const controls = (
    <View style={styles.controls}>
      <ErrorText>{error?.message}</ErrorText>
      {progress ? (
        <ProgressBar percent={progress.percent} caption={progress.doing} />
      ) : (
        <>
          {!!ambiguousDate && (
            <SegmentedField
              label={`Is ${ambiguousDate} written day first or month first?`}
              options={ORDERS}
              value={isDayFirst}
              onChange={answerOrder}
            />
          )}
          {canImport && <Button label="Import now" onPress={importNow} />}
          <Button
            label={files.length > 0 ? 'Choose other files' : 'Choose files'}
            kind={files.length > 0 ? 'secondary' : 'primary'}
            onPress={choose}
          />
        </>
      )}
    </View>
  );
  return (
    <Screen title="Import" footer={controls}>
      <CardList
        sections={sections}
        tabIndex={files.length > 0 ? TAB_STOP : undefined}
        empty={<Message icon="importing" title="Bring your work in" text={ABOUT} />}
      />
    </Screen>
  );
}

/** "15 Sep 2026 at 09:00", always with its year. @param {import('../domain/quickAdd/readTyped').When} when */
function describeWhen({ dueDate, dueTime, recurrence }) {
  const day = shortDay(dueDate, '') + (dueTime ? ` at ${formatClockTime(dueTime)}` : '');
  return recurrence ? `“${describeRule(recurrence)}”, next on ${day}` : day;
}

/** "1 goal, 2 milestones and 8 tasks" @param {{ added: Record<string, number> }[]} plans */
function describeAdded(plans) {
  const nouns = ['goal', 'milestone', 'task', 'note', 'check-in', 'entry', 'draft', 'notice', 'setting'];
  return countedEach(nouns.map((noun) => [noun, sumBy(plans, ({ added }) => added[noun] ?? 0)]));
}

/** @param {() => void} onImported */
function useImport(onImported) {
  const dispatch = useAppDispatch();
  const { run, error } = useRequest();
  const [preview, setPreview] = useState(
    /** @type {{ files: PreviewedFile[], isDayFirst?: boolean }} */ ({ files: [] }),
  );
  const [progress, setProgress] = useState(/** @type {{ doing: string, percent: number } | null} */ (null));
  // That tab opens afterwards.
  useAppSelector((state) => progress?.doing === IMPORTING && prepareGoalsTab(state));

  /** @type {(doing: string, signal: AbortSignal) => Watcher} */
  function showing(doing, signal) {
    setProgress({ doing, percent: 0 });
    // A stage may start its count again, and the bar must not go back.
    function onProgress(/** @type {number} */ share) {
      const percent = Math.floor(100 * share);
      setProgress((shown) => (shown && shown.percent >= percent ? shown : { doing, percent }));
    }
    return { signal, onProgress };
  }

  /** @param {(signal: AbortSignal) => Promise<void>} work */
  const runShown = (work) => run((signal) => work(signal).finally(() => setProgress(null)));

  /** @type {(signal: AbortSignal, loaded: LoadedFile[], isDayFirst?: boolean) => Promise<void>} */
  async function read(signal, loaded, isDayFirst) {
    const options = { isDayFirst, describe: describeWhen };
    setPreview({
      files: await dispatch(previewImport(loaded, options, showing('Reading…', signal))),
      isDayFirst,
    });
  }

  return {
    ...preview,
    progress,
    error,
    choose: () =>
      runShown((signal) =>
        withPickedFiles(async (picked) => read(signal, await loadFiles(picked, showing('Opening…', signal)))),
      ),
    /** @param {boolean | undefined} isDayFirst */
    answerOrder: (isDayFirst) => runShown((signal) => read(signal, preview.files, isDayFirst)),
    importNow: () =>
      runShown(async (signal) => {
        /** @type {typeof describeAdded} */
        const describe = (plans) => `Imported ${describeAdded(plans) || 'nothing new'}`;
        await dispatch(runImport(preview.files, describe, showing(IMPORTING, signal)));
        if (!signal.aborted) onImported();
      }),
  };
}

const styles = StyleSheet.create({
  line: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.md },
  controls: { ...COLUMN, gap: SPACE.sm, padding: SPACE.lg },
});
