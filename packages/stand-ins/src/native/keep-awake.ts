import type { NativeFake } from './host';

export interface FakeKeepAwake extends NativeFake {
  isKeptAwake(): boolean;
}

/** One flag on both platforms: calls are not counted, so the last one wins. */
export function fakeKeepAwake(): FakeKeepAwake {
  let awake = false;
  const deactivate = (): void => void (awake = false);
  return {
    module: { activate: () => void (awake = true), deactivate },
    isKeptAwake: () => awake,
    onKill: deactivate,
  };
}
