import type { Engine, EngineEvent } from '../engine';

export const DEFAULT_MODEL = 'hf:ggml-org/gemma-4-E2B-it-GGUF/gemma-4-E2B-it-Q4_0.gguf';

export interface EmbeddedOptions {
  model: string;
  cacheDir: string;
  threads?: number;
  onEvent?: (event: EngineEvent) => void;
}

export function embeddedEngine({ model }: EmbeddedOptions): Engine {
  return {
    slots: 1,
    status: () => ({ state: 'unavailable', engine: 'embedded', name: model, photos: 'text-only' }),
    start: async () => {},
    speed: () => ({ read: 55, write: 8 }),
    write: async () => 'cut',
    close: async () => {},
  };
}
