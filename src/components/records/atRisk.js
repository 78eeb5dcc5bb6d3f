import { selectAtRisk } from '../../redux/account/leave';
import { countedEach } from '../ui/format';

/**
 * Names what would be lost with this device's data, or is empty.
 * @param {import('../../redux/store').State} state
 */
export function describeAtRisk(state) {
  const { changes, drafts, notices } = selectAtRisk(state);
  const list = countedEach(
    Object.entries({ 'unsynced change': changes, 'note draft': drafts, notice: notices }),
  );
  return list && `Only this device has ${list}. Export first to keep a copy.`;
}
