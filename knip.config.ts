import type { KnipConfig } from 'knip';

/** Finds unused files, exports and packages. Each exception says what uses it unseen. */
export default {
  workspaces: {
    '.': {
      // Run by name, or compiled for Hermes, and never imported.
      entry: [
        'scripts/tasks/*.ts',
        'bench/*.bench.ts',
        'bench/hermes/*.ts',
        'faults/vitest.config.ts',
        'deploy/playwright.config.ts',
      ],
      ignoreDependencies: [
        // Workspaces, which npm links. The published package has them bundled, so it must not ask for them.
        '@cpr/.+',
        // The bundled service takes these from the root, on behalf of packages/content and packages/core.
        'i18next',
        'markdown-it',
        'flatqueue',
        // Fastify's own dependency, held to one version on purpose.
        'light-my-request',
        // Types for apps/service, whose packages are all listed in the root.
        '@types/mailparser',
        '@types/smtp-server',
        // The benchmarks run their programs by path.
        'hermes-engine-cli',
        'json-server',
      ],
    },
    'apps/service': { includeEntryExports: true },
    'apps/mobile': {
      entry: [
        '{babel,metro}.config.js',
        'service-worker/index.ts',
        // app.config.ts loads it through a TypeScript loader.
        'release/index.ts',
        // Only Metro knows which twin an import means.
        'src/**/*.{native,web}.{ts,tsx}',
        'src/**/*.test.{ts,tsx}',
        // Jest loads these by name.
        'src/testing/notifications-mock.ts',
        'src/testing/sound.ts',
      ],
      ignoreDependencies: [
        // Only tests of the release checks use it.
        '@cpr/service',
        // knip expects it of every Expo app, and this one has no over-the-air updates.
        'expo-updates',
        // Reanimated's native half, at the version that Expo asks for.
        'react-native-worklets',
      ],
    },
    'packages/*': { includeEntryExports: true },
  },
  ignoreExportsUsedInFile: { interface: true, type: true },
} satisfies KnipConfig;
