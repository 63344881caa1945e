import { DecodeUTF8, Inflate, strFromU8 } from 'fflate';
import type { Codec } from './codec';

export const portableCodec: Codec = {
  decode: strFromU8,
  decoderInto(sink) {
    const decoder = new DecodeUTF8(sink);
    return (bytes, isLast) => decoder.push(bytes, isLast);
  },
  inflaterInto(sink) {
    const inflater = new Inflate(sink);
    return (bytes, isLast) => inflater.push(bytes, isLast);
  },
};
