import type { Moment } from 'moment';

import type { LibraryEvent } from '../../../contract/schemas/content';
import type { Library } from '../../../contract/schemas/libraries';
import { inCity } from '../app/cityTime';
import { formatDate } from '../app/dates';

/** An event with its time on the city's clocks and its place in words. */
export interface PlacedEvent extends LibraryEvent {
  library: Library | undefined;
  start: Moment;
  /** "Fri 12 Mar · 18:00–19:30" */
  when: string;
  /** "Reading room, Riverside"; empty when the event names no place. */
  where: string;
  ended: boolean;
}

function describeWhen(start: Moment, end: Moment, now: number): string {
  const [from, to] = [start.format('HH:mm'), end.format('HH:mm')];
  if (!end.isSame(start, 'day')) return `${formatDate(start, now)} ${from} – ${formatDate(end, now)} ${to}`;
  return `${formatDate(start, now)} · ${from === to ? from : `${from}–${to}`}`;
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
    ended: end.valueOf() < now,
  };
}
