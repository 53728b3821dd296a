import { chromium, type Page } from '@playwright/test';
import { once } from 'es-toolkit';
import { execFileSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { existsSync, mkdirSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { createWorker, OEM, PSM } from 'tesseract.js';
import type { RecognisedPage } from '@/modules/scan';
import { chromiumLaunchOptions } from '../chromium.mjs';
import { rectangle } from '../statements/photograph';
import type { InventedPaper } from './paper';

const STYLE = `<!doctype html><style>@page{size:A4;margin:18mm}body{font:14px sans-serif}table{width:100%;border-collapse:collapse}
td,th{padding:4px 10px}th{text-align:right}p{display:flex;gap:40px;justify-content:space-between;align-items:end}b{white-space:nowrap}</style>`;
const PHONE = { viewport: { width: 390, height: 844 }, deviceScaleFactor: 3 };

const browser = once(() => chromium.launch(chromiumLaunchOptions()));

const tesseract = once(async () => {
  const { langPath } = require('@tesseract.js-data/deu');
  const worker = await createWorker('deu', OEM.LSTM_ONLY, { langPath, cacheMethod: 'none' });
  await worker.setParameters({ tessedit_pageseg_mode: PSM.SINGLE_BLOCK });
  return worker;
});

async function recognise(picture: string): Promise<RecognisedPage> {
  const { data } = await (await tesseract()).recognize(picture, {}, { blocks: true });
  const words = (data.blocks ?? []).flatMap(block =>
    block.paragraphs.flatMap(({ lines }) => lines.flatMap(line => line.words)),
  );
  return { words: words.map(({ text, bbox }) => rectangle(text, bbox.x0, bbox.y0, bbox.x1, bbox.y1)) };
}

async function takeScreenshots(page: Page, scroll: number, folder: string): Promise<void> {
  const end = (await page.evaluate<number>('document.documentElement.scrollHeight')) - PHONE.viewport.height;
  for (let shot = 0; (shot - 1) * scroll < end; shot++) {
    await page.evaluate(`scrollTo(0, ${shot * scroll})`);
    await page.screenshot({ path: `${folder}/page-${shot}.png` });
  }
}

async function draw({ html, scroll }: InventedPaper, folder: string): Promise<void> {
  const page = await (await browser()).newPage(PHONE);
  await page.setContent(STYLE + html);
  if (scroll) await takeScreenshots(page, scroll, folder);
  else {
    await page.pdf({ path: `${folder}/paper.pdf`, preferCSSPageSize: true });
    execFileSync('pdftoppm', ['-r', '200', '-gray', '-png', `${folder}/paper.pdf`, `${folder}/page`]);
  }
  await page.close();
}

/** The paper as Tesseract reads its pictures and, unless it is a portal, as Chromium prints it. Both are kept in build/. */
export async function render(paper: InventedPaper): Promise<{ pages: RecognisedPage[]; pdf: string | null }> {
  const folder = `build/papers/${createHash('sha1').update(`${STYLE}${paper.html}${paper.scroll}`).digest('hex').slice(0, 8)}`;
  if (!existsSync(`${folder}/words.json`)) {
    mkdirSync(folder, { recursive: true });
    await draw(paper, folder);
    const pictures = readdirSync(folder).filter(name => name.endsWith('.png'));
    writeFileSync(
      `${folder}/words.json`,
      JSON.stringify(await Promise.all(pictures.map(name => recognise(`${folder}/${name}`)))),
    );
  }
  return {
    pages: JSON.parse(readFileSync(`${folder}/words.json`, 'utf8')),
    pdf: paper.scroll ? null : `${folder}/paper.pdf`,
  };
}
