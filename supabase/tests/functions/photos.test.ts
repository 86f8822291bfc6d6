import {randomUUID} from 'node:crypto';
import {LIMITS, photoKeyFor} from '@kelpling/rules';
import {makeAccount, makeUser, newClient, sql} from '../support';
import {atOnce, bucketOf, countPhotos, JPEG, sendLog, uploadPhoto} from './logging';

const AS_JPEG = {contentType: 'image/jpeg'};

let user;
beforeEach(async () => {
  user = await makeUser();
});

const freshKey = (owner = user) => photoKeyFor(owner.id, randomUUID());
const isTaken = async (key, bytes = JPEG, options = AS_JPEG, sender = user) =>
  (await bucketOf(sender).upload(key, bytes, options)).error === null;

async function readBack(key) {
  const {data} = await bucketOf(user).createSignedUrl(key, 60);
  return new Uint8Array(await (await fetch(data.signedUrl)).arrayBuffer());
}

test('the bucket takes only JPEGs of at most 2 MB', async () => {
  expect(await isTaken(freshKey(), new Uint8Array(LIMITS.photoMaxBytes))).toBe(true);
  expect(await isTaken(freshKey(), new Uint8Array(LIMITS.photoMaxBytes + 1))).toBe(false);
  expect(await isTaken(freshKey(), JPEG, {contentType: 'image/png'})).toBe(false);
  expect(await countPhotos(user)).toBe(1);
});

test("a photo goes under a log's id in one's own folder, and nowhere else", async () => {
  const file = `${randomUUID()}.jpg`;
  const keys = [freshKey(await makeUser()), file, `${user.id}/me.jpg`, `${user.id}/more/${file}`];
  for (const key of keys) expect(await isTaken(key)).toBe(false);
});

test('an account with no profile, or due a password change, cannot upload', async () => {
  for (const sender of [await makeAccount(), await makeUser({mustChangePassword: true})]) {
    expect(await isTaken(freshKey(sender), JPEG, AS_JPEG, sender)).toBe(false);
  }
});

test('its author reads a photo back, but can neither replace nor remove it', async () => {
  const {photoKey} = await uploadPhoto(user);
  expect(await isTaken(photoKey, Uint8Array.of(1))).toBe(false);
  expect(await isTaken(photoKey, Uint8Array.of(1), {...AS_JPEG, upsert: true})).toBe(false);
  await bucketOf(user).remove([photoKey]);
  expect(await readBack(photoKey)).toEqual(JPEG);
});

test('strangers can neither read, sign nor list a photo', async () => {
  const {photoKey} = await uploadPhoto(user);
  for (const stranger of [await makeUser(), {client: newClient()}]) {
    expect((await bucketOf(stranger).download(photoKey)).data).toBeNull();
    expect((await bucketOf(stranger).createSignedUrl(photoKey, 60)).data).toBeNull();
    expect((await bucketOf(stranger).list(user.id)).data ?? []).toEqual([]);
  }
  expect((await fetch(bucketOf(user).getPublicUrl(photoKey).data.publicUrl)).ok).toBe(false);
});

describe('photos with no log', () => {
  const fillQuota = () => atOnce(LIMITS.unattachedPhotos, () => uploadPhoto(user));

  test('simultaneous uploads stop at the limit', async () => {
    await atOnce(LIMITS.unattachedPhotos + 10, () => isTaken(freshKey()));
    expect(await countPhotos(user)).toBe(LIMITS.unattachedPhotos);
  });

  test('a photo stops counting once its log arrives', async () => {
    const [photo] = await fillQuota();
    expect(await isTaken(freshKey())).toBe(false);
    await sendLog(user, photo);
    expect(await isTaken(freshKey())).toBe(true);
  });

  test('a photo stops counting after 24 hours', async () => {
    await fillQuota();
    await sql`
      update storage.objects set created_at = now() - interval '25 hours'
      where starts_with(name, ${user.id})`;
    expect(await isTaken(freshKey())).toBe(true);
  });

  test('a log sent without its uploaded photo removes the file', async () => {
    const {id} = await uploadPhoto(user);
    await sendLog(user, {id});
    expect(await countPhotos(user)).toBe(0);
  });

  test('an upload that ends after its log was sent without it is refused', async () => {
    const {id} = await sendLog(user);
    expect(await isTaken(photoKeyFor(user.id, id))).toBe(false);
  });
});
