/** Works on words, where a CRC would take an interpreter four steps and a table for each. */
export function checksumOfWords(words: Int32Array): number {
  // An interpreter would look this up again for every word.
  const { imul } = Math;
  let sum = 0;
  for (let at = 0, end = words.length; at < end; at++) {
    sum = imul(sum ^ (sum >>> 15) ^ (words[at] ?? 0), 0x2c1b3c6d);
  }
  return sum;
}

/** Tells damaged bytes from sound ones, as a signed 32-bit number. It is no guard against forgery. */
export function checksumOf(given: Uint8Array): number {
  const bytes = given.byteOffset % 4 ? new Uint8Array(given) : given;
  const words = new Int32Array(bytes.buffer, bytes.byteOffset, bytes.length >>> 2);
  const rest = bytes.subarray(words.byteLength);
  return checksumOfWords(Int32Array.of(checksumOfWords(words), bytes.length, ...rest));
}
