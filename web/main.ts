import { createElement } from 'react';
import { createRoot } from 'react-dom/client';
import { App } from '@/App';
import { platformServices } from '@/modules/platform';

function showApp(): void {
  createRoot(document.getElementById('root')!).render(createElement(App));
}

platformServices.listAtLaunch();
// Nothing has been typed yet, so a release that is waiting can be opened without a question.
platformServices.releases.openUpdate().then(restarts => restarts || showApp(), showApp);
