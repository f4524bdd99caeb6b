// Phones bring their own back button and gesture, so only the browser twin has work to do.
import type { NavigationContainerRef } from '@react-navigation/native';
import type { NativeStackNavigationOptions } from '@react-navigation/native-stack';
import type { Routes } from '../ui/routes';

export const backButton: NativeStackNavigationOptions = { headerBackButtonDisplayMode: 'minimal' };

export const followSystemBack:
  ((navigation: NavigationContainerRef<Routes>) => () => void) | undefined = undefined;
