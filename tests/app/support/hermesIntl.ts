/** Cuts Intl down to what Hermes has on iOS, as read from its source. Import it before the app. */
const KEPT = ['Collator', 'DateTimeFormat', 'NumberFormat', 'getCanonicalLocales'];
for (const name of Object.getOwnPropertyNames(Intl)) if (!KEPT.includes(name)) Reflect.deleteProperty(Intl, name);

// Its numbers ignore a locale's extensions, and take the digits that the system has for the language.
Intl.NumberFormat = class extends Intl.NumberFormat {
  constructor(locale, options) {
    const language = locale?.split('-u-')[0];
    super(language, { ...options, numberingSystem: language === 'ar' ? 'arab' : undefined });
  }
};
