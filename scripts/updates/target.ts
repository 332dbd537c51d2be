import { execFileSync } from 'node:child_process';
import { X509Certificate } from 'node:crypto';
import { readFileSync } from 'node:fs';
import path from 'node:path';
import type { ExpoConfig } from 'expo/config';
import { describe, OperatorError } from '../../server/errors';
import { ROOT } from '../content/files';
import { EXPO_CLI, QUIET_EXPO } from '../run';

/** The phones that an update is for: what their build has fixed inside it. */
export interface Target {
  /** Where they ask. */
  url: string;
  runtime: string;
  certificate: X509Certificate;
  keyId: string;
  /** What expo-constants gives the app while an update runs. */
  app: Pick<ExpoConfig, 'name' | 'slug' | 'scheme' | 'version' | 'sdkVersion'>;
}

function readCertificate(file: string): X509Certificate {
  try {
    return new X509Certificate(readFileSync(file));
  } catch (error) {
    throw new OperatorError(`UPDATES_CERTIFICATE: ${file} is not a certificate: ${describe(error)}`);
  }
}

export function targetOf({ updates, runtimeVersion, name, slug, scheme, version, sdkVersion }: ExpoConfig): Target {
  const { url, codeSigningCertificate, codeSigningMetadata } = updates ?? {};
  if (!url || !codeSigningCertificate || !codeSigningMetadata?.keyid) {
    throw new OperatorError('Updates are off. Set EXPO_PUBLIC_API_URL and UPDATES_CERTIFICATE as in the store build.');
  }
  if (!/^https?:\/\//.test(url) || !URL.canParse(url)) {
    throw new OperatorError('EXPO_PUBLIC_API_URL is not an address such as https://example.org.');
  }
  return {
    url,
    runtime: String(runtimeVersion),
    certificate: readCertificate(path.join(ROOT, codeSigningCertificate)),
    keyId: codeSigningMetadata.keyid,
    app: { name, slug, scheme, version, sdkVersion },
  };
}

/** Asks Expo, which reads the config just as it does for a store build. */
export function readTarget(): Target {
  const env = { ...process.env, ...QUIET_EXPO, NODE_ENV: 'production' as const };
  const config = execFileSync(process.execPath, [EXPO_CLI, 'config', '--json'], { cwd: ROOT, env, encoding: 'utf8' });
  return targetOf(JSON.parse(config) as ExpoConfig);
}
