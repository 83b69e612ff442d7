import { createContext } from 'react';

import type { CardId } from '../utils/account/cards';

/** The card that the hooks beneath it read and write for. Outside any, it is the main card. */
export const CardScope = createContext<CardId | undefined>(undefined);
