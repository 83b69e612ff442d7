/** The phone's list of languages, and the folders that Metro would find. */
const mockDevice = { tags: ['en-GB'] };

export function setDeviceLanguages(...tags: string[]) {
  mockDevice.tags = tags;
}

jest.mock('expo-localization', () => ({ useLocales: () => mockDevice.tags.map((languageTag) => ({ languageTag })) }));

jest.mock('../../../src/providers/language/folders', () => ({
  LANGUAGES: require('node:fs')
    .readdirSync('src/utils/strings')
    .map((code) => ({ ...require(`../../../src/utils/strings/${code}/language.json`), code })),
  loadTable: async (code) => require(`../../../src/utils/strings/${code}/app.json`),
}));

function speakEnglish() {
  setDeviceLanguages('en-GB');
  require('../../../src/utils/app/language').setLanguage(
    { ...require('../../../src/utils/strings/en/language.json'), code: 'en' },
    require('../../../src/utils/strings/en/app.json'),
  );
}

// Tests of plain functions start no app, which would load a language.
beforeEach(speakEnglish);
