import fc from 'fast-check';

fc.configureGlobal({ seed: 2918 });
jest.mock('expo-crypto', () => ({ getRandomBytes: (size: number) => require('node:crypto').randomBytes(size) }));
jest.mock('expo-localization', () => ({ getLocales: () => [{ languageCode: 'en' }] }));
