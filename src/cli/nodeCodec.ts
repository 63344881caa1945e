import type { Codec } from '../files/codec';
import { MAX_UNPACKED_BYTES } from '../files/limits';

const PIECE_BYTES = 128 * 1024;

/** fflate builds tables as it loads, which takes longer than Node needs for a small workbook. */
export const nodeCodec: Codec = {
  decode: (bytes) => new TextDecoder().decode(bytes),
  decoderInto(sink) {
    const decoder = new TextDecoder();
    return (bytes, isLast) => sink(decoder.decode(bytes, { stream: !isLast }), isLast);
  },
  inflaterInto(sink) {
    const packed: Uint8Array[] = [];
    return (piece, isLast) => {
      packed.push(piece);
      if (!isLast) return;
      // An import would load Node's streams for a CSV file too.
      const { inflateRawSync } = process.getBuiltinModule('node:zlib');
      const bytes = inflateRawSync(Buffer.concat(packed), { maxOutputLength: MAX_UNPACKED_BYTES });
      for (let start = 0; start < bytes.length; start += PIECE_BYTES) {
        sink(bytes.subarray(start, start + PIECE_BYTES), start + PIECE_BYTES >= bytes.length);
      }
    };
  },
};
