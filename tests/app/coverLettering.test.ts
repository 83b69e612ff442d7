import { letteringSize } from '../../src/utils/item/coverLettering';

test('a long word makes the lettering smaller, by its width', () => {
  expect(letteringSize('The Metamorphosis', 46)).toBeLessThan(letteringSize('The Illiterati', 46));
  expect(letteringSize('The Metamorphosis', 46)).toBeLessThan(7);
});

test.each(['Emma', 'Salt-and-Pepper Days', '吾輩は猫である名前はまだ無い', 'x'.repeat(200), ''])(
  'nothing is gained by shrinking "%s"',
  (title) => expect(letteringSize(title, 46)).toBe(9),
);
