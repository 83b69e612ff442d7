import './support/hermesIntl';

import { screen } from '@testing-library/react-native';

import { t } from '../../src/utils/app/language';
import { formatMoney, formatTenths } from '../../src/utils/app/numbers';
import { setDeviceLanguages } from './standIns/languages';
import { launchApp } from './support/app';
import { cityWithMember } from './support/scenes';

test('with only the Intl of Hermes on iOS, Arabic counts take their forms and numbers keep the digits 0 to 9', async () => {
  const { city, member } = await cityWithMember();
  for (const dueIn of [0, 1, 2, 3, 11]) await city.lend(member, `Counted ${dueIn}`, { dueIn });
  setDeviceLanguages('ar-SA');
  await launchApp({ member, path: '/my-library' });

  const headings = await screen.findAllByText(/^الإرجاع .* · /);
  expect(headings.map(({ props }) => props.children.replace(/\p{Cf}/gu, ''))).toEqual([
    'الإرجاع الأربعاء 10 مارس · اليوم',
    'الإرجاع الخميس 11 مارس · بقي يوم واحد',
    'الإرجاع الجمعة 12 مارس · بقي يومان',
    'الإرجاع السبت 13 مارس · بقيت 3 أيام',
    'الإرجاع الأحد 21 مارس · بقي 11 يومًا',
  ]);
  expect([1000, 1003, 1011].map((count) => t('browse.total', { count }))).toEqual([
    '1,000 عنوان',
    '1,003 عناوين',
    '1,011 عنوانًا',
  ]);
  expect([formatTenths(1.25), formatMoney(290, 'EUR')]).toEqual(['1.3', '€2.90']);
});

test.each([
  ['JPY', '¥1,500'],
  ['COP', '$15.00'],
  ['IQD', 'IQD\u00A01.500'],
  [undefined, '15.00'],
])('1500 minor units of %s are those of ISO 4217, whatever Intl says', (currency, sum) => {
  expect(formatMoney(1500, currency)).toBe(sum);
});
