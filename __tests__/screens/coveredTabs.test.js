import { fireEvent, screen } from '@testing-library/react-native';
import { control, openTab, openWith, setUpApp, tick, untilIdle, untilQuiet } from '../support/app';
import { aTask, dayIn } from '../support/records';

setUpApp();

const countsOneDone = () => screen.queryByText('1 of 2', { includeHiddenElements: true }) !== null;

async function tickUnderTasks() {
  await openWith(['Run', 'Read'].map((title) => aTask({ title, dueDate: dayIn(0) })));
  await openTab('Tasks');
  await control('checkbox', 'Run');
  await untilIdle();
  await tick('Run');
  await untilQuiet();
}

test('a covered tab is not drawn with a tap, and follows a moment later', async () => {
  await tickUnderTasks();
  expect(countsOneDone()).toBe(false);
  await untilIdle();
  expect(countsOneDone()).toBe(true);
});

test('a tab that is opened at once after a tap is up to date as it appears', async () => {
  await tickUnderTasks();
  fireEvent.press(screen.getByLabelText(/^Dashboard, tab/));
  expect(countsOneDone()).toBe(true);
});
