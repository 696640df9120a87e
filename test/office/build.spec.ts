// The first page's size depends on two lists, which these tests compare with the built code.
import { readdirSync, readFileSync } from 'node:fs';
import { expect, test } from '@playwright/test';
import * as officeEn from '../../office/i18n/en';
import * as officeIt from '../../office/i18n/it';
import * as phoneTexts from '../../src/i18n/en';

const ASSET_DIRECTORY = 'build/office/assets';

function readAssets(extension: string) {
  return readdirSync(ASSET_DIRECTORY)
    .filter(name => name.endsWith(extension))
    .map(name => readFileSync(`${ASSET_DIRECTORY}/${name}`, 'utf8'))
    .join('\n');
}

test('mantine.css imports the styles of every component in use', () => {
  const styles = readAssets('.css');
  const classNames = readAssets('.js').match(/\bm_[0-9a-f]{6,8}\b/g)!;

  expect(classNames.filter(name => !styles.includes(name))).toEqual([]);
});

for (const [language, texts] of Object.entries({
  en: officeEn,
  it: officeIt,
})) {
  test(`office/i18n/${language} exports every group of the phone’s texts in use`, () => {
    const code = readAssets('.js');
    const usedGroups = Object.keys(phoneTexts).filter(group =>
      code.includes(`\`${group}.`),
    );

    expect(usedGroups).toContain('common');
    expect(usedGroups.filter(group => !(group in texts))).toEqual([]);
  });
}
