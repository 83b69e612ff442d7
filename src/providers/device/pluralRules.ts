// Hermes has no Intl.PluralRules.
import PluralRules from 'intl-pluralrules/plural-rules';

/** The polyfill writes a count out before it chooses a form, and would not read "1,003" as a number. */
class UngroupedPluralRules extends PluralRules {
  constructor(locales?: string | string[], options?: Intl.PluralRulesOptions) {
    super(locales, { ...options, useGrouping: false } as Intl.PluralRulesOptions);
  }
}

if (!('PluralRules' in Intl)) Object.assign(Intl, { PluralRules: UngroupedPluralRules });
