import react from '@vitejs/plugin-react';
import { defineConfig } from 'vite';

export default defineConfig({
  base: '/office/',
  plugins: [react()],
  clearScreen: false,
  cacheDir: '../build/vite-office',
  // The server replaces this placeholder with the nonce of each response's Content-Security-Policy.
  html: { cspNonce: '__CSP_NONCE__' },
  build: {
    outDir: '../server/internal/office/dist',
    emptyOutDir: true,
    // The Content-Security-Policy allows no font from a data: URL.
    assetsInlineLimit: 0,
    reportCompressedSize: false,
    // The page benchmark checks the compressed size.
    chunkSizeWarningLimit: 700,
    rolldownOptions: {
      // One file for what every page needs compresses better than many small ones.
      output: {
        codeSplitting: { groups: [{ name: 'shell', tags: ['$initial'] }] },
      },
    },
  },
  server: {
    host: 'localhost',
    port: 5174,
    strictPort: true,
    proxy: { '^/(?!office)': { target: 'http://127.0.0.1:8080', ws: true } },
  },
});
