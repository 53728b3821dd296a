import { range } from 'es-toolkit';
import { createRandom } from '../statements/random';
import { amount, career } from './paper';
import type { Draw } from './writePdf';

type Pdf = PDFKit.PDFDocument;

interface Piece {
  readonly text: string;
  readonly x: number;
  readonly y: number;
}

export const WRITTEN_CAREER = career(2008);

const LINES = [
  ['Année', 'Employeur', 'Mois', 'Revenu'],
  ...WRITTEN_CAREER.map(({ year, months, earnings }) => [`${year}`, 'Muster 2000 S.A.', `${months}`, amount(earnings)]),
];
const RIGHT_EDGES = [90, 220, 330, 460];

const cells = (pdf: Pdf, thousands = '.'): Piece[] =>
  LINES.flatMap((line, row) =>
    line
      .map(text => text.replace(/\.(?=\d)/, thousands))
      .map((text, column) => ({ text, x: RIGHT_EDGES[column] - pdf.widthOfString(text), y: 100 + 15 * row })),
  );

const letters = (pdf: Pdf, thousands?: string): Piece[] =>
  cells(pdf, thousands).flatMap(({ text, x, y }) =>
    [...text].map((letter, index) => ({ text: letter, x: x + pdf.widthOfString(text.slice(0, index)), y })),
  );

const shifted = (piece: Piece): Piece => ({ ...piece, x: piece.x + 0.4, y: piece.y + 0.2 });

const twice = (pieces: Piece[]): Piece[] => pieces.flatMap(piece => [piece, shifted(piece)]);

function print(pdf: Pdf, pieces: Piece[], options: PDFKit.Mixins.TextOptions = {}): void {
  for (const { text, x, y } of pieces) pdf.text(text, x, y, { lineBreak: false, ...options });
}

const wholeLines = (join: (line: string[]) => string): Piece[] =>
  LINES.map((line, row) => ({ text: join(line), x: 60, y: 100 + 15 * row }));

export const plainly: Draw = pdf => print(pdf, cells(pdf));

/** The ways in which programs put one and the same table into a PDF. */
export const PDF_WRITERS: Record<string, Draw> = {
  'in no order': pdf => print(pdf, createRandom(1).shuffle(cells(pdf))),
  'letter by letter': pdf => print(pdf, letters(pdf, ' ')),
  'letter by letter in no order': pdf => print(pdf, createRandom(1).shuffle(letters(pdf))),
  'with each cell twice': pdf => print(pdf, twice(cells(pdf, ' '))),
  'with each letter twice': pdf => print(pdf, twice(letters(pdf))),
  'with the whole page twice': pdf => print(pdf, [...cells(pdf), ...cells(pdf).map(shifted)]),
  'with spaced letters': pdf => print(pdf, cells(pdf, ' '), { characterSpacing: 1.5 }),
  'with narrowed letters': pdf => print(pdf.scale(0.6, 1), cells(pdf, ' ')),
  'on its side': pdf => plainly(pdf.rotate(90, { origin: [300, 300] })),
  'upside down': pdf => plainly(pdf.rotate(180, { origin: [300, 400] })),
  'slightly askew': pdf => plainly(pdf.rotate(2)),
  'as typewriter lines': pdf =>
    print(
      pdf.font('Courier'),
      wholeLines(
        ([year, name, months, pay]) =>
          `${year}  ${name.padEnd(17)}${months.padStart(4)}${pay.replace('.', ' ').padStart(11)}`,
      ),
    ),
  'as lines between bars': pdf =>
    print(
      pdf.font('Courier'),
      wholeLines(([year, , months, pay]) => `|${year.padEnd(5)}|${months.padStart(4)}|${pay.padStart(10)}|`),
    ),
  'as lines with dot leaders': pdf =>
    print(
      pdf,
      wholeLines(([year, , months, pay]) => [year, months, pay].join(` ${'.'.repeat(30)} `)),
    ),
  'under a slanted watermark': pdf => {
    plainly(pdf);
    print(pdf.rotate(-40, { origin: [200, 300] }).fontSize(50), [{ text: 'DUPLICATA 2026', x: 100, y: 250 }]);
  },
  'under many small watermarks': pdf => {
    plainly(pdf);
    print(
      pdf.fontSize(12),
      range(60).map(index => ({
        text: 'COPIE 14.10.2026',
        x: 40 + 130 * (index % 4),
        y: 40 + 37 * Math.floor(index / 4),
      })),
    );
  },
  'with a reference up its margin': pdf => {
    plainly(pdf);
    print(pdf.rotate(-90, { origin: [30, 300] }), [{ text: '2026 12 4.711,00', x: 30, y: 300 }]);
  },

  'with cents set apart': pdf =>
    print(
      pdf,
      cells(pdf).flatMap(piece => {
        const [euros, cents] = piece.text.split(/(?=,)/);
        return cents
          ? [
              { ...piece, text: cents, x: piece.x + pdf.widthOfString(euros) },
              { ...piece, text: euros },
            ]
          : piece;
      }),
    ),
  'four times for bold': pdf =>
    print(
      pdf,
      twice(cells(pdf)).flatMap(piece => [piece, { ...piece, y: piece.y - 0.3 }]),
    ),
  'on a page that is marked as turned': pdf => {
    Object.assign(pdf.page.dictionary.data, { Rotate: 270 });
    plainly(pdf.rotate(90, { origin: [300, 300] }));
  },
  'with baselines that waver': pdf =>
    print(
      pdf,
      cells(pdf).map((piece, index) => ({ ...piece, y: piece.y + (index % 3) })),
    ),
  'in tiny units': pdf => plainly(pdf.scale(0.05)),
  'as lines of proportional type and spaces': pdf =>
    print(
      pdf,
      wholeLines(
        ([year, , months, pay]) => `${year}${months.padStart(20 - months.length)}${pay.padStart(40 - pay.length)}`,
      ),
    ),
  'with an empty page after it': pdf => {
    plainly(pdf);
    pdf.addPage();
  },
  'with a second copy after it': pdf => {
    plainly(pdf);
    plainly(pdf.addPage());
  },
};
