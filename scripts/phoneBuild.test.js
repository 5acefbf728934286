import assert from 'node:assert/strict';
import { createRequire } from 'node:module';
import { it } from 'node:test';

const require = createRequire(import.meta.url);

function metroConfigWith(address) {
  if (address) process.env.EXPO_PUBLIC_API_URL = address;
  else delete process.env.EXPO_PUBLIC_API_URL;
  delete require.cache[require.resolve('../metro.config.cjs')];
  return require('../metro.config.cjs');
}

const build = (address, options) => metroConfigWith(address).transformer.getTransformOptions(['index.js'], options);

it('refuses a phone release that has no secure address for the API', async () => {
  for (const platform of ['android', 'ios']) {
    await assert.rejects(build(undefined, { dev: false, platform }), /Set EXPO_PUBLIC_API_URL/);
    await assert.rejects(build('http://shifts.example.com', { dev: false, platform }), /https/);
    await assert.doesNotReject(build('https://shifts.example.com', { dev: false, platform }));
    await assert.doesNotReject(build(undefined, { dev: true, platform }));
  }
  await assert.doesNotReject(build(undefined, { dev: false, platform: 'web' }));
});

it('keeps no code that was built for another address', () => {
  const versionFor = (address) => metroConfigWith(address).cacheVersion;
  assert.notEqual(versionFor('https://one.example.com'), versionFor('https://two.example.com'));
});
