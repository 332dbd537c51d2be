import { createPrivateKey, sign, verify, type KeyObject, type X509Certificate } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { describe, OperatorError } from '../../server/errors';
import type { Signed } from '../../server/updates/folder';
import type { Target } from './target';

const CODE_SIGNING = '1.3.6.1.5.5.7.3.3';

export type Signer = (body: object) => Signed;

/** A phone refuses every update under a certificate that fails these. */
function checkCertificate(certificate: X509Certificate): void {
  const { validFrom, validTo, keyUsage, publicKey } = certificate;
  if (Date.now() < Date.parse(validFrom) || Date.now() > Date.parse(validTo)) {
    throw new OperatorError(`The certificate holds from ${validFrom} to ${validTo}. A new one needs a store release.`);
  }
  if (!keyUsage?.includes(CODE_SIGNING) || !certificate.verify(publicKey)) {
    throw new OperatorError('The certificate is not a self-signed one for code signing.');
  }
}

function readKey(file: string): KeyObject {
  try {
    return createPrivateKey(readFileSync(file));
  } catch (error) {
    throw new OperatorError(`--key: ${file} is not a private key: ${describe(error)}`);
  }
}

/** Refuses a key whose signatures the phones would refuse. */
export function createSigner({ certificate, keyId }: Target, keyFile: string): Signer {
  const key = readKey(keyFile);
  checkCertificate(certificate);
  if (key.asymmetricKeyType !== 'rsa' || !certificate.checkPrivateKey(key)) {
    throw new OperatorError(`--key: ${keyFile} is not the RSA key of the certificate in UPDATES_CERTIFICATE.`);
  }
  return (content) => {
    const body = JSON.stringify(content);
    const signature = sign('sha256', Buffer.from(body), key).toString('base64');
    return { body, signature: `sig="${signature}", keyid="${keyId}", alg="rsa-v1_5-sha256"` };
  };
}

/** What was signed, once the signature holds. */
export function openSigned<T>({ certificate, keyId }: Target, { body, signature }: Signed): T {
  checkCertificate(certificate);
  const field = (name: string): string => new RegExp(`\\b${name}="([^"]*)"`).exec(signature)?.[1] ?? '';
  const holds = verify('sha256', Buffer.from(body), certificate.publicKey, Buffer.from(field('sig'), 'base64'));
  if (!holds || field('keyid') !== keyId) {
    throw new OperatorError('The signature is wrong: the release was changed, or signed with another key.');
  }
  return JSON.parse(body) as T;
}
