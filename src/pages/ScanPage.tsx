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
import { t } from '../utils/app/language';
import type { CameraProblem } from '../utils/search/scanning';
import { addressOf, termsAt } from '../utils/search/searchTerms';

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
      footer={<Button variant="tonal" icon="keyboard-outline" label={t('scan.typeInstead')} onPress={typeInstead} />}
    >
      {problem ? (
        <EmptyState icon="camera-off-outline" title={t(`scan.${problem}.title`)} message={t(`scan.${problem}.message`)}>
          {problem === 'refused' && openSettings && <Button label={t('common.openSettings')} onPress={openSettings} />}
          {canScan && (
            <Button variant="outlined" label={t('common.retry')} onPress={() => setCameraProblem(undefined)} />
          )}
        </EmptyState>
      ) : (
        <>
          <Viewfinder>{canScan && focused && <Camera onCode={onCode} onProblem={setCameraProblem} />}</Viewfinder>
          <Banner
            tone={sawOtherCode ? 'soon' : 'quiet'}
            icon="barcode-scan"
            message={sawOtherCode ? t('scan.notIsbn') : t('scan.aim')}
          />
        </>
      )}
    </Screen>
  );
}
