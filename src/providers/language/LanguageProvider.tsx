import '../device/pluralRules';

import { useLocales } from 'expo-localization';
import { createContext, type ReactElement, type ReactNode, use, useEffect, useMemo, useState } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';

import type { Language } from '../../../contract/rules/translator';
import { Directed } from '../../components/direction';
import { useColors } from '../../components/theme';
import { setLanguage } from '../../utils/app/language';
import { offeredLanguages, pickLanguage } from '../../utils/app/languageChoice';
import { adoptLanguage, allowRestart } from '../device/direction';
import { preferencesChanged } from '../store/preferences';
import type { AppState } from '../store/store';
import { FlushContext } from '../store/StoreProvider';
import { LANGUAGES, loadTable } from './folders';

const RETRY_MS = 2000;

export interface LanguageChoice {
  language: Language;
  offered: readonly Language[];
  /** Returns false, and changes nothing, if the language's table cannot be loaded. */
  choose(code: string): Promise<boolean>;
}

export const LanguageContext = createContext<LanguageChoice | undefined>(undefined);

/** The wanted language once its table has loaded, and the previous one until then. A failed download is retried. */
function useLoadedLanguage(wanted: Language): { language: Language | undefined; hasFailed: boolean } {
  const [language, setLoaded] = useState<Language>();
  const [failures, setFailures] = useState(0);
  const flush = use(FlushContext);
  useEffect(() => {
    let isWanted = true;
    let retry: ReturnType<typeof setTimeout> | undefined;
    loadTable(wanted.code).then(
      (table) => {
        if (!isWanted) return;
        setLanguage(wanted, table);
        void adoptLanguage(wanted, flush);
        setLoaded(wanted);
      },
      () => {
        if (isWanted) retry = setTimeout(() => setFailures(failures + 1), RETRY_MS);
      },
    );
    return () => {
      isWanted = false;
      clearTimeout(retry);
    };
  }, [wanted, failures, flush]);
  return { language, hasFailed: failures > 0 };
}

/** Draws its children once a language has loaded: the member's choice, or else the device's. */
export function LanguageProvider({ children }: { children: ReactNode }): ReactElement | null {
  const dispatch = useDispatch();
  const colors = useColors();
  const chosen = useSelector((state: AppState) => state.preferences.language);
  const cityCodes = useSelector((state: AppState) => state.savedPublic.city?.data.languages);
  const offered = useMemo(() => offeredLanguages(LANGUAGES, cityCodes), [cityCodes]);
  const deviceTags = useLocales().map(({ languageTag }) => languageTag);
  const ofDevice = pickLanguage(offered, deviceTags);
  const { language, hasFailed } = useLoadedLanguage(offered.find(({ code }) => code === chosen) ?? ofDevice);

  const value = useMemo(() => {
    const choose = async (code: string): Promise<boolean> => {
      if (!(await loadTable(code).catch(() => undefined))) return false;
      await allowRestart();
      // Choosing the device's own language goes back to following the device.
      dispatch(preferencesChanged({ language: code === ofDevice.code ? undefined : code }));
      return true;
    };
    return language && { language, offered, choose };
  }, [language, offered, ofDevice, dispatch]);

  // With no language there are no words to explain the wait.
  if (!value) return hasFailed ? <ActivityIndicator size="large" color={colors.accent} style={styles.fill} /> : null;
  return (
    <LanguageContext value={value}>
      <Directed direction={value.language.direction} style={styles.fill}>
        {children}
      </Directed>
    </LanguageContext>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
