import { defineConfig, transformWithOxc } from 'vite';
import { HOST, PORT } from './bin/address.mjs';

const extensions = ['.web.js', '.js', '.mjs', '.json'];
const address = { host: HOST, port: PORT, strictPort: true };

// React Native keeps JSX in .js files, which Vite does not expect.
const jsxInJs = {
  name: 'jsx-in-js',
  enforce: 'pre',
  transform: (code, id) => (id.endsWith('.js') && !id.includes('/node_modules/')
    ? transformWithOxc(code, id, { lang: 'jsx' })
    : null),
};

// The entry imports the app on demand. This lets the browser fetch and parse it from the start.
const preloadApp = {
  name: 'preload-app',
  apply: 'build',
  transformIndexHtml: (html, { chunk }) => chunk.dynamicImports.map((file) => (
    { tag: 'link', attrs: { rel: 'modulepreload', crossorigin: true, href: `/${file}` }, injectTo: 'head' }
  )),
};

export default defineConfig(({ mode }) => ({
  root: 'web',
  plugins: [jsxInJs, preloadApp],
  define: { global: 'globalThis', __DEV__: mode !== 'production' },
  resolve: { extensions, alias: [{ find: /^react-native$/, replacement: 'react-native-web' }] },
  optimizeDeps: {
    exclude: ['@sqlite.org/sqlite-wasm'],
    rolldownOptions: { resolve: { extensions }, moduleTypes: { '.js': 'jsx' } },
  },
  worker: { format: 'es' },
  build: {
    outDir: '../dist',
    emptyOutDir: true,
    chunkSizeWarningLimit: 2000,
    // Libraries mark files "use client" for React's server components, which the app does not use.
    rolldownOptions: { onwarn: (warning, warn) => warning.code !== 'MODULE_LEVEL_DIRECTIVE' && warn(warning) },
  },
  server: address,
  preview: address,
}));
