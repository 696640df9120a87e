import '@fontsource-variable/inter';
import './shared/theme/mantine.css';
import './shared/theme/global.css';
import { createRoot } from 'react-dom/client';
import { config as configureZod } from 'zod/v4/core';
import { Root } from './app/Root';
import { createRuntime } from './app/runtime';

// The Content-Security-Policy forbids the `new Function` with which zod compiles schemas.
configureZod({ jitless: true });

void createRuntime().then(runtime =>
  createRoot(document.getElementById('root')!).render(
    <Root runtime={runtime} />,
  ),
);
