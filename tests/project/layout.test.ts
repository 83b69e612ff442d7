import { readdirSync, readFileSync } from 'node:fs';

import { ESLint } from 'eslint';
import { expect, test } from 'vitest';

test('src has its six folders and nothing else', () => {
  expect(readdirSync('src').sort()).toEqual(['components', 'containers', 'hooks', 'pages', 'providers', 'utils']);
});

test.each([
  ['src/utils/wrong.ts', '../components/Text'],
  ['src/components/Wrong.tsx', '../hooks/app/useNow'],
  ['src/pages/WrongPage.tsx', '../providers/device/links'],
  ['src/hooks/useWrong.ts', '../../server/refusal'],
  ['server/wrong.ts', '../src/utils/libraries/distance'],
  ['server/catalogue/wrong.ts', '../circulation/builtin/queue'],
  ['server/remote/wrong.ts', '../import/files'],
  ['server/db/wrong.ts', '../city/city'],
  ['server/members/wrong.ts', '../http/access'],
  ['contract/wrong.ts', '../server/refusal'],
])('ESLint stops %s from importing %s', async (filePath, source) => {
  const [{ messages }] = await new ESLint().lintText(`export * from '${source}';\n`, { filePath });
  expect(messages.map(({ ruleId }) => ruleId)).toContain('import-x/no-restricted-paths');
});

// `expo prebuild` moves the app's packages into `dependencies`, which would put them on every server.
test('the dependencies hold nothing of the app', () => {
  const { dependencies } = JSON.parse(readFileSync('package.json', 'utf8'));
  expect(Object.keys(dependencies).filter((name) => /expo|react/.test(name))).toEqual([]);
});
