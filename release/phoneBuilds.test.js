import assert from 'node:assert/strict';
import { cpSync, readdirSync, readFileSync, symlinkSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { freePort, startProgram } from '../e2e/support/program.js';
import { scratchFolder } from '../e2e/support/scratch.js';
import { root } from '../scripts/run.js';
import { exportBundles, MOST_BYTECODE, RELEASE } from './bundles.js';
import { expo } from './run.js';

const mobile = join(root, 'mobile');

test("the iOS and Android bundles export, and Android's bytecode stays within its budget", (t) => {
  const { ios, android } = exportBundles();
  t.diagnostic(`bytecode: iOS ${ios} bytes, Android ${android} bytes`);
  assert.ok(android <= MOST_BYTECODE, `${android} bytes`);
});

test('a release build refuses a backend address that is not https', () => {
  for (const BACKEND_URL of ['http://tracker.example.org', '']) {
    assert.throws(() => exportBundles({ BACKEND_URL }), /needs BACKEND_URL to be an https address/);
  }
});

/** Prebuild only writes files. Gives a reader of the native projects that it wrote in a copy of the app. */
function prebuild(t, extraFiles) {
  const folder = scratchFolder(t);
  const cwd = join(folder, 'mobile');
  cpSync(mobile, cwd, {
    recursive: true,
    filter: (path) => !/^\/(android|ios|google.*)$/i.test(path.slice(mobile.length)),
  });
  cpSync(join(root, 'package.json'), join(folder, 'package.json'));
  symlinkSync(join(root, 'node_modules'), join(folder, 'node_modules'));
  for (const [name, content] of Object.entries(extraFiles)) writeFileSync(join(cwd, name), content);
  expo(['prebuild', '--no-install', '--template', join(root, 'node_modules/expo/template.tgz')], {
    cwd,
    env: { ...RELEASE, BUILD_NUMBER: '42' },
  });

  const paths = ['android', 'ios'].flatMap((platform) =>
    readdirSync(join(cwd, platform), { recursive: true }).map((path) => join(platform, path)),
  );
  return (ending) =>
    readFileSync(
      join(
        cwd,
        paths.find((path) => path.endsWith(ending)),
      ),
      'utf8',
    );
}

function assertHasScenes(read) {
  assert.match(read('/Info.plist'), /EXExpoAppSceneDelegate/);
  assert.match(read('AppDelegate.swift'), /ExpoReactNativeFactoryProvider/);
  assert.doesNotMatch(read('AppDelegate.swift'), /startReactNative/);
}

test('prebuild writes both native projects without Google config files', (t) => {
  const read = prebuild(t, {});
  const manifest = read('main/AndroidManifest.xml');
  assert.match(manifest, /android\.permission\.SCHEDULE_EXACT_ALARM/);
  assert.match(manifest, /firebase_messaging_auto_init_enabled" android:value="false"/);
  assert.match(manifest, /android:scheme="challengetracker"/);
  assert.doesNotMatch(read('app/build.gradle'), /crashlytics/);
  assert.doesNotMatch(read('.entitlements'), /aps-environment/);
  assert.doesNotMatch(read('AppDelegate.swift'), /Firebase/);
  assertHasScenes(read);

  const plist = read('/Info.plist');
  assert.match(plist, /NSPhotoLibraryAddUsageDescription/);
  assert.match(plist, /ITSAppUsesNonExemptEncryption<\/key>\s*<false/);
  assert.match(plist, /CFBundleVersion<\/key>\s*<string>42</);
  assert.match(read('app/build.gradle'), /versionCode 42\b/);
  for (const name of ['SYSTEM_ALERT_WINDOW', 'READ_EXTERNAL_STORAGE']) {
    assert.match(manifest, new RegExp(`${name}"[^>]*tools:node="remove"`));
  }
  assert.match(manifest, /WRITE_EXTERNAL_STORAGE" android:maxSdkVersion="28" tools:replace="[\w:]+"\/>/);
  assert.match(read('MainActivity.kt'), /LAUNCHED_FROM_HISTORY[^]*intent\.data = null[^]*super\.onCreate/);
});

test('with Google config files, both projects get Crashlytics', (t) => {
  const read = prebuild(t, {
    'google-services.json': JSON.stringify({ project_info: { project_id: 'example' }, client: [] }),
    'GoogleService-Info.plist': '<?xml version="1.0" encoding="UTF-8"?><plist version="1.0"><dict/></plist>',
  });
  assert.match(read('app/build.gradle'), /com\.google\.firebase\.crashlytics/);
  assert.match(read('AppDelegate.swift'), /FirebaseApp\.configure/);
  assert.equal(JSON.parse(read('Podfile.properties.json'))['ios.useFrameworks'], 'dynamic');
  assertHasScenes(read);
});

test("npm run phone serves a manifest that leads the app to this computer's backend", async (t) => {
  const [PORT, expoPort] = [await freePort(), await freePort()];
  const phone = await startProgram([process.execPath, 'scripts/phone.js', '--port', expoPort], {
    cwd: root,
    env: { PORT, HOST: '127.0.0.1', DATA_DIR: scratchFolder(t), DATABASE_URL: '', BACKEND_URL: '' },
    ready: /^(?=[^]*running at)(?=[^]*Waiting on)/,
  });
  try {
    const headers = { 'expo-platform': 'android', accept: 'application/expo+json' };
    const manifest = await (await fetch(`http://127.0.0.1:${expoPort}/`, { headers })).json();
    const { hostUri, extra } = manifest.extra.expoClient;
    // Expo names the host by which the phone reached it.
    assert.equal(hostUri, `127.0.0.1:${expoPort}`);
    assert.equal(extra.backendPort, Number(PORT));
    assert.deepEqual(await (await fetch(`http://127.0.0.1:${PORT}/api/health`)).json(), { ok: true });
  } finally {
    await phone.stop();
  }
});
