import { useIsFocused } from '@react-navigation/native';
import { type ReactElement, useRef, useState } from 'react';

import { toIsbn13 } from '../../contract/rules/isbn';
import { Banner } from '../components/Banner';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { Screen } from '../components/Screen';
import { Viewfinder } from '../components/search/Viewfinder';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useScanner } from '../hooks/search/useScanner';
import type { CameraProblem } from '../utils/search/scanning';
import { addressOf, termsAt } from '../utils/search/searchTerms';
import { commonStrings } from '../utils/strings/common';
import { scanStrings as strings } from '../utils/strings/search';

export function ScanPage({ route, navigation }: PageProps<'Scan'>): ReactElement {
  const { canScan, Camera, openSettings } = useScanner();
  const focused = useIsFocused();
  const [cameraProblem, setCameraProblem] = useState<CameraProblem>();
  const [sawOtherCode, setSawOtherCode] = useState(false);
  const problem = canScan === false ? 'unavailable' : cameraProblem;
  const forRequest = route.params?.purpose === 'request';
  const terms = termsAt(route.params);

  // The camera reports a barcode many times over, and only the first may leave the screen.
  const found = useRef(false);
  const onCode = (digits: string): void => {
    const isbn = toIsbn13(digits);
    if (!isbn) return setSawOtherCode(true);
    if (found.current) return;
    found.current = true;
    if (forRequest) navigation.popTo('Requests', { isbn }, { merge: true });
    else navigation.replace('Results', addressOf({ ...terms, query: isbn }));
  };
  const typeInstead = (): void => (forRequest ? navigation.goBack() : navigation.popTo('Search', addressOf(terms)));

  return (
    <Screen
      footer={<Button variant="tonal" icon="keyboard-outline" label={strings.typeInstead} onPress={typeInstead} />}
    >
      {problem ? (
        <EmptyState icon="camera-off-outline" {...strings[problem]}>
          {problem === 'refused' && openSettings && (
            <Button label={commonStrings.openSettings} onPress={openSettings} />
          )}
          {canScan && (
            <Button variant="outlined" label={commonStrings.retry} onPress={() => setCameraProblem(undefined)} />
          )}
        </EmptyState>
      ) : (
        <>
          <Viewfinder>{canScan && focused && <Camera onCode={onCode} onProblem={setCameraProblem} />}</Viewfinder>
          <Banner
            tone={sawOtherCode ? 'soon' : 'quiet'}
            icon="barcode-scan"
            message={sawOtherCode ? strings.notIsbn : strings.aim}
          />
        </>
      )}
    </Screen>
  );
}
