import { getRandomValues } from 'expo-crypto';

// React Native has no global `crypto`. Import this before a library that draws from it and takes no other source.
globalThis.crypto ??= { getRandomValues } as Crypto;
