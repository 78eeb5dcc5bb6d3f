import { hash } from 'node:crypto';
import { cleanUp } from '../../server/database/cleanUp';
import { readSettings } from '../../server/settings';
import { PASSWORD } from '../support/client';
import { startProviders } from '../support/provider';
import { startServer } from '../support/server';

const codeVerifier = 'v'.repeat(43);
const start = { state: 'mine', code_challenge: hash('sha256', codeVerifier, 'base64url'), client: 'app' };
const email = 'someone@gmail.com';
let providers, server, settings;
beforeEach(async () => {
  providers = await startProviders();
  const { env, adjust } = providers.serverOptions;
  server = await startServer({ env, adjust: (read) => adjust((settings = read)) });
});
afterEach(async () => {
  jest.restoreAllMocks();
  await Promise.all([server.stop(), providers.stop()]);
});

/** Follows the redirects as a browser would. Returns the signed-in account, or the error that the app gets. */
async function signInWith(name) {
  let address = `${server.url}/auth/oauth/${name}?${new URLSearchParams(start)}`;
  while (address.startsWith('http')) address = (await server.http.get(address)).headers.location;
  const { state, code, error } = Object.fromEntries(new URL(address).searchParams);
  expect(state).toBe(start.state);
  return error ?? server.as((await server.http.post('/auth/oauth/exchange', { code, codeVerifier })).data);
}

async function expectFailure(name, reason) {
  expect(await signInWith(name)).toBe('provider_failed');
  expect(server.output()).toContain(`Sign-in with ${name} failed: ${reason}`);
  expect(await server.db.selectFrom('users').selectAll().execute()).toEqual([]);
}
const deleteAccount = async ({ headers }) => (await server.http.delete('/account', { headers })).status;

test('a provider’s spelling of an address joins its account, and cannot pass SIGNUP_ALLOW by another domain', async () => {
  const { user } = await server.newAccount('ana@bücher.example');
  providers.chosenPerson = { subject: 2, email: 'ana@xn--bcher-kva.example', isVerified: true };
  expect((await signInWith('github')).user).toEqual(user);
  settings.signUpAllow = new Set(['@allowed.test']);
  providers.chosenPerson = { subject: 3, email: 'x%other.test@allowed.test', isVerified: true };
  expect(await signInWith('github')).toBe('signup_closed');
});

describe.each(['google', 'github'])('%s', (name) => {
  test('lets a person choose another account than the one that the browser is signed in to', async () => {
    providers.chosenPerson = { subject: 2, email: 'other@gmail.com', isVerified: true };
    expect((await signInWith(name)).user.email).toBe('other@gmail.com');
  });

  test('may leave its name out of the callback, but not give another', async () => {
    providers.answer = { iss: 'https://elsewhere.example' };
    await expectFailure(name, 'OAUTH_INVALID_RESPONSE');
    providers.answer = { iss: undefined };
    expect((await signInWith(name)).user.email).toBe(email);
  });

  test("a refusal is logged by its code, and a callback's other text is not", async () => {
    providers.refusesCodes = true;
    await expectFailure(name, name === 'github' ? 'bad_verification_code' : 'invalid_grant');
    providers.answer = { code: undefined, error: 'temporarily_unavailable' };
    await expectFailure(name, 'temporarily_unavailable');
    providers.answer = { code: undefined, error: 'x\nA FORGED LINE' };
    await expectFailure(name, 'OAUTH_AUTHORIZATION_RESPONSE_ERROR');
    expect(server.output()).not.toContain('FORGED');
  });

  test('joins an account that was deleted, created again by email and verified', async () => {
    await deleteAccount(await signInWith(name));
    expect(await signInWith(name)).toBe('account_deleted');
    await server.http.post('/auth/signup', { email, password: PASSWORD });
    expect(await signInWith(name)).toBe('account_deleted');

    const { user } = await server.newAccount(email);
    const again = await signInWith(name);
    expect(again.user).toEqual(user);
    expect([await deleteAccount(again), await signInWith(name)]).toEqual([204, 'account_deleted']);
  });

  test('does not join the new account with an email that it no longer vouches for', async () => {
    await deleteAccount(await signInWith(name));
    await server.newAccount(email);
    providers.person.isVerified = false;
    expect(await signInWith(name)).toBe('account_deleted');
  });

  test('creates an account again 30 days after a deletion', async () => {
    await deleteAccount(await signInWith(name));
    jest.spyOn(Date, 'now').mockReturnValue(Date.now() + 30 * 86_400_000);
    await cleanUp(server.database, console.error);
    expect((await signInWith(name)).user.email).toBe(email);
  });

  test('is never called over plain HTTP off loopback', async () => {
    const fetched = jest.spyOn(globalThis, 'fetch').mockRejectedValue(new Error('Not in a test'));
    const provider = settings.providers.get(name);
    const { location } = (await server.http.get(`/auth/oauth/${name}`, { params: start })).headers;
    provider.urls.token = 'http://provider.invalid/token';
    const { headers } = await server.http.get((await server.http.get(location)).headers.location);
    expect(headers.location).toContain('error=provider_failed');
    expect(server.output()).toContain('OAUTH_HTTP_REQUEST_FORBIDDEN');
    expect(fetched).not.toHaveBeenCalled();
  });
});

describe.each([
  ['google', 'token'],
  ['github', 'token'],
  ['github', 'api'],
])("%s's %s endpoint", (name, endpoint) => {
  test.each(['hangs', 'stalls'])(
    'is given up on when it %s',
    async (fault) => {
      settings.providers.get(name).timeoutSeconds = 0.5;
      providers.faults = { [endpoint]: fault };
      await expectFailure(name, 'timed_out');
    },
    8000,
  );

  test.each([401, 503])('fails the sign-in with a %i', async (status) => {
    providers.faults = { [endpoint]: status };
    await expectFailure(name, `http_${status}`);
  });
});

test('by default two calls in a row time out within half a minute', () => {
  const offered = [...readSettings(providers.serverOptions.env).providers.values()];
  expect(offered.map(({ timeoutSeconds }) => timeoutSeconds * 2 < 30)).toEqual([true, true]);
});

describe("Google's ID token", () => {
  test('names the same person under either spelling of its issuer', async () => {
    const { user } = await signInWith('google');
    providers.claims = { iss: 'accounts.google.com' };
    expect((await signInWith('google')).user).toEqual(user);
  });

  test.each([
    ['is for another app', { aud: 'another-client' }, 'wrong_aud'],
    ['is for another app, under the short issuer', { iss: 'accounts.google.com', aud: 'other' }, 'wrong_aud'],
    ['is from another issuer', { iss: 'https://accounts.google.com.example' }, 'wrong_iss'],
    ['has expired', { exp: Math.floor(Date.now() / 1000) - 60 }, 'wrong_exp'],
    ['has no expiry', { exp: undefined }, 'OAUTH_INVALID_RESPONSE'],
    ['is missing', null, 'OAUTH_INVALID_RESPONSE'],
  ])('is refused when it %s', async (_name, claims, reason) => {
    providers.claims = claims;
    await expectFailure('google', reason);
  });
});

test('starting the server and a sign-in asks nothing of a provider', async () => {
  const fetched = jest.spyOn(globalThis, 'fetch').mockRejectedValue(new Error('Not in a test'));
  const real = await startServer({ env: providers.serverOptions.env });
  const { headers } = await real.http.get('/auth/oauth/google', { params: start });
  await real.stop();
  expect(headers.location).toMatch(/^https:\/\/accounts\.google\.com\/o\/oauth2\/v2\/auth\?/);
  expect(fetched).not.toHaveBeenCalled();
});
