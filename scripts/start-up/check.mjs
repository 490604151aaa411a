// `node scripts/start-up/check.mjs FOLDER`: starts the phone bundles that `expo export --no-bytecode` wrote there.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { linkedModules } from './linked.mjs';
import { runBundle } from './run-bundle.mjs';

/** Hermes's compiler has no build for Linux on Arm. */
const COMPILER_FOLDER = {
  linux: process.arch === 'x64' && 'linux64-bin',
  darwin: 'osx-bin',
  win32: 'win64-bin',
}[process.platform];

const folder = process.argv[2];
const { fileMetadata } = JSON.parse(readFileSync(join(folder, 'metadata.json'), 'utf8'));

function replaced(code, text, expression) {
  const changed = code.replace(new RegExp(`(['"])${text}\\1`, 'g'), expression);
  assert.notEqual(changed, code, `The bundle has no “${text}”.`);
  return changed;
}

for (const platform of ['ios', 'android']) {
  const path = join(folder, fileMetadata[platform].bundle);
  const code = readFileSync(path, 'utf8');
  const linked = linkedModules(platform);
  await runBundle(code, platform, linked);

  // Each fault that this is here to catch must fail it.
  const webOnly = replaced(code, 'My songs', 'document.title');
  await assert.rejects(runBundle(webOnly, platform, linked), /document is not defined/);
  const throwing = replaced(code, 'karaoke.db', '(() => { throw new Error("At import"); })()');
  await assert.rejects(runBundle(throwing, platform, linked), /At import/);
  const unlinked = new Set([...linked].filter((name) => name !== 'ExpoSQLite'));
  await assert.rejects(runBundle(code, platform, unlinked), /Cannot find native module 'ExpoSQLite'/);

  if (COMPILER_FOLDER) {
    const compiler = join('node_modules/hermes-compiler/hermesc', COMPILER_FOLDER, 'hermesc');
    execFileSync(compiler, ['-w', '-O0', '-emit-binary', '-out', `${path}.hbc`, path], { stdio: 'inherit' });
  }
  console.log(`${platform}: the release bundle starts as far as Home`);
}
