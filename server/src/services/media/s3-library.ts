// Loaded on demand, so that a server with media on disk does without it. The names are taken here
// because a bundle's dynamic import of a CommonJS package would have none.
export { S3 } from '@aws-sdk/client-s3';
export { Upload } from '@aws-sdk/lib-storage';
