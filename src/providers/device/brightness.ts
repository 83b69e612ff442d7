import * as Brightness from 'expo-brightness';
import noop from 'lodash/noop';
import { Platform } from 'react-native';

import { takingTurns } from '../../utils/app/takingTurns';

/** One step at a time, or a quick return could read the raised level as the member's own. Failures are harmless. */
const inTurn = takingTurns(noop);

/** Turns the screen up for a scanner, and returns how to undo that. */
export function raiseBrightness(): () => void {
  let before: number | undefined;
  inTurn(async () => {
    // Android needs no level to go back to, and reading it throws where a system setting is absent.
    if (Platform.OS !== 'android') before = await Brightness.getBrightnessAsync();
    await Brightness.setBrightnessAsync(1);
  });
  return () =>
    inTurn(async () => {
      // On Android, writing the old level back would keep overriding the system's. iOS has no call to restore it.
      if (Platform.OS === 'android') await Brightness.restoreSystemBrightnessAsync();
      else if (before !== undefined) await Brightness.setBrightnessAsync(before);
    });
}
