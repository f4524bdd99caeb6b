import type { ReactNode } from 'react';
export const LibraryScreen = (): ReactNode => null;
export const FolderDetailScreen = (): ReactNode => null;
