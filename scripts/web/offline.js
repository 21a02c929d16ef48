// What turns Expo's export into an installable app that opens offline.
import { hash } from 'node:crypto';
import fs from 'node:fs/promises';
import path from 'node:path';
import { promisify } from 'node:util';
import { gzip } from 'node:zlib';

import { build } from 'esbuild';
import sharp from 'sharp';

import appConfig from '../../app/app.config.js';
import { root } from '../shell.js';

const ICON_SIZES = [192, 512];
const COMPRESSIBLE = /\.(js|css|ttf|wasm)$/;

async function filesIn(folder) {
  const entries = await fs.readdir(folder, {
    recursive: true,
    withFileTypes: true,
  });
  return entries
    .filter((entry) => entry.isFile())
    .map((entry) => path.join(entry.parentPath, entry.name))
    .sort();
}

const urlOf = (dist, file) =>
  path.relative(dist, file).replaceAll(path.sep, '/');

async function addToHead(dist, tags) {
  const page = path.join(dist, 'index.html');
  const html = await fs.readFile(page, 'utf8');
  await fs.writeFile(page, html.replace('</head>', `${tags.join('')}</head>`));
}

async function addManifest(dist) {
  const { name, web } = appConfig;
  const icons = [];
  for (const size of ICON_SIZES) {
    const src = `icon-${size}.png`;
    await sharp(path.join(root, 'app/assets/icon.png'))
      .resize(size)
      .toFile(path.join(dist, src));
    icons.push({ src, sizes: `${size}x${size}`, type: 'image/png' });
  }
  const manifest = {
    name,
    start_url: './',
    display: 'standalone',
    theme_color: web.themeColor,
    background_color: web.themeColor,
    icons,
  };
  await fs.writeFile(
    path.join(dist, 'manifest.webmanifest'),
    JSON.stringify(manifest),
  );
  await addToHead(dist, [
    '<link rel="manifest" href="/app/manifest.webmanifest">',
    `<link rel="apple-touch-icon" href="/app/${icons[0].src}">`,
  ]);
}

async function addServiceWorker(dist) {
  const files = await Promise.all(
    (await filesIn(dist)).map(async (file) => ({
      url: urlOf(dist, file),
      // A file named by its hash is taken from the browser's cache if launch has fetched it.
      revision: /[.-][0-9a-f]{32}[.@]/.test(path.basename(file))
        ? null
        : hash('md5', await fs.readFile(file)),
    })),
  );
  await build({
    entryPoints: [path.join(root, 'app/web/serviceWorker.js')],
    outfile: path.join(dist, 'sw.js'),
    bundle: true,
    minify: true,
    define: { 'self.BUILT_FILES': JSON.stringify(files) },
  });
}

/** The first screen waits for these, so they load while its script does. */
async function preloadFonts(dist) {
  const fonts = (await filesIn(dist)).filter((file) => file.endsWith('.ttf'));
  await addToHead(
    dist,
    fonts.map(
      (file) =>
        `<link rel="preload" as="font" crossorigin href="/app/${urlOf(dist, file)}">`,
    ),
  );
}

/** The server sends a file's `.gz` twin to a browser that accepts it. */
async function compress(dist) {
  const files = (await filesIn(dist)).filter((file) => COMPRESSIBLE.test(file));
  await Promise.all(
    files.map(async (file) =>
      fs.writeFile(
        `${file}.gz`,
        await promisify(gzip)(await fs.readFile(file)),
      ),
    ),
  );
}

export default async function makeOffline(dist) {
  await addManifest(dist);
  await preloadFonts(dist);
  await addServiceWorker(dist);
  await compress(dist);
}
