import { createPrivateKey, X509Certificate } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { explainFailure, type Settings, SetupError } from '../system/settings';

export interface Certificate {
  cert: Buffer;
  key: Buffer;
  /** The first host name that the certificate was issued for. */
  host?: string;
}

export async function loadCertificate({
  TLS_CERT,
  TLS_KEY,
}: Settings): Promise<Certificate | null> {
  if (!TLS_CERT || !TLS_KEY) return null;
  const [cert, issued] = await explainFailure(
    'TLS_CERT must be a readable certificate file in PEM form',
    () => {
      const pem = readFileSync(TLS_CERT);
      return [pem, new X509Certificate(pem.toString())] as const;
    },
  );
  const [key, privateKey] = await explainFailure(
    'TLS_KEY must be a readable private key file in PEM form, with no passphrase',
    () => {
      const pem = readFileSync(TLS_KEY);
      return [pem, createPrivateKey({ key: pem, passphrase: '' })] as const;
    },
  );
  if (!issued.checkPrivateKey(privateKey)) {
    throw new SetupError('TLS_KEY is not the key of the TLS_CERT certificate.');
  }
  const names = issued.subjectAltName ?? '';
  const host = /(?:DNS|IP Address):([\w.-]+)(?:,|$)/.exec(names)?.[1];
  return { cert, key, host };
}
