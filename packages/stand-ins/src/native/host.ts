/** What a fake native module needs from the phone around it. */
export interface NativeHost {
  platform: 'ios' | 'android';
  /** Sends a native event to JavaScript. */
  emit(event: string, payload?: unknown): void;
  /** This phone's storage: a folder that is empty at the start of a test and survives relaunches. */
  diskDir: string;
}

export interface NativeFake {
  /** What JavaScript sees as the native module. The fake's other members are a test's controls. */
  module: object;
  /** Drops what a process holds in memory, as when the app is killed. */
  onKill?(): void;
}
