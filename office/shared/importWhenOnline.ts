import { onlineManager } from '@tanstack/react-query';

function waitUntilOnline(): Promise<void> {
  return new Promise(resolve => {
    const unsubscribe = onlineManager.subscribe(isOnline => {
      if (isOnline) {
        unsubscribe();
        resolve();
      }
    });
  });
}

/** Delays a dynamic import until the server is reachable. A failed import needs a reload, which ends the uploads. */
export async function importWhenOnline<Module>(
  importModule: () => Promise<Module>,
): Promise<Module> {
  if (!onlineManager.isOnline()) {
    await waitUntilOnline();
  }
  return importModule();
}
