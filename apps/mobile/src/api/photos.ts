import {PHOTO_BUCKET} from '@kelpling/rules';
import {Failure} from '@/types/failure';
import {createStatusFailure} from './calls';
import type {Client} from './clients';

export const PHOTO_URL_SECONDS = 300;
/** The host's CDN may serve a photo for this long after its deletion. */
const PHOTO_CACHE_SECONDS = 60;

export async function uploadPhoto(client: Client, key: string, jpeg: ArrayBuffer): Promise<void> {
  const {error} = await client.storage
    .from(PHOTO_BUCKET)
    .upload(key, jpeg, {contentType: 'image/jpeg', cacheControl: String(PHOTO_CACHE_SECONDS)});

  // A conflict is an earlier upload whose reply was lost.
  if (!error || error.statusCode === '409') return;
  // The only policy that an active user's own upload can fail is the limit on unattached photos.
  if (error.message.includes('row-level security')) throw new Failure('too_many_photos', {}, error);
  throw createStatusFailure(error.status, error);
}

export async function signPhotoUrl(client: Client, key: string): Promise<string> {
  const {data, error} = await client.storage
    .from(PHOTO_BUCKET)
    .createSignedUrl(key, PHOTO_URL_SECONDS);

  if (error) throw createStatusFailure(error.status, error);
  return data.signedUrl;
}
