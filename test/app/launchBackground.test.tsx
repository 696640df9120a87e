import { screen } from '@testing-library/react-native';
import { createTheme } from '../../src/shared/theme';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';

const environment = setUpTestEnvironment();

test.each(['uploads/', 'scanDraft.'])(
  "the theme's background covers the window while %s loads",
  async keyPrefix => {
    const { keyValueStore } = environment.device;
    keyValueStore.items.set(
      `uploads/${environment.server.accounts.member.id}/selection`,
      '',
    );
    const { getItem } = keyValueStore;
    keyValueStore.getItem = key =>
      key.startsWith(keyPrefix) ? new Promise(() => {}) : getItem(key);

    await renderSignedInApp(environment);

    const { background } = createTheme('light', 'blue').colors;
    expect(JSON.stringify(screen.toJSON())).toContain(
      `"backgroundColor":"${background}"`,
    );
  },
);
