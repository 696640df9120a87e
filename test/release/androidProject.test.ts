import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { runExpoAutolinking } from './autolinking';

const MAIN_DIRECTORY = 'android/app/src/main';

function listMatches(path: string, pattern: RegExp) {
  const matches = readFileSync(path, 'utf8').matchAll(pattern);
  return Array.from(matches, ([, value]) => value!);
}

function listPermissions(manifestPath: string) {
  return listMatches(manifestPath, /<uses-permission\s[^>]*?name="([^"]+)"/g);
}

function listLibraryManifests() {
  const { dependencies } = runExpoAutolinking('react-native-config', 'android');
  const { modules } = runExpoAutolinking('resolve', 'android');
  return [
    ...Object.values<any>(dependencies).map(
      ({ platforms }) => platforms.android,
    ),
    ...modules.flatMap(({ projects }) => projects),
  ]
    .map(({ sourceDir }) => `${sourceDir}/src/main/AndroidManifest.xml`)
    .filter(path => existsSync(path));
}

test("the manifest declares or removes every permission in a library's source", () => {
  const libraryPermissions = listLibraryManifests().flatMap(listPermissions);
  const appPermissions = listPermissions(
    `${MAIN_DIRECTORY}/AndroidManifest.xml`,
  );

  expect(libraryPermissions).not.toEqual([]);
  expect(
    libraryPermissions.filter(name => !appPermissions.includes(name)),
  ).toEqual([]);
});

test('every referenced resource file exists', () => {
  const paths = readdirSync(MAIN_DIRECTORY, {
    recursive: true,
    encoding: 'utf8',
  });
  const resources = paths.map(path =>
    path.replace(/^res\/([a-z]+)[^/]*\/(\w+)\.\w+$/, '$1/$2'),
  );

  const references = paths
    .filter(path => path.endsWith('.xml'))
    .flatMap(path =>
      // Names that start with abc_ belong to AppCompat.
      listMatches(
        `${MAIN_DIRECTORY}/${path}`,
        /@((?:drawable|mipmap|xml)\/(?!abc_)\w+)/g,
      ),
    );

  expect(references).toContain('mipmap/ic_launcher');
  expect(references.filter(name => !resources.includes(name))).toEqual([]);
});

test("the upload library's service has the dataSync type and its permissions", () => {
  const manifestPath = `${MAIN_DIRECTORY}/AndroidManifest.xml`;
  const [className] = listMatches(
    manifestPath,
    /<service\s+android:name="([^"]+)"\s+android:foregroundServiceType="dataSync"/g,
  );

  expect(
    existsSync(
      `node_modules/react-native-background-actions/android/src/main/java/${className!.replaceAll('.', '/')}.java`,
    ),
  ).toBe(true);
  expect(
    listMatches(manifestPath, /"android\.permission\.(\w+)" \/>/g),
  ).toEqual(
    expect.arrayContaining([
      'FOREGROUND_SERVICE',
      'FOREGROUND_SERVICE_DATA_SYNC',
      'WAKE_LOCK',
    ]),
  );
});
