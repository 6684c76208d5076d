const ZERO_WIDTH_NON_JOINER = '\u200C';

/**
 * Keeps Andika from drawing ff, fi and fl as one glyph. The result is for display only: its
 * accessibility element needs a label of its own.
 */
export function preventLigatures(text: string): string {
  return text.replace(/f(?=[fil])/g, `f${ZERO_WIDTH_NON_JOINER}`);
}
