import react from '@vitejs/plugin-react';
import { defineConfig } from 'vite';
import { createApiProxy } from './apiProxy.mts';

// Third-party packages ship `.web` variants, and JSX in `.js` files.
const extensions = [
  '.web.tsx',
  '.web.ts',
  '.web.js',
  '.tsx',
  '.ts',
  '.mjs',
  '.js',
  '.json',
];
const moduleTypes = { '.js': 'jsx' } as const;

export default defineConfig(({ mode }) => ({
  plugins: [react()],
  clearScreen: false,
  define: {
    global: 'globalThis',
    __DEV__: String(mode === 'development'),
    'process.env': '{}',
  },
  resolve: { alias: { 'react-native': 'react-native-web' }, extensions },
  optimizeDeps: { rolldownOptions: { resolve: { extensions }, moduleTypes } },
  build: {
    outDir: '../build/preview',
    emptyOutDir: true,
    rolldownOptions: {
      input: `${import.meta.dirname}/phone.html`,
      moduleTypes,
      // As on the phone, lazy modules are in the one bundle, so they also load offline.
      output: { codeSplitting: false },
    },
  },
  server: {
    host: 'localhost',
    port: 5173,
    strictPort: true,
    proxy: createApiProxy('http://127.0.0.1:8080'),
  },
}));
