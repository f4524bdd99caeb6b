import type { ReactNode } from 'react';
export const ZoomScreen = (): ReactNode => null;
