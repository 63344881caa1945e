#!/usr/bin/env node
import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { Script } from 'node:vm';

// Compiling takes longer than most answers, so the chunks run from bytecode that the build saved.
// Node 22 can keep such a cache by itself, but Node 20 cannot.

/** Bytecode suits only the Node that made it. */
const bytecodePath = (chunk: string): string =>
  join(__dirname, `${chunk}.${process.version}-${process.platform}-${process.arch}.cache`);

function bytecodeOf(chunk: string): Buffer | undefined {
  try {
    return readFileSync(bytecodePath(chunk));
  } catch {
    return undefined;
  }
}

/** V8 compiles the source as usual where the bytecode is absent or does not fit. */
function scriptOf(chunk: string, cachedData?: Buffer): Script {
  const filename = join(__dirname, chunk);
  const source = readFileSync(filename, 'utf8');
  const wrapped = `(function (exports, require, module, __dirname) {${source}\n})`;
  return new Script(wrapped, { filename, cachedData });
}

/** The build's last step. */
export function saveBytecode(setV8Flags: (flags: string) => void): void {
  for (const chunk of readdirSync(__dirname)) {
    if (!chunk.endsWith('.cjs') || join(__dirname, chunk) === __filename) continue;
    // Functions are otherwise compiled at their first call. Bytecode records the flags at saving.
    setV8Flags('--no-lazy');
    const script = scriptOf(chunk);
    setV8Flags('--lazy');
    writeFileSync(bytecodePath(chunk), script.createCachedData());
  }
}

const loaded = new Map<string, { exports: unknown }>();

/** The chunks' `require`. */
function load(name: string): unknown {
  if (!name.startsWith('./')) return module.require(name);
  const known = loaded.get(name);
  if (known) return known.exports;
  const chunk = { exports: {} };
  loaded.set(name, chunk);
  scriptOf(name, bytecodeOf(name)).runInThisContext()(chunk.exports, load, chunk, __dirname);
  return chunk.exports;
}

if (require.main === module) load('./main.cjs');
