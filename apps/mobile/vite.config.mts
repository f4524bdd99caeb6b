// The browser build: the same app, over react-native-web and each adapter's .web twin.
import react from '@vitejs/plugin-react';
import { readFileSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { defineConfig, type Plugin } from 'vite';

const here = (path: string): string => fileURLToPath(new URL(path, import.meta.url));
const EXTENSIONS = ['.tsx', '.ts', '.jsx', '.js', '.mjs'];

const serviceWorker: Plugin = {
  name: 'service-worker',
  generateBundle(_, bundle) {
    const assets = Object.keys(bundle).filter(name => name.startsWith('assets/'));
    const files = JSON.stringify(['/icon.svg', ...assets.map(name => `/${name}`)]);
    const worker = readFileSync(here('web/service-worker.js'), 'utf8');
    this.emitFile({
      type: 'asset',
      fileName: 'sw.js',
      source: `const BUILD_FILES = ${files};\n${worker}`,
    });
  },
};

export default defineConfig(({ mode }) => ({
  root: here('web'),
  plugins: [react(), serviceWorker],
  define: { global: 'globalThis', __DEV__: String(mode !== 'production') },
  resolve: {
    alias: [{ find: /^react-native$/, replacement: 'react-native-web' }],
    dedupe: ['react', 'react-dom', 'react-native-web'],
    extensions: [...EXTENSIONS.map(extension => `.web${extension}`), ...EXTENSIONS, '.json'],
  },
  build: {
    outDir: here('../../dist/web'),
    emptyOutDir: true,
    license: { fileName: 'licenses.md' },
    chunkSizeWarningLimit: 2000,
  },
}));
