// The app's tests run React Native's own JavaScript, once as each platform.
import { defineProject, type Plugin, type UserWorkspaceConfig } from 'vitest/config';
import { reactNative } from 'vitest-native';
import { gestureHandler, safeAreaContext, screens } from 'vitest-native/presets';

// Ours imports React Native, so it has to be added after the plugin's own setup file.
const ourSetup: Plugin = {
  name: 'phone-setup',
  enforce: 'post',
  config: () => ({ test: { setupFiles: ['src/__tests__/support/setup.ts'] } }),
};

export function phoneProject(platform: 'ios' | 'android'): UserWorkspaceConfig {
  return defineProject({
    root: import.meta.dirname,
    // Presets are listed by hand, or navigation itself would be mocked.
    plugins: [
      reactNative({
        platform,
        transform: ['react-native-keep-awake'],
        presets: [gestureHandler(), safeAreaContext(), screens()],
      }),
      ourSetup,
    ],
    test: {
      name: platform,
      include: ['src/**/__tests__/*.test.{ts,tsx}'],
      globalSetup: 'src/__tests__/support/global-setup.ts',
      // Its imports name no file extensions, so Node cannot load it alone.
      server: { deps: { inline: [/@react-native-firebase/] } },
      testTimeout: 90_000,
      hookTimeout: 90_000,
    },
  });
}
