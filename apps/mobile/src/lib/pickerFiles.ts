import {Directory, Paths} from 'expo-file-system';
import {Platform} from 'react-native';
import {clean} from 'react-native-image-crop-picker';
import {deleteIfExists} from './files';

function androidFolders(): Directory[] {
  // A cancelled picker names no file, and no library names the app's external folder.
  const external = Paths.document.uri.replace(
    /^.*\/user\/(\d+)\/([^/]+)\/files\/?$/,
    'file:///storage/emulated/$1/Android/data/$2',
  );
  const fromCamera = new Directory(external, 'files', 'Pictures');
  const fromGallery = new Directory(external, 'cache', 'temp');
  const fromCloud = new Directory(Paths.cache, 'react-native-image-crop-picker');
  return [fromCamera, fromGallery, fromCloud];
}

/**
 * Deletes all that the picker has written. On Android that includes originals, with their location,
 * which its own `clean` misses.
 */
export async function deletePickerFiles(): Promise<void> {
  try {
    if (Platform.OS === 'android') androidFolders().forEach(deleteIfExists);
    else await clean();
  } catch {
    // The next photo or the next start tries again.
  }
}
