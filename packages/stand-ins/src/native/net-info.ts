import type { NativeFake, NativeHost } from './host';

export interface FakeNetInfo extends NativeFake {
  isOnline(): boolean;
  setOnline(online: boolean): void;
}

export function fakeNetInfo({ emit }: NativeHost): FakeNetInfo {
  let online = true;
  const state = (): object => ({
    type: online ? 'wifi' : 'none',
    isConnected: online,
    details: null,
  });
  const ignore = (): void => undefined;
  return {
    module: {
      getCurrentState: async () => state(),
      configure: ignore,
      addListener: ignore,
      removeListeners: ignore,
    },
    isOnline: () => online,
    setOnline(next) {
      online = next;
      emit('netInfo.networkStatusDidChange', state());
    },
  };
}
