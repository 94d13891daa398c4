// A root, an intermediate and a leaf, marked as the App Store's are. OpenSSL makes them.
import { execFileSync } from 'node:child_process';
import { createPrivateKey, X509Certificate } from 'node:crypto';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { SignJWT } from 'jose';
import { afterAll } from 'vitest';

const AUTHORITY = 'basicConstraints=critical,CA:TRUE';
const LINKS = [
  { name: 'root', extensions: AUTHORITY },
  {
    name: 'intermediate',
    issuer: 'root',
    extensions: `${AUTHORITY}\n1.2.840.113635.100.6.2.1=ASN1:NULL`,
  },
  { name: 'leaf', issuer: 'intermediate', extensions: '1.2.840.113635.100.6.11.1=ASN1:NULL' },
];

export function newSigningChain() {
  const folder = mkdtempSync(join(tmpdir(), 'floorplan-'));
  afterAll(() => rmSync(folder, { recursive: true }));
  const read = (file: string) => readFileSync(join(folder, file));
  const openssl = (line: string) =>
    execFileSync('openssl', line.split(' '), { cwd: folder, stdio: 'pipe' });

  for (const { name, issuer, extensions } of LINKS) {
    const signer = issuer
      ? `-CA ${issuer}.pem -CAkey ${issuer}.key -CAcreateserial`
      : `-signkey ${name}.key`;
    writeFileSync(join(folder, 'extensions'), extensions);
    openssl(`ecparam -name prime256v1 -genkey -noout -out ${name}.key`);
    openssl(`req -new -key ${name}.key -subj /CN=${name} -out request`);
    openssl(`x509 -req -in request -sha256 -days 2 -extfile extensions ${signer} -out ${name}.pem`);
  }

  const x5c = LINKS.map(({ name }) =>
    new X509Certificate(read(`${name}.pem`)).raw.toString('base64'),
  ).reverse();
  const key = createPrivateKey(read('leaf.key'));
  return {
    rootFile: join(folder, 'root.pem'),
    sign: (payload: object) =>
      new SignJWT({ signedDate: Date.now(), ...payload })
        .setProtectedHeader({ alg: 'ES256', x5c })
        .sign(key),
  };
}
