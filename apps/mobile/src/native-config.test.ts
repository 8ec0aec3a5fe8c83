import { execSync } from 'node:child_process';
import { expect, it } from 'vitest';
import { EXPO_SETTINGS } from '../../../scripts/run';

it('asks iOS for no push entitlement, and lets Android follow the theme', { timeout: 120_000 }, () => {
  const output = execSync('npx expo config --type introspect --json', {
    cwd: 'apps/mobile',
    env: { ...process.env, ...EXPO_SETTINGS },
  });
  const { modResults, pluginHistory } = JSON.parse(output)._internal;
  expect(Object.keys(pluginHistory)).toEqual(
    expect.arrayContaining(['expo-notifications', 'expo-system-ui']),
  );
  expect(modResults.ios.entitlements).toEqual({});
});
