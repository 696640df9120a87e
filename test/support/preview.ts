import type { Plugin } from 'vite';

/** Compressing the bundle for each page costs more than sending it over loopback. */
const uncompressedAssets: Plugin = {
  name: 'uncompressed-assets',
  configurePreviewServer({ middlewares }) {
    middlewares.use('/assets', (request, _response, next) => {
      delete request.headers['accept-encoding'];
      next();
    });
  },
};

/** Serves the built preview on a free port. */
export async function startPreview() {
  const vite = await import('vite');
  const { createApiProxy } = await import('../../dev/apiProxy.mts');
  // The proxy reads this object at each request.
  const serverUrl = new URL('http://127.0.0.1');
  const preview = await vite.preview({
    configFile: false,
    logLevel: 'silent',
    plugins: [uncompressedAssets],
    build: { outDir: 'build/preview' },
    preview: { host: 'localhost', port: 0, proxy: createApiProxy(serverUrl) },
  });

  return {
    url: new URL(preview.resolvedUrls!.local[0]!).origin,
    /** Forwards the following API requests to `url`. */
    setServerUrl(url: string) {
      serverUrl.href = url;
    },
    stop: () => preview.close(),
  };
}

export type Preview = Awaited<ReturnType<typeof startPreview>>;
