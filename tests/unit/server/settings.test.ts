import { homedir } from 'node:os';
import { resolve } from 'node:path';
import { parseSettings } from '../../../server/settings';

test('with nothing set, or set to blanks, the server is local and on SQLite', () => {
  for (const env of [{}, { PORT: '', DATABASE_URL: ' ', SMTP_URL: '' }]) {
    expect(parseSettings(env)).toEqual({
      port: 8080,
      host: '127.0.0.1',
      trustedProxies: [],
      database: { sqliteFile: resolve('data/allergy-cards.sqlite') },
    });
  }
});

test('a public server takes its sender from its address', () => {
  const settings = parseSettings({
    PORT: ' 0 ',
    DATABASE_URL: 'postgresql:///cards',
    PUBLIC_URL: 'https://cards.example.org',
    SMTP_URL: 'smtps://user:secret@mail.example.org',
    TRUST_PROXY: '::1, 10.0.0.0/8',
  });
  expect(settings).toMatchObject({
    port: 0,
    database: { postgresUrl: 'postgresql:///cards' },
    smtp: { from: 'Allergy Cards <no-reply@cards.example.org>' },
    trustedProxies: ['::1', '10.0.0.0/8'],
  });
});

test.each([
  ['~/data', resolve(homedir(), 'data')],
  ['~', homedir()],
  ['./~', resolve('~')],
])('DATA_DIR=%s is the folder that a shell would mean', (DATA_DIR, folder) => {
  const { sqliteFile } = parseSettings({ DATA_DIR }).database;
  expect(sqliteFile).toBe(resolve(folder, 'allergy-cards.sqlite'));
});

test.each([
  ['DATA_DIR', '~mia/data'],
  ['PORT', '65536'],
  ['PORT', '80a'],
  ['DATABASE_URL', 'mysql://user:secret@host/cards'],
  ['PUBLIC_URL', 'cards.example.com'],
  ['SMTP_URL', 'user:secret@mail.example.org'],
  ['MAIL_FROM', 'nobody'],
  ['TRUST_PROXY', 'true'],
])('%s=%s is refused by name, without its value', (name, value) => {
  const parse = () => parseSettings({ [name]: value });
  expect(parse).toThrow(`${name} must`);
  expect(parse).not.toThrow(value);
});

test.each(['http://localhost:8080', 'http://127.0.0.1', 'http://[::1]:8080'])(
  '%s needs no mail',
  PUBLIC_URL => expect(parseSettings({ PUBLIC_URL }).smtp).toBeUndefined()
);

test.each(['https://cards.example.org', 'http://localhost.example.org', 'http://192.168.1.5'])(
  '%s does not start without mail',
  PUBLIC_URL => expect(() => parseSettings({ PUBLIC_URL })).toThrow('Set SMTP_URL')
);
