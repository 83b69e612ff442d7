import { expect, type Page } from '@playwright/test';

import { expectStored, field, tap, text } from './support/app';
import { test } from './support/fixtures';

test.use({ locale: 'ar' });

/** A whole text, or the whole of what follows its "·". The marks that set its direction are not read. */
function sees(page: Page, words: string) {
  return expect(text(page, new RegExp(`(^|· )\\p{Cf}*${words}\\p{Cf}*$`, 'u'))).toBeVisible();
}

test('0, 1, 2, 3 and 11 loans and days left read right in Arabic', async ({ page, staff, member }) => {
  await page.goto('/sign-in');
  await field(page, 'رقم البطاقة').fill(member.cardNo);
  await field(page, 'كلمة المرور').fill(member.password);
  await tap(page, /^تسجيل الدخول$/);
  await expectStored(page, member.cardNo);
  await expectStored(page, member.name);

  let lent = 0;
  for (const [count, words] of [
    [0, 'لا مواد مستعارة'],
    [1, 'مادة واحدة مستعارة'],
    [2, 'مادتان مستعارتان'],
    [3, '3 مواد مستعارة'],
    [11, '11 مادة مستعارة'],
  ] as const) {
    for (; lent < count; lent++) await staff.lend(member, `Counted ${lent}`, { dueIn: lent < 4 ? lent : 11 });
    await page.goto('/my-library');
    await sees(page, words);
  }
  for (const words of ['اليوم', 'بقي يوم واحد', 'بقي يومان', 'بقيت 3 أيام', 'بقي 11 يومًا']) await sees(page, words);
});

test('0, 1, 2, 3 and 11 results read right in Arabic', async ({ page, staff }) => {
  let added = 0;
  for (const [count, words] of [
    [0, 'لا نتائج'],
    [1, 'نتيجة واحدة'],
    [2, 'نتيجتان'],
    [3, '3 نتائج'],
    [11, '11 نتيجة'],
  ] as const) {
    for (; added < count; added++) await staff.addItem(`Xylothrum ${added}`);
    await page.goto('/results?query=xylothrum');
    await sees(page, words);
  }
});
