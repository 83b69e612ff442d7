import { setLanguage } from '../../src/utils/app/language';
import { roleName } from '../../src/utils/item/roleName';
import table from '../../src/utils/strings/es/app.json';

test.each([
  ['translator', 'Traducción'],
  ['writer of introduction', 'Introducción'],
  ['bookbinder', 'Bookbinder'],
  ['constructor', 'Constructor'],
  ['', 'Colaboración'],
])('the role "%s" reads "%s" in Spanish', (role, name) => {
  setLanguage({ code: 'es', name: 'Español', direction: 'ltr', listSeparator: ', ' }, table);
  expect(roleName(role)).toBe(name);
});
