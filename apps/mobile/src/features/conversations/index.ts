import type { ReactNode } from 'react';
export const HomeScreen = (): ReactNode => null;
export const ConversationScreen = (): ReactNode => null;
