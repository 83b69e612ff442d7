import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { ResultRow } from '../../../src/components/search/ResultRow';
import { tap, typeInto } from './app';

export const SEARCH_BAR = 'Search the catalogue';

/** Types into the search bar of the screen on top, and presses the keyboard's Search key. */
export async function searchFor(text: string) {
  await typeInto(SEARCH_BAR, text);
  await screen.findByDisplayValue(text);
  fireEvent(screen.getByLabelText(SEARCH_BAR), 'submitEditing');
}

export function listedTitles(): string[] {
  return screen.UNSAFE_queryAllByType(ResultRow).map(({ props }) => props.row.title);
}

/** Waits until exactly these titles are listed, in any order. */
export function seeTitles(...titles: string[]) {
  return waitFor(() => expect(listedTitles().sort()).toEqual(titles.sort()));
}

export function seeTitlesInOrder(...titles: string[]) {
  return waitFor(() => expect(listedTitles()).toEqual(titles));
}

/** Opens the chip with this title, and picks from its list. */
export async function choose(title: string, option: string) {
  await tap(new RegExp(`^${title}:`));
  await tap(option, 'radio');
}

/** These texts, in the order in which the screen has them. A row's cover repeats its title, but is hidden. */
export function orderOnScreen(...texts: string[]) {
  return screen.queryAllByText(new RegExp(`^(${texts.join('|')})$`)).map(({ props }) => props.children);
}
