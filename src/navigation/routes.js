import { useNavigation } from '@react-navigation/native';

/** @typedef {Record<'Dashboard' | 'Goals' | 'Tasks' | 'History', undefined>} TabRoutes */
/** @typedef {{ id?: string, goalId?: string }} EditorParams An editor with no id makes a new record. */

/**
 * @typedef {object} Routes
 * @property {undefined} Welcome
 * @property {undefined} SignIn
 * @property {undefined} Server
 * @property {undefined} CreateAccount
 * @property {undefined} ForgotPassword
 * @property {import('@react-navigation/native').NavigatorScreenParams<TabRoutes> | undefined} Tabs
 * @property {{ id: string, isNew?: boolean }} GoalDetail
 * @property {{ id: string }} Entries
 * @property {EditorParams & { filter?: import('../domain/types').Goal['status'] } | undefined} GoalEditor
 * @property {EditorParams | undefined} MilestoneEditor
 * @property {EditorParams & { typed?: Partial<import('../domain/types').Task> } | undefined} TaskEditor
 * @property {EditorParams & { date?: string, mood?: number, isAddingWords?: boolean } | undefined} CheckInEditor
 * @property {EditorParams & { passage?: { start: number, end: number } } | undefined} NoteEditor
 * @property {undefined} Import
 * @property {undefined} Review
 * @property {undefined} Search
 * @property {undefined} Notices
 * @property {undefined} Settings
 * @property {undefined} RecentlyDeleted
 */

/**
 * @template {keyof Routes} Name
 * @typedef {import('@react-navigation/stack').StackScreenProps<Routes, Name>} ScreenProps
 */

/** @type {() => import('@react-navigation/stack').StackNavigationProp<Routes>} */
export const useAppNavigation = useNavigation;
