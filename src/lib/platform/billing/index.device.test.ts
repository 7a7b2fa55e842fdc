import { Platform } from 'react-native';

const { OS } = Platform;
const storeBilling = { getPurchases: jest.fn(async () => []) };

function releaseBilling(extra, nativeModule = storeBilling) {
  jest.resetModules();
  jest.doMock('react-native', () => ({ Platform: { OS } }));
  jest.doMock('expo-constants', () => ({ expoConfig: { extra } }));
  jest.doMock('@modules/store-billing', () => ({ storeBilling: nativeModule }));
  jest.replaceProperty(globalThis, '__DEV__', false);
  return jest.requireActual('.').billing;
}

afterEach(() => jest.restoreAllMocks());

const CONFIGURED = { premiumProductId: 'monthly', playLicenseKey: 'key' };

test('a release asks the phone’s store about the configured product', async () => {
  await releaseBilling(CONFIGURED).getStatus();
  expect(storeBilling.getPurchases).toHaveBeenCalledWith('monthly', 'key');
});

test('Android sells nothing without the key that verifies purchases', () => {
  expect(releaseBilling({ ...CONFIGURED, playLicenseKey: '' }) !== undefined).toBe(OS === 'ios');
});

test('there is no store without the native module, as in a browser', () => {
  expect(releaseBilling(CONFIGURED, null)).toBeUndefined();
});
