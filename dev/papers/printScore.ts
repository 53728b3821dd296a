// Usage: npm run -s measure:papers. Needs Chromium and pdftoppm.
import { countBy } from 'es-toolkit';
import { writeFileSync } from 'node:fs';
import { readPaper } from '../statements/readPaper';
import { LETTERS } from './letters';
import { LOOKALIKES } from './lookalikes';
import { CONTEXT, readExactly } from './paper';
import { PDF_WRITERS, WRITTEN_CAREER } from './pdfWriters';
import { PORTALS } from './portals';
import { render } from './render';
import { STATEMENTS } from './statements';
import { writePdf } from './writePdf';

function differences(path: string, expected: unknown, got: unknown): string[] {
  const isSameShape = Array.isArray(expected)
    ? expected.length === (got as unknown[])?.length
    : typeof expected === 'object';
  if (!isSameShape || !got) return expected === got ? [] : [`${path} is ${JSON.stringify(got)?.slice(0, 90)}`];
  return Object.entries(expected as object).flatMap(([key, value]) =>
    differences(`${path}.${key}`, value, (got as Record<string, unknown>)[key]),
  );
}

async function printScore(): Promise<void> {
  const outcomes: string[] = [];
  async function check(group: string, name: string, input: object, expected: object): Promise<void> {
    const found = differences('result', expected, await readPaper({ ...CONTEXT, ...input }));
    if (found.length > 0) console.log(`${group}, ${name}: ${found.slice(0, 3).join('; ')}`);
    outcomes.push(`${group}: ${found.length > 0 ? 'not as expected' : 'as expected'}`);
  }

  for (const [group, papers] of Object.entries({ STATEMENTS, PORTALS, LETTERS, LOOKALIKES })) {
    for (const paper of papers) {
      const { pages, pdf } = await render(paper);
      await check(`${group} as pictures`, paper.name, { pages }, paper.expected);
      if (pdf) await check(`${group} as PDFs`, paper.name, { pdf }, paper.expected);
    }
  }
  for (const [name, draw] of Object.entries(PDF_WRITERS)) {
    const pdf = `build/papers/${name}.pdf`;
    writeFileSync(pdf, await writePdf(draw));
    await check('PDF WRITERS', name, { pdf }, readExactly(WRITTEN_CAREER));
  }
  console.table(countBy(outcomes.sort(), outcome => outcome));
}

// Chromium and Tesseract would keep the process alive.
printScore().then(() => process.exit());
