import { memo, useMemo } from 'react';
import { Text as NativeText } from 'react-native';
import { shallowEqual } from 'react-redux';
import { DueDay } from '../../components/records/DueDay';
import { EmptyState } from '../../components/records/EmptyState';
import { capitalised, dayInSentence, describeAmount } from '../../components/records/labels';
import { RecordRow } from '../../components/records/RecordRow';
import { TaskRow } from '../../components/records/TaskRow';
import { CardList } from '../../components/ui/CardList';
import { dottedParts } from '../../components/ui/Detail';
import { Face } from '../../components/ui/Face';
import { counted, relativeDay } from '../../components/ui/format';
import { Icon } from '../../components/ui/Icon';
import { Text } from '../../components/ui/Text';
import { themed } from '../../components/ui/theme';
import { useAnnouncement } from '../../components/ui/useAnnouncement';
import { useShortened } from '../../components/ui/useShortened';
import { colorOf } from '../../domain/goalColors';
import { localDay } from '../../domain/localTime';
import { marked, passageOf } from '../../domain/passages';
import { readQuery } from '../../domain/search';
import { useAppSelector, useToday } from '../../redux/hooks';
import { selectGoal } from '../../redux/selectors/records';
import { SEARCHED } from '../../redux/selectors/search';

/** @import { Candidate, Query } from '../../domain/search' */
/** @typedef {{ id: string, kind: import('../../redux/selectors/search').Kind, hit: Candidate, query: Query }} Result */

const HEADINGS = {
  goal: 'Goals',
  milestone: 'Milestones',
  task: 'Tasks',
  note: 'Notes',
  checkIn: 'Check-ins',
  entry: 'Entries',
};
const SHOWN_AT_FIRST = 4;
const MOST_ADDED = 50;

/** @param {{ item: Result }} props */
const Item = ({ item }) => <ResultRow {...item} />;

/** @param {{ searcher: import('../../redux/selectors/search').Searcher, text: string }} props */
function ResultsView({ searcher, text }) {
  const query = useMemo(() => readQuery(text), [text]);
  const groups = useAppSelector((state) => searcher.selectResults(state, query), shallowEqual);
  const isWhole = useAppSelector((state) => state.workspace.isWhole);
  const shortened = useShortened(SHOWN_AT_FIRST, { slack: 1, step: MOST_ADDED });
  const total = groups.reduce((sum, hits) => sum + hits.length, 0);
  useAnnouncement((total > 0 || isWhole) && counted(total, 'result'));

  const sections = SEARCHED.flatMap((kind, at) => {
    const hits = groups[at];
    if (hits.length === 0) return [];
    const { items: shown, more } = shortened(kind, hits);
    const items = shown.map((hit) => ({ id: hit.id, kind, hit, query }));
    return { key: kind, title: HEADINGS[kind], count: hits.length, items, Item, more };
  });
  const empty = (
    <EmptyState icon="search" title="No results" text="Check the spelling, or try fewer words." />
  );
  return <CardList sections={sections} empty={empty} />;
}

export const Results = memo(ResultsView);

/** @param {{ pieces: import('../../domain/passages').Piece[] }} props */
function Marked({ pieces }) {
  const { match } = useStyles();
  return pieces.map(({ text, isMatch }, at) =>
    isMatch ? (
      <NativeText key={at} style={match}>
        {text}
      </NativeText>
    ) : (
      text
    ),
  );
}

/** When a record is due, was finished or was written. @type {(record: Candidate['record'], today: string) => import('react').ReactNode} */
function dayOf({ status, date, dueDate, targetDate, completedAt, updatedAt }, today) {
  if (!status) return relativeDay(date ?? localDay(updatedAt), today);
  const due = dueDate ?? targetDate;
  if (status === 'open' || status === 'active') return due && <DueDay day={due} isInline />;
  const when = completedAt && status !== 'archived' ? ` ${dayInSentence(localDay(completedAt), today)}` : '';
  return capitalised(status) + when;
}

/**
 * Where a record belongs and how it stands.
 * @param {{ kind: Result['kind'], record: Candidate['record'] }} props
 */
function Summary({ kind, record }) {
  const today = useToday();
  /** @type {string[]} */
  const goalIds = record.goalIds ?? [record.goalId];
  const goals = useAppSelector((state) => goalIds.flatMap((id) => selectGoal(state, id) ?? []), shallowEqual);
  const text = dottedParts(
    kind === 'entry' && describeAmount(record.value, goals[0]?.measure),
    ...goals.map((goal) => (
      <Text type="detail" color={colorOf(goal)}>
        {goal.title}
      </Text>
    )),
    record.opened ? 'Draft on this device' : dayOf(record, today),
    kind === 'checkIn' && `Mood ${record.mood} · Energy ${record.energy}`,
  );
  return text && <Text type="detail">{text}</Text>;
}

/** @param {Result} props */
function ResultRowView({ id, kind, hit, query }) {
  const { record } = hit;
  const passage = passageOf(kind, hit, query);
  const snippet = passage && <Marked pieces={passage.snippet} />;
  const hasTitle = /\S/.test(hit.title);
  const title = hasTitle ? <Marked pieces={marked(record.title, query.terms)} /> : snippet;
  const below = hasTitle && snippet && <Text type="detail">{snippet}</Text>;
  if (kind === 'task') return <TaskRow task={/** @type {any} */ (record)} title={title} below={below} />;

  return (
    <RecordRow
      entity={kind}
      id={id}
      params={kind === 'note' && passage ? { passage: passage.place } : undefined}
      title={title}
      isDone={record.status === 'done'}
      leading={
        kind === 'checkIn' ? <Face rating={record.mood} /> : <Icon name={kind === 'entry' ? 'chart' : kind} />
      }
      detail={
        <>
          <Summary kind={kind} record={record} />
          {below}
        </>
      }
    />
  );
}

const ResultRow = memo(ResultRowView);

const useStyles = themed((colors) => ({
  match: { fontWeight: '700', color: colors.accent, backgroundColor: colors.accentSoft, borderRadius: 3 },
}));
