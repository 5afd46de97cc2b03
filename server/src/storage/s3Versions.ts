// A versioned bucket, which is Backblaze B2's default, only hides what is deleted.
import {
  DeleteObjectCommand,
  GetBucketVersioningCommand,
  ListObjectVersionsCommand,
  type ListObjectVersionsOutput,
  type S3Client,
} from '@aws-sdk/client-s3';

import type { ListedObject } from './objectStore';

async function* versionPages(
  client: S3Client,
  Bucket: string,
  Prefix?: string,
): AsyncIterable<ListObjectVersionsOutput> {
  let page: ListObjectVersionsOutput | undefined;
  do {
    const after = { KeyMarker: page?.NextKeyMarker, VersionIdMarker: page?.NextVersionIdMarker };
    page = await client.send(new ListObjectVersionsCommand({ Bucket, Prefix, ...after }));
    yield page;
  } while (page.IsTruncated);
}

export async function deleteForGood(client: S3Client, Bucket: string, Key: string): Promise<void> {
  const { DeleteMarker } = await client.send(new DeleteObjectCommand({ Bucket, Key }));
  if (!DeleteMarker) return;
  const pages = [];
  for await (const page of versionPages(client, Bucket, Key)) pages.push(page);
  // The markers go last, or the object would be back meanwhile.
  const versions = [
    ...pages.flatMap(({ Versions = [] }) => Versions),
    ...pages.flatMap(({ DeleteMarkers = [] }) => DeleteMarkers),
  ];
  for (const { VersionId } of versions.filter((version) => version.Key === Key)) {
    await client.send(new DeleteObjectCommand({ Bucket, Key, VersionId }));
  }
}

/** What was deleted without its versions, by an earlier release or by hand. */
export async function* listHidden(client: S3Client, Bucket: string): AsyncIterable<ListedObject> {
  // A store without versions need not know this call.
  const versioning = await client
    .send(new GetBucketVersioningCommand({ Bucket }))
    .catch(() => null);
  if (!versioning?.Status) return;
  for await (const { DeleteMarkers = [] } of versionPages(client, Bucket)) {
    for (const { Key = '', IsLatest, LastModified } of DeleteMarkers) {
      if (IsLatest) yield { key: Key, storedAt: Number(LastModified) };
    }
  }
}
