import { writeSync } from 'node:fs';

const STANDARD_OUTPUT = 1;

/** How many of the bytes the output takes at once. */
function writeAtOnce(bytes: Uint8Array): number {
  // Only the stream can give a Windows console anything but ASCII.
  if (process.platform === 'win32') return 0;
  try {
    return writeSync(STANDARD_OUTPUT, bytes);
  } catch {
    // The stream waits for a full pipe, and meets any other fault again.
    return 0;
  }
}

/** Loading Node's streams takes longer than most answers, so they get only what is left over. */
export function writeLine(text: string): void {
  const bytes = Buffer.from(`${text}\n`);
  const rest = bytes.subarray(writeAtOnce(bytes));
  if (rest.length === 0) return;
  process.stdout.on('error', (error: NodeJS.ErrnoException) => {
    // A reader such as `head` may stop early.
    if (error.code !== 'EPIPE') throw error;
  });
  process.stdout.write(rest);
}
