import { XMLParser, XMLValidator } from 'fast-xml-parser';
import { globSync, readFileSync } from 'node:fs';
import { expect, test } from 'vitest';
import app from '../../app.json';
import { dependencies } from '../../package.json';

const MAIN = 'android/app/src/main';
const read = (path: string) => readFileSync(path, 'utf8');
const parser = new XMLParser({ ignoreAttributes: false, attributeNamePrefix: '', removeNSPrefix: true });
const xml = (path: string) => parser.parse(read(`${MAIN}/${path}`));

const xmlFiles = globSync(`${MAIN}/**/*.xml`);
const { manifest } = xml('AndroidManifest.xml');
const gradle = read('android/app/build.gradle');
const kotlin = (name: string) => read(`${MAIN}/java/app/savedplaces/${name}.kt`);

test('every XML file is well formed', () => {
  expect(xmlFiles.filter((file) => XMLValidator.validate(read(file)) !== true)).toEqual([]);
});

test('every resource that XML or Kotlin names exists', () => {
  const values = globSync(`${MAIN}/res/values/*.xml`).map(read).join();
  const sources = [...xmlFiles, ...globSync(`${MAIN}/**/*.kt`)].map(read).join();
  const missing = [...sources.matchAll(/(?:@|\bR\.)(string|color|style|xml|mipmap|drawable)[/.](\w+)/g)]
    .filter(([, , name]) => !name!.startsWith('abc_'))
    .filter(([, kind, name]) => !values.includes(`<${kind} name="${name}"`))
    .filter(([, kind, name]) => globSync(`${MAIN}/res/${kind}*/${name}.*`).length === 0);
  expect(missing.map(([reference]) => reference)).toEqual([]);
});

test('every class that Kotlin imports from React Native or a library is in its source', () => {
  const sources = globSync('node_modules/{react-native/ReactAndroid,react-native-screens/android}/src/main/java/**');
  const generated = /\/(PackageList|ReactNativeApplicationEntryPoint)$/;
  const code = globSync(`${MAIN}/**/*.kt`).map(read).join('\n');
  const imported = [...code.matchAll(/^import (com\.(?:facebook\.react|swmansion)[a-z.]*\.[A-Z]\w+)/gm)]
    .map(([, name]) => name!.replaceAll('.', '/'))
    .filter((path) => !generated.test(path));
  expect(imported).toContain('com/facebook/react/ReactActivity');
  expect(imported.filter((path) => !sources.some((file) => file.includes(`${path}.`)))).toEqual([]);
});

test('the id, the classes and the component name agree', () => {
  expect(gradle).toContain('namespace "app.savedplaces"');
  expect(gradle).toContain('applicationId "app.savedplaces"');
  for (const { name } of [manifest.application, ...manifest.application.activity, manifest.application.service]) {
    expect(kotlin(name.slice(1))).toMatch(new RegExp(`^package app.savedplaces$[^]*^class ${name.slice(1)} `, 'm'));
  }
  expect(kotlin('MainActivity')).toContain(`getMainComponentName(): String = "${app.name}"`);
  expect(kotlin('MainApplication')).toContain('add(PhoneShellPackage())');
});

test('text, pictures and files are shared to an activity of its own, outside the task that Recents shows', () => {
  const [main, share] = manifest.application.activity;
  expect(main).toMatchObject({ name: '.MainActivity', launchMode: 'singleTask' });
  expect(share).toMatchObject({ name: '.ShareActivity', exported: 'true', taskAffinity: '' });
  const accepted = share['intent-filter'].flatMap(({ action, category, data }: Record<string, never>) => {
    expect(category).toEqual({ name: 'android.intent.category.DEFAULT' });
    const actions = [action].flat().map(({ name }: { name: string }) => name.replace('android.intent.action.', ''));
    return actions.flatMap((name) => [data].flat().map(({ mimeType }) => `${name} ${mimeType}`));
  });
  // The app can be sent its own exports and backups.
  const written = [
    ...globSync('src/core/transfer/{backup,export}/**/*.ts')
      .map(read)
      .join()
      .matchAll(/mimeType: '([^']+)'/g),
  ];
  expect(written.length).toBeGreaterThan(4);
  const files = written.flatMap(([, type]) => [`SEND ${type}`, `VIEW ${type}`]);
  expect(accepted).toEqual(
    expect.arrayContaining(['SEND text/plain', 'SEND image/*', 'SEND_MULTIPLE image/*', ...files]),
  );
});

test('the launcher’s Add goes through the share activity', () => {
  expect(manifest.application.activity[0]['meta-data']).toEqual({
    name: 'android.app.shortcuts',
    resource: '@xml/shortcuts',
  });
  const { action, ...target } = xml('res/xml/shortcuts.xml').shortcuts.shortcut.intent;
  expect(target).toEqual({ targetPackage: 'app.savedplaces', targetClass: 'app.savedplaces.ShareActivity' });
  expect(kotlin('ShareActivity')).toContain(`ACTION_ADD = "${action}"`);
});

test('the service starts the task that JavaScript registers, and outlasts it', () => {
  const script = read('src/platform/phone/keep-running.ts');
  const [, task, timeout] = /Config\("(\w+)".*timeout = ([\d_]+)L/.exec(kotlin('KeepRunningService'))!;
  expect(script).toContain(`registerHeadlessTask('${task}'`);
  const ms = (digits = '') => Number(digits.replaceAll('_', ''));
  expect(ms(timeout)).toBeGreaterThan(ms(/KEEP_RUNNING_MS = ([\d_]+)/.exec(script)![1]));
});

test('the app and its libraries ask only for what docs/phone.md lists', () => {
  const declared = (file: string) => [parser.parse(read(file)).manifest['uses-permission'] ?? []].flat();
  const libraries = globSync(
    Object.keys(dependencies).map((name) => `node_modules/${name}/android/src/main/AndroidManifest.xml`),
  );
  const permissions = [`${MAIN}/AndroidManifest.xml`, ...libraries].flatMap(declared);
  const asked = new Set(permissions.map(({ name }) => name));
  for (const { name, node } of permissions) if (node === 'remove') asked.delete(name);
  const table = read('docs/phone.md').split('| Android permission')[1]!.split('\n\n')[0]!;
  const listed = [...table.matchAll(/`([A-Z_]+)`/g)].map(([, name]) => `android.permission.${name}`);
  expect([...asked].sort()).toEqual(listed.sort());
  expect(listed.join()).not.toMatch(/STORAGE|MEDIA|CAMERA/);
});

test('every text is in both languages', () => {
  const names = (folder: string) =>
    xml(`res/${folder}/strings.xml`).resources.string.map((text: { name: string }) => text.name);
  expect(names('values-ja')).toEqual(names('values'));
  expect(read(`${MAIN}/res/values/strings.xml`)).toContain(`"app_name">${app.displayName}<`);
});

test('every backup takes the library, and none the gazetteer or the install id', () => {
  const modern = xml('res/xml/data_extraction_rules.xml')['data-extraction-rules'];
  const older = xml('res/xml/backup_rules.xml')['full-backup-content'];
  const taken = [older, modern['cloud-backup'], modern['device-transfer']].map(({ include }) =>
    [include].flat().map(({ path }: { path: string }) => path),
  );
  expect(taken).toEqual([['library'], ['library'], ['library', 'shares', 'pictures']]);
});

test("the Maps key and the release key are the builder's own", () => {
  expect(manifest.application['meta-data']).toEqual({ name: 'com.google.android.geo.API_KEY', value: '${mapsKey}' });
  const [, debug, release, preview] = gradle.split('buildTypes {')[1]!.split(/^ {8}\w+ \{$/m);
  const keysOf = (type = '') => [...type.matchAll(/signingConfig signingConfigs\.(\w+)/g)].map(([, key]) => key);
  expect([debug, release, preview].map(keysOf)).toEqual([['debug'], ['release'], ['debug']]);
  expect(read('android/gradle.properties')).not.toContain('SAVED_PLACES');
});

test('the preview is a release to the libraries, and fills in what React Native fills in for its own types', () => {
  const preview = gradle.slice(gradle.indexOf('preview {'));
  expect(preview).toContain('initWith buildTypes.release');
  expect(preview).toContain('matchingFallbacks = ["release"]');
  const everywhere = gradle.slice(0, gradle.indexOf('buildTypes {'));
  for (const [, name] of read(`${MAIN}/AndroidManifest.xml`).matchAll(/\$\{(\w+)\}/g)) {
    expect(everywhere + preview).toContain(`manifestPlaceholders["${name}"]`);
  }
});

test('the icon is the mark of assets/icon.svg', () => {
  expect(read('assets/icon.svg')).toContain(` d="${xml('res/drawable/mark.xml').vector.group.path.pathData}"`);
});
