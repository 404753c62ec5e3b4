import { interfaceLanguages } from '@engine';
import { verifyAnswerSchema } from '@engine/schemas';
import { signInMail } from '../../../server/mail/signInMail';
import { startServer } from '../../helpers/server';
import { newCard } from '../../helpers/serverCards';
import { newEmail } from '../../helpers/serverClient';
import { DATABASES } from '../../helpers/serverStorage';

const MINUTE = 60_000;
const otherThan = code => (code === '000000' ? '000001' : '000000');

describe.each(DATABASES)('accounts on %s', database => {
  let server, email;
  let now = Date.UTC(2026, 0, 1);
  beforeAll(async () => (server = await startServer({ database, runtime: { now: () => now } })));
  afterAll(() => server.close());
  beforeEach(() => {
    email = newEmail();
    server.inbox.refusing = false;
  });

  const request = body => server.call('POST /auth/request-code', { body: { email, ...body } });
  const verify = (code, body) =>
    server.call('POST /auth/verify', { body: { email, code, ...body } });
  const mailedCode = () => request().then(() => server.codeFor(email));

  test('a mailed code signs in once', async () => {
    const code = await mailedCode();
    const { body } = await verify(code);
    expect(verifyAnswerSchema.parse(body)).toEqual(body);
    expect((await server.call('GET /sync/pull', { token: body.token })).status).toBe(200);
    expect(await verify(code)).toMatchObject({ status: 400, body: { error: 'expiredCode' } });
  });

  test('known and unknown addresses get the same answer', async () => {
    const known = await server.signIn();
    for (const answer of [await request(), await request({ email: known.email })]) {
      expect([answer.status, answer.body]).toEqual([200, { delivery: 'mail' }]);
    }
  });

  test('an address and a code work however they are typed', async () => {
    const { userId } = await server.signIn('mia@example.org');
    await request({ email: '  ＭＩＡ＠Example.org ' });
    const arabic = [...server.codeFor('mia@example.org')].map(digit => '٠١٢٣٤٥٦٧٨٩'[digit]);
    const { body } = await verify(arabic.join(' '), { email: 'Mia@EXAMPLE.org' });
    expect(body.userId).toBe(userId);
  });

  test('a code lasts ten minutes', async () => {
    const first = await mailedCode();
    now += 10 * MINUTE - 1;
    expect((await verify(first)).status).toBe(200);
    const second = await mailedCode();
    now += 10 * MINUTE;
    expect((await verify(second)).body.error).toBe('expiredCode');
  });

  test('the fifth try still counts', async () => {
    const code = await mailedCode();
    for (let tries = 0; tries < 4; tries++) {
      expect(await verify(otherThan(code))).toMatchObject({
        status: 400,
        body: { error: 'wrongCode' },
      });
    }
    expect((await verify(code)).status).toBe(200);
  });

  test('tries sent together still get five in all', async () => {
    const code = await mailedCode();
    const answers = await Promise.all(Array.from({ length: 12 }, () => verify(otherThan(code))));
    expect(answers.filter(({ body }) => body.error === 'wrongCode')).toHaveLength(5);
    expect((await verify(code)).body.error).toBe('expiredCode');
  });

  test('a code sent twice together opens one session', async () => {
    const code = await mailedCode();
    const answers = await Promise.all([verify(code), verify(code), verify(code)]);
    expect(answers.map(({ status }) => status).sort()).toEqual([200, 400, 400]);
  });

  test('a code is for its own address, and works until it or a newer one is used', async () => {
    const first = await mailedCode();
    expect((await verify(first, { email: newEmail() })).status).toBe(400);
    const second = await mailedCode();
    expect((await verify(first)).status).toBe(200);
    expect((await verify(second)).status).toBe(400);
  });

  test.each(interfaceLanguages)('the mail arrives as plain text in %s', async lang => {
    await request({ lang });
    const mail = server.inbox.mails.at(-1);
    expect(mail).toMatchObject({ to: [email], from: 'no-reply@localhost' });
    expect(mail.head).toMatch(/Content-Type: text\/plain; charset=utf-8/);
    expect(mail.text.trim()).toBe(signInMail(server.codeFor(email), lang).text.trim());
  });

  test.each([
    ['pt-BR', 'pt'],
    ['sw', 'en'],
  ])('a mail asked for in %s is in %s', async (lang, written) => {
    await request({ lang });
    expect(server.inbox.mails.at(-1).head).toContain(`Content-Language: ${written}`);
  });

  test('a failed mail is reported, and leaves the earlier code working', async () => {
    const code = await mailedCode();
    server.inbox.refusing = true;
    expect(await request()).toMatchObject({ status: 502, body: { error: 'mailFailed' } });
    expect((await verify(code)).status).toBe(200);
  });

  test('codes and tokens are stored hashed', async () => {
    const { token } = await server.signIn();
    const code = await mailedCode();
    const tables = ['sign_in_codes', 'sessions', 'limits'].map(name =>
      server.query(`select * from ${name}`)
    );
    const values = (await Promise.all(tables)).flat().flatMap(Object.values);
    for (const secret of [token, code, email]) expect(values).not.toContain(secret);
  });

  test('signing out ends that session alone', async () => {
    const [phone, tablet] = [await server.signIn(email), await server.signIn(email)];
    expect((await phone.call('POST /auth/sign-out')).status).toBe(204);
    expect(await phone.call('GET /sync/pull')).toMatchObject({
      status: 401,
      body: { error: 'signedOut' },
    });
    expect((await tablet.call('GET /sync/pull')).status).toBe(200);
  });

  test('deleting an account removes all of it, and its id is not used again', async () => {
    const [phone, tablet] = [await server.signIn(email), await server.signIn(email)];
    const other = await server.signIn();
    const card = newCard();
    await Promise.all([phone.push(card), other.push(card)]);
    await phone.share(card.id);

    expect((await phone.call('DELETE /account', { body: '' })).status).toBe(204);

    expect((await tablet.call('GET /sync/pull')).status).toBe(401);
    for (const table of ['accounts', 'sessions', 'cards', 'seen_edits']) {
      const rows = JSON.stringify(await server.query(`select * from ${table}`));
      expect([rows.includes(phone.userId), rows.includes(other.userId)]).toEqual([false, true]);
    }
    const again = await server.signIn(email);
    expect(again.userId).not.toBe(phone.userId);
    expect(await again.pullAll()).toEqual([]);
  });
});
