import type { ReactNode } from 'react';
export const VoiceScreen = (): ReactNode => null;
