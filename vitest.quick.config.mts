import { defineConfig, mergeConfig } from 'vitest/config';

import all from './vitest.config.mts';

// Leaves out the files that start many processes or wait out deadlines, and those that load Expo's tools.
export default mergeConfig(
  all,
  defineConfig({
    test: {
      exclude: [
        'tests/project/**',
        'tests/server/{faults,connectors}/**',
        'tests/server/**/{backup,command,processes}*',
      ],
    },
  }),
);
