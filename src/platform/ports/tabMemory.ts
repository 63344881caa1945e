/** Outlasts a reload of the page, or the browser's putting it to sleep, but not its closing. */
export interface TabMemory {
  /** What this same build of the app left, if anything. */
  recall(): unknown;
  /** Asks what to keep each time the page goes out of sight. */
  keep(contents: () => object): void;
}
