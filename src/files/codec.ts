/** Takes a stream piece by piece. */
export type Sink<Piece> = (piece: Piece, isLast: boolean) => void;

/** How bytes are unpacked and read as UTF-8. Node has its own means, and a phone has none. */
export interface Codec {
  decode: (bytes: Uint8Array) => string;
  decoderInto: (sink: Sink<string>) => Sink<Uint8Array>;
  /** For raw deflate. */
  inflaterInto: (sink: Sink<Uint8Array>) => Sink<Uint8Array>;
}
