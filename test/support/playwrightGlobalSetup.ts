import type { FullConfig } from '@playwright/test';
import { buildServer } from './server';

export default async function setUpPlaywright({
  filteredProjects,
}: FullConfig) {
  buildServer();
  const vite = await import('vite');
  await vite.build({ root: 'office', logLevel: 'error' });
  if (filteredProjects.some(({ name }) => !name.includes('office'))) {
    await vite.build({ root: 'dev', logLevel: 'error' });
  }
}
