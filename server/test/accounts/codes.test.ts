import { expect, test } from 'vitest';
import { ADA, MINUTE, startSite } from './site.ts';

const STRANGER = 'stranger@example.com';
/** No code is ever all zeros. */
const WRONG = '000000';

async function startSigningIn() {
  const site = await startSite();
  return {
    ...site,
    verify: async (code: string, email = ADA) => (await site.post('/auth/verify', { email, code })).status,
  };
}

const times = <Result>(count: number, run: () => Promise<Result>) =>
  Promise.all(Array.from({ length: count }, run));

test('a code signs in once, however it and the address are typed, also when tries race', async () => {
  const { mailedCode, verify } = await startSigningIn();
  const code = await mailedCode(' ADA@example.com ');
  const statuses = await times(4, () => verify(` ${code.slice(0, 3)} ${code.slice(3)}\n`, 'Ada@Example.com'));
  expect(statuses.sort()).toEqual([200, 400, 400, 400]);
});

test('a code lasts ten minutes', async () => {
  const { mailedCode, verify, skip } = await startSigningIn();
  for (const [age, status] of [
    [10 * MINUTE - 1, 200],
    [10 * MINUTE, 400],
  ] as const) {
    const code = await mailedCode();
    skip(age);
    expect(await verify(code)).toBe(status);
  }
});

test('a code survives four wrong tries, and not five', async () => {
  const { mailedCode, verify } = await startSigningIn();
  for (const [tries, status] of [
    [4, 200],
    [5, 400],
  ] as const) {
    const code = await mailedCode();
    await times(tries, () => verify(WRONG));
    expect(await verify(code)).toBe(status);
  }
});

test.each([ADA, STRANGER])('%s gets five codes in any hour, and is told how long to wait', async (email) => {
  const { post, skip } = await startSigningIn();
  const ask = async () => (await post('/auth/code', { email })).status;
  await ask();
  skip(20 * MINUTE);
  expect((await times(6, ask)).sort()).toEqual([204, 204, 204, 204, 429, 429]);
  const refused = await post('/auth/code', { email });
  expect(refused.headers.get('retry-after')).toBe('2400');
  expect(refused.body.error.message).toContain('in 40 minutes');
  skip(40 * MINUTE);
  expect([await ask(), await ask()]).toEqual([204, 429]);
});

test.each([ADA, STRANGER])('%s gets twenty wrong tries a day, however many race', async (email) => {
  const { verify, post, skip } = await startSigningIn();
  expect((await times(25, () => verify(WRONG, email))).sort()).toEqual([
    ...Array(20).fill(400),
    ...Array(5).fill(429),
  ]);
  skip(24 * 60 * MINUTE - 1);
  expect((await post('/auth/code', { email })).status).toBe(429);
  skip(1);
  expect(await verify(WRONG, email)).toBe(400);
});

test('past the wrong tries of a day, even the right code is refused', async () => {
  const { mailedCode, verify } = await startSigningIn();
  await times(19, () => verify(WRONG));
  const code = await mailedCode();
  await verify(WRONG);
  expect(await verify(code)).toBe(429);
});

test('the answer neither waits for the mail server nor shows that it failed', async () => {
  const refusals: Array<(error: Error) => void> = [];
  const mailer = { send: () => new Promise<void>((_resolve, reject) => refusals.push(reject)) };
  const { post } = await startSite({}, { mailer });
  for (const email of [ADA, STRANGER])
    expect(await post('/auth/code', { email })).toMatchObject({ status: 204, body: null });
  await expect.poll(() => refusals).toHaveLength(1);
  refusals[0]!(new Error('550 mailbox full'));
});
