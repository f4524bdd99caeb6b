import type { Engine, EngineEvent } from '../engine';

export interface RemoteOptions {
  url: string;
  model: string;
  key?: string;
  onEvent?: (event: EngineEvent) => void;
}

export function remoteEngine({ model }: RemoteOptions): Engine {
  return {
    slots: 1,
    status: () => ({ state: 'unavailable', engine: 'remote', name: model, photos: 'text-only' }),
    start: async () => {},
    speed: () => ({ read: 55, write: 8 }),
    write: async () => 'cut',
    close: async () => {},
  };
}
