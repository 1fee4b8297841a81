import { fileURLToPath } from 'node:url';
import react from '@vitejs/plugin-react';
import { loadEnv } from 'vite';
import { defineConfig } from 'vitest/config';

export default defineConfig(({ mode }) => {
  const environment = loadEnv(mode, '..', 'JUBO_');
  return {
    plugins: [react()],
    resolve: { alias: { '@': fileURLToPath(new URL('./src', import.meta.url)) } },
    // Small font slices would be inlined as data URLs, which the Content-Security-Policy refuses.
    build: { assetsInlineLimit: 0, chunkSizeWarningLimit: 600, reportCompressedSize: false },
    server: {
      host: '127.0.0.1',
      port: Number(environment.JUBO_DEV_PORT ?? 3000),
      strictPort: true,
      proxy: { '/api': { target: `http://127.0.0.1:${environment.JUBO_PORT ?? 8000}`, ws: true } },
    },
    test: {
      environment: 'jsdom',
      include: ['tests/**/*.test.{ts,tsx}'],
      setupFiles: 'tests/support/setup.ts',
      testTimeout: 30_000,
      server: { deps: { inline: [/@mui\//] } },
    },
  };
});
