import fc from 'fast-check';

import { withLinks } from '../../src/utils/content/textLinks';

test.each([
  ['See https://example.org/a.', ['https://example.org/a']],
  ['(at http://example.org/wiki/Dune_(novel)), or', ['http://example.org/wiki/Dune_(novel)']],
  ['“WWW.example.org”\n<https://example.org/b?c=d#e>', ['https://WWW.example.org', 'https://example.org/b?c=d#e']],
  ['詳しくはhttps://example.jp/本。次に', ['https://example.jp/本']],
  ['http://[bad, https://, www., awww.no, tel:5550100 and file:///etc', []],
])('the addresses in %j', (text, urls) => {
  expect(withLinks(text).flatMap(({ url }) => url ?? [])).toEqual(urls);
});

test('no text is lost or added', () => {
  const pieces = fc.array(fc.constantFrom('https://', 'www.', 'a.org', ...'()[]/.,! \n"é'));
  fc.assert(
    fc.property(pieces, (parts) => {
      const text = parts.join('');
      expect(
        withLinks(text)
          .map((part) => part.text)
          .join(''),
      ).toBe(text);
    }),
    { seed: 9 },
  );
});

test("the phone's own URL parser, which Expo installs, refuses and takes what the backend's does", () => {
  expect(URL).toBe(require('whatwg-url-minimum').URL);
  const links = withLinks('http://[bad http://a.org:99999 https://bücher.example/ä http://[::1]:8080/');
  expect(links.flatMap(({ url }) => url ?? [])).toEqual(['https://bücher.example/ä', 'http://[::1]:8080/']);
});
