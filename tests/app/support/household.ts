import { screen } from '@testing-library/react-native';

import type { AppStore } from '../../../src/providers/store/store';
import type { TestMember } from '../../browser/support/backOffice';
import { stored } from '../standIns/storage';
import { seeGone, signInThroughForm, tap } from './app';

/** On the Cards screen. */
export async function addCard(member: TestMember) {
  await tap('Add a card');
  await signInThroughForm(member);
  await seeGone('Card number');
  await screen.findByText(`Ends in ${member.cardNo.slice(-4)}`);
}

/** What memory and both storages hold, as one text. */
export async function everythingHeld({ store, persistor }: AppStore) {
  await persistor.flush();
  return JSON.stringify([store.getState(), [...stored.plain], [...stored.secure]]);
}
