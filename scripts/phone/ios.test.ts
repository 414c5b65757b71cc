import { parse } from '@bacons/xcode/json';
import plist from '@expo/plist';
import { XMLValidator } from 'fast-xml-parser';
import { existsSync, globSync, readFileSync } from 'node:fs';
import { describe, expect, test } from 'vitest';
import app from '../../app.json';

const read = (path: string) => readFileSync(`ios/${path}`, 'utf8');
const readPlist = (path: string) => plist.parse(read(path));
const stringsIn = (path: string) =>
  read(path)
    .trim()
    .split('\n')
    .map((line) => /^"([\w.]+)" = "[^"]+";$/.exec(line)![1]);

const projectText = read('SavedPlaces.xcodeproj/project.pbxproj');
const { objects, rootObject } = JSON.parse(JSON.stringify(parse(projectText)));
const project = objects[rootObject];
const all = (ids: string[]) => ids.map((id) => objects[id]);
const [appTarget, extensionTarget] = all(project.targets);
const configurationsOf = (owner: typeof project) => all(objects[owner.buildConfigurationList].buildConfigurations);

const phaseOf = (target: typeof project, kind: string) =>
  all(target.buildPhases).find(({ isa }) => isa === `PBX${kind}BuildPhase`);
const filesIn = (target: typeof project, kind: string): string[] =>
  all(phaseOf(target, kind).files)
    .map(({ fileRef }) => objects[fileRef])
    .flatMap((file) => (file.children ? all(file.children) : [file]))
    .map(({ path }) => path)
    .sort();
const onDisk = (pattern: string) => globSync(pattern, { cwd: 'ios' }).sort();

test('the project refers only to objects that it has, and the other files parse', () => {
  expect(projectText.match(/\b[\dA-F]{24}\b/g)!.filter((id) => !objects[id])).toEqual([]);
  const xmlFiles = onDisk('{SavedPlaces,SavedPlaces.xcodeproj}/**/*.{storyboard,xcscheme,svg}');
  expect(xmlFiles.filter((file) => XMLValidator.validate(read(file)) !== true)).toEqual([]);
  for (const contents of onDisk('SavedPlaces/**/Contents.json')) {
    for (const { filename } of JSON.parse(read(contents)).images ?? []) {
      expect(existsSync(`ios/${contents.replace('Contents.json', filename)}`)).toBe(true);
    }
  }
});

describe.each([
  ['SavedPlaces', appTarget, '$(SAVED_PLACES_BUNDLE_ID)'],
  ['ShareExtension', extensionTarget, '$(SAVED_PLACES_BUNDLE_ID).share'],
])('%s', (folder, target, bundleId) => {
  test('builds every source file in its folder, and the hand-over', () => {
    expect(filesIn(target, 'Sources')).toEqual(onDisk(`{HandOver,${folder}}/*.{swift,mm}`));
  });

  test('has its id, and is entitled to the App Group that its code opens', () => {
    for (const { buildSettings } of configurationsOf(target)) {
      expect(buildSettings.PRODUCT_BUNDLE_IDENTIFIER).toBe(bundleId);
      expect(readPlist(buildSettings.CODE_SIGN_ENTITLEMENTS)).toEqual({
        'com.apple.security.application-groups': ['$(SAVED_PLACES_APP_GROUP)'],
      });
      expect(readPlist(buildSettings.INFOPLIST_FILE)).toMatchObject({
        SavedPlacesAppGroup: '$(SAVED_PLACES_APP_GROUP)',
        CFBundleDisplayName: app.displayName,
      });
    }
    const code = filesIn(target, 'Sources').map(read).join();
    expect(code).toContain('"SavedPlacesAppGroup"');
    expect(code).toContain('"shares"');
  });

  test('ships every text in both languages', () => {
    expect(filesIn(target, 'Resources')).toEqual(expect.arrayContaining(onDisk(`${folder}/*.lproj/*`)));
    for (const english of onDisk(`${folder}/en.lproj/*`)) {
      expect(stringsIn(english.replace('en.lproj', 'ja.lproj'))).toEqual(stringsIn(english));
    }
  });
});

test('both targets take their ids from one file', () => {
  for (const { baseConfigurationReference } of configurationsOf(project)) {
    const settings = read(objects[baseConfigurationReference].path);
    expect(settings).toContain('SAVED_PLACES_BUNDLE_ID = app.savedplaces\n');
    expect(settings).toContain('SAVED_PLACES_APP_GROUP = group.$(SAVED_PLACES_BUNDLE_ID)\n');
  }
});

test('the app builds and embeds the extension, before its scripts, where Xcode would find a cycle', () => {
  expect(all(appTarget.dependencies).map(({ target }) => objects[target])).toEqual([extensionTarget]);
  expect(filesIn(appTarget, 'CopyFiles')).toEqual(['ShareExtension.appex']);
  const phases = all(appTarget.buildPhases).map(({ name }) => name);
  expect(phases.indexOf('Embed Foundation Extensions')).toBeLessThan(
    phases.indexOf('Bundle React Native code and images'),
  );
});

test('the extension is offered for links, text and pictures', () => {
  expect(readPlist('ShareExtension/Info.plist').NSExtension).toMatchObject({
    NSExtensionPointIdentifier: 'com.apple.share-services',
    NSExtensionPrincipalClass: '$(PRODUCT_MODULE_NAME).ShareViewController',
    NSExtensionAttributes: {
      NSExtensionActivationRule: {
        NSExtensionActivationSupportsImageWithMaxCount: 20,
        NSExtensionActivationSupportsText: true,
        NSExtensionActivationSupportsWebURLWithMaxCount: 20,
      },
    },
  });
});

test('the extension has words for each of its outcomes', () => {
  const outcomes = /^ {4}case (\w+(?:, \w+)+)$/m
    .exec(read('ShareExtension/ShareViewController.swift'))![1]!
    .split(', ');
  const needed = outcomes.flatMap((outcome) => [
    `${outcome}.title`,
    ...(outcome === 'saved' ? [] : [`${outcome}.detail`]),
  ]);
  expect(stringsIn('ShareExtension/en.lproj/Localizable.strings')).toEqual([...needed, 'done']);
});

test('the app opens copies of files, declares the types that iOS lacks, and has Add in its icon’s menu', () => {
  const info = readPlist('SavedPlaces/Info.plist');
  expect(info.LSSupportsOpeningDocumentsInPlace).toBe(false);
  const declared = info.UTImportedTypeDeclarations.map((type: Record<string, string>) => type.UTTypeIdentifier);
  expect(declared).toEqual(expect.arrayContaining(['com.google.earth.kml', 'com.topografix.gpx']));
  expect(info.CFBundleDocumentTypes[0].LSItemContentTypes).toEqual(
    expect.arrayContaining([...declared, 'public.comma-separated-values-text', 'public.zip-archive', 'public.html']),
  );
  const [add, ...others] = info.UIApplicationShortcutItems;
  expect(others).toEqual([]);
  expect(stringsIn('SavedPlaces/ja.lproj/InfoPlist.strings')).toContain(add.UIApplicationShortcutItemTitle);
});

test('the app starts the registered component, and ships the gazetteer and a privacy manifest', () => {
  expect(read('SavedPlaces/SceneDelegate.swift')).toContain(`withModuleName: "${app.name}"`);
  const privacy = 'SavedPlaces/PrivacyInfo.xcprivacy';
  expect(filesIn(appTarget, 'Resources')).toEqual(
    expect.arrayContaining(['../dist/gazetteer/places.json', '../dist/gazetteer/places.sqlite', privacy]),
  );
  expect(readPlist(privacy).NSPrivacyTracking).toBe(false);
});

test('the only permissions are the camera and location while in use, beside the Photos text that an upload needs', () => {
  const isPermission = (key = '') => key.endsWith('UsageDescription');
  const asked = Object.keys(readPlist('SavedPlaces/Info.plist')).filter(isPermission);
  expect(asked).toEqual([
    'NSCameraUsageDescription',
    'NSLocationWhenInUseUsageDescription',
    'NSPhotoLibraryUsageDescription',
  ]);
  expect(stringsIn('SavedPlaces/ja.lproj/InfoPlist.strings').filter(isPermission)).toEqual(asked);
  expect(read('Podfile')).toContain("setup_permissions(['Camera', 'LocationWhenInUse'])");
});
