import path from 'node:path';

import { generateSW } from 'workbox-build';

const LARGEST_CACHED_FILE = 8 * 1024 * 1024;

/**
 * Writes the service worker. A page comes from the server if that answers whole and in time, and
 * otherwise from the offline copy. The functions are copied into it as text, so they stand alone.
 */
export async function keepOffline(folder: string) {
  await generateSW({
    globDirectory: folder,
    globPatterns: ['**/*.{html,js,woff2,png,ico}', 'manifest.json'],
    swDest: path.join(folder, 'sw.js'),
    maximumFileSizeToCacheInBytes: LARGEST_CACHED_FILE,
    inlineWorkboxRuntime: true,
    sourcemap: false,
    clientsClaim: true,
    directoryIndex: null,
    runtimeCaching: [
      {
        // The sign-in page and the health check have their own errors to show.
        urlPattern: ({ request, url }) =>
          request.mode === 'navigate' && !/^\/(auth\/|health$)/.test(url.pathname),
        handler: 'NetworkOnly',
        options: {
          precacheFallback: { fallbackURL: '/index.html' },
          plugins: [
            {
              requestWillFetch: async ({ request }) =>
                new Request(request, { signal: AbortSignal.timeout(3000) }),
              fetchDidSucceed: async ({ response }) => {
                if (response.status >= 500) throw new Error('The server is not there.');
                // A redirect has no body. Any other must arrive before the time is up.
                return response.body ? new Response(await response.blob(), response) : response;
              },
            },
          ],
        },
      },
    ],
  });
}
