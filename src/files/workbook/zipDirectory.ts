import type { Codec } from '../codec';

// PKWARE's APPNOTE.TXT, 4.3 and 4.5.3, gives the signatures and offsets below.

const ENTRY = 0x02014b50;
const END = 0x06054b50;
const ZIP64_LOCATOR = 0x07064b50;
const ZIP64_FIELD = 1;
/** A size or an offset that is given in the Zip64 field instead. */
const IN_ZIP64 = 0xffffffff;

export interface ZipEntry {
  path: string;
  isDeflated: boolean;
  packed: Uint8Array;
  /** Once unpacked, as the directory claims. */
  size: number;
}

/**
 * The files that an archive's directory lists. Throws if it is damaged. fflate's own readers either
 * unpack a file in one blocking call, or test every byte of the archive for the next file's start.
 */
export function entriesOf(archive: Uint8Array, decode: Codec['decode']): ZipEntry[] {
  const view = new DataView(archive.buffer, archive.byteOffset, archive.length);
  const u16 = (at: number): number => view.getUint16(at, true);
  const u32 = (at: number): number => view.getUint32(at, true);

  /** The upper halves are not read, since no archive here comes near 4 GB. */
  function widened(values: readonly number[], fields: number): number[] {
    if (!values.includes(IN_ZIP64)) return [...values];
    let at = fields;
    while (u16(at) !== ZIP64_FIELD) at += 4 + u16(at + 2);
    let count = 0;
    return values.map((value) => (value === IN_ZIP64 ? u32(at + 4 + 8 * count++) : value));
  }

  let end = archive.length - 22;
  while (u32(end) !== END) end -= 1;
  const isZip64 = u32(end - 20) === ZIP64_LOCATOR;

  const entries: ZipEntry[] = [];
  let at = u32(isZip64 ? u32(end - 12) + 48 : end + 16);
  while (u32(at) === ENTRY) {
    const fields = at + 46 + u16(at + 28);
    const stated = [u32(at + 24), u32(at + 20), u32(at + 42)];
    const [size = 0, packedSize = 0, header = 0] = widened(stated, fields);
    const start = header + 30 + u16(header + 26) + u16(header + 28);
    entries.push({
      path: decode(archive.subarray(at + 46, fields)),
      isDeflated: u16(at + 10) !== 0,
      packed: archive.subarray(start, start + packedSize),
      size,
    });
    at = fields + u16(at + 30) + u16(at + 32);
  }
  if (at !== (isZip64 ? u32(end - 12) : end)) throw new RangeError('The directory breaks off');
  return entries;
}
