import { fakeAsyncStorage } from '@phrase/stand-ins/native/async-storage';
import { fakeNetInfo } from '@phrase/stand-ins/native/net-info';
import { Settings } from 'react-native';
import { installFake } from '../phone';

export const netInfo = installFake('RNCNetInfo', fakeNetInfo);
installFake('RNAsyncStorage', fakeAsyncStorage);

// React Native reads its settings module once, before any fake can be installed.
Settings.get = key => (key === 'AppleLanguages' ? ['en-US'] : undefined);
