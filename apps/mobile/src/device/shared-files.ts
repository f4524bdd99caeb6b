// Handing a JSON file to another app, and taking one from the system's document picker.
import { errorCodes, isErrorWithCode, pick } from '@react-native-documents/picker';
import { Platform } from 'react-native';
import { FileSystem } from 'react-native-file-access';
import Share from 'react-native-share';
import { cachePath, ensureFolder, removePath } from './files';

export interface PickedFile {
  name: string;
  /** Undefined if the file is over the limit, and was not read. */
  text?: string;
}

const folder = (): string => cachePath('exports');

/** The copy stays until `removeSharedFiles`, since Android apps read it after the sheet closes. */
export async function shareJsonFile(name: string, text: string): Promise<void> {
  await removeSharedFiles();
  await ensureFolder(folder());
  const path = `${folder()}/${name}`;
  await FileSystem.writeFile(path, text);
  await Share.open({ url: `file://${path}`, type: 'application/json', failOnCancel: false });
}

export function removeSharedFiles(): Promise<void> {
  return removePath(folder());
}

/** Resolves with nothing if the learner cancels. */
export async function pickTextFile(maxBytes: number): Promise<PickedFile | undefined> {
  // Any type, because mail and chat apps relabel the files that they carry.
  const picked = await pick({ mode: 'import' }).catch((error: unknown) => {
    if (isErrorWithCode(error) && error.code === errorCodes.OPERATION_CANCELED) return undefined;
    throw error;
  });
  if (!picked) return undefined;
  const [{ uri, name, size }] = picked;
  try {
    const text = (size ?? 0) > maxBytes ? undefined : await FileSystem.readFile(uri);
    return { name: name ?? '', text };
  } finally {
    // iOS hands over a copy; Android, the learner's own file.
    if (Platform.OS === 'ios') await removePath(uri);
  }
}
