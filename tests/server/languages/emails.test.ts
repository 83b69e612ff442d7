import { expect, test } from 'vitest';

import { openMailCity } from '../alerts/alertCity';
import { PASSWORD } from '../support/testCity';

const ADA = 'ada@home.example';
const MARKS = /[\u200e\u200f\u2066-\u2069]/g;

const languagesOf = (mails) => mails.flatMap(({ headers }) => headers['Content-Language']);

test('an Arabic alert runs right to left, with clean links, and a title stays text', async () => {
  const { addMemberWith, makeReady, delivered, staff, clock } = await openMailCity();
  const ada = await addMemberWith('100001', ADA, 'Ada');
  await ada.patch('/me', { language: 'ar' });
  const barcode = await makeReady(ada, '<b>Dune</b>');

  const [mail] = await delivered();
  expect(languagesOf([mail])).toEqual(['ar']);
  expect(mail.subject).toBe('حجزك جاهز للاستلام: \u2068<b>Dune</b>\u2069');
  const links = [`/messages`, mail.link('alerts-off').path].map((path) => `https://library.testford.example${path}`);
  expect(mail.text.split('\r\n').filter((line) => line && !line.startsWith('\u200f'))).toEqual(links);
  expect(mail.text.replace(/\u2068.*?\u2069|https:\S+/g, '')).not.toMatch(/[a-z]/i);
  expect(mail.html).toMatch(/^<div lang="ar" dir="rtl">/);
  expect(mail.html).not.toContain('<b>');
  expect(mail.html.match(/(?<=<a dir="ltr" href=")[^"]+/g)).toEqual(links);

  await staff.post('/staff/checkouts', { cardNo: ada.cardNo, barcode });
  clock.advanceDays(18);
  const [digest] = await delivered();
  expect(digest.subject).toBe('لديك إعارة واحدة يقترب موعد إرجاعها');
  expect(digest.text.replace(MARKS, '')).toMatch(/الأربعاء،? 31 مارس:\r\n• <b>Dune<\/b>/);

  const { id } = await ada.post('/me/requests', { title: 'Emma', libraryId: 'central' });
  await staff.patch(`/staff/requests/${id}`, { state: 'reviewing', reason: 'See https://shop.example/emma' });
  expect((await delivered())[0].text).toContain('\r\nSee https://shop.example/emma\r\n');
});

test('an alert is in a language that the city still offers', async () => {
  const { addMemberWith, makeReady, delivered, staff } = await openMailCity();
  const ada = await addMemberWith('100001', ADA);
  await ada.patch('/me', { language: 'ko' });
  const mails = [];
  for (const languages of [['es', 'en'], ['es', 'ar'], null]) {
    await staff.put('/staff/city', { languages });
    await makeReady(ada);
    mails.push(...(await delivered()));
  }
  expect(languagesOf(mails)).toEqual(['en', 'es', 'ko']);
  expect(mails[2]).toMatchObject({ subject: '예약 자료 수령 안내: Orbital', html: '' });
});

test("a link comes in the language of the request for it, or else in the member's", async () => {
  const { addMemberWith, delivered, as } = await openMailCity();
  const ada = await addMemberWith('100001', ADA);
  async function askForReset(language?: string) {
    await as(undefined, language).post('/password-resets', { cardNo: ada.cardNo });
    return (await delivered())[0].subject;
  }
  expect(await askForReset()).toBe('Choose a new library password');
  await ada.patch('/me', { language: 'ko' });
  expect(await askForReset('*')).toBe('도서관 비밀번호를 새로 설정하세요');
  expect(await askForReset('en-US')).toBe('Choose a new library password');

  await as(ada.token, 'ar').patch('/me', { email: 'new@home.example', password: PASSWORD });
  const [mail] = await delivered();
  expect(mail.subject).toBe('تأكيد عنوان بريدك الإلكتروني');
  await as().post('/email-confirmations', { token: mail.link('confirm-email').token });
  expect(await ada.get('/me')).toMatchObject({ email: 'new@home.example', language: 'ko' });
});
