const WORD = /[\p{L}\p{N}][\p{L}\p{M}\p{N}]*/gu;

/** Only the parts' letters and digits go in, so that no system takes any of them for a path or an address. */
export const fileNameOf = (...parts: string[]): string => parts.flatMap(part => part.match(WORD) ?? []).join('-');
