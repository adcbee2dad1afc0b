// The certificate library needs this loaded first.
import 'reflect-metadata';

import { createPrivateKey, KeyObject, randomBytes, webcrypto, X509Certificate } from 'node:crypto';

import { AsnConvert } from '@peculiar/asn1-schema';
import * as asn1 from '@peculiar/asn1-x509';
import * as x509 from '@peculiar/x509';
import { addDays } from 'date-fns/addDays';

import type { Database } from '../database/tables';
import { LAN_NAME, PRIVATE_RANGES } from './addresses';

const ALGORITHM = { name: 'ECDSA', namedCurve: 'P-256', hash: 'SHA-256' };

/** Fixed, so that a clock that is wrong on the first day does no lasting harm. */
const AUTHORITY_LIFE = { notBefore: new Date('2020-01-01'), notAfter: new Date('2099-01-01') };

/** Room for wrong clocks on both sides, within the 398 days of Apple's strictest rule. */
const CERTIFICATE_DAYS = { before: 60, after: 330 };

/** A certificate and its private key, as PEM. */
export interface Credentials {
  readonly cert: string;
  readonly key: string;
}

export interface Authority extends Credentials {
  /** Made at this start, so no phone trusts it yet. */
  readonly isNew: boolean;
}

const SERVERS_ONLY = new x509.ExtendedKeyUsageExtension([x509.ExtendedKeyUsage.serverAuth]);

function newKeys(): Promise<webcrypto.CryptoKeyPair> {
  return webcrypto.subtle.generateKey(ALGORITHM, true, ['sign', 'verify']);
}

function asPem(certificate: x509.X509Certificate, key: webcrypto.CryptoKey): Credentials {
  return {
    cert: `${certificate.toString('pem')}\n`,
    key: KeyObject.from(key).export({ type: 'pkcs8', format: 'pem' }).toString(),
  };
}

/** With these, whoever steals the key can pose as no site on the internet. */
function nameConstraints(): x509.Extension {
  const names = [{ dNSName: LAN_NAME }, ...PRIVATE_RANGES.map((iPAddress) => ({ iPAddress }))];
  const permittedSubtrees = new asn1.GeneralSubtrees(
    names.map((name) => new asn1.GeneralSubtree({ base: new asn1.GeneralName(name) })),
  );
  const value = AsnConvert.serialize(new asn1.NameConstraints({ permittedSubtrees }));
  return new x509.Extension(asn1.id_ce_nameConstraints, true, value);
}

async function createAuthority(): Promise<Credentials> {
  const keys = await newKeys();
  const certificate = await x509.X509CertificateGenerator.createSelfSigned({
    // A phone lists authorities by name, and may still hold that of an earlier server.
    name: `CN=Tallybook ${randomBytes(3).toString('hex').toUpperCase()}, O=Tallybook`,
    ...AUTHORITY_LIFE,
    keys,
    signingAlgorithm: ALGORITHM,
    extensions: [
      new x509.BasicConstraintsExtension(true, 0, true),
      new x509.KeyUsagesExtension(x509.KeyUsageFlags.keyCertSign, true),
      SERVERS_ONLY,
      nameConstraints(),
      await x509.SubjectKeyIdentifierExtension.create(keys.publicKey),
    ],
  });
  return asPem(certificate, keys.privateKey);
}

/** The authority that phones trust. It is in the database, so every backup holds it. */
export async function openAuthority(db: Database): Promise<Authority> {
  const stored = db.selectFrom('authority').select(['cert', 'key']);
  const isNew = !(await stored.executeTakeFirst());
  if (isNew) {
    await db
      .insertInto('authority')
      .values({ id: 1, ...(await createAuthority()) })
      .onConflict((conflict) => conflict.doNothing())
      .execute();
  }
  return { ...(await stored.executeTakeFirstOrThrow()), isNew };
}

export async function issueCertificate(
  authority: Credentials,
  { name, addresses }: { name: string; addresses: readonly string[] },
  now: number,
): Promise<Credentials> {
  const issuer = new x509.X509Certificate(authority.cert);
  const issuerKey = createPrivateKey(authority.key).export({ type: 'pkcs8', format: 'der' });
  const keys = await newKeys();
  const certificate = await x509.X509CertificateGenerator.create({
    subject: `CN=${name}`,
    issuer: issuer.subjectName,
    notBefore: addDays(now, -CERTIFICATE_DAYS.before),
    notAfter: addDays(now, CERTIFICATE_DAYS.after),
    publicKey: keys.publicKey,
    signingKey: await webcrypto.subtle.importKey('pkcs8', issuerKey, ALGORITHM, false, ['sign']),
    signingAlgorithm: ALGORITHM,
    extensions: [
      new x509.BasicConstraintsExtension(false, undefined, true),
      new x509.KeyUsagesExtension(x509.KeyUsageFlags.digitalSignature, true),
      SERVERS_ONLY,
      new x509.SubjectAlternativeNameExtension([
        { type: 'dns', value: name },
        ...addresses.map((value) => ({ type: 'ip' as const, value })),
      ]),
      await x509.AuthorityKeyIdentifierExtension.create(issuer.publicKey),
    ],
  });
  return asPem(certificate, keys.privateKey);
}

/** As a phone's settings show them. */
export function describeAuthority(cert: string): { name: string; fingerprint: string } {
  const certificate = new X509Certificate(cert).toLegacyObject();
  return { name: String(certificate.subject.CN), fingerprint: certificate.fingerprint256 };
}
