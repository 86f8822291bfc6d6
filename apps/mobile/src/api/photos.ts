import {PHOTO_BUCKET} from '@kelpling/rules';
import {createStatusFailure} from './calls';
import type {Client} from './clients';

export const PHOTO_URL_SECONDS = 300;

export async function uploadPhoto(client: Client, key: string, jpeg: ArrayBuffer): Promise<void> {
  const {error} = await client.storage
    .from(PHOTO_BUCKET)
    .upload(key, jpeg, {contentType: 'image/jpeg'});

  // A conflict is an earlier upload whose reply was lost.
  if (error && error.statusCode !== '409') throw createStatusFailure(error.status, error);
}

export async function signPhotoUrl(client: Client, key: string): Promise<string> {
  const {data, error} = await client.storage
    .from(PHOTO_BUCKET)
    .createSignedUrl(key, PHOTO_URL_SECONDS);

  if (error) throw createStatusFailure(error.status, error);
  return data.signedUrl;
}
