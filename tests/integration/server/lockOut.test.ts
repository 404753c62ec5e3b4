import { SIGN_IN_LIMITS } from '../../../server/accounts/signInLimits';
import { startServer } from '../../helpers/server';
import { newEmail } from '../../helpers/serverClient';
import { DATABASES } from '../../helpers/serverStorage';

const { mailsPerAddress, guessesPerAddress, guessesPerAddressAndClient } = SIGN_IN_LIMITS;
const MINUTE = 60_000;
const [OWNER, STRANGER] = ['192.0.2.1', '192.0.2.2'];
const WRONG = '000000';

describe.each(DATABASES)('a stranger who knows an address, on %s', database => {
  let server, email;
  let now = Date.UTC(2026, 0, 1);
  let codesMade = 0;
  const runtime = { now: () => now, newCode: digits => String(++codesMade).padStart(digits, '0') };
  beforeAll(async () => {
    server = await startServer({ database, runtime, env: { TRUST_PROXY: '127.0.0.1' } });
  });
  afterAll(() => server.close());
  beforeEach(() => (email = newEmail()));

  const post = (call, client, code) =>
    server.call(`POST /auth/${call}`, {
      body: { email, code },
      headers: { 'x-forwarded-for': client },
    });
  const times = (count, send) => Promise.all(Array.from({ length: count }, send));
  const mailCount = () => server.inbox.mails.filter(({ to }) => to.includes(email)).length;
  const signsIn = async (client, code) => (await post('verify', client, code)).status === 200;

  async function ask(client) {
    expect((await post('request-code', client)).status).toBe(200);
    return server.codeFor(email);
  }

  /** Asks and guesses for as long as codes are short. Gives the number of guesses that counted. */
  async function guessAway(client) {
    let counted = 0;
    while ((await ask(client)).length === WRONG.length) {
      now += 1000;
      const answers = await times(6, () => post('verify', client, WRONG));
      counted += answers.filter(({ body }) => body.error === 'wrongCode').length;
    }
    return counted;
  }

  test("ends the owner's code neither by asking nor by guessing", async () => {
    const code = await ask(OWNER);
    await times(15, () => ask(STRANGER));
    await times(15, () => post('verify', STRANGER, WRONG));
    expect(await signsIn(OWNER, code)).toBe(true);
  });

  test('cannot flood the inbox, which always holds a code with five minutes left', async () => {
    await times(25, () => ask(STRANGER));
    expect(mailCount()).toBe(mailsPerAddress.most);
    now += 5 * MINUTE;
    await times(25, () => ask(STRANGER));
    expect(mailCount()).toBe(mailsPerAddress.most + 1);

    now += 5 * MINUTE - 1;
    const code = await ask(OWNER);
    now += 5 * MINUTE;
    expect(await signsIn(OWNER, code)).toBe(true);
    expect(await signsIn(OWNER, await ask(OWNER))).toBe(true);
  });

  test("on the owner's own network, costs the owner only a new code", async () => {
    await times(15, () => ask(OWNER));
    for (let tries = 0; tries < 5; tries++) await post('verify', OWNER, WRONG);
    const code = await ask(OWNER);
    expect(code).toHaveLength(6);
    expect(await signsIn(OWNER, code)).toBe(true);
  });

  test('runs out of guesses, while the owner still gets a short code', async () => {
    expect(await guessAway(STRANGER)).toBe(guessesPerAddressAndClient.most);
    const code = await ask(OWNER);
    expect(code).toHaveLength(6);
    expect(await signsIn(STRANGER, code)).toBe(false);
    expect(await signsIn(OWNER, code)).toBe(true);
  });

  test('on many networks runs out too, and the owner gets a long code for a day', async () => {
    let counted = 0;
    for (let network = 1; network <= 5; network++) {
      counted += await guessAway(`198.51.100.${network}`);
      now += 10 * MINUTE;
    }
    expect(counted).toBe(guessesPerAddress.most);

    const code = await ask(OWNER);
    expect(code).toHaveLength(12);
    await times(20, () => post('verify', OWNER, WRONG + WRONG));
    expect(await signsIn(OWNER, code)).toBe(true);
    now += guessesPerAddress.windowMs;
    expect(await ask(OWNER)).toHaveLength(6);
  });

  test('gains nothing from mails that fail', async () => {
    server.inbox.refusing = true;
    for (let asked = 0; asked <= mailsPerAddress.most; asked++) {
      expect((await post('request-code', STRANGER)).status).toBe(502);
    }
    server.inbox.refusing = false;
    await times(mailsPerAddress.most, () => ask(OWNER));
    expect(mailCount()).toBe(mailsPerAddress.most);
  });
});

test('a mail server that has not confirmed holds up neither the answer nor the code', async () => {
  const server = await startServer();
  let confirm;
  server.inbox.delay = new Promise(resolve => (confirm = resolve));
  try {
    expect(await (await server.signIn()).pullAll()).toEqual([]);
  } finally {
    confirm();
    await server.close();
  }
});
