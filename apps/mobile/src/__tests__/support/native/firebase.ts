import { fakeCrashlytics, fakeFirebaseApp } from '@phrase/stand-ins/native/crashlytics';
import { TurboModuleRegistry } from 'react-native';
import { beforeEach } from 'vitest';
import { installFake } from '../phone';

installFake('NativeRNFBTurboApp', fakeFirebaseApp);
export const crashlytics = installFake('NativeRNFBTurboCrashlytics', fakeCrashlytics);

/** A build has Firebase only if it was given a config file, so a test has it only if it says so. */
export const firebase = { linked: false };
beforeEach(() => void (firebase.linked = false));

// vitest-native would invent any module that it is asked for.
const { get } = TurboModuleRegistry;
TurboModuleRegistry.get = name => (name.includes('RNFB') && !firebase.linked ? null : get(name));

// React Native's start-up code defines this, and the library hooks into it.
globalThis.ErrorUtils = { getGlobalHandler() {}, setGlobalHandler() {} };
