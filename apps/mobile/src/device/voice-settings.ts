// The way to the system's voices, and back.
import { AppState, Linking, Platform } from 'react-native';
import Tts from 'react-native-tts';

/** Calls back whenever voices may have been installed or removed. */
export function watchVoices(onChange: () => void): void {
  AppState.addEventListener('change', state => state === 'active' && onChange());
}

/** Undefined where no link leads there, as on iOS. Rejects if nothing could be opened. */
export const openVoiceSettings: ((needsEngine: boolean) => Promise<unknown>) | undefined =
  Platform.OS === 'android'
    ? needsEngine =>
        (needsEngine ? Tts.requestInstallEngine() : Tts.requestInstallData()).catch(() =>
          Linking.sendIntent('com.android.settings.TTS_SETTINGS')
        )
    : undefined;
