import { existsSync } from 'node:fs';
import { delimiter, join } from 'node:path';

// The headless shell has no browser window, which saves a fifth of a test's CPU time.
const EXECUTABLE_NAMES = [
  'chromium-headless-shell',
  'chromium',
  'chromium-browser',
  'google-chrome',
];

// Chromium reads only the last --disable-features, so the second group repeats what the tests need of Playwright's.
const DISABLED_FEATURES = [
  // Each browser context would start renderers for the address bar and a spare one, which doubles its CPU time.
  'InitialWebUI',
  'PreloadTopChromeWebUI',
  'SpareRendererForSitePerProcess',
  'WebUIOmniboxAimPopup',
  'WebUIOmniboxFullPopup',
  'WebUIOmniboxPopup',

  'AimEnabled',
  'AvoidCorsURLLoaderRestartOnRedirect',
  'AvoidUnnecessaryBeforeUnloadCheckSync',
  'DestroyProfileOnBrowserClose',
  'HttpsUpgrades',
  'LensOverlay',
  'MediaRouter',
  'NetworkTimeServiceQuerying',
  'OptimizationHints',
  'PaintHolding',
  'PreconnectToSearch',
];

export const CHROMIUM_ARGUMENTS = [
  // Without a GPU, software compositing is cheaper than an emulated one.
  '--disable-gpu',
  // With a debugger attached, V8 would parse each bundle a second time for its source positions.
  '--js-flags=--no-enable-lazy-source-positions',
  `--disable-features=${DISABLED_FEATURES.join(',')}`,
];

export function findChromium() {
  const candidates = (process.env.PATH ?? '')
    .split(delimiter)
    .flatMap(directory => EXECUTABLE_NAMES.map(name => join(directory, name)));
  const executablePath =
    process.env.CHROMIUM_PATH ?? candidates.find(existsSync);
  if (!executablePath) {
    throw new Error(
      'Chromium is not on PATH: install it, or set CHROMIUM_PATH',
    );
  }
  return executablePath;
}
