// Builds the browser app into dist/, unless what is there is newer than every source.
import { existsSync, readdirSync, statSync } from 'node:fs';
import path from 'node:path';
import { fileURLToPath } from 'node:url';
import babel from '@babel/core';
import { build } from 'vite';
import { writeCompressed, writeServiceWorker } from './delivery.js';

const root = fileURLToPath(new URL('..', import.meta.url));
const outDir = path.join(root, 'dist');

/** Our code has JSX in .js files, and these libraries need the worklets plugin or dragging does nothing. */
const NEEDS_BABEL = /node_modules\/react-native-(reanimated|worklets|gesture-handler|draggable-flatlist)\//;
const HAS_STAND_INS = /^react-native-(reanimated|gesture-handler)$/;

/** @param {string} file */
const isOurs = (file) => !path.relative(root, file).includes('node_modules');

/** @type {import('vite').Plugin} */
const reactNativeSource = {
  name: 'react-native-source',
  enforce: 'pre',
  resolveId: (name, importer = '') =>
    HAS_STAND_INS.test(name) && isOurs(importer) ? path.join(root, 'web/standIns.js') : null,
  async transform(code, filename) {
    if (!filename.endsWith('.js') || !(isOurs(filename) || NEEDS_BABEL.test(filename))) return null;
    const result = await babel.transformAsync(code, {
      filename,
      cwd: root,
      configFile: false,
      plugins: [
        ['@babel/plugin-transform-react-jsx', { runtime: 'automatic' }],
        ['react-native-worklets/plugin', { omitNativeOnlyData: true, substituteWebPlatformChecks: true }],
      ],
    });
    return result?.code;
  },
};

/** @type {import('vite').Plugin} Names the script of the later screens in a link that main.js switches on. */
const linkToLaterScreens = {
  name: 'link-to-later-screens',
  transformIndexHtml: (_html, { chunk }) => [
    { tag: 'link', attrs: { id: 'later', href: `/${chunk?.dynamicImports[0]}` }, injectTo: 'head' },
  ],
};

function isUpToDate() {
  const lastWritten = path.join(outDir, 'sw.js.br');
  const sources = ['src', 'web']
    .map((folder) => path.join(root, folder))
    .flatMap((folder) =>
      readdirSync(folder, { recursive: true }).map((name) => path.join(folder, String(name))),
    )
    .concat(['package.json', 'server/routes/webApp.js'].map((name) => path.join(root, name)));
  return (
    existsSync(lastWritten) && sources.every((file) => statSync(file).mtimeMs < statSync(lastWritten).mtimeMs)
  );
}

if (!isUpToDate()) {
  console.error('Building the browser app…');
  // The worklets plugin reads this, and would otherwise write file paths into the build.
  process.env.NODE_ENV = 'production';
  await build({
    configFile: false,
    root: path.join(root, 'web'),
    logLevel: 'error',
    plugins: [reactNativeSource, linkToLaterScreens],
    define: { __DEV__: 'false', global: 'globalThis' },
    resolve: {
      alias: { 'react-native': 'react-native-web' },
      extensions: ['.web.js', '.js', '.mjs', '.json'],
    },
    build: { outDir, emptyOutDir: true },
  });
  await writeServiceWorker(outDir);
  writeCompressed(outDir);
}
