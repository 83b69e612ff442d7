import partition from 'lodash/partition';
import sortBy from 'lodash/sortBy';
import uniqBy from 'lodash/uniqBy';
import type { Moment } from 'moment';

import { isWebUrl } from '../../../contract/rules/links';
import type { LibraryEvent } from '../../../contract/schemas/content';
import type { Library } from '../../../contract/schemas/libraries';
import { inCity, zoneUnlessDevices } from '../app/cityTime';
import { formatDate } from '../app/dates';
import { joinFacts } from '../app/joinFacts';
import { t } from '../app/language';

/** An event with its time on the city's clocks and its place in words. */
export interface PlacedEvent extends LibraryEvent {
  library: Library | undefined;
  start: Moment;
  /** "Fri 12 Mar · 18:00–19:30", with the zone when the device's clock shows another time. */
  when: string;
  /** "Reading room, Riverside"; empty when the event names no place. */
  where: string;
  running: boolean;
  ended: boolean;
}

/** A row of a list. Wording an event is slow, so it waits until the row is drawn. */
export interface ListedEvent {
  id: string;
  placed: () => PlacedEvent;
}

export function hasEnded({ endsAt }: LibraryEvent, now: number): boolean {
  return Date.parse(endsAt) < now;
}

function isRunning(event: LibraryEvent, now: number): boolean {
  return Date.parse(event.startsAt) <= now && !hasEnded(event, now);
}

function clockTime(time: Moment, zone?: string): string {
  return [time.format('HH:mm'), zone].filter(Boolean).join(' ');
}

function describeWhen(start: Moment, end: Moment, now: number): string {
  const [startZone, endZone] = [zoneUnlessDevices(start), zoneUnlessDevices(end)];
  const firstDay = formatDate(start, now);
  if (start.isSame(end, 'minute')) return joinFacts(firstDay, clockTime(start, startZone));
  const [from, to] = [clockTime(start, startZone === endZone ? undefined : startZone), clockTime(end, endZone)];
  if (!end.isSame(start, 'day')) return t('dates.spanOfDays', { firstDay, from, lastDay: formatDate(end, now), to });
  return joinFacts(firstDay, t('dates.timeSpan', { from, to }));
}

function describeWhere(place: string | undefined, library: Library | undefined): string {
  if (place && library && !place.includes(library.name)) return `${place}, ${library.name}`;
  return place ?? library?.name ?? '';
}

export function placeEvent(event: LibraryEvent, libraries: Library[], timeZone: string, now: number): PlacedEvent {
  const library = libraries.find(({ id }) => id === event.libraryId);
  const start = inCity(event.startsAt, timeZone);
  const end = inCity(event.endsAt, timeZone);
  return {
    ...event,
    library,
    start,
    when: describeWhen(start, end, now),
    where: describeWhere(event.place, library),
    running: isRunning(event, now),
    ended: hasEnded(event, now),
  };
}

/** The page on which to sign up, while that can be done. */
export function signupLinkOf({ signupState, signupUrl = '', ended }: PlacedEvent): string | undefined {
  return signupState === 'open' && !ended && isWebUrl(signupUrl) ? signupUrl : undefined;
}

/** Those yet to start, soonest first. Then those that are running, the first to end first. */
export function nextToStart(events: LibraryEvent[], now: number): LibraryEvent[] {
  const [running, coming] = partition(uniqBy(events, 'id'), (event) => isRunning(event, now));
  return [...sortBy(coming, 'startsAt'), ...sortBy(running, 'endsAt')];
}
