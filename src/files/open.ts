import type { Codec } from './codec';
import { readDelimited } from './delimited';
import { FILE_TOO_LARGE, MAX_FILE_BYTES } from './limits';
import { SalesRefusal, type Progress, type Sheet } from './sheet';
import { readWorkbook } from './workbook/workbook';

const ZIP_SIGNATURE = [0x50, 0x4b, 3, 4];

export function checkFileSize(bytes: number): void {
  if (bytes > MAX_FILE_BYTES) throw new SalesRefusal(FILE_TOO_LARGE);
}

async function sheetsOf(
  input: Uint8Array | string,
  codec: Codec,
  progress: Progress,
): Promise<Sheet[]> {
  if (typeof input !== 'string' && ZIP_SIGNATURE.every((byte, index) => input[index] === byte)) {
    return readWorkbook(input, codec, progress);
  }
  const text = typeof input === 'string' ? input : codec.decode(input);
  if (text.includes('\0') || text.startsWith('%PDF')) {
    throw new SalesRefusal({ kind: 'unknownFormat' });
  }
  return [await readDelimited(text, progress)];
}

/** The sheets that hold anything, from a file's bytes or from pasted text. */
export async function openSheets(
  input: Uint8Array | string,
  codec: Codec,
  progress: Progress,
): Promise<Sheet[]> {
  checkFileSize(input.length);
  const sheets = (await sheetsOf(input, codec, progress)).filter(({ rows }) => rows.length > 0);
  if (sheets.length === 0) throw new SalesRefusal({ kind: 'noRows' });
  return sheets;
}
