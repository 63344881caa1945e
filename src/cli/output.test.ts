import { spawnSync } from 'node:child_process';

/** Writes far more than a pipe holds into `reader`. */
function pipedInto(reader, before = '') {
  const code = `${before}; require('./src/cli/output.ts').writeLine('é'.repeat(500_000))`;
  const line = `set -o pipefail; "$0" -r tsx/cjs -e "$1" | ${reader}`;
  return spawnSync('bash', ['-c', line, process.execPath, code], { encoding: 'utf8' });
}

test('a slow reader gets the whole answer, also through a pipe that does not block', () => {
  // Opening the stream is what makes a pipe non-blocking.
  const { stdout, status } = pipedInto('(sleep 1; wc -c)', 'process.stdout');
  expect([stdout.trim(), status]).toEqual(['1000001', 0]);
});

test.each(['true', 'head -c 2'])('a reader that stops early (%s) is no fault', (reader) => {
  expect(pipedInto(reader)).toMatchObject({ stderr: '', status: 0 });
});
