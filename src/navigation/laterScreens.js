// The screens that need large libraries. A browser fetches them after its first screen, as a second script.
export { GoalDetail } from '../screens/GoalDetail';
export { Import } from '../screens/Import';
export { Tasks } from '../screens/Tasks';

export function noteFirstScreen() {}
