import { existsSync, readFileSync } from 'node:fs';
import { parse as parsePlist } from 'plist';
import { project } from 'xcode';

const PROJECT_PATH = 'ios/Squadra.xcodeproj/project.pbxproj';
const SCHEME_PATH =
  'ios/Squadra.xcodeproj/xcshareddata/xcschemes/Squadra.xcscheme';

const sections = project(PROJECT_PATH).parseSync().hash.project.objects;
const objectsById = Object.assign({}, ...Object.values(sections));

function readPlist(name: string) {
  return parsePlist(readFileSync(`ios/Squadra/${name}`, 'utf8'));
}

test.each([PROJECT_PATH, SCHEME_PATH])(
  'every object that %s names exists',
  path => {
    const ids = readFileSync(path, 'utf8').match(/\b[0-9A-F]{24}\b/g)!;

    expect(ids.filter(id => !(id in objectsById))).toEqual([]);
  },
);

test('every file of the project exists, except those that CocoaPods generates', () => {
  const paths = Object.values<any>(sections.PBXFileReference)
    .filter(({ sourceTree }) => sourceTree === '"<group>"')
    .map(({ path }) => `ios/${path}`)
    .filter(path => !path.includes('Pods-Squadra'));

  expect(paths).toContain('ios/Squadra/AppDelegate.swift');
  expect(paths.filter(path => !existsSync(path))).toEqual([]);
});

test.each(['en', 'it'])('every permission has a text in %s', language => {
  const expected = Object.keys(readPlist('Info.plist')).filter(key =>
    key.endsWith('UsageDescription'),
  );

  const actual = readFileSync(
    `ios/Squadra/${language}.lproj/InfoPlist.strings`,
    'utf8',
  ).match(/^\w+(?= = ".+";$)/gm)!;

  expect(actual.sort()).toEqual(expected.sort());
});

test.each([
  'NSLocationAlwaysAndWhenInUseUsageDescription',
  'NSMicrophoneUsageDescription',
])('%s is declared, because a library references its API', key => {
  expect(readPlist('Info.plist')).toHaveProperty(key);
});

test('only the camera and the location in use can be requested', () => {
  expect(readFileSync('ios/Podfile', 'utf8')).toContain(
    "setup_permissions(['Camera', 'LocationWhenInUse'])",
  );
});

test('the app uses scenes, without which it does not launch with the iOS 27 SDK', () => {
  expect(readPlist('Info.plist')).toHaveProperty(
    'UIApplicationSceneManifest.UISceneConfigurations.UIWindowSceneSessionRoleApplication.0.UISceneDelegateClassName',
    'EXExpoAppSceneDelegate',
  );
});
