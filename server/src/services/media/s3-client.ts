import type { S3 } from '@aws-sdk/client-s3';
import type { Bucket } from '../../config/bucket';

const AGENT = { keepAlive: true, maxSockets: Infinity };

async function createClient({ endpoint, region, accessKey, secretKey }: Bucket): Promise<S3> {
  const sdk = await import('./s3-library');
  return new sdk.S3({
    // Left to the environment, the credentials and this mode can each ask a metadata address.
    credentials: { accessKeyId: accessKey, secretAccessKey: secretKey },
    defaultsMode: 'standard',
    endpoint,
    region,
    forcePathStyle: true,
    useFipsEndpoint: false,
    useDualstackEndpoint: false,
    // Not every store knows the newer checksums. A request's signature covers its body already.
    requestChecksumCalculation: 'WHEN_REQUIRED',
    responseChecksumValidation: 'WHEN_REQUIRED',
    maxAttempts: 2,
    requestHandler: {
      connectionTimeout: 5000,
      socketTimeout: 30_000,
      // A download holds its connection for as long as the rider takes, and must block no other.
      httpAgent: AGENT,
      httpsAgent: AGENT,
    },
  });
}

const clients = new WeakMap<Bucket, Promise<S3>>();

/** One for each server, so that its connections are reused. */
export function clientFor(bucket: Bucket): Promise<S3> {
  const client = clients.get(bucket) ?? createClient(bucket);
  clients.set(bucket, client);
  return client;
}
