// Cuts the fonts of assets/fonts down to what the app's own texts use, for a browser's first load and for the report.
import { range } from 'es-toolkit';
import { readFileSync, writeFileSync } from 'node:fs';
import subsetFont from 'subset-font';

const FONTS = { regular: 'Inter-Regular', strong: 'Inter-SemiBold', serif: 'SourceSerif4-SemiBold' };
const CHARACTERS = `${String.fromCodePoint(...range(0x20, 0x100), ...range(0x2000, 0x2040))}ŒœŸ€−≈`;
const OPTIONS = { targetFormat: 'woff2', keepFeatures: ['calt', 'ccmp', 'kern', 'liga', 'tnum'], noHinting: true };

const embedded = {};
for (const [role, name] of Object.entries(FONTS)) {
  const font = await subsetFont(readFileSync(`assets/fonts/${name}.ttf`), CHARACTERS, OPTIONS);
  writeFileSync(`web/fonts/${name}.woff2`, font);
  embedded[role] = font.toString('base64');
}
writeFileSync('src/modules/report/fonts.json', `${JSON.stringify(embedded, null, 2)}\n`);
