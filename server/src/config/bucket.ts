import { StartupError } from '../errors';

/** In an S3-compatible store that the operator runs. */
export interface Bucket {
  endpoint: string;
  name: string;
  region: string;
  accessKey: string;
  secretKey: string;
}

const NEEDED = ['S3_ENDPOINT', 'S3_BUCKET', 'S3_ACCESS_KEY', 'S3_SECRET_KEY'] as const;
type Given = Partial<Record<(typeof NEEDED)[number], string>> & { S3_REGION: string };

/** All four settings or none: there is no default host, and keys are sought nowhere else. */
export function readBucket(given: Given): Bucket | undefined {
  const { S3_ENDPOINT: endpoint, S3_BUCKET: name, S3_REGION: region } = given;
  const { S3_ACCESS_KEY: accessKey, S3_SECRET_KEY: secretKey } = given;
  if (endpoint && name && accessKey && secretKey) {
    return { endpoint, name, region, accessKey, secretKey };
  }
  const missing = NEEDED.filter((variable) => !given[variable]);
  if (missing.length === NEEDED.length) return undefined;
  throw new StartupError(`Media in an S3 store also needs ${missing.join(', ')}.`);
}
