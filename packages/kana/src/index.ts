export interface KanaReader {
  /** The hiragana reading of `text`, or null if part of it cannot be read. `meaning` settles homographs. */
  read(text: string, meaning?: string): string | null;
}
