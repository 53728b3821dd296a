import { createElement } from 'react';
import { createRoot } from 'react-dom/client';
import { App } from '@/App';
import { platformServices } from '@/modules/platform';

function showApp(): void {
  // Not sooner: its requests would keep the last release's worker busy while a new one takes over.
  platformServices.listAtLaunch();
  createRoot(document.getElementById('root')!).render(createElement(App));
}

// Nothing has been typed yet, so a release that is waiting can be opened without a question.
platformServices.releases.openUpdate().then(restarts => restarts || showApp(), showApp);
