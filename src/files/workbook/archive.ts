import type { Codec, Sink } from '../codec';
import { MAX_UNPACKED_BYTES } from '../limits';
import { SalesRefusal, type Progress } from '../sheet';
import { entriesOf, type ZipEntry } from './zipDirectory';

/** Unpacks to about 80 kB of a sheet's XML. */
const STEP_BYTES = 8 * 1024;

function checkSize(bytes: number): void {
  if (bytes > MAX_UNPACKED_BYTES) {
    throw new SalesRefusal({ kind: 'unpacksTooLarge', limit: MAX_UNPACKED_BYTES });
  }
}

function guarded<Result>(step: () => Result): Result {
  try {
    return step();
  } catch (error) {
    throw error instanceof SalesRefusal ? error : new SalesRefusal({ kind: 'damagedWorkbook' });
  }
}

/** Links name a part from the archive's root or from its `xl` folder, in any letter case. */
const nameOf = (path: string): string =>
  path
    .toLowerCase()
    .replace(/\\/g, '/')
    .replace(/^[./]*(xl\/)?/, '');

/** A workbook's parts, unpacked when they are asked for. */
export class Archive {
  private readonly parts: ReadonlyMap<string, ZipEntry>;
  private readonly length: number;
  private bytesRead = 0;
  private bytesUnpacked = 0;

  constructor(
    bytes: Uint8Array,
    private readonly codec: Codec,
    private readonly progress: Progress,
  ) {
    const entries = guarded(() => entriesOf(bytes, codec.decode));
    checkSize(entries.reduce((sum, { size }) => sum + size, 0));
    this.parts = new Map(entries.map((entry) => [nameOf(entry.path), entry]));
    this.length = bytes.length;
  }

  /** Unpacks a part a little at a time. One that is absent gives no text. */
  async unpack(path: string, sink: Sink<string>): Promise<void> {
    const part = this.parts.get(nameOf(path));
    if (!part) return;
    const decode = this.codec.decoderInto(sink);
    const take = (bytes: Uint8Array, isLast: boolean): void => {
      // The directory may understate.
      this.bytesUnpacked += bytes.length;
      checkSize(this.bytesUnpacked);
      decode(bytes, isLast);
    };
    const push = part.isDeflated ? this.codec.inflaterInto(take) : take;

    for (let start = 0; start < part.packed.length; start += STEP_BYTES) {
      const step = part.packed.subarray(start, start + STEP_BYTES);
      guarded(() => push(step, start + STEP_BYTES >= part.packed.length));
      this.bytesRead += step.length;
      await this.progress(Math.min(1, this.bytesRead / this.length));
    }
  }
}
