// The browser build: the same app, over react-native-web and each adapter's .web twin.
import react from '@vitejs/plugin-react';
import { fileURLToPath } from 'node:url';
import { defineConfig } from 'vite';

const here = (path: string): string => fileURLToPath(new URL(path, import.meta.url));
const EXTENSIONS = ['.tsx', '.ts', '.jsx', '.js', '.mjs'];

export default defineConfig(({ mode }) => ({
  root: here('web'),
  plugins: [react()],
  define: { global: 'globalThis', __DEV__: String(mode !== 'production') },
  resolve: {
    alias: [{ find: /^react-native$/, replacement: 'react-native-web' }],
    dedupe: ['react', 'react-dom', 'react-native-web'],
    extensions: [...EXTENSIONS.map(extension => `.web${extension}`), ...EXTENSIONS, '.json'],
  },
  build: { outDir: here('../../dist/web'), emptyOutDir: true, chunkSizeWarningLimit: 2000 },
}));
