import assert from 'node:assert/strict';
import { execSync } from 'node:child_process';
import { test } from 'node:test';

test('Android’s manifest asks for exact alarms and background play, and not to draw over other apps', () => {
  const config = execSync('npx expo config --type introspect --json', {
    cwd: new URL('../app', import.meta.url),
    env: { ...process.env, EXPO_NO_TELEMETRY: '1', EXPO_OFFLINE: '1' },
  });
  const asked = JSON.parse(config)
    ._internal.modResults.android.manifest.manifest['uses-permission'].filter(({ $ }) => $['tools:node'] !== 'remove')
    .map(({ $ }) => $['android:name'].replace('android.permission.', ''));
  assert.ok(asked.includes('USE_EXACT_ALARM'));
  assert.ok(asked.includes('FOREGROUND_SERVICE_MEDIA_PLAYBACK'));
  assert.ok(!asked.includes('SYSTEM_ALERT_WINDOW'));
});
