const MAX_LENGTH = 40;
const CURRENCY = /^(?:€|euros?|eur)\s*|\s*(?:€|euros?|eur)$/gi;
/** Without a mark before it, a final dash could as well be a bookkeeper's minus. */
const NO_CENTS = /[.,]\s*[-–—]{0,2}$/;
/** Plain digits or groups of three, then perhaps one or two decimals. */
const AMOUNT = /^(\d*|[1-9]\d{0,2}(?:(?:[.,'’`´]\s*|\s+)\d{3})+)(?:[.,€](\d{1,2}))?$/;
const DECIMAL = /^(\d*)(?:[.,](\d*))?$/;

function parseSigned(text: string, pattern: RegExp): number | null {
  const match = text.length <= MAX_LENGTH ? pattern.exec(text.replace(/^[-−–+]\s*/, '')) : null;
  if (!match || !(match[1] || match[2])) return null;
  const value = Number(`0${match[1].replace(/\D/g, '')}.${match[2] ?? ''}`);
  return /^[-−–]/.test(text) && value > 0 ? -value : value;
}

/**
 * Reads euros as people type them, the same way in every language: a final `.` or `,` before one or two digits is the
 * decimal mark, and other marks and spaces group thousands. Gives null for anything else.
 */
export function parseAmount(text: string): number | null {
  const trimmed = text.trim();
  if (trimmed.length > MAX_LENGTH) return null;
  return parseSigned(
    trimmed
      .replace(/^([-−–])€/, '$1')
      .replace(CURRENCY, '')
      .replace(NO_CENTS, ''),
    AMOUNT,
  );
}

/** Reads a number that has no thousands, such as points or a percentage, so that its one mark is always decimal. */
export function parseDecimal(text: string): number | null {
  return parseSigned(text.trim(), DECIMAL);
}
