import { parseAmount } from '@/utils/parseAmount';

/** The rows of the career or review table, as a screen reader hears them in English. */
export async function tableRows(app) {
  const names = await app.view
    .getByRole('button', { name: /^Year \d/ })
    .evaluateAll(rows => rows.map(row => row.getAttribute('aria-label')));
  return names.map(name => {
    const parts = name.split('; ');
    const [year, months, earnings] = parts.map(part => parseAmount(part.split(' ').at(-1)));
    return { year, months, earnings, notes: parts.slice(3) };
  });
}
