import { readFileSync } from 'node:fs';
import { getSupportedBrowsers } from '@angular/build/private';
import { expect, it } from 'vitest';
import config from '../capacitor.config';

const read = (path) => readFileSync(path, 'utf8');

it('Android asks only for the network, and is not backed up', () => {
  const manifest = read('android/app/src/main/AndroidManifest.xml');
  expect(manifest.match(/android\.permission\.\w+/g)).toEqual([
    'android.permission.INTERNET',
    'android.permission.ACCESS_NETWORK_STATE',
  ]);
  expect(manifest).toContain('android:allowBackup="false"');
  expect(manifest).toContain('android:dataExtractionRules="@xml/data_extraction_rules"');
});

it.each(['cloud-backup', 'device-transfer'])("Android's %s leaves out every domain", (section) => {
  const rules = read('android/app/src/main/res/xml/data_extraction_rules.xml').split(section)[1];
  const domains = ['root', 'file', 'database', 'sharedpref'].flatMap((domain) => [domain, `device_${domain}`]);
  for (const domain of [...domains, 'external']) expect(rules).toContain(`<exclude domain="${domain}" path="." />`);
  expect(rules).not.toContain('<include');
});

it('Android starts at 11, and goes edge to edge once the bridge is up', () => {
  const variables = read('android/variables.gradle');
  expect(variables).toContain('minSdkVersion = 30');
  expect(read('android/app/src/main/java/app/ventilatorsimulation/MainActivity.java')).toMatch(
    /import androidx\.activity\.EdgeToEdge;.*super\.onCreate\(.*EdgeToEdge\.enable\(this\);/s,
  );
  // Capacitor keeps its own dependency on it off the app's compile path.
  expect(read('android/app/build.gradle')).toContain('"androidx.activity:activity:$androidxActivityVersion"');
  expect(variables).toContain('androidxActivityVersion =');
});

it("both projects carry the package's version, and one build number", () => {
  const valuesOf = (path, pattern) => [...read(path).matchAll(pattern)].map(([, value]) => value);
  const android = (name) => valuesOf('android/app/build.gradle', new RegExp(`${name} "?([\\d.]+)`, 'g'));
  const ios = (name) => valuesOf('ios/App/App.xcodeproj/project.pbxproj', new RegExp(`${name} = (.*);`, 'g'));
  const { version } = JSON.parse(read('package.json'));
  // iOS has a debug and a release configuration.
  expect([...android('versionName'), ...ios('MARKETING_VERSION')]).toEqual([version, version, version]);
  const [build] = android('versionCode');
  expect(Number(build)).toBeGreaterThan(1);
  expect(ios('CURRENT_PROJECT_VERSION')).toEqual([build, build]);
});

it('iOS asks for no permission', () => {
  expect(read('ios/App/App/Info.plist')).not.toContain('UsageDescription');
});

it("both projects carry the app's id", () => {
  expect(read('android/app/build.gradle')).toContain(`applicationId "${config.appId}"`);
  expect(read('ios/App/App.xcodeproj/project.pbxproj')).toContain(`PRODUCT_BUNDLE_IDENTIFIER = ${config.appId};`);
});

it('both projects list every Capacitor plugin that the app depends on', () => {
  const plugins = Object.keys(JSON.parse(read('package.json')).dependencies).filter(
    (name) => JSON.parse(read(`node_modules/${name}/package.json`)).capacitor,
  );
  expect(plugins).toContain('@capacitor/preferences');
  for (const plugin of plugins) {
    expect(read('android/capacitor.settings.gradle')).toContain(`'../node_modules/${plugin}/android'`);
    expect(read('ios/App/CapApp-SPM/Package.swift')).toContain(`"../../../node_modules/${plugin}"`);
  }
});

it('iOS ships a privacy manifest that gives the reason for UserDefaults, and declares the address', () => {
  const manifest = read('ios/App/App/PrivacyInfo.xcprivacy').replace(/\s/g, '');
  expect(manifest).toMatch(/CategoryUserDefaults<\/string><key>\w+Reasons<\/key><array><string>CA92\.1</);
  expect(manifest).toContain('NSPrivacyCollectedDataTypeEmailAddress');
  expect(manifest).toContain('<key>NSPrivacyTracking</key><false/>');

  const project = read('ios/App/App.xcodeproj/project.pbxproj');
  const [, fileId] = /(\w{24}) .* path = PrivacyInfo\.xcprivacy;/.exec(project);
  const [, buildId] = new RegExp(`(\\w{24}) .* fileRef = ${fileId}`).exec(project);
  expect(project).toMatch(new RegExp(`${fileId}[^)]*\\);\\s*path = App;`));
  expect(project).toMatch(new RegExp(`isa = PBXResourcesBuildPhase;[^)]*${buildId}`));
});

it('each platform demands the oldest browser that the build targets', () => {
  const targets = getSupportedBrowsers('.', console).map((target) => target.split(' '));
  const oldest = (browser) =>
    Math.min(...targets.filter(([name]) => name === browser).map(([, version]) => parseFloat(version)));
  expect(config.android.minWebViewVersion).toBe(oldest('chrome'));
  expect(read(`public/${config.server.errorPath}`)).toContain(`WebView ${oldest('chrome')} or later`);
  expect(config.android.minHuaweiWebViewVersion).toBe(15);
  expect(read(`public/${config.server.errorPath}`)).toMatch(/Huawei WebView.*version\s+15\s+or\s+later/s);
  expect(read('ios/App/App.xcodeproj/project.pbxproj')).toContain(`IPHONEOS_DEPLOYMENT_TARGET = ${oldest('ios_saf')};`);
});
