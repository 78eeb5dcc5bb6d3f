import { useAppNavigation } from '../../navigation/routes';
import { useAppDispatch } from '../../redux/hooks';
import { sheetChanged } from '../../redux/statusSlice';
import { Row } from '../ui/Row';

const SCREENS = /** @type {const} */ ({
  goal: 'GoalDetail',
  milestone: 'MilestoneEditor',
  task: 'TaskEditor',
  note: 'NoteEditor',
  checkIn: 'CheckInEditor',
});

/**
 * A row that opens its record.
 * @param {Omit<import('../ui/Row').RowProps, 'onPress'> & { entity: keyof typeof SCREENS | 'entry', id: string, params?: Omit<NonNullable<import('../../navigation/routes').Routes['NoteEditor']>, 'id'> }} props
 */
export function RecordRow({ entity, id, params, ...props }) {
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const open = () =>
    entity === 'entry'
      ? dispatch(sheetChanged({ entry: id }))
      : navigation.navigate(SCREENS[entity], { id, ...params });
  return <Row {...props} onPress={open} />;
}
