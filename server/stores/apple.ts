import { X509Certificate } from 'node:crypto';
import { AsnConvert } from '@peculiar/asn1-schema';
import { Certificate } from '@peculiar/asn1-x509';
import { compactVerify, decodeProtectedHeader } from 'jose';
import { z } from 'zod';
import { refusePurchase, type VerifiedPurchase } from './purchase';

// Apple's root also vouches for every developer's certificates. Only the App Store's signers carry these marks.
const SIGNER_MARK = '1.2.840.113635.100.6.11.1';
const INTERMEDIATE_MARK = '1.2.840.113635.100.6.2.1';

const transactionSchema = z.object({
  originalTransactionId: z.string(),
  bundleId: z.string(),
  productId: z.string(),
  environment: z.string(),
  signedDate: z.number(),
  expiresDate: z.number(),
  revocationDate: z.number().optional(),
});

const issued = (subject: X509Certificate, issuer: X509Certificate): boolean =>
  issuer.ca && subject.checkIssued(issuer) && subject.verify(issuer.publicKey);

/** Node does not list a certificate's extensions. */
function hasExtension({ raw }: X509Certificate, id: string): boolean {
  return !!AsnConvert.parse(raw, Certificate).tbsCertificate.extensions?.some(({ extnID }) => extnID === id);
}

async function openSigned(jws: string, root: X509Certificate): Promise<z.infer<typeof transactionSchema> | undefined> {
  // The third certificate in the header is the sender's idea of the root, and is ignored.
  const [signer, intermediate] = (decodeProtectedHeader(jws).x5c ?? [])
    .slice(0, 2)
    .map((der) => new X509Certificate(Buffer.from(der, 'base64')));
  if (!signer || !intermediate || !issued(intermediate, root) || !issued(signer, intermediate)) return undefined;
  if (!hasExtension(signer, SIGNER_MARK) || !hasExtension(intermediate, INTERMEDIATE_MARK)) return undefined;

  const { payload } = await compactVerify(jws, signer.publicKey, { algorithms: ['ES256'] });
  const transaction = transactionSchema.parse(JSON.parse(new TextDecoder().decode(payload)));
  const validThen = ({ validFrom, validTo }: X509Certificate): boolean =>
    Date.parse(validFrom) <= transaction.signedDate && transaction.signedDate <= Date.parse(validTo);
  return [signer, intermediate, root].every(validThen) ? transaction : undefined;
}

/** Checks a StoreKit 2 signed transaction against Apple's root certificate. */
export async function verifyApple(jws: string, root: X509Certificate): Promise<VerifiedPurchase> {
  const transaction = await openSigned(jws, root).catch(() => undefined);
  if (!transaction) refusePurchase('it is not a subscription signed by the App Store');
  if (transaction.revocationDate !== undefined) refusePurchase('it was refunded');
  return {
    store: 'apple',
    id: transaction.originalTransactionId,
    appId: transaction.bundleId,
    productId: transaction.productId,
    expiresAt: new Date(transaction.expiresDate),
    sandbox: transaction.environment !== 'Production',
  };
}
