export interface Transfer {
  url: string;
  /** The partial file, which holds the first `from` of the `total` bytes. */
  path: string;
  from: number;
  total: number;
  signal: AbortSignal;
  /** How many of the `total` bytes have come. */
  onBytes(bytes: number): void;
  /** On at first. Off while the system has the transfer: it retries by itself, and tells a suspended app nothing. */
  watchForStalls(isOn: boolean): void;
}

/** The server answered, but not with the file. Asking again at once will not help. */
export class Refusal extends Error {}

export interface Downloads {
  /**
   * Adds some or all of the missing bytes to the partial file, which always stays a true prefix of at most `total`
   * bytes. If the server ignores the range, the file starts again from its first byte.
   */
  extend(transfer: Transfer): Promise<void>;
}
