// A translated back button, and the browser's own Back closing a screen in place of the app.
import { useNavigation, type NavigationContainerRef } from '@react-navigation/native';
import type { NativeStackNavigationOptions } from '@react-navigation/native-stack';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton } from '../ui/button';
import type { Routes } from '../ui/routes';

const INSIDE = 'inside';

function BackButton(): ReactNode {
  const { t } = useTranslation();
  return (
    <IconButton icon="arrow-left" color="text" label={t('back')} onPress={useNavigation().goBack} />
  );
}

export const backButton: NativeStackNavigationOptions = {
  headerLeft: ({ canGoBack }) => canGoBack && <BackButton />,
};

/** Keeps one extra history entry for as long as there is a screen to go back to. */
export function followSystemBack(navigation: NavigationContainerRef<Routes>): () => void {
  const keepEntry = (): void => {
    if (navigation.canGoBack() && history.state !== INSIDE) history.pushState(INSIDE, '');
  };
  const goBack = (): void => {
    if (history.state !== INSIDE && navigation.canGoBack()) navigation.goBack();
  };
  window.addEventListener('popstate', goBack);
  const unsubscribe = navigation.addListener('state', keepEntry);
  return () => {
    window.removeEventListener('popstate', goBack);
    unsubscribe();
  };
}
