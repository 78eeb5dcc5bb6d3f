import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import { useMemo } from 'react';
import { View } from 'react-native';
import app from '../../app.json';
import { COLUMN, FILL } from '../components/ui/layout';
import { useColors } from '../components/ui/theme';
import { useAppSelector } from '../redux/hooks';
import { selectIsOnlyCopy, selectIsOpen } from '../redux/selectors/account';
import { CheckInEditor } from '../screens/CheckInEditor';
import { CreateAccount } from '../screens/CreateAccount';
import { ForgotPassword } from '../screens/ForgotPassword';
import { Entries } from '../screens/GoalDetail/Entries';
import { GoalEditor } from '../screens/GoalEditor';
import { MilestoneEditor } from '../screens/MilestoneEditor';
import { NoteEditor } from '../screens/NoteEditor';
import { Notices } from '../screens/Notices';
import { RecentlyDeleted } from '../screens/RecentlyDeleted';
import { Review } from '../screens/Review';
import { Search } from '../screens/Search';
import { Server } from '../screens/Server';
import { Settings } from '../screens/Settings';
import { SignIn } from '../screens/SignIn';
import { TaskEditor } from '../screens/TaskEditor';
import { Welcome } from '../screens/Welcome';
import { GoalDetail, Import, noteFirstScreen } from './laterScreens';
import { linking } from './linking';
import { ProviderReturns } from './ProviderReturns';
import { Reminders } from './Reminders';
import { Sheets } from './Sheets';
import { DETACHES_COVERED_SCREENS, Tabs } from './Tabs';
import { WhenLoaded } from './WhenLoaded';

/** @type {ReturnType<typeof createStackNavigator<import('./routes').Routes>>} */
const Stack = createStackNavigator();
const SCREEN_OPTIONS = { headerShown: false, cardStyle: { flex: 1 } };
const PAGE_TITLE = { formatter: () => app.displayName };

/** @param {Parameters<typeof WhenLoaded>[0]} screen */
const layOutScreen = (screen) => <WhenLoaded {...screen} />;

/** For a screen with no list or form to keep it to the column. @type {typeof layOutScreen} */
const layOutPage = (screen) => <View style={[FILL, COLUMN]}>{layOutScreen(screen)}</View>;

export function Navigator() {
  const { accent, background, surface, text, line } = useColors();
  const theme = useMemo(
    () => ({
      ...DefaultTheme,
      colors: { ...DefaultTheme.colors, primary: accent, background, card: surface, text, border: line },
    }),
    [accent, background, surface, text, line],
  );
  // When a sign-in ends, a note or an editor with unsaved text stays until the person has finished with it.
  const isInside = useAppSelector(
    (state) => selectIsOpen(state) || state.status.isEditing || state.status.openNoteId !== null,
  );
  const isOnlyCopy = useAppSelector(selectIsOnlyCopy);
  const hasWelcome = useAppSelector(({ workspace, status }) => !workspace.id && !status.defaultServerUrl);
  // Text left in quick add goes with its workspace.
  const workspaceId = useAppSelector((state) => state.workspace.id);

  return (
    <NavigationContainer theme={theme} linking={linking} documentTitle={PAGE_TITLE} onReady={noteFirstScreen}>
      <Stack.Navigator
        detachInactiveScreens={DETACHES_COVERED_SCREENS}
        screenLayout={layOutScreen}
        screenOptions={SCREEN_OPTIONS}
      >
        {isInside && (
          <>
            <Stack.Screen name="Tabs" component={Tabs} />
            <Stack.Screen name="GoalDetail" component={GoalDetail} />
            <Stack.Screen name="Entries" component={Entries} />
            <Stack.Screen name="GoalEditor" component={GoalEditor} />
            <Stack.Screen name="MilestoneEditor" component={MilestoneEditor} />
            <Stack.Screen name="TaskEditor" component={TaskEditor} />
            <Stack.Screen name="CheckInEditor" component={CheckInEditor} />
            <Stack.Screen name="NoteEditor" component={NoteEditor} layout={layOutPage} />
            <Stack.Screen name="Import" component={Import} />
            <Stack.Screen name="Review" component={Review} />
            <Stack.Screen name="Search" component={Search} />
            <Stack.Screen name="Notices" component={Notices} />
            <Stack.Screen name="Settings" component={Settings} />
            <Stack.Screen name="RecentlyDeleted" component={RecentlyDeleted} />
          </>
        )}
        {!isInside && hasWelcome && <Stack.Screen name="Welcome" component={Welcome} />}
        {(!isInside || isOnlyCopy) && (
          <Stack.Group navigationKey={isInside ? 'inside' : 'outside'}>
            <Stack.Screen name="SignIn" component={SignIn} />
            <Stack.Screen name="Server" component={Server} />
            <Stack.Screen name="CreateAccount" component={CreateAccount} />
            <Stack.Screen name="ForgotPassword" component={ForgotPassword} />
          </Stack.Group>
        )}
      </Stack.Navigator>
      <Sheets key={workspaceId} />
      <ProviderReturns />
      <Reminders />
    </NavigationContainer>
  );
}
