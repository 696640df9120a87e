import '@fontsource-variable/inter';
import './shared/theme/mantine.css';
import './shared/theme/global.css';
import { createRoot } from 'react-dom/client';
import { Root } from './app/Root';
import { createRuntime } from './app/runtime';

// The Content-Security-Policy forbids the `new Function` with which zod compiles schemas. zod reads this global
// when a form loads it, whereas importing `z.config` would add to the first page.
Object.assign(globalThis, { __zod_globalConfig: { jitless: true } });

void createRuntime().then(runtime =>
  createRoot(document.getElementById('root')!).render(
    <Root runtime={runtime} />,
  ),
);
