import type { ProxyOptions } from 'vite';

/** Forwards /api to the server at `serverUrl`. */
export function createApiProxy(
  serverUrl: string | URL,
): Record<string, ProxyOptions> {
  return {
    '/api': {
      target: serverUrl,
      ws: true,
      rewrite: path => path.replace(/^\/api/, ''),
      configure(proxy) {
        // A browser cannot set a header on a WebSocket, so the token travels to this proxy in the URL.
        proxy.on('proxyReqWs', proxyRequest => {
          const url = new URL(proxyRequest.path, serverUrl);
          proxyRequest.setHeader(
            'Authorization',
            `Bearer ${url.searchParams.get('token')}`,
          );
          proxyRequest.path = url.pathname;
        });
        // A dropped connection reaches the app as one, instead of as the proxy's error page.
        proxy.on('error', (_error, request) => request.socket.destroy());
      },
    },
  };
}
