import { createElement } from 'react';
import { createRoot } from 'react-dom/client';
import { App } from '@/App';
import type { Launch } from '@/modules/platform';

export function showApp(launch: Launch): void {
  createRoot(document.getElementById('root')!).render(createElement(App, { launch }));
}
