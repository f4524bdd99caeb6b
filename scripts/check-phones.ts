// `npm run check:phones`: every step of a phone build that needs neither Xcode nor Android's SDK.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { existsSync, mkdirSync, readdirSync, readFileSync, rmSync, statSync } from 'node:fs';
import path from 'node:path';
import { programOf, readManifest } from './lib/manifest.mjs';
import { APP_DIR, CACHE_DIR } from './lib/paths.mjs';

type Platform = 'android' | 'ios';

interface LinkedLibraries {
  dependencies: Record<string, { platforms: Record<Platform, object | null> } | undefined>;
}

const SERVER_URL = 'https://phrases.example';
const OUT_DIR = path.join(CACHE_DIR, 'phones');
const FIREBASE_CONFIG = {
  android: 'android/app/google-services.json',
  ios: 'ios/GoogleService-Info.plist',
};
const NOT_FOR_PHONES =
  /\/(stand-ins|__tests__|apps\/server|react-native-web|react-dom|sql\.js)\/|\.web\.\w+$/;
const HERMES_COMPILERS: Record<string, string> = {
  darwin: 'osx-bin/hermesc',
  linux: 'linux64-bin/hermesc',
  win32: 'win64-bin/hermesc.exe',
};

const installed = (name: string): string => path.join(APP_DIR, 'node_modules', name);
const megabytes = (file: string): string => `${(statSync(file).size / 1e6).toFixed(1)} MB`;

function reactNative(...args: string[]): string {
  return execFileSync(process.execPath, [programOf('react-native', { from: APP_DIR }), ...args], {
    cwd: APP_DIR,
    env: { ...process.env, PHRASE_SERVER_URL: SERVER_URL },
    encoding: 'utf8',
    stdio: ['ignore', 'pipe', 'inherit'],
  });
}

/** Returns the linked libraries. The CLI drops one whose config it dislikes, with only a warning. */
function checkAutolinking(platform: Platform): string[] {
  const { dependencies } = JSON.parse(reactNative('config')) as LinkedLibraries;
  const usesFirebase = existsSync(path.join(APP_DIR, FIREBASE_CONFIG[platform]));
  const libraries = Object.keys(readManifest(APP_DIR).dependencies);
  const expected = libraries.filter(name => {
    if (name.startsWith('@react-native-firebase/')) return usesFirebase;
    const isNative = readdirSync(installed(name)).some(file => file.endsWith('.podspec'));
    return isNative && name !== 'react-native';
  });
  const linked = libraries.filter(name => dependencies[name]?.platforms[platform]);
  assert.deepEqual(linked, expected);
  return linked;
}

function checkCodegen(platform: Platform, libraries: string[]): number {
  const dir = path.join(OUT_DIR, `${platform}-codegen`);
  reactNative('codegen', '--platform', platform, '--outputPath', dir);
  const generated = readdirSync(dir, { recursive: true }).join('\n');
  const specs = libraries.flatMap(name => readManifest(installed(name)).codegenConfig?.name ?? []);
  assert.deepEqual(
    specs.filter(spec => !generated.includes(spec)),
    [],
    'Codegen left out a library.'
  );
  return specs.length;
}

function checkBundle(platform: Platform): string {
  const bundle = path.join(OUT_DIR, `${platform}.js`);
  const map = `${bundle}.map`;
  // Gradle and Xcode also leave minifying to Hermes.
  const release = ['--dev', 'false', '--minify', 'false', '--entry-file', 'index.js'];
  const outputs = ['--bundle-output', bundle, '--sourcemap-output', map];
  const assets = ['--assets-dest', path.join(OUT_DIR, `${platform}-assets`)];
  reactNative('bundle', '--platform', platform, ...release, ...outputs, ...assets);

  const { sources } = JSON.parse(readFileSync(map, 'utf8')) as { sources: string[] };
  const strays = sources.filter(source => NOT_FOR_PHONES.test(source.replaceAll('\\', '/')));
  assert.deepEqual(strays, []);
  assert.ok(readFileSync(bundle, 'utf8').includes(SERVER_URL), 'PHRASE_SERVER_URL is not inlined.');
  return bundle;
}

function compileBytecode(bundle: string): string {
  const compiler = HERMES_COMPILERS[process.platform];
  assert.ok(compiler, `Hermes has no compiler for ${process.platform}.`);
  const bytecode = bundle.replace(/js$/, 'hbc');
  const args = ['-emit-binary', '-O', '-w', '-out', bytecode, bundle];
  execFileSync(path.join(installed('hermes-compiler'), 'hermesc', compiler), args);
  return bytecode;
}

rmSync(OUT_DIR, { recursive: true, force: true });
mkdirSync(OUT_DIR, { recursive: true });
for (const platform of ['android', 'ios'] as const) {
  const libraries = checkAutolinking(platform);
  console.log(`${platform}: ${libraries.length} libraries linked`);
  console.log(`${platform}: code generated for ${checkCodegen(platform, libraries)} libraries`);
  const bundle = checkBundle(platform);
  console.log(`${platform}: release bundle of ${megabytes(bundle)}`);
  console.log(`${platform}: Hermes bytecode of ${megabytes(compileBytecode(bundle))}`);
}
