// What the app says of the settings that a host chooses.
import { act, waitFor } from '@testing-library/react-native';
import { Linking } from 'react-native';
import {
  control,
  gone,
  launch,
  onServer,
  openGoal,
  openWith,
  press,
  see,
  setUpApp,
  type,
  world,
} from '../support/app';
import { PASSWORD } from '../support/client';
import { phone } from '../support/phone';
import { startProviders } from '../support/provider';
import { aGoal, aNote, deleteOf } from '../support/records';

const PRIVACY_URL = 'https://example.com/privacy';
let providers;
setUpApp(async () => {
  const { env, adjust } = (providers = await startProviders()).serverOptions;
  return { env: { ...env, PRIVACY_URL, SIGNUP_ALLOW: '@example.com', ACCOUNT_QUOTA_MB: '1' }, adjust };
});
afterAll(() => providers.stop());

test('Create account links the privacy policy, and says when the server is closed to an address', async () => {
  launch();
  await press('Create account');
  await press('Privacy policy');
  expect(Linking.openURL).toHaveBeenLastCalledWith(PRIVACY_URL);
  await type('Email', 'ana@example.org');
  await type('Password', PASSWORD);
  await type('Confirm password', PASSWORD);
  await press('Create account');
  await see(/^This server is not open to that email address/);
});

test.each(['Google', 'GitHub'])('%s creates no account for an address that is not allowed', async (name) => {
  launch();
  await press(`Continue with ${name}`);
  await waitFor(() => expect(phone.openedUrls).toHaveLength(1));
  let url = phone.openedUrls.pop();
  while (url.startsWith('http')) url = (await world.server.http.get(url)).headers.location;
  act(() => void phone.events.emit('url', { url }));
  await see(new RegExp(`^This server is not open to the email address of that ${name} account`));
});

test('a full account says so until there is room, and Settings links the privacy policy', async () => {
  const goal = aGoal();
  const notes = Array.from({ length: 51 }, () => aNote(goal, { body: 'x'.repeat(20_000) }));
  await openWith([goal, ...notes]);
  await press('Settings');
  await control('button', 'Privacy policy');
  await press('Back');
  await openGoal(goal.title);
  await press('Edit');
  await type('Description', 'y'.repeat(20_000));
  await press('Save');
  await see(/^Your account is full/);
  await world.account.push([deleteOf(notes[0])]);
  await gone(/^Your account is full/);
  await onServer({ description: 'y'.repeat(20_000) });
});
