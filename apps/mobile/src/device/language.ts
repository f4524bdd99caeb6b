import { I18nManager, Platform, Settings } from 'react-native';

/** The device's language tags, most wanted first. */
export function deviceLanguages(): readonly string[] {
  if (Platform.OS === 'ios') return (Settings.get('AppleLanguages') as string[] | undefined) ?? [];
  return [I18nManager.getConstants().localeIdentifier ?? ''];
}
