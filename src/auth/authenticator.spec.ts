// Runs the real backend and the real Supabase client, with only `fetch` replaced.
import { afterEach, beforeEach, describe, expect, it, vi } from 'vitest';
import { Authenticator } from './authenticator';
import { deleteAccount } from './delete-account';
import { MemoryStorage } from './testing/memory-storage';

vi.stubGlobal('SUPABASE_URL', 'https://project.example');
vi.stubGlobal('SUPABASE_PUBLISHABLE_KEY', 'sb_publishable_test');
// The client demands one, which Node 20 lacks, and never opens it.
vi.stubGlobal('WebSocket', Object);
const { BACKEND } = await import('./backend');

const SESSION_KEY = 'ventilator-session:project.example';
const PENDING_KEY = `${SESSION_KEY}:pending`;
const ACCOUNTS_KEY = `${SESSION_KEY}:accounts`;
const NOW_MS = 1_800_000_000_000;
const ANN = { id: 'ann-id', email: 'ann@example.com' };
const NEW_ANN = { ...ANN, id: 'new-id' };
const BOB = { id: 'bob-id', email: 'bob@example.com' };

const sessionOf = (user, expiresInS = 3600) => ({
  access_token: `access-${user.id}`,
  refresh_token: `refresh-${user.id}`,
  expires_in: 3600,
  expires_at: NOW_MS / 1000 + expiresInS,
  user,
});
const json = (body) => () => Response.json(body);
const page = (status) => () => new Response('<h1>Page</h1>', { status });
const refusal =
  (status, code, message = 'Refused') =>
  () =>
    Response.json({ code, message }, { status, headers: { 'X-Supabase-Api-Version': '2024-01-01' } });
const noNetwork = () => Promise.reject(new TypeError('Failed to fetch'));

let storage, replies, requests, onChange, authenticator;

const restart = (backend = BACKEND) => (authenticator = new Authenticator(backend, storage, onChange));
const storeSession = (...args) => storage.set(SESSION_KEY, JSON.stringify(sessionOf(...args)));
const requestsTo = (endpoint) => requests.filter((request) => request.endpoint === endpoint);

beforeEach(() => {
  vi.useFakeTimers({ now: NOW_MS });
  // The client logs each refusal.
  for (const level of ['warn', 'error']) vi.spyOn(console, level).mockReturnValue(undefined);
  vi.stubGlobal('navigator', { onLine: true });
  vi.stubGlobal('fetch', async (url, { body, headers }) => {
    const { pathname, search } = new URL(url);
    const endpoint = pathname.split('/').at(-1);
    const bearer = new Headers(headers).get('Authorization');
    requests.push({ endpoint, search, bearer, body: JSON.parse(body ?? 'null') });
    return replies[endpoint]();
  });
  storage = new MemoryStorage();
  requests = [];
  replies = {
    otp: json({}),
    verify: json(sessionOf(ANN)),
    token: json(sessionOf(ANN)),
    logout: () => new Response(null, { status: 204 }),
    delete_own_account: json(ANN.id),
  };
  onChange = vi.fn();
  restart();
});

afterEach(() => vi.useRealTimers());

describe('the stored session', () => {
  it('names its user with no request, even when expired', () => {
    storeSession(ANN, -60);
    expect(authenticator.user).toEqual(ANN);
    expect(requests).toEqual([]);
  });

  it('may lack an address', () => {
    storeSession({ id: ANN.id });
    expect(authenticator.user).toEqual({ id: ANN.id, email: '' });
  });

  it.each(['{', 'null', '7', '{"user":null}', '{"user":{}}', '{"user":{"id":7}}'])('%s is nobody', (text) => {
    storage.set(SESSION_KEY, text);
    expect(authenticator.user).toBeNull();
  });
});

describe('sending a code', () => {
  it('asks for the address as the server spells it, and remembers it for an hour', async () => {
    expect(await authenticator.sendCode(' O’Neill@Example.com ')).toBeNull();
    expect(requestsTo('otp')).toMatchObject([{ body: { email: "o'neill@example.com", create_user: true } }]);
    vi.setSystemTime(NOW_MS + 3_599_000);
    expect(restart().pendingCode).toEqual({
      email: "o'neill@example.com",
      isSent: true,
      askedAtMs: NOW_MS,
      resendAtMs: NOW_MS + 60_000,
    });
    vi.setSystemTime(NOW_MS + 3_600_000);
    expect(authenticator.pendingCode).toBeNull();
  });

  it('remembers the address before the reply comes', async () => {
    await new Promise((resolve) => {
      replies.otp = () => new Promise(resolve);
      authenticator.sendCode(ANN.email);
    });
    expect(restart().pendingCode).toMatchObject({ email: ANN.email, isSent: false, resendAtMs: NOW_MS });
  });

  it.each([
    ['a resend limit', refusal(429, 'over_email_send_rate_limit', 'only request this after 41 seconds.'), 42_000],
    ['a plain-text 429', page(429), 0],
    ["a gateway's timeout", page(504), 0],
    ['a dropped reply', noNetwork, 0],
    ['a reply that is lost as the phone goes offline', () => ((navigator.onLine = false), noNetwork()), 0],
  ])('still expects a code after %s', async (_, reply, waitMs) => {
    replies.otp = reply;
    expect(await authenticator.sendCode(ANN.email)).not.toBeNull();
    expect(authenticator.pendingCode).toMatchObject({ email: ANN.email, isSent: false, resendAtMs: NOW_MS + waitMs });
  });

  it('expects none if the phone was offline, and keeps an earlier one', async () => {
    navigator.onLine = false;
    // The phone can be wrong about that, so the request is made all the same.
    expect(await authenticator.sendCode(ANN.email)).toBeNull();
    replies.otp = noNetwork;
    expect(await authenticator.sendCode(BOB.email)).toContain('offline');
    expect(authenticator.pendingCode).toMatchObject({ email: ANN.email, isSent: true });
  });

  it.each([
    [page(200), 'may need a login'],
    [page(540), 'paused'],
    [refusal(422, 'signup_disabled'), 'switched off'],
  ])('expects none after a plain failure, and keeps an earlier one (%#)', async (reply, message) => {
    replies.otp = reply;
    expect(await authenticator.sendCode(BOB.email)).toContain(message);
    expect(authenticator.pendingCode).toBeNull();
    replies.otp = json({});
    await authenticator.sendCode(ANN.email);
    replies.otp = reply;
    await authenticator.sendCode(BOB.email);
    expect(authenticator.pendingCode).toMatchObject({ email: ANN.email, isSent: true });
  });

  it.each([
    '{',
    '7',
    `{"email":"a@b.c","askedAtMs":${NOW_MS}}`,
    `{"email":7,"askedAtMs":${NOW_MS},"resendAtMs":${NOW_MS}}`,
  ])('ignores the damaged record %s', (text) => {
    storage.set(PENDING_KEY, text);
    expect(authenticator.pendingCode).toBeNull();
  });

  it('names a full device, and spends no mail', async () => {
    storage.setItem = () => {
      throw new Error('No room');
    };
    expect(await authenticator.sendCode(ANN.email)).toBe('Sign-in failed on this device: No room');
    expect(requests).toEqual([]);
  });

  it('counts a client that cannot be loaded as offline, and loads it next time', async () => {
    restart({ ...BACKEND, connect: vi.fn(BACKEND.connect).mockImplementationOnce(noNetwork) });
    expect(await authenticator.sendCode(ANN.email)).toContain('offline');
    expect(await authenticator.sendCode(ANN.email)).toBeNull();
  });
});

describe('checking a code', () => {
  it('signs in, says so, and leaves nothing but the session and the account', async () => {
    await authenticator.sendCode(ANN.email);
    onChange.mockClear();
    expect(await authenticator.verifyCode(' Ann@Example.com', '246810')).toBeNull();
    expect(requestsTo('verify')).toMatchObject([{ body: { email: ANN.email, token: '246810', type: 'email' } }]);
    expect(authenticator.user).toEqual(ANN);
    expect(onChange).toHaveBeenCalled();
    expect([...storage.keys()]).toEqual([SESSION_KEY, ACCOUNTS_KEY]);
  });

  it.each([
    [refusal(403, 'otp_expired'), 'Wrong or expired code'],
    [json({}), 'sent no session'],
  ])('keeps waiting for a code after a failure (%#)', async (reply, message) => {
    await authenticator.sendCode(ANN.email);
    replies.verify = reply;
    expect(await authenticator.verifyCode(ANN.email, '246810')).toContain(message);
    expect(authenticator.user).toBeNull();
    expect(authenticator.pendingCode.email).toBe(ANN.email);
  });
});

describe('a refresh', () => {
  beforeEach(() => storeSession(ANN, -60));

  it('that is refused ends the sign-in, whose address is kept until the next one', async () => {
    replies.token = refusal(400, 'refresh_token_not_found');
    await authenticator.connect();
    await vi.waitFor(() => expect(onChange).toHaveBeenCalled());
    expect(restart().user).toBeNull();
    expect(authenticator.endedEmail).toBe(ANN.email);
    await authenticator.verifyCode(ANN.email, '246810');
    expect(authenticator.endedEmail).toBeNull();
  });

  it('that is refused leaves the account known, until it is forgotten without a trace', async () => {
    replies.token = refusal(400, 'user_not_found');
    await authenticator.connect();
    await vi.waitFor(() => expect(authenticator.endedEmail).toBe(ANN.email));
    expect(restart().accounts.earlierThan(NEW_ANN)).toEqual([ANN]);
    authenticator.forget(ANN);
    expect([...storage.values()]).toEqual(['[]']);
  });

  it.each([noNetwork, page(429), page(540), json({})])('that fails otherwise keeps it (%#)', async (reply) => {
    replies.token = reply;
    await authenticator.connect();
    await vi.advanceTimersByTimeAsync(120_000);
    expect(requestsTo('token').length).toBeGreaterThan(8);
    expect(authenticator.user).toEqual(ANN);
    expect(authenticator.endedEmail).toBeNull();
  });

  it.each([json(sessionOf(ANN)), refusal(400, 'session_expired')])(
    'that is answered after sign-out leaves the next user alone (%#)',
    async (reply) => {
      const answer = await new Promise((resolve) => {
        replies.token = () => new Promise(resolve);
        authenticator.connect();
      });
      const disposed = vi.spyOn((await authenticator.connect()).auth, 'dispose');
      authenticator.signOut();
      replies.verify = json(sessionOf(BOB));
      await authenticator.verifyCode(BOB.email, '246810');
      answer(reply());
      await vi.waitFor(() => expect(disposed).toHaveBeenCalled());
      expect(authenticator.user).toEqual(BOB);
      expect(authenticator.endedEmail).toBeNull();
    },
  );
});

it('signing out is immediate, leaves no token, and tells the server for this device only', async () => {
  storeSession(ANN);
  await authenticator.connect();
  onChange.mockClear();
  authenticator.signOut();
  expect(onChange).toHaveBeenCalledOnce();
  expect([...storage.keys()]).toEqual([ACCOUNTS_KEY]);
  await vi.waitFor(() =>
    expect(requestsTo('logout')).toMatchObject([{ search: '?scope=local', bearer: 'Bearer access-ann-id' }]),
  );
  expect([...storage.keys()]).toEqual([ACCOUNTS_KEY]);
});

describe('the known accounts', () => {
  it('are read as format 3 stored them', () => {
    storage.set(ACCOUNTS_KEY, JSON.stringify([ANN, BOB].map((user) => ({ ...user, signInId: 's1' }))));
    expect(authenticator.accounts.earlierThan(NEW_ANN)).toMatchObject([ANN]);
  });

  it("keep an address's earlier account, and forgetting that leaves the new one signed in", async () => {
    storeSession({ ...ANN, id: 'old-id' });
    authenticator.signOut();
    await authenticator.verifyCode(ANN.email, '246810');
    const earlier = authenticator.accounts.earlierThan(ANN);
    expect(earlier).toEqual([{ ...ANN, id: 'old-id' }]);
    authenticator.forget(earlier[0]);
    expect([authenticator.user, authenticator.accounts.earlierThan(ANN)]).toEqual([ANN, []]);
  });

  it.each(['{', '7', '[null,{"id":7}]'])('survive the damaged list %s', (text) => {
    storage.set(ACCOUNTS_KEY, text);
    storeSession(ANN);
    authenticator.signOut();
    expect(authenticator.accounts.earlierThan(NEW_ANN)).toEqual([ANN]);
  });

  it('do not keep a full device from signing out', () => {
    storeSession(ANN);
    storage.setItem = () => {
      throw new Error('No room');
    };
    authenticator.signOut();
    expect(authenticator.user).toBeNull();
  });
});

describe('deleting the user', () => {
  const outcome = (state, reason) => ({ state, reason: expect.stringContaining(reason) });
  const expiredToken = refusal(401, 'PGRST303', 'JWT expired');
  beforeEach(() => storeSession(ANN));

  it('calls the SQL function as that user, and keeps the session for a retry', async () => {
    expect(await authenticator.deleteUser(ANN.id)).toEqual({ state: 'deleted' });
    expect(requests).toMatchObject([{ endpoint: 'delete_own_account', bearer: 'Bearer access-ann-id' }]);
    expect(authenticator.user).toEqual(ANN);
  });

  it.each([
    ['a refusal', 'undone', refusal(403, '42501', 'permission denied'), '(error 403): permission denied'],
    ['a missing function', 'undone', refusal(404, 'PGRST202'), 'not set up to delete accounts'],
    ['a rate limit', 'undone', page(429), 'Too many requests'],
    ['a paused project', 'undone', page(540), 'paused'],
    ['a token that is refused twice', 'undone', expiredToken, 'did not accept this sign-in'],
    ['a statement timeout', 'undone', refusal(500, '57014'), 'too busy'],
    ['a lock', 'undone', refusal(500, '55P03'), 'too busy'],
    ['a deadlock', 'undone', refusal(500, '40P01'), 'too busy'],
    ['a Data API that is off', 'undone', refusal(503, 'PGRST002'), 'switched off'],
    ['no free connection to the database', 'undone', refusal(504, 'PGRST003'), 'too busy'],
    ['a commit whose end the database does not know', 'unknown', refusal(500, '40003'), 'has a fault'],
    ['a lost link to the database', 'unknown', refusal(503, '08006'), 'has a fault'],
    ['a dropped connection', 'unknown', noNetwork, 'No answer came'],
    ['a timeout', 'unknown', page(504), 'No answer came'],
    ["a gateway's fault", 'unknown', page(502), 'has a fault'],
    ["a portal's 200", 'unknown', page(200), 'may need a login'],
    ['an empty 200', 'unknown', json({}), 'may need a login'],
    ['a 204', 'unknown', () => new Response(null, { status: 204 }), 'may need a login'],
    ["another user's id", 'unknown', json(BOB.id), 'may need a login'],
  ])('takes %s for %s', async (_, state, reply, reason) => {
    replies.delete_own_account = reply;
    expect(await authenticator.deleteUser(ANN.id)).toEqual(outcome(state, reason));
  });

  it('says at once that the device is offline', async () => {
    navigator.onLine = false;
    expect(await authenticator.deleteUser(ANN.id)).toEqual(outcome('undone', 'offline'));
    expect(requests).toEqual([]);
  });

  it('is not tried without a valid token, and is as soon as the network is back', async () => {
    storeSession(ANN, -60);
    replies.token = noNetwork;
    const deletion = authenticator.deleteUser(ANN.id);
    await authenticator.connect();
    await vi.advanceTimersByTimeAsync(28_000);
    expect(await deletion).toEqual(outcome('undone', 'offline'));
    expect(requestsTo('delete_own_account')).toEqual([]);
    replies.token = json(sessionOf(ANN));
    expect(await authenticator.deleteUser(ANN.id)).toEqual({ state: 'deleted' });
  });

  it.each([540, 503, 429])('allows for a service that is not working when a refresh meets a %s', async (status) => {
    storeSession(ANN, -60);
    replies.token = page(status);
    const deletion = authenticator.deleteUser(ANN.id);
    await authenticator.connect();
    await vi.advanceTimersByTimeAsync(28_000);
    expect(await deletion).toEqual(outcome('undone', 'not working'));
  });

  it('is followed by no other request with that token', async () => {
    await authenticator.deleteUser(ANN.id);
    const disposed = vi.spyOn((await authenticator.connect()).auth, 'dispose');
    authenticator.forget(ANN);
    await vi.waitFor(() => expect(disposed).toHaveBeenCalled());
    expect([authenticator.user, requests.length]).toEqual([null, 1]);
  });

  it('renews a token that has expired before the device thinks so', async () => {
    replies.delete_own_account = vi.fn(json(ANN.id)).mockImplementationOnce(expiredToken);
    expect(await authenticator.deleteUser(ANN.id)).toEqual({ state: 'deleted' });
    expect(requests.map(({ endpoint }) => endpoint)).toEqual(['delete_own_account', 'token', 'delete_own_account']);
  });

  it('ends a sign-in whose token can no longer be renewed', async () => {
    replies.delete_own_account = expiredToken;
    replies.token = refusal(400, 'refresh_token_not_found');
    expect(await authenticator.deleteUser(ANN.id)).toMatchObject({ state: 'undone' });
    expect([authenticator.user, authenticator.endedEmail]).toEqual([null, ANN.email]);
  });
});

describe('Delete account', () => {
  let eraseData;
  const end = (wasInDoubt = false) => deleteAccount(authenticator, ANN, eraseData, wasInDoubt);
  beforeEach(() => {
    eraseData = vi.fn();
    for (const user of [{ ...ANN, id: 'old-id' }, BOB, ANN]) authenticator.accounts.add(user);
    storeSession(ANN);
  });

  it('once confirmed, erases every account of that address and no other, and signs out', async () => {
    expect(await end()).toEqual({ header: 'Your account is deleted', message: 'So is its data on this device.' });
    expect(eraseData.mock.calls).toEqual([['old-id'], [ANN.id]]);
    expect([...storage]).toEqual([[ACCOUNTS_KEY, JSON.stringify([BOB])]]);
  });

  it.each([
    ['This attempt to delete failed', refusal(500, '57014'), false],
    ['This attempt to delete failed', refusal(403, '42501'), false],
    ['Your account may have been deleted', page(503), false],
    ['Your account may have been deleted', refusal(403, '42501'), true],
  ])('says "%s", and erases and notes nothing (%#)', async (header, reply, wasInDoubt) => {
    const before = [...storage];
    replies.delete_own_account = reply;
    const { message, isInDoubt = false, ...rest } = await end(wasInDoubt);
    expect([rest.header, isInDoubt]).toEqual([header, header !== 'This attempt to delete failed']);
    expect(message).toContain('Nothing on this device was deleted');
    expect(/not be able to open your work again.*safe to try/.test(message)).toBe(isInDoubt);
    expect([eraseData.mock.calls, [...storage]]).toEqual([[], before]);
  });

  it('offers no retry once the sign-in has ended', async () => {
    replies.delete_own_account = refusal(401, 'PGRST303');
    replies.token = refusal(400, 'refresh_token_not_found');
    expect(await end(true)).toMatchObject({ message: 'Nothing on this device was deleted.', isInDoubt: true });
    expect(eraseData).not.toHaveBeenCalled();
  });

  it.each(['old-id', ANN.id])('stays signed in, to be tried again, if %s cannot be erased', async (failingId) => {
    eraseData = (id) => (id === failingId ? Promise.reject(new Error('Blocked.')) : Promise.resolve());
    expect((await end()).message).toMatch(/^Your account is deleted, but its data here is not. Blocked./);
    expect(authenticator.user).toEqual(ANN);
    eraseData = vi.fn();
    await end();
    expect([...storage.values()].join()).not.toContain(ANN.email);
  });
});
