/** The bodies of the Expo Updates protocol, version 1. */
import type { Instant } from '@/types/primitives';

export interface Asset {
  /** The MD5 of the file, by which the bundle asks for it. A phone fetches no key that it has. */
  key: string;
  /** SHA-256, as base64url. */
  hash: string;
  contentType: string;
  /** With its dot. The bundle has none. */
  fileExtension?: string;
  url: string;
}

export interface Manifest {
  id: string;
  /** A phone takes an update only where this is later than that of the one it runs. */
  createdAt: Instant;
  runtimeVersion: string;
  launchAsset: Asset;
  assets: Asset[];
  metadata: Record<string, string>;
  extra: Record<string, unknown>;
}

export interface Directive {
  type: 'rollBackToEmbedded';
  parameters: { commitTime: Instant };
}
