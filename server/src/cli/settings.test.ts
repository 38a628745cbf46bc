import { readSettings } from './settings';

it('listens on this machine alone and trusts nobody, until told otherwise', () => {
  expect(readSettings({ PORT: '', DATABASE_URL: ' ' })).toMatchObject({
    port: 3000,
    host: '127.0.0.1',
    publicUrl: null,
    databaseUrl: undefined,
    ratePerMinute: 6000,
    trustedProxies: [],
    corsOrigins: [],
  });
});

it('reads settings as people write them', () => {
  const env = { PORT: ' 0 ', HOST: '0.0.0.0', PUBLIC_URL: 'https://POS.example.com/', TRUST_PROXY: '::1, 10.0.0.0/8', LOG_LEVEL: 'INFO' };
  expect(readSettings(env)).toMatchObject({
    port: 0,
    host: '0.0.0.0',
    publicUrl: 'https://pos.example.com',
    trustedProxies: ['::1', '10.0.0.0/8'],
    logLevel: 'info',
  });
});

it.each([
  ['PORT', '70000'],
  ['SIGN_UP', 'no'],
  ['PORT', '80.5'],
  ['HOST', 'http://localhost'],
  ['PUBLIC_URL', 'pos.example.org'],
  ['PUBLIC_URL', 'https://example.com/pos'],
  ['DATABASE_URL', 'mysql://root:secret@localhost/pos'],
  ['RATE_LIMIT_PER_MINUTE', '-1'],
  ['TRUST_PROXY', 'true'],
  ['CORS_ORIGINS', '*'],
])('refuses %s=%s in one line that does not repeat it', (name, value) => {
  expect(() => readSettings({ [name]: value })).toThrow(new RegExp(`^${name} must be [^\\n]+\\.$`));
  expect(() => readSettings({ [name]: value })).not.toThrow(value);
});
