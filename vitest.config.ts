import { fileURLToPath } from 'node:url';
import { defineConfig } from 'vitest/config';
import base from './tsconfig.base.json' with { type: 'json' };

const alias = Object.entries(base.compilerOptions.paths).map(([name, [folder]]) => ({
  find: name.slice(0, -2),
  replacement: fileURLToPath(new URL(folder.slice(0, -2), import.meta.url)),
}));

export default defineConfig({
  resolve: { alias },
  test: {
    include: ['{client,contract,server,dev,test}/**/*.test.ts'],
    globalSetup: 'scripts/build-thesaurus/index.ts',
    // Tests spend much of their time waiting for servers.
    maxWorkers: '100%',
    testTimeout: 240_000,
    hookTimeout: 240_000,
    // Tests and the commands that they start must not use this machine's proxy.
    env: { no_proxy: '*' },
  },
});
