import type { ReactNode } from 'react';
export const FolderDetailScreen = (): ReactNode => null;
export { FolderPicker } from './folder-picker';
export { LibraryScreen } from './library-screen';
