import { existsSync, readdirSync } from 'node:fs';
import { dependencies } from '../../package.json';
import { readCliConfig, runExpoAutolinking } from './autolinking';

function hasNativeCode(packageName: string) {
  const directory = `node_modules/${packageName}`;
  return (
    existsSync(`${directory}/expo-module.config.json`) ||
    readdirSync(directory).some(name => name.endsWith('.podspec'))
  );
}

const nativePackages = Object.keys(dependencies).filter(
  name => name !== 'react-native' && hasNativeCode(name),
);

test.each(['ios', 'android'] as const)(
  'every native dependency is linked on %s',
  platform => {
    const libraries = runExpoAutolinking('react-native-config', platform);
    const { modules } = runExpoAutolinking('resolve', platform);

    const unlinkedPackages = nativePackages.filter(
      name =>
        !libraries.dependencies[name]?.platforms[platform] &&
        !modules.some(({ packageName }) => packageName === name),
    );

    expect(nativePackages).toContain('react-native-vision-camera');
    expect(unlinkedPackages).toEqual([]);
  },
);

test("React Native's command line finds both projects", () => {
  expect(readCliConfig().project).toMatchObject({
    ios: { xcodeProject: { name: expect.stringMatching(/^Squadra\./) } },
    android: { applicationId: 'it.squadra.app', mainActivity: '.MainActivity' },
  });
});
