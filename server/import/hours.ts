import { type Weekday, WEEKDAYS } from '../../contract/rules/vocabulary';
import type { DayHours, WeeklyHours } from '../../contract/schemas/libraries';

const HALF_DAY = 12 * 60;
const DAY = 24 * 60;
const MAX_TEXT_LENGTH = 1000;

/** With no "am" or "pm", an opening before this is in the afternoon: "1-5". */
const EARLIEST_OPENING = 7 * 60;

/** "09:00-01:00" runs past midnight, but "09:30-05:30" may as well end in the afternoon, and is not guessed at. */
const LATEST_NIGHT_CLOSE = 3 * 60;

const CLOSED = /^closed?(?: ?- ?closed?| all day)?$/;
const ALWAYS_OPEN = /^(?:open )?(?:24 ?(?:h|hrs|hours)|24\/7|all day)$/;
const TIME = /^(\d\d?)(?:[:.h]?([0-5]\d)(?::[0-5]\d)?)? ?(?:h|hrs|([ap])m?)?$/;

interface Time {
  minutes: number;
  /** "loose" could be morning or afternoon. */
  clock: 'loose' | '12-hour' | '24-hour';
}

function tidy(text: string): string {
  return text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/([ap])\.m\.?/g, '$1m')
    .replace(/[\u2010-\u2015\u2212~]|\b(?:to|until|till)\b/g, '-')
    .replace(/(?:12(?::00)? ?)?(?:noon|midday)/g, '12pm')
    .replace(/(?:12(?::00)? ?)?midnight/g, '12am')
    .replace(/[^\S\n]+/g, ' ')
    .trim()
    .replace(/\.$/, '');
}

function parseTime(text: string): Time | undefined {
  const [, hourText, minuteText = '0', half] = TIME.exec(text.trim()) ?? [];
  if (hourText === undefined) return undefined;
  const hour = Number(hourText);
  const minutes = hour * 60 + Number(minuteText);
  if (half && hour <= 12) return { minutes: (minutes % HALF_DAY) + (half === 'p' ? HALF_DAY : 0), clock: '12-hour' };
  if (minutes > DAY || half === 'a') return undefined;
  return { minutes, clock: hour > 12 || hourText.startsWith('0') ? '24-hour' : 'loose' };
}

/** Minutes from the day's start, each time after the one before. Only the last may pass midnight. */
function inOrder(times: readonly Time[]): number[] | undefined {
  const is24Hour = times.some(({ clock }) => clock === '24-hour');
  // A leading zero, as in "09:00-5:00", says nothing of the times that lack one.
  const namesAfternoon = times.some(({ minutes, clock }) => clock === '24-hour' && minutes >= HALF_DAY + 60);
  const ordered: number[] = [];
  for (const [at, { minutes, clock }] of times.entries()) {
    const isClose = at % 2 === 1;
    const previous = ordered.at(-1);
    const earliest = previous === undefined ? 0 : previous + Number(isClose);
    let value = minutes;
    if (clock === 'loose' && !is24Hour) {
      const close = isClose ? undefined : times[at + 1];
      const sharesHalf = close?.clock === '12-hour';
      const isLater = sharesHalf
        ? value + HALF_DAY < close.minutes
        : previous === undefined && value < EARLIEST_OPENING;
      if (isLater || value < earliest) value += HALF_DAY;
    } else if (clock === 'loose' && isClose && value < earliest && !namesAfternoon) {
      value += HALF_DAY;
    }
    if (value < earliest && at === times.length - 1) {
      const couldBeAfternoon = clock === '24-hour' && !namesAfternoon && minutes + HALF_DAY > earliest;
      if (couldBeAfternoon && minutes > LATEST_NIGHT_CLOSE) return undefined;
      value = minutes + DAY;
    }
    if (value < earliest || (!isClose && value >= DAY)) return undefined;
    ordered.push(value);
  }
  // "00:00-00:00" is how some systems write a closed day, and others one that never closes.
  const span = (ordered.at(-1) ?? 0) - (ordered[0] ?? 0);
  return span < DAY || (span === DAY && times.at(-1)?.minutes === DAY) ? ordered : undefined;
}

function clockTime(minutes: number): string {
  const ofDay = minutes === DAY ? DAY : minutes % DAY;
  return [Math.floor(ofDay / 60), ofDay % 60].map((part) => String(part).padStart(2, '0')).join(':');
}

/** One day's hours as people write them. Null is closed; undefined is text that cannot be read. */
export function parseDayHours(typed: string): DayHours | null | undefined {
  if (typed.length > MAX_TEXT_LENGTH) return undefined;
  const text = tidy(typed);
  if (CLOSED.test(text)) return null;
  if (ALWAYS_OPEN.test(text)) return { open: '00:00', close: '24:00' };
  const times: Time[] = [];
  for (const range of text.replace(/ ?- ?/g, '-').split(/[,;&/+|\n]|\band\b| (?=\d)/)) {
    if (!range.trim()) continue;
    const [open, close, ...more] = range.split('-').map(parseTime);
    if (!open || !close || more.length > 0) return undefined;
    times.push(open, close);
  }
  const [open, ...later] = inOrder(times)?.map(clockTime) ?? [];
  const close = later.pop();
  if (open === undefined || close === undefined) return undefined;
  const breaks = later.flatMap((start, at) => {
    const end = later[at + 1];
    return at % 2 === 0 && end !== undefined && end !== start ? [{ start, end }] : [];
  });
  return breaks.length > 0 ? { open, close, breaks } : { open, close };
}

const DAY_STARTS = ['su', 'mo', 'tu', 'we', 'th', 'fr', 'sa'];
const DAY_NAME = '(?:su|sun|mo|mon|tu|tues?|we|weds?|wednes|th|thu|thurs?|fr|fri|sa|sat|satur)(?:days?)?\\b\\.?';
const DAY_SPAN = `${DAY_NAME}(?: ?- ?${DAY_NAME})?`;
const DAY_LABEL = new RegExp(`\\b(daily|${DAY_SPAN}(?: ?(?:[,&/]|and) ?${DAY_SPAN})*):?`);

function daysOf(label: string): Weekday[] {
  if (label === 'daily') return [...WEEKDAYS];
  return label.split(/[,&/]|and/).flatMap((span) => {
    const [first = 0, last = first] = span.split('-').map((name) => DAY_STARTS.indexOf(name.trim().slice(0, 2)));
    return [...WEEKDAYS, ...WEEKDAYS].slice(first, last < first ? last + 8 : last + 1);
  });
}

/** A week in one cell: "Mon-Fri 9-5; Sat 10-2; Sun closed". Undefined is text that cannot be read. */
export function parseWeekHours(typed: string): WeeklyHours | undefined {
  if (typed.length > MAX_TEXT_LENGTH) return undefined;
  const [before, ...parts] = tidy(typed).split(DAY_LABEL);
  if (before || parts.length === 0) return undefined;
  const week: WeeklyHours = {};
  for (let at = 0; at < parts.length; at += 2) {
    const hours = parseDayHours(parts[at + 1]?.trim().replace(/^[,-]|[,;|]$/g, '') ?? '');
    if (hours === undefined) return undefined;
    for (const day of daysOf(parts[at] ?? '')) {
      if (day in week) return undefined;
      week[day] = hours;
    }
  }
  return week;
}
