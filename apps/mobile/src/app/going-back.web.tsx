// A translated back button, and the browser's own Back closing a screen in place of the app.
import { useNavigation, type NavigationContainerRef } from '@react-navigation/native';
import type { NativeStackNavigationOptions } from '@react-navigation/native-stack';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { TextStyle } from 'react-native';
import { IconButton } from '../ui/button';
import type { Routes } from '../ui/routes';
import { space } from '../ui/theme';

const INSIDE = 'inside';

function BackButton(): ReactNode {
  const { t } = useTranslation();
  return (
    <IconButton icon="arrow-left" color="text" label={t('back')} onPress={useNavigation().goBack} />
  );
}

const clearOfButton: TextStyle = { marginHorizontal: space.xl };

export const backButton: NativeStackNavigationOptions = {
  headerLeft: ({ canGoBack }) => canGoBack && <BackButton />,
  headerTitleStyle: clearOfButton as NativeStackNavigationOptions['headerTitleStyle'],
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
