// A waiting log's photo is found by its owner and its log, as iOS moves the app's folders on update.
import {Directory, File, Paths} from 'expo-file-system';
import type {PickedPhoto} from '@/types/photo';
import {writeToDisk} from './disk';
import {deleteIfExists} from './files';

const getRootDirectory = () => new Directory(Paths.document, 'photos');
const getPhotoDirectory = (userId: string) => new Directory(getRootDirectory(), userId);

/** The ids of the users who have a photo directory on this device. */
export function listPhotoOwnerIds(): string[] {
  const rootDirectory = getRootDirectory();
  return rootDirectory.exists ? rootDirectory.list().map(({name}) => name) : [];
}

export function photoFile(userId: string, logId: string): File {
  return new File(getPhotoDirectory(userId), `${logId}.jpg`);
}

/** Stores the photo until its log is sent or discarded. Call it before queueing the log. */
export function storePhotoFile({base64}: PickedPhoto, userId: string, logId: string): void {
  writeToDisk(() => {
    getPhotoDirectory(userId).create({intermediates: true, idempotent: true});
    photoFile(userId, logId).write(base64, {encoding: 'base64'});
  });
}

export function deletePhotoFile(userId: string, logId: string): void {
  deleteIfExists(photoFile(userId, logId));
}

export function deletePhotoFiles(userId: string): void {
  deleteIfExists(getPhotoDirectory(userId));
}
