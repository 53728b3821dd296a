import { execFileSync } from 'node:child_process';
import { mkdirSync, readFileSync, statSync } from 'node:fs';
import { relative, sep } from 'node:path';

const HERMESC = { linux: 'linux64-bin/hermesc', darwin: 'osx-bin/hermesc', win32: 'win64-bin/hermesc.exe' };

function run(command, ...args) {
  execFileSync(command, args, { stdio: ['ignore', 'ignore', 'inherit'] });
}

/** Builds a phone's release JavaScript, and gives its file and the sources in it. */
export function bundle(platform, entry, folder) {
  const [script, map] = ['js', 'map'].map(extension => `${folder}/index.${extension}`);
  mkdirSync(folder, { recursive: true });
  run(
    process.execPath,
    'node_modules/react-native/cli.js',
    'bundle',
    `--platform=${platform}`,
    `--entry-file=${entry}`,
    '--dev=false',
    '--minify=false',
    `--bundle-output=${script}`,
    `--sourcemap-output=${map}`,
    `--assets-dest=${folder}`,
  );
  const sources = JSON.parse(readFileSync(map, 'utf8')).sections.flatMap(section => section.map.sources);
  return { script, sources: sources.map(path => relative('.', path).replaceAll(sep, '/')) };
}

/** Compiles a bundle with Hermes, and gives the size of its bytecode. */
export function compile(script) {
  const bytecode = script.replace(/js$/, 'hbc');
  run(
    `node_modules/hermes-compiler/hermesc/${HERMESC[process.platform]}`,
    '-O',
    '-w',
    '-emit-binary',
    `-out=${bytecode}`,
    script,
  );
  return statSync(bytecode).size;
}
