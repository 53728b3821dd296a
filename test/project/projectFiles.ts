import { XMLParser } from 'fast-xml-parser';
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { parse } from 'plist';

const xml = new XMLParser({
  ignoreAttributes: false,
  attributeNamePrefix: '',
  isArray: (_name, _path, _isLeaf, isAttribute) => !isAttribute,
});

export const read = path => readFileSync(path, 'utf8');

/** Throws on malformed XML. Every element comes as an array. */
export const readXml = path => xml.parse(read(path), true);

export const readPlist = path => parse(read(path));

export const filesIn = (folder, pattern) =>
  readdirSync(folder, { recursive: true })
    .filter(path => pattern.test(path))
    .map(path => join(folder, path));
