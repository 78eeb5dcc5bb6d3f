import { waitFor } from '@testing-library/react-native';
import {
  dropSessions,
  endSignIn,
  expectDeviceWiped,
  savedRefreshToken,
  SECRET_TITLE,
  withSecretTask,
} from '../support/account';
import {
  arrived,
  control,
  field,
  isShown,
  launch,
  notBusy,
  onServer,
  openNotes,
  openWith,
  press,
  restart,
  see,
  setAppState,
  setOnline,
  setUpApp,
  signIn,
  tap,
  tick,
  type,
  untilIdle,
  world,
} from '../support/app';
import { PASSWORD } from '../support/client';
import { phone } from '../support/phone';
import { aGoal, aNote, aTask, dayIn, editOf } from '../support/records';

setUpApp();

test('a new account is created, verified and signed in to', async () => {
  launch();
  await press('Create account');
  await type('Email', ' New.Person@Example.com ');
  await type('Password', 'too short');
  await type('Confirm password', 'another');
  await press('Create account');
  await see('Use at least 10 characters.');
  await see('The passwords do not match.');
  expect(await field('Email')).toHaveDisplayValue(/New.Person@Example.com/);

  await type('Password', PASSWORD);
  await type('Confirm password', PASSWORD);
  await world.server.tokenMailedBy(() => press('Create account'));
  await see('Check your inbox');
  await world.server.tokenMailedBy(() => press('Send again'));
  expect(isShown(/\b[sS]ent\b/)).toBe(false);
  await press('Go to sign in');
  expect(await field('Email')).toHaveDisplayValue(/New.Person@Example.com/);
  await type('Password', PASSWORD);
  await press('Sign in');
  await see(/^Verify your email first/);

  // Asking for a link must not make this the password.
  await type('Password', 'something else altogether');
  const token = await world.server.tokenMailedBy(() => press('Send the link again'));
  await world.server.http.post('/auth/verify', { token, password: PASSWORD });
  await press('Go to sign in');
  await type('Password', PASSWORD);
  await press('Sign in');
  await control('button', 'Add your first goal');
  expect(phone.disk.text()).not.toContain(savedRefreshToken());
});

test('Sign in says what is wrong, and offers no provider that the server lacks', async () => {
  const { user } = await world.server.newAccount();
  launch();
  await signIn('not an address');
  await see(/^Enter an email address/);
  await signIn(user.email, 'the wrong password');
  await see('Wrong email or password.');
  expect(isShown(/^Continue with/)).toBe(false);
  setOnline(false);
  await signIn(user.email);
  await see(/^No connection/);
  await signIn('not an address');
  await see(/^Enter an email address/);
  expect(isShown(/^No connection/)).toBe(false);
});

test('a token that the keychain kept through an uninstall is removed, not used', async () => {
  const { user, refreshToken } = await world.server.newAccount();
  phone.keychain.set('signIn', JSON.stringify({ userId: user.id, refreshToken }));
  launch();
  await expectDeviceWiped();
  await untilIdle();
  expect(phone.network.count('POST /auth/refresh')).toBe(0);
});

test('a forgotten password is reset through its mail', async () => {
  const { user } = await world.server.newAccount();
  launch();
  await press('Forgot password');
  await type('Email', user.email);
  const token = await world.server.tokenMailedBy(() => press('Send link'));
  await world.server.http.post('/auth/password-reset/confirm', { token, password: 'a brand new password' });
  await press('Go to sign in');
  await signIn(user.email, 'a brand new password');
  await control('button', 'Add your first goal');
});

test('signing out syncs first, then clears the device and ends the sign-in', async () => {
  const account = await withSecretTask();
  const refreshToken = savedRefreshToken();
  await tick(SECRET_TITLE);
  await press('Settings');
  await see(account.user.email);
  await see(/MIT licence/);
  await press('Sign out');
  await expectDeviceWiped();
  await onServer({ status: 'done' });
  await waitFor(() => expect(world.server.output()).toContain('POST /auth/logout 204'));
  expect((await world.server.http.post('/auth/refresh', { refreshToken })).status).toBe(401);
});

test('signing out with unsynced changes or unread notices asks first', async () => {
  const task = aTask({ title: SECRET_TITLE, dueDate: dayIn(0) });
  const account = await openWith([task]);
  setOnline(false);
  await tap(SECRET_TITLE);
  await type('Title', 'From the phone');
  await press('Save');
  await press('Settings');
  await press('Sign out');
  await see(/1 unsynced change\./);
  await press('Cancel');

  await account.push([editOf(task, { title: 'From the laptop' })]);
  setOnline(true);
  await see('Updated on another device');
  await press('Sign out');
  await see(/has 1 notice\./);
  await press('Sign out anyway');
  await expectDeviceWiped();
});

test('deleting the account signs out, wipes the device and refuses the next sign-in', async () => {
  const goal = aGoal({ title: SECRET_TITLE });
  const { user } = await openWith([goal, aNote(goal)]);
  await press('Settings');
  await press('Delete account');
  await press('Export workspace');
  await waitFor(() => expect(phone.files.size).toBe(1));
  await type('Type DELETE to confirm', 'delete it');
  await press('Delete account');
  await see('Type DELETE in capital letters.');

  await type('Type DELETE to confirm', 'DELETE ');
  setOnline(false);
  await press('Delete account');
  await see(/^No connection/);
  setOnline(true);
  await see('Your account was not deleted');
  await press('Delete account');
  await expectDeviceWiped();
  await see('Your account was deleted.');
  await signIn(user.email);
  await see('Wrong email or password.');
});

test('when the sign-in ends, the queue is kept and syncs after the next one', async () => {
  const { user } = await withSecretTask();
  setOnline(false);
  await tick(SECRET_TITLE);
  await endSignIn();
  await see(/^You were signed out/);
  restart();
  await see(/^You were signed out/);
  await signIn(user.email);
  world.account = await world.server.logIn(user.email);
  await onServer({ status: 'done' });
});

test('an editor with unsaved text outlives the end of the sign-in', async () => {
  const { user } = await openWith();
  await press('New task');
  await press('More options');
  await type('Title', 'Still typing');
  await endSignIn();
  await waitFor(() => expect(phone.disk.values.header).toContain('"isSignedIn":false'));
  await press('Save');
  await signIn(user.email);
  await control('checkbox', 'Still typing');
});

test('another account neither sees nor uploads what was left, which goes only after asking', async () => {
  await withSecretTask();
  const other = await world.server.newAccount();
  setOnline(false);
  await tick(SECRET_TITLE);
  await endSignIn();
  await signIn(other.user.email);
  await see('Remove the other account’s data?');
  await press('Cancel');
  expect(phone.disk.text()).toContain(SECRET_TITLE);

  await notBusy('Sign in');
  await press('Sign in');
  await press('Remove it and sign in');
  await control('button', 'Add your first goal');
  expect(phone.disk.text()).not.toContain(SECRET_TITLE);
  await untilIdle();
  expect(await (await world.server.logIn(other.user.email)).copies()).toEqual([]);
});

test('Sign in offers to remove the data that an ended sign-in left', async () => {
  await withSecretTask();
  await dropSessions();
  setAppState('background');
  setAppState('active');
  await press('Remove it from this device');
  await press('Remove');
  await expectDeviceWiped();
  expect(await field('Email')).toHaveDisplayValue('');
});

test('the same email on a rebuilt server is offered an upload', async () => {
  const { user } = await withSecretTask();
  await world.server.db.deleteFrom('users').execute();
  world.account = await world.server.newAccount(user.email);
  setOnline(true);
  await signIn(user.email);
  await press('Upload it');
  await onServer({ title: SECRET_TITLE, userId: world.account.user.id });
});

test('a note stays open when the sign-in ends, and what is typed afterwards syncs later', async () => {
  const goal = aGoal({ title: 'Write' });
  const { user } = await openWith([goal, aNote(goal, { title: 'Chapter' })]);
  await openNotes('Write');
  await tap('Chapter');
  await type('Body', 'It was a dark');
  await see('Saved');
  await endSignIn();
  await arrived('"isSignedIn":false');
  await type('Body', 'It was a dark and stormy night');
  await press('Back');
  await see(/^You were signed out.*was restored from a backup/);
  await signIn(user.email);
  world.account = await world.server.logIn(user.email);
  await onServer({ body: 'It was a dark and stormy night' });
});

test('after asking for a new password the form is clean, and asking again names the limit', async () => {
  const { user } = await world.server.newAccount();
  launch();
  await signIn(user.email, 'not the password');
  await see('Wrong email or password.');
  await press('Forgot password');
  await press('Send link');
  await press('Send again');
  await see(/at most 5 an hour/);
  await press('Go to sign in');
  expect(await field('Password')).toHaveDisplayValue('');
  expect(await field('Email')).toHaveDisplayValue(user.email);
  expect(isShown('Wrong email or password.')).toBe(false);
});
