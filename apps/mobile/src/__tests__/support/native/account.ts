import { fakeFileAccess } from '@phrase/stand-ins/native/file-access';
import { fakeKeychain } from '@phrase/stand-ins/native/keychain';
import { fakeNetworking } from '@phrase/stand-ins/native/networking';
import { createRequire } from 'node:module';
import { installFake } from '../phone';
import { netInfo } from './basics';

// vitest-native leaves XMLHttpRequest out of its React Native bundle, so it loads beside that
// bundle, with an event emitter of its own.
const load = createRequire(
  createRequire(import.meta.url).resolve('react-native/Libraries/Network/XMLHttpRequest')
);
const emit = (...event) => load('../EventEmitter/RCTDeviceEventEmitter').default.emit(...event);

export const networking = installFake('Networking', host =>
  fakeNetworking({ ...host, emit }, netInfo.isOnline)
);
export const keychain = installFake('RNKeychainManager', fakeKeychain);
export const fileAccess = installFake('FileAccess', fakeFileAccess);

// On a phone, React Native's start-up code defines these.
for (const name of ['XMLHttpRequest', 'FormData']) globalThis[name] = load(`./${name}`).default;
