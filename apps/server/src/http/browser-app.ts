// Serves the built browser app.
import { serveStatic } from '@hono/node-server/serve-static';
import { Hono } from 'hono';
import { compress } from 'hono/compress';
import type { HttpEnv } from './context';

const POLICY = [
  "default-src 'self'",
  // SQLite runs as WebAssembly.
  "script-src 'self' 'wasm-unsafe-eval'",
  // react-native-web writes its style sheet at run time.
  "style-src 'self' 'unsafe-inline'",
  "img-src 'self' blob: data:",
  "media-src 'self' blob: data:",
  "font-src 'self' data:",
  "connect-src 'self' blob: data:",
  "object-src 'none'",
  "base-uri 'none'",
  "form-action 'self'",
  "frame-ancestors 'none'",
].join('; ');

export function browserApp(root: string): Hono<HttpEnv> {
  const files = serveStatic<HttpEnv>({
    root,
    precompressed: true,
    onFound(_path, c) {
      // Names under /assets change with their content. The page and the service worker keep theirs.
      const hashed = c.req.path.startsWith('/assets/');
      c.header('Cache-Control', hashed ? 'public, max-age=31536000, immutable' : 'no-cache');
      c.header('Content-Security-Policy', POLICY);
    },
  });
  return new Hono<HttpEnv>().get('*', compress(), files);
}
