import { languageOptions } from '../../src/utils/search/searchOptions';

test('the five commonest languages lead, the rest go by name, and a chosen one is always listed', () => {
  const options = languageOptions(['en', 'es', 'pl', 'zh', 'ar', 'cy', 'qaa', 'de'], 'ko');
  expect(options.map(({ label }) => label)).toEqual([
    ...['All languages', 'English', 'Spanish', 'Polish', 'Chinese', 'Arabic'],
    ...['German', 'Korean', 'QAA', 'Welsh'],
  ]);
});
