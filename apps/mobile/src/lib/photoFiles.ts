// A waiting log's photo is found by its owner and its log, as iOS moves the app's folders on update.
import {Directory, File, Paths} from 'expo-file-system';
import type {PickedPhoto} from '@/types/photo';
import {writeToDisk} from './disk';
import {deleteIfExists} from './files';

const getPhotoDirectory = (userId: string) => new Directory(Paths.document, 'photos', userId);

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
