import { setUpPlatform } from './setUpPlatform';

const address = 'Via Emilia 1 & 3, Forlì (FC)';
const position = { lat: 44.22, lng: 12.04 };

test.each([
  [
    'ios',
    position,
    'https://maps.apple.com/?q=Via%20Emilia%201%20%26%203%2C%20Forl%C3%AC%20(FC)&ll=44.22,12.04',
  ],
  [
    'ios',
    undefined,
    'https://maps.apple.com/?q=Via%20Emilia%201%20%26%203%2C%20Forl%C3%AC%20(FC)',
  ],
  [
    'android',
    position,
    'geo:0,0?q=44.22,12.04(Via%20Emilia%201%20%26%203%2C%20Forl%C3%AC%20FC)',
  ],
  [
    'android',
    undefined,
    'geo:0,0?q=Via%20Emilia%201%20%26%203%2C%20Forl%C3%AC%20FC',
  ],
] as const)(
  '%s with the position %j opens %s',
  async (os, sitePosition, expected) => {
    const { Linking } = setUpPlatform(os);
    const { openMapsApp } = require('../../src/native/mapsApp');

    await openMapsApp({ address, position: sitePosition });

    expect(Linking.openURL).toHaveBeenCalledWith(expected);
  },
);
