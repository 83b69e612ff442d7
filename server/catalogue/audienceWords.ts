import type { Audience } from '../../contract/rules/vocabulary';

const AGE_BEFORE_FIRST_GRADE = 5;
const FIRST_TEEN_AGE = 12;
const FIRST_ADULT_AGE = 18;

/** "4-8", "012-018" or "K-3", judged by the youngest. */
export function audienceOfRange(range: string, unit: 'ages' | 'grades'): Audience | undefined {
  const youngest = /\d+|\b(?:pre-?)?k(?:indergarten)?\b|preschool/i.exec(range)?.[0];
  if (youngest === undefined) return undefined;
  if (/months/i.test(range)) return 'children';
  const age = (Number(youngest) || 0) + (unit === 'grades' ? AGE_BEFORE_FIRST_GRADE : 0);
  if (age < FIRST_TEEN_AGE) return 'children';
  return age < FIRST_ADULT_AGE ? 'teens' : 'adults';
}

const AUDIENCE_WORDS: readonly (readonly [Audience, RegExp])[] = [
  ['teens', /^(?:for )?(?:teen|young[ -]?(?:adult|people)|adolescent|ya\b|high school)/i],
  [
    'children',
    /^(?:for )?(?:child|kid|juv|junior|j$|pre-?(?:school|teen|adolescent)|toddler|infant|bab[yi]|middle[ -]grade|primary|tween)/i,
  ],
  ['adults', /^(?:for )?(?:adult|grown)/i],
];

/** "Juvenile", "YA", "Ages 4-8", "Grades 9-12" or "12+". A film's rating names none, nor does a range that became the date 12-Aug. */
export function audienceIn(text: string): Audience | undefined {
  if (/^(?:for )?grades?\b/i.test(text)) return audienceOfRange(text, 'grades');
  if (/^(?:for )?ages?\b|^\d\d? ?(?:[-–] ?\d|\+|to |and up|years)/i.test(text)) return audienceOfRange(text, 'ages');
  return AUDIENCE_WORDS.find(([, pattern]) => pattern.test(text))?.[0];
}
