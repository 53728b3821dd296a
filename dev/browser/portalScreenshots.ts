import type { Browser } from '@playwright/test';
import rows from '../sample-statement/expected.json';
import type { Upload } from './samplePhotos';

const PHONE = { viewport: { width: 390, height: 844 }, deviceScaleFactor: 3 };
const DESKTOP = { viewport: { width: 1440, height: 900 }, deviceScaleFactor: 1 };
const LIGHT = '--page: #f2f2f7; --card: #fff; --text: #111; --muted: #8a8a8e; --bar: #14366b';
const DARK = '--page: #000; --card: #1c1c1e; --text: #eee; --muted: #8d8d93; --bar: #2c2c2e';

const euros = (amount: number): string => `${amount.toLocaleString('de', { minimumFractionDigits: 2 })} €`;

const table = `<table><thead><tr><th>Année<th>Mois<th>Revenu<tbody>${rows
  .map(({ year, months, earnings }) => `<tr><td>${year}<td>${months}<td>${euros(earnings)}`)
  .join('')}</table>`;

const cards = rows
  .map(
    ({ year, months, earnings }) =>
      `<article><b>${year}</b><p><i>Mois</i>${months}<p><i>Revenu</i>${euros(earnings)}</article>`,
  )
  .join('');

/** The sample statement as an invented portal would show it. */
export const PORTALS = {
  'a dark table': { device: PHONE, colours: DARK, content: table },
  'cards under a dark header': { device: PHONE, colours: LIGHT, content: cards },
  'dark cards': { device: PHONE, colours: DARK, content: cards },
  'a white table on a dark desktop': { device: DESKTOP, colours: `${LIGHT}; --page: #303438`, content: table },
};

const STYLE = `
  body { margin: 0; background: var(--page); color: var(--text); font: 16px/24px Arial, 'Liberation Sans' }
  header, th { position: sticky; top: 0; padding: 12px 16px; background: var(--bar); color: #fff }
  th { top: 48px }
  main { max-width: 560px; margin: auto }
  table { width: 100%; border-spacing: 0; background: var(--card); text-align: right }
  td { padding: 10px 16px; border-bottom: 1px solid #8884 }
  article { margin: 12px 16px; padding: 10px 16px; border-radius: 12px; background: var(--card) }
  p { display: flex; justify-content: space-between; margin: 0 }
  i { color: var(--muted); font-style: normal }`;

/** Scrolls by most of a screen each time, so the screenshots overlap and cut through rows. */
export async function portalScreenshots(browser: Browser, name: keyof typeof PORTALS): Promise<Upload[]> {
  const { device, colours, content } = PORTALS[name];
  const page = await browser.newPage(device);
  await page.setContent(
    `<!doctype html><style>:root { ${colours} } ${STYLE}</style><header>Ma carrière d’assurance</header><main>${content}`,
  );
  const shots: Upload[] = [];
  const scrollOn = (): boolean => {
    const before = window.scrollY;
    window.scrollBy(0, 0.75 * window.innerHeight);
    return window.scrollY > before;
  };
  do shots.push({ name: `shot-${shots.length + 1}.png`, mimeType: 'image/png', buffer: await page.screenshot() });
  while (await page.evaluate(scrollOn));
  await page.close();
  return shots;
}
