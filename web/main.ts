import { createElement } from 'react';
import { createRoot } from 'react-dom/client';
import { App } from '@/App';
import { platformServices } from '@/modules/platform';

platformServices.listAtLaunch();
createRoot(document.getElementById('root')!).render(createElement(App));
