import assert from 'node:assert/strict';
import { transformFileSync } from '@babel/core';
import type { Checks } from './project';
import {
  buildReleaseBundle,
  EXAMPLE_SERVER,
  MAX_BYTECODE_BYTES,
} from './releaseBundle';

function buildServerConstant(setting: string | undefined, release: boolean) {
  const plugin = './scripts/phones/metro/inlineServerUrl.js';
  const built = transformFileSync('src/constants/server.ts', {
    plugins: [[plugin, { setting, release }]],
  });
  return built?.code ?? '';
}

async function checkRelease(platform: 'android' | 'ios'): Promise<string> {
  const { javascript, bytecodeBytes } = await buildReleaseBundle(platform);
  const size = `${(bytecodeBytes / 1e6).toFixed(2)} MB of Hermes bytecode`;
  assert.ok(javascript.includes(EXAMPLE_SERVER), 'No server address built in');
  assert.ok(bytecodeBytes <= MAX_BYTECODE_BYTES, `${size} is over the limit`);
  return size;
}

export const bundleChecks: Checks = {
  'a release build refuses any server address but an HTTPS origin'() {
    const refused = [
      'http://worklist.example.com',
      'worklist.example.com',
      'https://worklist.example.com/app/',
      'https://user:secret@worklist.example.com',
    ];
    for (const setting of refused) {
      assert.throws(
        () => buildServerConstant(setting, true),
        /WORKLIST_SERVER_URL is not usable.*HTTPS address/,
      );
    }
    assert.match(
      buildServerConstant('https://Store.example.com:8443/', true),
      /"https:\/\/store\.example\.com:8443"/,
    );
  },

  'a debug build takes plain HTTP'() {
    assert.match(
      buildServerConstant('http://192.0.2.1:4000', false),
      /"http:\/\/192\.0\.2\.1:4000"/,
    );
  },

  'a build with no address leaves the app to ask'() {
    for (const setting of [undefined, '']) {
      const built = buildServerConstant(setting, true);
      assert.match(built, /BUILT_IN_SERVER\s*=\s*undefined/);
    }
  },

  'the Android release bundle compiles': () => checkRelease('android'),
  'the iOS release bundle compiles': () => checkRelease('ios'),
};
