import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import react from '@vitejs/plugin-react';
import { defineConfig, type Plugin } from 'vite';
import { compression } from 'vite-plugin-compression2';

/** PDF.js imports its JPEG 2000 decoder, which scanned PDFs need, by a fixed name. */
function publishPdfDecoder(): Plugin {
  const require = createRequire(import.meta.url);
  const { version } = require('pdfjs-dist/package.json');
  const name = 'openjpeg_nowasm_fallback.js';
  return {
    name: 'publish-pdf-decoder',
    generateBundle() {
      this.emitFile({
        type: 'asset',
        fileName: `assets/pdfjs-${version}/${name}`,
        source: readFileSync(require.resolve(`pdfjs-dist/wasm/${name}`)),
      });
    },
  };
}

export default defineConfig({
  base: '/office/',
  plugins: [
    react(),
    compression({
      algorithms: ['brotliCompress', 'gzip'],
      include: /\.(css|m?js)$/,
      threshold: 1000,
    }),
    publishPdfDecoder(),
  ],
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
  },
  server: {
    host: 'localhost',
    port: 5174,
    strictPort: true,
    proxy: { '^/(?!office)': { target: 'http://127.0.0.1:8080', ws: true } },
  },
});
