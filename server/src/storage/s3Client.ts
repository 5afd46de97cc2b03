import {
  CreateBucketCommand,
  HeadBucketCommand,
  PutBucketCorsCommand,
  S3Client,
  type S3ServiceException,
} from '@aws-sdk/client-s3';

import { Refusal } from '@/domain/refusals';
import { SECOND } from '@/domain/time';

import { OperatorError } from '../operatorError';
import type { S3Settings } from '../settings';
import { causedBy } from './failures';

// Any page may ask: the signature in the URL is what admits a request.
const BROWSER_ACCESS = {
  AllowedOrigins: ['*'],
  AllowedMethods: ['GET', 'PUT'],
  AllowedHeaders: ['*'],
  MaxAgeSeconds: 3600,
};

export function clientFor(endpoint: string, settings: S3Settings): S3Client {
  // The SDK is pinned to a release that runs on Node 20, so its notice about later ones is noise.
  process.env.AWS_SDK_JS_NODE_VERSION_SUPPORT_WARNING_DISABLED = 'true';
  // Whatever is left out here, the SDK looks for in ~/.aws or asks of a cloud's metadata service.
  return new S3Client({
    endpoint,
    region: settings.region,
    credentials: { accessKeyId: settings.accessKeyId, secretAccessKey: settings.secretAccessKey },
    defaultsMode: 'standard',
    useFipsEndpoint: false,
    useDualstackEndpoint: false,
    forcePathStyle: true,
    retryMode: 'standard',
    maxAttempts: 2,
    requestChecksumCalculation: 'WHEN_REQUIRED',
    responseChecksumValidation: 'WHEN_REQUIRED',
    requestHandler: { connectionTimeout: 3 * SECOND, socketTimeout: 5 * SECOND },
  });
}

const statusOf = (error: unknown): number | undefined =>
  (error as Partial<S3ServiceException>).$metadata?.httpStatusCode;

export function refuseAsUnavailable(error: unknown): never {
  throw causedBy(error, new Refusal('unavailable'));
}

export function nullIfMissing(error: unknown): null {
  return statusOf(error) === 404 ? null : refuseAsUnavailable(error);
}

async function createBucketIfMissing(client: S3Client, Bucket: string): Promise<void> {
  try {
    await client.send(new HeadBucketCommand({ Bucket }));
  } catch (error) {
    if (statusOf(error) !== 404) throw error;
    await client.send(new CreateBucketCommand({ Bucket })).catch((conflict) => {
      // Another process made it just now.
      if (statusOf(conflict) !== 409) throw conflict;
    });
    const CORSConfiguration = { CORSRules: [BROWSER_ACCESS] };
    await client.send(new PutBucketCorsCommand({ Bucket, CORSConfiguration })).catch((refusal) => {
      // MinIO has no rules for one bucket, and lets every page in unless told otherwise.
      if (statusOf(refusal) !== 501) throw refusal;
    });
  }
}

function startUpFailure(error: NodeJS.ErrnoException, { bucket }: S3Settings): OperatorError {
  return new OperatorError(
    statusOf(error) === 403
      ? `S3_ACCESS_KEY_ID and S3_SECRET_ACCESS_KEY do not give access to the bucket ${bucket}.`
      : `S3_ENDPOINT: cannot use the bucket ${bucket} (${error.message || error.code}).`,
  );
}

export async function connectToBucket(settings: S3Settings): Promise<S3Client> {
  const client = clientFor(settings.endpoint, settings);
  await createBucketIfMissing(client, settings.bucket).catch((error) => {
    throw startUpFailure(error, settings);
  });
  return client;
}
