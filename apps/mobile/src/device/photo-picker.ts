// The camera and the photo library, with the permissions that they need.
import { Platform } from 'react-native';
import { Dirs, FileSystem } from 'react-native-file-access';
import { launchCamera, launchImageLibrary } from 'react-native-image-picker';
import { check, openSettings, PERMISSIONS, request } from 'react-native-permissions';
import { removePath } from './files';
import { PhotoError, type PhotoSource, type PickedUri } from './photo-types';

const isIos = Platform.OS === 'ios';

/** Undefined where an app cannot open its own settings. */
export const openPermissionSettings: (() => Promise<void>) | undefined = () => openSettings();

async function requirePermission(source: PhotoSource): Promise<void> {
  if (source === 'camera') {
    const status = await request(isIos ? PERMISSIONS.IOS.CAMERA : PERMISSIONS.ANDROID.CAMERA);
    if (status === 'unavailable') throw new PhotoError('noCamera');
    if (status !== 'granted') throw new PhotoError('cameraDenied');
  } else if (isIos && (await check(PERMISSIONS.IOS.PHOTO_LIBRARY)) === 'blocked') {
    // Neither system's picker needs a permission, so none is asked for, but a refusal is respected.
    throw new PhotoError('libraryDenied');
  }
}

/** Resolves with nothing if the learner cancels. Older Android pickers ignore `limit`. */
export async function pickPhotos(source: PhotoSource, limit: number): Promise<PickedUri[]> {
  await requirePermission(source);
  const { assets = [], errorCode } = await (source === 'camera'
    ? launchCamera({ mediaType: 'photo' })
    : launchImageLibrary({ mediaType: 'photo', selectionLimit: limit }));
  if (errorCode === 'permission') throw new PhotoError(`${source}Denied`);
  if (errorCode) throw new PhotoError(source === 'camera' ? 'noCamera' : 'unreadable');
  return assets.flatMap(({ uri }) => uri ?? []);
}

/**
 * Removes the picker's full-size copies. It goes by their names, because on Android the picker
 * makes a second copy that it never reports, and a killed app leaves its copies behind.
 */
export async function discardPicked(): Promise<void> {
  const folder = isIos ? Dirs.DocumentDir.replace(/[^/]+$/, 'tmp') : Dirs.CacheDir;
  const pattern = isIos ? /^[0-9A-F-]{36}\.\w+$/ : /^rn_image_picker_lib_temp_/;
  if (!(await FileSystem.exists(folder))) return;
  const copies = (await FileSystem.ls(folder)).filter(name => pattern.test(name));
  await Promise.all(copies.map(name => removePath(`${folder}/${name}`)));
}
