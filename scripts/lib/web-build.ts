import { createHash } from 'node:crypto';
import { existsSync } from 'node:fs';
import { readdir, readFile, rename, rm, stat, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { brotliCompress, gzip } from 'node:zlib';
import { generateSW } from 'workbox-build';
import { run } from './run';

const OUTPUT = 'dist/web';
const STAGING = 'dist/web-next';
const STAMP = 'dist/web.stamp';
const SOURCES = [
  'app',
  'assets',
  'index.web.ts',
  'src',
  'domain',
  'public',
  'scripts/lib',
  'package-lock.json',
  'app.json',
  'babel.config.js',
  'metro.config.js',
  'tailwind.config.js',
];

async function filesUnder(path: string): Promise<string[]> {
  if ((await stat(path)).isFile()) return [path];
  const entries = await readdir(path, { recursive: true, withFileTypes: true });
  return entries.filter((entry) => entry.isFile()).map((entry) => join(entry.parentPath, entry.name));
}

async function hashSources(): Promise<string> {
  const hash = createHash('sha256');
  for (const file of (await Promise.all(SOURCES.map(filesUnder))).flat().sort()) {
    if (!file.includes('__tests__')) hash.update(file).update(await readFile(file));
  }
  return hash.digest('hex');
}

export async function compressFiles(folder: string): Promise<void> {
  const files = (await filesUnder(folder)).filter((file) => /\.(js|css|html|ttf|json|wasm)$/.test(file));
  await Promise.all(
    files.map(async (file) => {
      const bytes = await readFile(file);
      await writeFile(`${file}.gz`, await promisify(gzip)(bytes, { level: 9 }));
      await writeFile(`${file}.br`, await promisify(brotliCompress)(bytes));
    }),
  );
}

export async function buildWebIfStale(): Promise<void> {
  const stamp = await hashSources();
  if (existsSync(OUTPUT) && existsSync(STAMP) && (await readFile(STAMP, 'utf8')) === stamp) return;

  console.log('Building the web app.');
  await run(`npx expo export --platform web --output-dir ${STAGING}`);
  await generateSW({
    swDest: join(STAGING, 'sw.js'),
    globDirectory: STAGING,
    globPatterns: ['**/*'],
    globIgnores: [],
    maximumFileSizeToCacheInBytes: 10 * 1024 * 1024,
    navigateFallback: '/index.html',
    // The API, and the pages that the server draws itself.
    navigateFallbackDenylist: [/^\/(api|i|c|b)\//],
    inlineWorkboxRuntime: true,
    clientsClaim: true,
    sourcemap: false,
    mode: 'development',
    disableDevLogs: true,
  });
  await compressFiles(STAGING);
  await rm(OUTPUT, { recursive: true, force: true });
  await rename(STAGING, OUTPUT);
  await writeFile(STAMP, stamp);
}
