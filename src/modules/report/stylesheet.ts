import { lightColors as colors } from '@/utils/theme';
import fonts from './fonts.json';

/** With `swap`, a converter that draws before the fonts have loaded still shows the text. */
const fontFace = (family: string, weight: number, base64: string): string =>
  `@font-face { font-family: '${family}'; font-weight: ${weight}; font-display: swap; src: url(data:font/woff2;base64,${base64}); }`;

/** Dark text on light grounds only, since printers and the phones' converters may drop backgrounds. */
export const stylesheet = `
${fontFace('Inter', 400, fonts.regular)}
${fontFace('Inter', 600, fonts.strong)}
${fontFace('Source Serif 4', 600, fonts.serif)}
@page { size: A4; margin: 16mm; }
* { box-sizing: border-box; margin: 0; }
body {
  color: ${colors.text}; background: ${colors.card}; font: 9.5pt/1.4 Inter, sans-serif; overflow-wrap: break-word;
  -webkit-print-color-adjust: exact; -webkit-text-size-adjust: none;
}
h1, h2, .figure { font-family: 'Source Serif 4', serif; font-weight: 600; line-height: 1.2; }
h1 { flex: 1; font-size: 15pt; }
h2 { padding: 10pt 0 8pt; font-size: 15pt; }
h3 { margin-bottom: 3pt; font-size: 10pt; }
h3, .strong, .value, .running bdi { font-weight: 600; }
header { display: flex; flex-wrap: wrap; align-items: center; gap: 8pt; }
.page + .page { break-before: page; page-break-before: always; }
.running { display: flex; justify-content: space-between; gap: 8pt; padding-bottom: 3pt; }
.note { color: ${colors.muted}; font-size: 8.5pt; font-weight: 400; }
p.note { margin-top: 3pt; }
.band { padding-top: 8pt; break-inside: avoid; }
.cards { display: flex; gap: 8pt; }
.card { flex: 1; min-width: 0; padding: 9pt 11pt; border: 0.75pt solid ${colors.border}; border-radius: 9pt; }
.headline { border-color: ${colors.primary}; background: ${colors.tint}; }
.figure { color: ${colors.primary}; font-size: 18pt; }
table { width: 100%; border-collapse: collapse; }
th, td { padding: 2pt 0; text-align: left; vertical-align: top; }
th + th, td + td { padding-left: 8pt; text-align: right; }
td + td { font-variant-numeric: tabular-nums; white-space: nowrap; }
.ruled td { border-top: 0.5pt solid ${colors.border}; }
.plot { display: block; width: 100%; margin-top: 4pt; }
.first { font-size: 7.5pt; line-height: 1.25; }
.roomy { font-size: 8.75pt; }
.first .note { font-size: 0.92em; }
.caption { min-height: 2.5em; font-weight: 600; }
.first h3 { margin-bottom: 1pt; font-size: 1.12em; }
.first th, .first td { padding-top: 0.6pt; padding-bottom: 0.6pt; }
.first th { vertical-align: bottom; overflow-wrap: anywhere; }
.first .band { padding-top: 0.85em; }
.first .headline { padding: 5pt 8pt; }
.bare, .prose { padding: 0; border: 0; }
.bare td:first-child { white-space: nowrap; }
.prose th, .prose td + td { text-align: left; white-space: normal; }
@media screen { body { max-width: 210mm; margin: auto; padding: 16px; } .page + .page { margin-top: 32px; } .card { overflow-x: auto; } }
@media screen and (max-width: 560px) { .cards { flex-direction: column; } td + td { white-space: normal; } }
`;
