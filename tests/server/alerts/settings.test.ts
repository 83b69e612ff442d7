import { expect, test } from 'vitest';

import { readSettings } from '../../../server/settings';

// These only read settings: nothing is called.
const MAIL = { SMTP_URL: 'smtp://mail.example', MAIL_FROM: 'a@city.example', PUBLIC_URL: 'https://city.example/' };

test.each([
  [{ MAIL_FROM: '' }, 'SMTP_URL needs MAIL_FROM'],
  [{ PUBLIC_URL: '' }, 'SMTP_URL needs PUBLIC_URL'],
  [{ SMTP_URL: 'mail.example:25' }, 'SMTP_URL'],
  [{ SMTP_URL: 'smtp://me:secret#1@mail.example' }, '%23'],
  [{ MAIL_FROM: 'The Library' }, 'MAIL_FROM'],
  [{ PUBLIC_URL: 'city.example' }, 'PUBLIC_URL'],
  [{ PUSH_URL: 'http://push.example' }, 'https'],
])('%o is refused', (wrong, cause) => {
  expect(() => readSettings({ ...MAIL, ...wrong })).toThrow(cause);
  expect(() => readSettings({ ...MAIL, ...wrong })).not.toThrow('secret');
});

test.each([
  ['smtp://mail.example', false],
  ['smtp://mail.example?plaintext=true', true],
  ['smtp://localhost:25', true],
])('with %s, whether mail may go unencrypted is %s', (SMTP_URL, isPlaintext) => {
  expect(readSettings({ ...MAIL, SMTP_URL }).mail).toMatchObject({ isPlaintext, publicUrl: 'https://city.example' });
});

test.each(['', '/--/api/v2/push', '/--/api/v2/push/send'])('PUSH_URL may end in "%s"', (path) => {
  expect(readSettings({ PUSH_URL: `https://push.example${path}` }).push?.url).toBe(
    'https://push.example/--/api/v2/push',
  );
});

test("a city's own circulation system sends its own notices", () => {
  const { mail, push } = readSettings({
    ...MAIL,
    PUSH_URL: 'https://push.example',
    CIRCULATION_URL: 'sip2://localhost',
  });
  expect([mail, push]).toEqual([undefined, undefined]);
});
