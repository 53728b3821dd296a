import { posix } from 'node:path';
import { Platform } from 'react-native';
import { CACHE, disk, DOCUMENTS, filePaths } from './fileSystem';

const entries = () => [...disk.folders, ...filePaths()];

function failUnless(condition, message) {
  if (!condition) throw new Error(message);
}

function contentOf(path) {
  failUnless(disk.files.has(path), `No such file '${path}'`);
  return Buffer.from(disk.files.get(path));
}

const fs = {
  dirs: { CacheDir: CACHE, DocumentDir: DOCUMENTS },
  exists: async path => entries().includes(path),
  stat: async path => ({ size: contentOf(path).length }),
  readFile: async (path, encoding) => contentOf(path).toString(encoding),
  async writeFile(path, text) {
    failUnless(disk.folders.has(posix.dirname(path)), `No folder for '${path}'`);
    disk.files.set(path, text);
  },
  async ls(path) {
    const folder = posix.normalize(path);
    failUnless(disk.folders.has(folder), `No such file '${path}'`);
    return entries()
      .filter(entry => posix.dirname(entry) === folder)
      .map(entry => posix.basename(entry));
  },
  async mkdir(path) {
    failUnless(!entries().includes(path), `'${path}' already exists`);
    disk.folders.add(path);
  },
  async mv(from, to) {
    failUnless(disk.files.has(from) && disk.folders.has(posix.dirname(to)), 'mv failed');
    disk.files.set(to, disk.files.get(from)).delete(from);
  },
  async unlink(path) {
    const doomed = entries().filter(entry => `${entry}/`.startsWith(`${posix.normalize(path)}/`));
    // Only Android minds a missing file.
    failUnless(doomed.length > 0 || Platform.OS === 'ios', `No such file '${path}'`);
    failUnless(!doomed.some(entry => disk.undeletable.has(entry)), `Failed to delete '${path}'`);
    doomed.forEach(entry => Object.values(disk).forEach(part => part.delete(entry)));
  },
};

const ios = {
  async excludeFromBackupKey(path) {
    failUnless(Platform.OS === 'ios' && entries().includes(path), `Cannot flag '${path}'`);
    disk.excludedFromBackup.add(path);
  },
};

export default { fs, ios };
