import type { NativeFake } from './host';

export interface FakeClipboard extends NativeFake {
  text(): string;
}

export function fakeClipboard(): FakeClipboard {
  let held = '';
  const ignore = (): void => undefined;
  return {
    module: {
      setString: (text: string) => void (held = text),
      addListener: ignore,
      removeListeners: ignore,
    },
    text: () => held,
  };
}
