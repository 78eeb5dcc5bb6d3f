// What has been written about a goal: its notes and the check-ins that name it.
import { CheckInRow } from '../../components/records/CheckInRow';
import { EmptyState } from '../../components/records/EmptyState';
import { RecordRow } from '../../components/records/RecordRow';
import { CardList } from '../../components/ui/CardList';
import { Detail } from '../../components/ui/Detail';
import { dotted, relativeDay } from '../../components/ui/format';
import { Icon } from '../../components/ui/Icon';
import { firstLine, noteTitle } from '../../domain/content';
import { localDay } from '../../domain/localTime';
import { useAppSelector, useToday } from '../../redux/hooks';
import { selectGoalCheckIns, selectGoalNotes } from '../../redux/selectors/goals';

/** @param {import('.').TabProps} props */
export function NotesTab({ goalId, header }) {
  const items = useAppSelector((state) => selectGoalNotes(state, goalId));
  const empty = (
    <EmptyState
      icon="note"
      title="No notes yet"
      text="Add a note to keep plans and ideas beside this goal."
    />
  );
  return <CardList header={header} sections={[{ key: 'notes', items, Item: NoteRow }]} empty={empty} />;
}

/** @param {{ item: import('../../domain/types').Note }} props */
function NoteRow({ item: note }) {
  const today = useToday();
  const isDraft = 'opened' in note;
  const when = isDraft ? 'Draft on this device' : relativeDay(localDay(note.updatedAt), today);
  return (
    <RecordRow
      entity="note"
      id={note.id}
      params={{ goalId: note.goalId }}
      title={noteTitle(note)}
      lines={2}
      leading={<Icon name={isDraft ? 'alert' : 'note'} color={isDraft ? 'warning' : 'muted'} />}
      detail={<Detail lines={2} text={dotted(when, !!note.title && firstLine(note.body))} />}
    />
  );
}

/** @param {import('.').TabProps} props */
export function CheckInsTab({ goalId, header }) {
  const items = useAppSelector((state) => selectGoalCheckIns(state, goalId));
  const empty = (
    <EmptyState
      icon="checkIn"
      title="No check-ins yet"
      text="When you check in, pick this goal under Related goals."
    />
  );
  return (
    <CardList header={header} sections={[{ key: 'checkIns', items, Item: DatedCheckIn }]} empty={empty} />
  );
}

/** @param {{ item: import('../../domain/types').CheckIn }} props */
const DatedCheckIn = ({ item }) => <CheckInRow checkIn={item} day={relativeDay(item.date, useToday())} />;
