import type { FullConfig } from '@playwright/test';
import { buildServer } from './serverProcess';

export default async function setUpPlaywright({
  filteredProjects,
}: FullConfig) {
  buildServer();
  const vite = await import('vite');
  // The Go tests compile at the same time, and would fail while the directory that the server embeds is rewritten.
  await vite.build({
    root: 'office',
    logLevel: 'error',
    build: { outDir: '../build/office' },
  });
  if (filteredProjects.some(({ name }) => !name.includes('office'))) {
    await vite.build({ root: 'dev', logLevel: 'error' });
  }
}
